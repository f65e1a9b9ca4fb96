import { type Colour, meanColour } from '@lib/document/colour'
import type { Region } from '@lib/document/region'
import { nearestTint, SKIN_SHARE } from '@lib/document/tint'
import {
  areaOf,
  boxToPixels,
  boxToUnit,
  grown,
  intersection,
  type Size,
} from '@lib/geometry'
import { checkpoint } from '@lib/jobs/job'
import { wholeOf } from '@lib/media/pixels'
import { erasePixels } from './composite/pixelRaster'
import type { Raster } from './composite/raster'
import { boxArea, subtract } from './masks/area'
import { gridOf, overlap } from './masks/grid'
import { maskLevels } from './masks/maskArea'
import { erases, type PaintOp, paintOpsOf } from './paintOps'

/** By region id: all that is kept of what each one hides. */
export type Tints = Readonly<Record<string, Colour>>

const SAMPLES: Size = { width: 14, height: 14 }

function tintOf(
  picture: Raster,
  { region, shape }: PaintOp,
  secrets: readonly PaintOp[]
) {
  const wanted = region.core
    ? boxToPixels(grown(region.core, SKIN_SHARE), picture)
    : shape
  const box = intersection(wanted, wholeOf(picture))
  if (areaOf(box) === 0) return null
  const samples = picture.read(box, SAMPLES)
  const grid = gridOf(SAMPLES, boxToUnit(box, picture))
  erasePixels(samples, subtract(boxArea(grid.clip), maskLevels(region.mask, grid)(1)))
  for (const secret of secrets) {
    if (overlap(secret.frame, box))
      erasePixels(samples, maskLevels(secret.region.mask, grid)(1))
  }
  const mean = meanColour(samples.data)
  return mean && nearestTint(mean)
}

/**
 * The only code that looks at hidden pixels, so it comes before painting. Text, plates and
 * codes are not measured, and add nothing to the tint of a region that overlaps them.
 */
export async function measureTints(
  picture: Raster,
  regions: readonly Region[],
  signal: AbortSignal
): Promise<Tints> {
  const erasing = paintOpsOf(regions, picture).filter(erases)
  const secrets = erasing.filter(({ region }) => !region.keepsTint)
  const tints: Record<string, Colour> = {}
  for (const op of erasing) {
    const tint =
      op.region.keepsTint && !op.region.mask.tint && tintOf(picture, op, secrets)
    if (tint) tints[op.region.id] = tint
    await checkpoint(signal)
  }
  return tints
}
