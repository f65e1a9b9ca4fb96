import { type Box, boxToUnit, fittedWithin, type Size } from '@lib/geometry'
import { type Pixels, wholeOf } from '@lib/media/pixels'
import { TileMode } from '@shopify/react-native-skia/lib/module/skia/types'
import { erasePixels } from '../composite/pixelRaster'
import { sampled } from '../composite/sample'
import { gridOf, solidArea } from '../footprint'
import { boxArea, subtract } from '../masks/area'
import { isGraded } from '../masks/maskArea'
import type { PaintOp } from '../paintOps'
import { drawOnSurface, type SkiaApi } from '../surface'
import { fieldSizeOf, opaquePixels } from './field'
import { type Fill, squaresOver } from './fill'
import { filledField } from './holes'

const LONGEST_SIDE = 640
/** Sigma for each unit of size and strength. Scenery should only look out of focus. */
const SCENERY_BLUR = 1 / 4000
const SPOT_BLUR = 1 / 1600
/** A blur this many pixels wide hides the ops of the small copy that it is made on. */
const SMALL_SIGMA = 2.5
/** Skia makes no filter for a blur of next to nothing. */
const LEAST_SIGMA = 0.3

/** Holes would darken a blur, so they are filled from around them first. */
function withoutHoles(skia: SkiaApi, pixels: Pixels) {
  const whole = wholeOf(pixels)
  const fill = opaquePixels(filledField(sampled(pixels, whole, fieldSizeOf(whole))))
  return drawOnSurface(skia, pixels, ({ canvas, imageOf, drawScaled }) => {
    drawScaled(imageOf(fill), whole)
    canvas.drawImage(imageOf(pixels), 0, 0)
  })
}

const blurredPixels = (skia: SkiaApi, pixels: Pixels, sigma: number) =>
  drawOnSurface(skia, pixels, ({ canvas, paint, keep, imageOf }) => {
    paint.setImageFilter(
      keep(skia.ImageFilter.MakeBlur(sigma, sigma, TileMode.Clamp, null))
    )
    canvas.drawImage(imageOf(pixels), 0, 0, paint)
  })

/** The fill under a region that only styles. `read` sees the picture after erasing. */
export function realFill(
  skia: SkiaApi,
  { region, shape, frame }: PaintOp,
  size: Size,
  read: (box: Box<'pixel'>, size: Size) => Pixels
): Fill {
  const { mask } = region
  return {
    blurred(strength) {
      const scale = Math.min(shape.w, shape.h) * Math.max(size.width, size.height)
      const isScenery = mask.invert || isGraded(mask)
      const sigma =
        Math.sqrt(scale) * (strength + 4) * (isScenery ? SCENERY_BLUR : SPOT_BLUR)
      const small = fittedWithin(
        { width: frame.w, height: frame.h },
        Math.min(LONGEST_SIDE, (Math.max(frame.w, frame.h) * SMALL_SIGMA) / sigma)
      )
      const pixels = read(frame, small)
      if (mask.invert && !isGraded(mask)) {
        // A subject that stays sharp would otherwise bleed into the blur as a halo.
        const grid = gridOf(small, boxToUnit(frame, size))
        erasePixels(pixels, subtract(boxArea(grid.clip), solidArea(region, size, grid)))
      }
      const spread = Math.max(LEAST_SIGMA, (sigma * small.width) / frame.w)
      return {
        image: blurredPixels(skia, withoutHoles(skia, pixels), spread),
        box: frame,
      }
    },
    cells(side) {
      const { box, width, height } = squaresOver(frame, side)
      const image = read(box, { width, height })
      for (let at = 3; at < image.data.length; at += 4) {
        if (image.data[at] !== 0) image.data[at] = 255
      }
      return { image, box, isBlocky: true }
    },
  }
}
