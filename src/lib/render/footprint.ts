import type { Region } from '@lib/document/region'
import {
  type Box,
  boxToPixels,
  clamp,
  intersection,
  outset,
  type Size,
} from '@lib/geometry'
import { wholeOf } from '@lib/media/pixels'
import type { PixelGrid } from './masks/area'
import { type Area, boxArea, grownOnce, NOWHERE, subtract, unite } from './masks/area'
import { isGraded, maskLevels } from './masks/maskArea'
import { wholePixels } from './masks/shapes'

/** Nested areas, innermost first, each with how strongly paint covers it, up to 255. */
export type Contours = readonly Readonly<{ area: Area; alpha: number }>[]

const FOCUS_STEPS = 48
const USUAL_FACE = 120
const USUAL_CELL = 4

/** The pixels of a picture that shows `window` of the whole. */
export function gridOf(picture: Size, window: Box, spread = 0): PixelGrid {
  const [w, h] = [picture.width / window.w, picture.height / window.h]
  return {
    whole: { x: -window.x * w, y: -window.y * h, w, h },
    clip: wholeOf(picture),
    spread,
  }
}

export function boxOnGrid(box: Box, { whole }: PixelGrid): Box<'pixel'> {
  const { x, y, w, h } = boxToPixels(box, { width: whole.w, height: whole.h })
  return { x: whole.x + x, y: whole.y + y, w, h }
}

export const smoothStep = (value: number) =>
  value <= 0 ? 0 : value >= 1 ? 1 : value * value * (3 - 2 * value)

const touched = (box: Box, grid: PixelGrid, margin = 0) =>
  boxArea(intersection(wholePixels(outset(boxOnGrid(box, grid), margin)), grid.clip))

/** The faces to leave alone, less the region's own box. */
function sparedArea({ spared, core }: Region, grid: PixelGrid, margin: number) {
  const faces = spared.map((face) => touched(face, grid, margin)).reduce(unite, NOWHERE)
  return core && spared.length > 0 ? subtract(faces, touched(core, grid)) : faces
}

/**
 * In pixels of the source. A face's goes with its size, so that near and far heads look
 * alike, and a subject's with its cells, so that their steps do not show.
 */
export function featherOf({ effect, mask, core }: Region, size: Size) {
  if (isGraded(mask)) return 0
  if (mask.kind === 'subject' && mask.bitmap)
    return effect.feather * clamp(size.width / mask.bitmap.width / USUAL_CELL, 1, 4)
  if (!core) return effect.feather
  const { w, h } = boxToPixels(core, size)
  return effect.feather * clamp(Math.min(w, h) / USUAL_FACE, 0.4, 4)
}

const featherOn = (region: Region, size: Size, { whole }: PixelGrid) =>
  (featherOf(region, size) * whole.w) / size.width

/** Where the region is at full strength. It stops a feather short of a spared face. */
export function solidArea(region: Region, size: Size, grid: PixelGrid): Area {
  const spared = sparedArea(region, grid, featherOn(region, size, grid))
  return subtract(maskLevels(region.mask, grid)(1), spared)
}

function gradedContours(region: Region, grid: PixelGrid, solid: Area): Contours {
  const areaAt = maskLevels(region.mask, grid)
  const spared = sparedArea(region, grid, 0)
  return Array.from({ length: FOCUS_STEPS }, (_, step) => {
    const level = 1 - step / FOCUS_STEPS
    const alpha = Math.round(255 * smoothStep(level))
    return { area: unite(solid, subtract(areaAt(level), spared)), alpha }
  })
}

/** The solid area, then the feather that grows outward from it. */
export function contoursOf(
  region: Region,
  size: Size,
  grid: PixelGrid,
  solidOn: (grid: PixelGrid) => Area
): Contours {
  if (isGraded(region.mask)) return gradedContours(region, grid, solidOn(grid))
  const feather = featherOn(region, size, grid)
  // A mask just outside the grid still feathers into it.
  const clip = intersection(
    outset(grid.clip, Math.ceil(feather)),
    wholePixels(grid.whole)
  )
  const solid = solidOn({ ...grid, clip })
  const spared = subtract(sparedArea(region, grid, 0), solid)
  const contours = [{ area: solid, alpha: 255 }]
  for (let step = 0, area = solid; step + 0.5 < feather; step++) {
    area = grownOnce(area, step)
    const alpha = Math.round(255 * smoothStep(1 - (step + 0.5) / feather))
    contours.push({ area: subtract(area, spared), alpha })
  }
  return contours
}
