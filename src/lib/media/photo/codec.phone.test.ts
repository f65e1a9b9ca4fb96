// The phone's codec, with CanvasKit for native Skia and stand-ins for the other two libraries.
import { existsSync, rmSync } from 'node:fs'
import { readFile } from 'node:fs/promises'
import { files } from '@lib/platform/files'
import { expect, test, vi } from 'vitest'
import { chartFaults, PHOTO_SAMPLES, rgbaOf, veil } from '../../../../test/photoFormats'
import { stored } from '../../../../test/photoJobs'
import { noisePicture } from '../../../../test/regions'
import { codec as system } from './codec.node.ts'
import { codec } from './codec.ts'
import { readPhotoFile } from './stills'

const systemCopies: string[] = []

// On a phone, adopting a file from the cache deletes it there.
const { adopt } = files
vi.spyOn(files, 'adopt').mockImplementation((picked, path) =>
  adopt(picked, path).then(() => rmSync(picked.uri))
)

vi.mock('react-native-worklets', () => ({
  createWorkletRuntime: () => ({}),
  runOnRuntimeAsync: async (_, worklet, ...args) => {
    expect(String(worklet)).toMatch(/["']worklet["']/)
    return worklet(...args)
  },
}))

vi.mock('expo-file-system', () => ({
  File: class {
    constructor(private uri: string) {}
    get exists() {
      return existsSync(this.uri)
    }
  },
}))

vi.mock('expo-image-manipulator', () => ({
  SaveFormat: { JPEG: 'jpeg', PNG: 'png' },
  ImageManipulator: {
    manipulate: (uri: string) => ({
      release() {},
      async renderAsync() {
        const pixels = await system.decode(await readFile(uri))
        return {
          release() {},
          async saveAsync({ format }) {
            const copy = await files.uriOf(
              await stored(await system.encode(pixels, format))
            )
            systemCopies.push(copy)
            return { uri: copy }
          },
        }
      },
    }),
  },
}))

// CanvasKit's `makeNonTextureImage` cannot copy a one-channel picture; the native one can.
const SAMPLES = PHOTO_SAMPLES.filter(({ name }) => name !== 'grey JPEG')

test.each(SAMPLES)('$name', async (sample) => {
  const pixels = await codec.decode(await sample.make())
  expect(await chartFaults(await codec.encode(pixels, 'png'), sample)).toEqual([])
  expect(systemCopies.filter(existsSync)).toEqual([])
  expect(await files.list('scratch')).toEqual([])
})

test('see-through pixels pass unchanged', async () => {
  const source = await veil().png().toBuffer()
  const copy = await codec.encode(await codec.decode(source), 'png')
  expect((await rgbaOf(copy)).equals(await rgbaOf(source))).toBe(true)
})

test('a picture is reduced with its colours converted, and written as JPEG', async () => {
  const sample = PHOTO_SAMPLES.find(({ name }) => name === 'Display P3 PNG')
  const source = await sample.make()
  const small = await codec.decode(source, 48)
  expect(small).toMatchObject({ width: 48, height: 32 })
  expect(small.data).toEqual((await codec.shrink(await codec.decode(source), 48)).data)
  expect(
    await chartFaults(await codec.encode(await codec.decode(source), 'jpeg'), sample)
  ).toEqual([])
})

test('shrinking averages fine detail, and does not alias it', async () => {
  const noise = noisePicture({ width: 800, height: 800 }, 1)
  const { data } = await codec.shrink(noise, 100)
  const reds = data.filter((_, at) => at % 4 === 0)
  const variance = reds.reduce((sum, red) => sum + (red - 127.5) ** 2, 0) / reds.length
  expect(Math.sqrt(variance)).toBeLessThan(20)
})

test('a stored HEIC is transcoded once, however often it is opened', async () => {
  const sample = PHOTO_SAMPLES.find(({ name }) => name === 'turned HEIC')
  const file = await readPhotoFile(await stored(await sample.make()))
  const before = systemCopies.length
  const widthOf = () => codec.open(file, async ({ width }) => width)
  expect([...(await Promise.all([widthOf(), widthOf()])), await widthOf()]).toEqual([
    96, 96, 96,
  ])
  expect(systemCopies.length - before).toBe(1)
})
