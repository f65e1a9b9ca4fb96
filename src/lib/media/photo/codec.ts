import { newId } from '@lib/document/newId'
import { SCRATCH_FOLDER } from '@lib/document/project'
import { UserError } from '@lib/errors'
import { createQueue } from '@lib/jobs/queue'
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
async function transcode(source: string, target: string, format: SaveFormat) {
  const { uri } = await saveThroughSystem(await files.uriOf(source), format)
  // Under its own name only once it is whole. Adopting deletes the system's copy in the cache.
  const partial = `${target}.part`
  await files.adopt({ uri }, partial)
  await files.rename(partial, target.slice(target.lastIndexOf('/') + 1))
}

/** Two readers of one photo must not both write its transcoded copy. */
const inTurn = createQueue()

/** Transcoding takes seconds, so its result stays beside the file, and goes with its folder. */
async function transcodedAt(path: string, { mayBeTransparent }: PhotoFile) {
  const format = mayBeTransparent ? SaveFormat.PNG : SaveFormat.JPEG
  const target = `${path}.${format}`
  await inTurn(async () => {
    if (!new File(await files.uriOf(target)).exists) await transcode(path, target, format)
  })
  return photoFileOf(await files.read(target))
}

async function transcoded(file: PhotoFile) {
  if (file.path) return transcodedAt(file.path, file)
  const folder = `${SCRATCH_FOLDER}/${newId()}`
  const path = `${folder}/source.${file.type}`
  try {
    await files.write(path, file.bytes)
    return await transcodedAt(path, file)
  } finally {
    await files.remove(folder)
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
