import { type Box, boxToUnit, fittedWithin, type Size } from '@lib/geometry'
import { checkpoint } from '@lib/jobs/job'
import { bandsOf, pasteInto } from '@lib/media/bands'
import { blankPixels, type Pixels, wholeOf } from '@lib/media/pixels'
import { TileMode } from '@shopify/react-native-skia/lib/module/skia/types'
import { erasePixels } from '../composite/pixelRaster'
import type { Raster } from '../composite/raster'
import { sampled } from '../composite/sample'
import { solidArea } from '../footprint'
import { boxArea, subtract } from '../masks/area'
import { gridOf } from '../masks/grid'
import { isGraded } from '../masks/maskArea'
import type { PaintOp } from '../paintOps'
import { drawOnSurface, type SkiaApi } from '../surface'
import { squaresOver } from '../texture'
import { fieldSizeOf, filledField, opaquePixels } from './field'
import { type Fill, pageAround } from './fill'

const LONGEST_SIDE = 640
/** A large copy is read in this many bands, each with fewer samples to a cell. */
const BANDS = { most: 12, fewestCells: 4000 }
/** Sigma for each unit of size and strength. Scenery should only look out of focus. */
const SCENERY_BLUR = 1 / 4600
const SPOT_BLUR = 1 / 1600
/** A blur this many pixels wide hides the steps of the small copy that it is made on. */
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
  read: Raster['read'],
  signal: AbortSignal
): Fill {
  const { mask } = region

  async function readInBands(box: Box<'pixel'>, cells: Size) {
    const pixels = blankPixels(cells)
    const cellHeight = box.h / cells.height
    const atOnce = Math.max(BANDS.fewestCells, (cells.width * cells.height) / BANDS.most)
    for (const band of bandsOf(wholeOf(cells), atOnce)) {
      const part = { ...box, y: box.y + band.y * cellHeight, h: band.h * cellHeight }
      pasteInto(pixels, read(part, { width: band.w, height: band.h }), band)
      await checkpoint(signal)
    }
    return pixels
  }

  return {
    ...pageAround(frame, () => read(frame, fieldSizeOf(frame))),
    async blurred(strength) {
      const scale = Math.min(shape.w, shape.h) * Math.max(size.width, size.height)
      const isScenery = mask.invert || isGraded(mask)
      const sigma =
        Math.sqrt(scale) * (strength + 4) * (isScenery ? SCENERY_BLUR : SPOT_BLUR)
      const small = fittedWithin(
        { width: frame.w, height: frame.h },
        Math.min(LONGEST_SIDE, (Math.max(frame.w, frame.h) * SMALL_SIGMA) / sigma)
      )
      const pixels = await readInBands(frame, small)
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
    async cells(side) {
      const { box, width, height } = squaresOver(frame, side)
      const image = await readInBands(box, { width, height })
      for (let at = 3; at < image.data.length; at += 4) {
        if (image.data[at] !== 0) image.data[at] = 255
      }
      return { image, box, isBlocky: true }
    },
  }
}
