import { cropped } from '@lib/media/bands'
import type { Pixels } from '@lib/media/pixels'
import { blankPixels, wordsOf } from '@lib/media/pixels'
import {
  BlendMode,
  FilterMode,
  MipmapMode,
  TileMode,
} from '@shopify/react-native-skia/lib/module/skia/types'
import { drawSheet, type SkiaApi } from '../sheet'
import { type Coat, copyRun, eachStencilRun, SHORT_RUN, type Stencil } from './picture'

/** The stencil's box as black pixels with its alpha. */
function stencilPixels(stencil: Stencil): Pixels {
  const { box } = stencil
  const pixels = blankPixels({ width: box.w, height: box.h })
  const words = wordsOf(pixels)
  eachStencilRun(stencil, (y, start, end, alpha) => {
    const offset = (y - box.y) * box.w - box.x
    if (end - start > SHORT_RUN) words.fill(alpha << 24, offset + start, offset + end)
    else for (let x = start; x < end; x++) words[offset + x] = alpha << 24
  })
  return pixels
}

export function layInSkia(pixels: Pixels, coat: Coat, stencil: Stencil, skia: SkiaApi) {
  const { box } = stencil
  const size = { width: box.w, height: box.h }
  const painted = drawSheet(skia, size, (sheet) => {
    const { canvas, paint, keep, imageOf } = sheet
    canvas.drawImage(imageOf(stencilPixels(stencil)), 0, 0)

    canvas.save()
    canvas.translate(coat.box.x - box.x, coat.box.y - box.y)
    canvas.scale(coat.box.w / coat.image.width, coat.box.h / coat.image.height)
    const filter = coat.isBlocky ? FilterMode.Nearest : FilterMode.Linear
    const { Clamp } = TileMode
    const image = sheet.premultipliedImageOf(coat.image)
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
  eachStencilRun(stencil, (y, start, end) => {
    const from = (y - box.y) * box.w + start - box.x
    copyRun(source, from, target, y * pixels.width + start, end - start)
  })
}
