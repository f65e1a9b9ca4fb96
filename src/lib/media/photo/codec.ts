import { newId } from '@lib/document/newId'
import { SCRATCH_FOLDER } from '@lib/document/project'
import { UserError } from '@lib/errors'
import { files } from '@lib/platform/files'
import { loadSkia } from '@lib/platform/skia'
import { File } from 'expo-file-system'
import { ImageManipulator, SaveFormat } from 'expo-image-manipulator'
import {
  createWorkletRuntime,
  runOnRuntimeAsync,
  type WorkletRuntime,
} from 'react-native-worklets'
import { createCodec } from './createCodec'
import { type PhotoFile, photoFileOf } from './photoFile'
import { skiaCodec } from './skiaCodec'

let runtime: WorkletRuntime | undefined

/** Skia's calls are synchronous, so they run on a thread of their own and never hold up touch. */
async function loadCodec() {
  return skiaCodec(await loadSkia(), (worklet, ...args) => {
    runtime ??= createWorkletRuntime({ name: 'pictures' })
    return runOnRuntimeAsync(runtime, worklet, ...args)
  })
}

async function saveThroughSystem(uri: string, format: SaveFormat) {
  const context = ImageManipulator.manipulate(uri)
  try {
    const image = await context.renderAsync().catch(() => {
      throw new UserError(
        'unsupportedFile',
        'This device cannot decode this picture: it is damaged, or its format needs a newer system. Save it as a JPEG or PNG first.'
      )
    })
    return await image.saveAsync({ format, compress: 1 }).finally(() => image.release())
  } finally {
    context.release()
  }
}

/** The system decodes what Skia cannot, and hands it over upright, with its colour profile. */
async function transcoded({ bytes, type, mayBeTransparent }: PhotoFile) {
  const path = `${SCRATCH_FOLDER}/${newId()}.${type}`
  try {
    await files.write(path, bytes)
    const format = mayBeTransparent ? SaveFormat.PNG : SaveFormat.JPEG
    const copy = new File((await saveThroughSystem(await files.uriOf(path), format)).uri)
    // That copy lies in the cache with nothing hidden.
    return photoFileOf(await copy.bytes().finally(() => copy.delete()))
  } finally {
    await files.remove(path)
  }
}

export const codec = createCodec({
  async open(file) {
    const needsSystem = file.type === 'heic' || file.type === 'avif'
    return (await loadCodec()).open(needsSystem ? await transcoded(file) : file)
  },
  scale: async (pixels, size) => (await loadCodec()).scale(pixels, size),
  encode: async (pixels, options) => (await loadCodec()).encode(pixels, options),
})
