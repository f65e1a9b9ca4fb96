import type { Box, Size } from '@lib/geometry'
import { bandHeightOf, bandsOf, openPixels, readInBands } from '../bands'
import { type Pixels, wholeOf } from '../pixels'
import { damaged } from './containers/layout'
import { createCodec } from './createCodec'
import { decodeHeic } from './decodeHeic'
import type { PhotoFile } from './photoFile'

/** Premultiplying in eight bits would change the colour of semi-transparent pixels. */
const STRAIGHT_ALPHA = { premultiplyAlpha: 'none' } as const

const imageDataOf = ({ data, width, height }: Pixels) =>
  new ImageData(new Uint8ClampedArray(data.buffer as ArrayBuffer), width, height)

/** Sent to a closed port, since `transfer(0)` frees no buffer that an ImageData has held. */
function release({ data }: Pixels | ImageData) {
  const { port1, port2 } = new MessageChannel()
  port2.close()
  port1.postMessage(null, [data.buffer])
  port1.close()
}

/** A canvas always premultiplies, but in 16-bit floats that loses nothing. */
async function read(bitmap: ImageBitmap, box: Box<'pixel'>, keepsAlphaExact: boolean) {
  const canvas = new OffscreenCanvas(box.w, Math.min(box.h, bandHeightOf(box)))
  const context = canvas.getContext('2d', {
    willReadFrequently: true,
    colorType: keepsAlphaExact ? 'float16' : 'unorm8',
  }) as OffscreenCanvasRenderingContext2D
  context.globalCompositeOperation = 'copy'
  const pixels = await readInBands(box, ({ x, y, w, h }, keep) => {
    context.drawImage(bitmap, -x, -y)
    const band = context.getImageData(0, 0, w, h)
    keep(band.data)
    release(band)
  })
  canvas.width = 0
  return pixels
}

async function scaled(source: ImageBitmap | ImageData, size: Size) {
  const bitmap = await createImageBitmap(source, {
    resizeWidth: size.width,
    resizeHeight: size.height,
    resizeQuality: 'high',
  })
  return read(bitmap, wholeOf(size), false).finally(() => bitmap.close())
}

const scale = (pixels: Pixels, size: Size) => scaled(imageDataOf(pixels), size)

/** In bands, since the browser copies all that one call puts. */
function putOpaque(canvas: OffscreenCanvas, image: ImageData) {
  const options = { alpha: false, willReadFrequently: true }
  const context = canvas.getContext('2d', options) as OffscreenCanvasRenderingContext2D
  for (const { x, y, w, h } of bandsOf(wholeOf(image))) {
    context.putImageData(image, 0, 0, x, y, w, h)
  }
}

async function putStraightAlpha(canvas: OffscreenCanvas, image: ImageData) {
  const context = canvas.getContext('bitmaprenderer') as ImageBitmapRenderingContext
  context.transferFromImageBitmap(await createImageBitmap(image, STRAIGHT_ALPHA))
}

/** Browsers ignore a CMYK picture's profile. */
async function openWithSkia(file: PhotoFile) {
  const [{ loadSkia }, { skiaCodec }] = await Promise.all([
    import('@lib/platform/skia'),
    import('./skiaCodec'),
  ])
  return skiaCodec(await loadSkia()).open(file)
}

export const codec = createCodec({
  scale,
  release,
  async open(file) {
    const { type, bytes, mayBeTransparent, isCmyk } = file
    if (isCmyk) return openWithSkia(file)
    if (type === 'heic') return openPixels(await decodeHeic(bytes), scale)
    const blob = new Blob([bytes as BufferSource])
    // Chromium brightens a see-through AVIF that it is asked not to premultiply.
    const options = mayBeTransparent && type !== 'avif' ? STRAIGHT_ALPHA : {}
    const bitmap = await createImageBitmap(blob, options).catch(() => {
      throw damaged()
    })
    return {
      width: bitmap.width,
      height: bitmap.height,
      read: (box) => read(bitmap, box, mayBeTransparent),
      scaled: (size) => scaled(bitmap, size),
      close: () => bitmap.close(),
    }
  },
  async encode(pixels, { format, jpegQuality, isOpaque, isLastUse }) {
    const canvas = new OffscreenCanvas(pixels.width, pixels.height)
    try {
      await (isOpaque ? putOpaque : putStraightAlpha)(canvas, imageDataOf(pixels))
      // The JPEG encoder is about to take three quarters of a copy for itself.
      if (isLastUse) release(pixels)
      const options = { type: `image/${format}`, quality: jpegQuality / 100 }
      return new Uint8Array(await (await canvas.convertToBlob(options)).arrayBuffer())
    } finally {
      canvas.width = 0
    }
  },
})
