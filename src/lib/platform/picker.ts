import {
  launchImageLibraryAsync,
  UIImagePickerPreferredAssetRepresentationMode,
  VideoExportPreset,
} from 'expo-image-picker'
import { Platform } from 'react-native'
import type { PickMedia } from './picker.types'

const MEDIA_TYPES = { photo: 'images', video: 'videos' } as const

/** An iPhone records HEVC, which its web view decodes only from iOS 17.4. */
function needsH264() {
  if (Platform.OS !== 'ios') return false
  const [major = 0, minor = 0] = Platform.Version.split('.').map(Number)
  return major < 17 || (major === 17 && minor < 4)
}

/** The picker runs outside the app, so it needs no permission. */
export const pickMedia: PickMedia = async ({ multiple, kinds }) => {
  const { assets } = await launchImageLibraryAsync({
    mediaTypes: kinds.map((kind) => MEDIA_TYPES[kind]),
    allowsMultipleSelection: multiple,
    // With these two it copies the original's bytes, and does not encode it again.
    quality: 1,
    preferredAssetRepresentationMode:
      UIImagePickerPreferredAssetRepresentationMode.Current,
    videoExportPreset: needsH264()
      ? VideoExportPreset.HighestQuality
      : VideoExportPreset.Passthrough,
  })
  return (assets ?? []).map(({ uri, fileName }) => ({ uri, name: fileName ?? undefined }))
}
