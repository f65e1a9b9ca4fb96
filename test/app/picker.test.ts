import { pickMedia } from '@lib/platform/picker'
import { VideoExportPreset } from 'expo-image-picker'
import { Platform } from 'react-native'
import { phone } from './native/phone'

test.each([
  ['16.7.10', 'HighestQuality'],
  ['17.3.1', 'HighestQuality'],
  ['17.4', 'Passthrough'],
  ['26.0', 'Passthrough'],
] as const)('on iOS %s the picker is asked for video as %s', async (version, preset) => {
  jest.spyOn(Platform, 'Version', 'get').mockReturnValue(version)
  await pickMedia({ multiple: true, kinds: ['photo', 'video'] })
  expect(phone.pickerOptions).toMatchObject({
    videoExportPreset: VideoExportPreset[preset],
    preferredAssetRepresentationMode: 'current',
  })
})
