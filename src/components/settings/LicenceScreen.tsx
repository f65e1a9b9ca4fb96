import { Page } from '@components/common/Screen'
import { Caption } from '@components/common/Text'
import libraries from '@lib/licences/libraries.json'
import { Redirect, useLocalSearchParams } from 'expo-router'

export function LicenceScreen() {
  const { name } = useLocalSearchParams<{ name: string }>()
  const library = libraries.find((each) => each.name === name)
  if (!library) return <Redirect href="/settings/licences" />
  return (
    <Page title={library.name}>
      <Caption color="$color">{library.text}</Caption>
    </Page>
  )
}
