import { cropped } from '@lib/media/bands'
import type { Pixels } from '@lib/media/pixels'
import { blankPixels, wordsOf } from '@lib/media/pixels'
import {
  BlendMode,
  FilterMode,
  MipmapMode,
  TileMode,
} from '@shopify/react-native-skia/lib/module/skia/types'
import { drawOnSurface, type SkiaApi } from '../surface'
import {
  type CoverageMask,
  copyRun,
  eachCoverageRun,
  SHORT_RUN,
  type Texture,
} from './raster'

/** The coverage mask's box as black pixels with its alpha. */
function coveragePixels(coverage: CoverageMask): Pixels {
  const { box } = coverage
  const pixels = blankPixels({ width: box.w, height: box.h })
  const words = wordsOf(pixels)
  eachCoverageRun(coverage, (y, start, end, alpha) => {
    const offset = (y - box.y) * box.w - box.x
    if (end - start > SHORT_RUN) words.fill(alpha << 24, offset + start, offset + end)
    else for (let x = start; x < end; x++) words[offset + x] = alpha << 24
  })
  return pixels
}

export function compositeInSkia(
  pixels: Pixels,
  texture: Texture,
  coverage: CoverageMask,
  skia: SkiaApi
) {
  const { box } = coverage
  const size = { width: box.w, height: box.h }
  const painted = drawOnSurface(skia, size, (surface) => {
    const { canvas, paint, keep, imageOf } = surface
    canvas.drawImage(imageOf(coveragePixels(coverage)), 0, 0)

    canvas.save()
    canvas.translate(texture.box.x - box.x, texture.box.y - box.y)
    canvas.scale(
      texture.box.w / texture.image.width,
      texture.box.h / texture.image.height
    )
    const filter = texture.isBlocky ? FilterMode.Nearest : FilterMode.Linear
    const { Clamp } = TileMode
    const image = surface.premultipliedImageOf(texture.image)
    paint.setShader(keep(image.makeShaderOptions(Clamp, Clamp, filter, MipmapMode.None)))
    paint.setBlendMode(BlendMode.SrcIn)
    canvas.drawPaint(paint)
    canvas.restore()

    const beneath = keep(skia.Paint())
    beneath.setBlendMode(BlendMode.DstOver)
    canvas.drawImage(imageOf(cropped(pixels, box)), 0, 0, beneath)
  })

  // Only the runs are copied back, since Skia rounds the colour of translucent pixels.
  const [source, target] = [wordsOf(painted), wordsOf(pixels)]
  eachCoverageRun(coverage, (y, start, end) => {
    const from = (y - box.y) * box.w + start - box.x
    copyRun(source, from, target, y * pixels.width + start, end - start)
  })
}
