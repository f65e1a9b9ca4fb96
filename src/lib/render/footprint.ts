import { isWholeHead } from '@lib/document/faceFit'
import type { Region } from '@lib/document/region'
import {
  type Box,
  boxToPixels,
  clamp,
  grown,
  intersection,
  outset,
  type Size,
} from '@lib/geometry'
import { checkpoint } from '@lib/jobs/job'
import type { Contours } from './composite/coverageMask'
import {
  type Area,
  boxArea,
  grownOnce,
  NOWHERE,
  type PixelGrid,
  subtract,
  unite,
} from './masks/area'
import { boxOnGrid } from './masks/grid'
import { isGraded, maskLevels } from './masks/maskArea'
import { ovalArea, wholePixels } from './masks/shapes'
import { smoothStep } from './texture'

const FOCUS_LEVELS = 48
const MOST_FEATHER_LEVELS = 24

/** A face's feather is as set at this width, and goes with its size between these factors. */
const FACE_FEATHER = { width: 80, least: 0.4, most: 10 }
/** A subject's feather is as set where a cell of its bitmap is this wide. */
const SUBJECT_CELL = 5.3

/** Around a face that is left visible. Ovals are scaled from the one in a face's own box. */
const SPARING = {
  /** The widest gap between it and a solid area, as a multiple of the feather that is set. */
  widestGap: 4,
  /** A feather starts to yield at the outer oval, and never enters the inner one. */
  outer: 1.15,
  inner: 0.85,
  /** The hidden face's own oval never yields, and has this share of the feather. */
  own: 1.1,
  ownFeather: 0.35,
}

/**
 * In pixels of the source. A face's goes with its size, so that near and far heads look
 * alike, and a subject's with its cells, so that their steps do not show.
 */
export function featherOf({ effect, mask, core }: Region, size: Size) {
  if (isGraded(mask)) return 0
  if (mask.kind === 'subject' && mask.bitmap)
    return (effect.feather * clamp(size.width / mask.bitmap.width, 1, 16)) / SUBJECT_CELL
  if (!core) return effect.feather
  const { w, h } = boxToPixels(core, size)
  const { width, least, most } = FACE_FEATHER
  return effect.feather * clamp(Math.min(w, h) / width, least, most)
}

const sparedOvals = ({ spared }: Region, grid: PixelGrid, scale: number, margin = 0) =>
  spared
    .map((face) =>
      ovalArea(outset(grown(boxOnGrid(face, grid), scale), margin), grid.clip)
    )
    .reduce(unite, NOWHERE)

/** A whole head is given to a face whose box is in doubt, so it keeps all of that box. */
function ownArea(core: Box, { mask }: Region, grid: PixelGrid) {
  const box = boxOnGrid(core, grid)
  return isWholeHead(mask)
    ? boxArea(intersection(wholePixels(box), grid.clip))
    : ovalArea(grown(box, SPARING.own), grid.clip)
}

/** Where the region is at full strength. */
export function solidArea(region: Region, size: Size, grid: PixelGrid): Area {
  const { mask, core, effect, spared } = region
  const area = maskLevels(mask, grid)(1)
  if (spared.length === 0) return area
  const gap = Math.min(featherOf(region, size) / 2, SPARING.widestGap * effect.feather)
  const faces = sparedOvals(region, grid, 1, (gap * grid.whole.w) / size.width)
  return subtract(area, core ? subtract(faces, ownArea(core, region, grid)) : faces)
}

async function gradedContours(
  region: Region,
  grid: PixelGrid,
  solid: Area,
  signal: AbortSignal
) {
  const areaAt = maskLevels(region.mask, grid)
  const spared = sparedOvals(region, grid, 1)
  const contours = []
  for (let step = 0; step < FOCUS_LEVELS; step++) {
    const level = 1 - step / FOCUS_LEVELS
    const alpha = Math.round(255 * smoothStep(level))
    contours.push({ area: unite(solid, subtract(areaAt(level), spared)), alpha })
    await checkpoint(signal)
  }
  return contours
}

/** The solid area, then the feather that grows outward from it. */
export async function contoursOf(
  region: Region,
  size: Size,
  grid: PixelGrid,
  solidOn: (grid: PixelGrid) => Area,
  signal: AbortSignal
): Promise<Contours> {
  if (isGraded(region.mask)) return gradedContours(region, grid, solidOn(grid), signal)
  const feather = (featherOf(region, size) * grid.whole.w) / size.width
  // A mask just outside the grid still feathers into it.
  const wider = {
    ...grid,
    clip: intersection(outset(grid.clip, Math.ceil(feather)), wholePixels(grid.whole)),
  }
  const steps = Math.max(0, Math.ceil(feather - 0.5))
  const stride = Math.ceil(steps / MOST_FEATHER_LEVELS)
  const solid = solidOn(wider)
  const rings = [solid]
  const contours = [{ area: solid, alpha: 255 }]
  for (let step = 0, area = solid; step + stride <= steps && stride > 0; ) {
    for (const end = step + stride; step < end; step++) area = grownOnce(area, step)
    rings.push(area)
    const share = (step - stride / 2) / feather
    const { outer, inner, ownFeather } = SPARING
    const spared = sparedOvals(region, wider, outer + (inner - outer) * share)
    const near = rings[Math.round(ownFeather * (rings.length - 1))] as Area
    contours.push({
      area: spared === NOWHERE ? area : unite(near, subtract(area, spared)),
      alpha: Math.round(255 * smoothStep(1 - share)),
    })
    await checkpoint(signal)
  }
  return contours
}
