import { newId } from '@lib/document/newId'
import { SCRATCH_FOLDER } from '@lib/document/project'
import { files } from '@lib/platform/files'
import type { PickedFile } from '@lib/platform/files.types'
import { photoService } from '@lib/services/photo'

export const STICKERS_FOLDER = 'stickers'

/** Stores a picked picture as a small PNG with no metadata, and gives its path. */
export async function importSticker(picked: PickedFile) {
  const id = newId()
  const source = `${SCRATCH_FOLDER}/${id}`
  const target = `${STICKERS_FOLDER}/${id}.png`
  try {
    await files.adopt(picked, source)
    await photoService.makeSticker({ source, target })
    return target
  } catch (error) {
    await files.remove(target)
    throw error
  } finally {
    await files.remove(source)
  }
}
