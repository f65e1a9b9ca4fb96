export { LicenceScreen as default } from '@components/settings/LicenceScreen'
