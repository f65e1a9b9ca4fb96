import type { PickMedia } from './picker.types'

const ACCEPTED = { photo: 'image/*,.heic,.heif', video: 'video/*,.mov,.mkv' }

/** expo-image-picker would refuse a file that the browser itself cannot decode. */
export const pickMedia: PickMedia = ({ multiple, kinds }) =>
  new Promise((resolve) => {
    const input = Object.assign(document.createElement('input'), {
      type: 'file',
      hidden: true,
      multiple,
      accept: kinds.map((kind) => ACCEPTED[kind]).join(),
    })
    const finish = () => {
      resolve(
        [...(input.files ?? [])].map((blob) => ({
          uri: blob.name,
          name: blob.name,
          blob,
        }))
      )
      input.remove()
    }
    input.addEventListener('change', finish)
    input.addEventListener('cancel', finish)
    document.body.append(input)
    input.click()
  })
