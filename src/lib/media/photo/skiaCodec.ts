import type { Box, Size } from '@lib/geometry'
import type { loadSkia } from '@lib/platform/skia'
import type { SkImage } from '@shopify/react-native-skia'
import {
  AlphaType,
  ColorType,
  FilterMode,
  ImageFormat,
  type ImageInfo,
  MipmapMode,
} from '@shopify/react-native-skia/lib/module/skia/types'
import { readInBands } from '../bands'
import { type Pixels, wholeOf } from '../pixels'
import type { PlatformCodec } from './codec.types'
import { damaged } from './containers/layout'

type Skia = Awaited<ReturnType<typeof loadSkia>>

/** Runs a worklet. Skia's objects pass between threads by reference; arrays are copied. */
type Runner = <Args extends unknown[], Result>(
  worklet: (...args: Args) => Result,
  ...args: Args
) => Promise<Result>

const onThisThread: Runner = async (worklet, ...args) => worklet(...args)

const SMOOTH = { filter: FilterMode.Linear, mipmap: MipmapMode.Linear }

const infoOf = (width: number, height: number, isOpaque = false): ImageInfo => ({
  width,
  height,
  colorType: ColorType.RGBA_8888,
  alphaType: isOpaque ? AlphaType.Opaque : AlphaType.Unpremul,
})

function decodeNow(image: SkImage): SkImage | null {
  'worklet'
  return image.makeNonTextureImage()
}

function readPixels(image: SkImage, x: number, y: number, info: ImageInfo) {
  'worklet'
  return image.readPixels(x, y, info)
}

function drawScaled(skia: Skia, image: SkImage, size: Size, sampling: typeof SMOOTH) {
  'worklet'
  const surface = skia.Surface.Make(size.width, size.height)
  if (!surface) return null
  const canvas = surface.getCanvas()
  // Drawing from one rectangle to another would turn the mipmaps off.
  canvas.scale(size.width / image.width(), size.height / image.height())
  canvas.drawImageOptions(image, 0, 0, sampling.filter, sampling.mipmap)
  const scaled = surface.makeImageSnapshot()
  surface.dispose()
  return scaled
}

function encodeImage(image: SkImage, format: ImageFormat, quality: number) {
  'worklet'
  return image.encodeToBytes(format, quality)
}

function made<T>(result: T | null): T {
  if (!result) throw new Error('There is not enough memory for this picture.')
  return result
}

async function disposing<T>(image: SkImage, use: (image: SkImage) => Promise<T>) {
  try {
    return await use(image)
  } finally {
    image.dispose()
  }
}

/** JPEG, PNG, WebP, GIF and BMP through Skia, with every long call made by `run`. */
export function skiaCodec(skia: Skia, run = onThisThread): PlatformCodec {
  function imageOf({ data, width, height }: Pixels, isOpaque = false) {
    const copy = skia.Data.fromBytes(data)
    const image = skia.Image.MakeImage(infoOf(width, height, isOpaque), copy, width * 4)
    copy.dispose()
    return made(image)
  }

  const read = (image: SkImage, box: Box<'pixel'>) =>
    readInBands(box, async ({ x, y, w, h }, keep) =>
      keep(made(await run(readPixels, image, x, y, infoOf(w, h))))
    )

  const scale = async (pixels: Pixels, size: Size) =>
    disposing(imageOf(pixels), (image) => scaled(image, size))

  const scaled = async (image: SkImage, size: Size) =>
    disposing(made(await run(drawScaled, skia, image, size, SMOOTH)), (small) =>
      read(small, wholeOf(size))
    )

  return {
    scale,
    async open({ bytes }) {
      const data = skia.Data.fromBytes(bytes)
      const encoded = skia.Image.MakeImageFromEncoded(data)
      data.dispose()
      const image = encoded && (await disposing(encoded, (lazy) => run(decodeNow, lazy)))
      if (!image) throw damaged()
      return {
        width: image.width(),
        height: image.height(),
        read: (box) => read(image, box),
        scaled: (size) => scaled(image, size),
        close: () => image.dispose(),
      }
    },
    encode: (pixels, { format, jpegQuality, isOpaque }) =>
      disposing(imageOf(pixels, isOpaque), async (image) => {
        const type = format === 'png' ? ImageFormat.PNG : ImageFormat.JPEG
        return made(await run(encodeImage, image, type, jpegQuality))
      }),
  }
}
