import type { Box, Size } from '@lib/geometry'
import type { Pixels } from '@lib/media/pixels'
import {
  AlphaType,
  ColorType,
  FilterMode,
  MipmapMode,
  PaintStyle,
  type SkCanvas,
  type SkImage,
  type Skia,
  type SkPaint,
  type SkRect,
  StrokeCap,
} from '@shopify/react-native-skia/lib/module/skia/types'

/** The package declares its recorder twice, in ways that do not match; nothing here uses it. */
export type SkiaApi = Omit<Skia, 'Recorder'>

/** Called only for what Skia has to draw, since loading it costs a browser time and memory. */
export type SkiaLoader = () => Promise<SkiaApi>

/** A small CPU surface. Whatever is passed to `keep` is disposed of with it. */
export type Surface = Readonly<{
  skia: SkiaApi
  canvas: SkCanvas
  paint: SkPaint
  keep<T extends { dispose(): void }>(made: T | null): T
  imageOf(pixels: Pixels): SkImage
  /** For scaling: Skia would blend in the colour of an ordinary image's transparent pixels. */
  premultipliedImageOf(pixels: Pixels): SkImage
  rectOf(box: Box<'pixel'>): SkRect
  /** Paths are drawn as lines of this width, or filled when there is none. */
  setLine(width: number | undefined): void
  drawScaled(image: SkImage, box: Box<'pixel'>): void
  drawAnother(size: Size, draw: (surface: Surface) => void): Pixels
}>

const layoutOf = ({ width, height }: Size, alphaType = AlphaType.Unpremul) => ({
  width,
  height,
  colorType: ColorType.RGBA_8888,
  alphaType,
})

function bytesOf(read: Uint8Array | Float32Array | null) {
  if (!read) throw new Error('The picture could not be read back')
  return read as Uint8Array
}

export function drawOnSurface(
  skia: SkiaApi,
  size: Size,
  draw: (surface: Surface) => void
): Pixels {
  const kept: { dispose(): void }[] = []
  const keep: Surface['keep'] = (made) => {
    if (!made) throw new Error('The picture could not be drawn')
    kept.push(made)
    return made
  }
  const imageOf = (pixels: Pixels, layout = layoutOf(pixels)) => {
    const data = keep(skia.Data.fromBytes(pixels.data))
    return keep(skia.Image.MakeImage(layout, data, pixels.width * 4))
  }
  const premultipliedImageOf = (pixels: Pixels) => {
    const layout = layoutOf(pixels, AlphaType.Premul)
    const data = bytesOf(imageOf(pixels).readPixels(0, 0, layout))
    return imageOf({ ...pixels, data }, layout)
  }
  const rectOf = ({ x, y, w, h }: Box<'pixel'>) => ({ x, y, width: w, height: h })

  try {
    const canvas = keep(skia.Surface.Make(size.width, size.height)).getCanvas()
    const paint = keep(skia.Paint())
    paint.setStrokeCap(StrokeCap.Round)
    canvas.clear(skia.Color('transparent'))
    const setLine: Surface['setLine'] = (width) => {
      paint.setStyle(width ? PaintStyle.Stroke : PaintStyle.Fill)
      paint.setStrokeWidth(width ?? 0)
    }
    // Skia's call that takes a rectangle ignores mipmaps, so a shrunk sticker would alias.
    const drawScaled: Surface['drawScaled'] = (image, box) => {
      canvas.save()
      canvas.translate(box.x, box.y)
      canvas.scale(box.w / image.width(), box.h / image.height())
      canvas.drawImageOptions(image, 0, 0, FilterMode.Linear, MipmapMode.Linear, paint)
      canvas.restore()
    }
    draw({
      skia,
      canvas,
      paint,
      keep,
      imageOf,
      premultipliedImageOf,
      rectOf,
      setLine,
      drawScaled,
      drawAnother: (...args) => drawOnSurface(skia, ...args),
    })
    const data = bytesOf(canvas.readPixels(0, 0, layoutOf(size)))
    return { width: size.width, height: size.height, data }
  } finally {
    for (const made of kept.reverse()) made.dispose()
  }
}
