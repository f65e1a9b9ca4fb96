import { pickMedia } from '@lib/platform/picker'
import { importSticker } from '@lib/workflow/importSticker'
import { useMutation } from '@tanstack/react-query'

/** Gives the stored sticker's path, or null when the picker was closed. */
export const usePickStickerMutation = () =>
  useMutation({
    async mutationFn() {
      const [picked] = await pickMedia({ multiple: false, kinds: ['photo'] })
      return picked ? importSticker(picked) : null
    },
  })
