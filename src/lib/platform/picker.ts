import {
  launchImageLibraryAsync,
  UIImagePickerPreferredAssetRepresentationMode,
} from 'expo-image-picker'
import type { PickMedia } from './picker.types'

const MEDIA_TYPES = { photo: 'images', video: 'videos' } as const

/** The picker runs outside the app, so it needs no permission. */
export const pickMedia: PickMedia = async ({ multiple, kinds }) => {
  const { assets } = await launchImageLibraryAsync({
    mediaTypes: kinds.map((kind) => MEDIA_TYPES[kind]),
    allowsMultipleSelection: multiple,
    // With these two it copies the original's bytes, and does not encode it again.
    quality: 1,
    preferredAssetRepresentationMode:
      UIImagePickerPreferredAssetRepresentationMode.Current,
  })
  return (assets ?? []).map(({ uri, fileName }) => ({ uri, name: fileName ?? undefined }))
}
