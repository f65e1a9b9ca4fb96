import type { Mask } from '@lib/document/mask'
import type { Region } from '@lib/document/region'
import {
  type Box,
  boxToPixels,
  fittedWithin,
  intersection,
  type Size,
  WHOLE_PICTURE,
} from '@lib/geometry'
import { type Job, unattended } from '@lib/jobs/job'
import { wholeOf } from '@lib/media/pixels'
import { boxArea, grownOnce, intersect, pixelCount, subtract } from './masks/area'
import { gridOf, overlap } from './masks/grid'
import { maskLevels } from './masks/maskArea'
import { ovalArea } from './masks/shapes'
import { erases, paintOpsOf } from './paintOps'

export type Coverage = 'hidden' | 'partly' | 'visible'

/** `mask` is the one that the detector gave, wherever the finding is in this frame. */
type MeasuredFinding = Readonly<{ id: string; box: Box; mask: Mask }>

export type RegionCoverageRequest = Readonly<{
  size: Size
  regions: readonly Region[]
  /** The part of the picture that the copy keeps; all of it by default. */
  window?: Box
}>

export type CoverageRequest = RegionCoverageRequest &
  Readonly<{ findings: readonly MeasuredFinding[] }>

export type FindingCoverage = Readonly<{ coverage: Coverage; shownPixels: number }>

/** How many pixels of the copy a region removes, and how many it only restyles. */
export type RegionCoverage = Readonly<{ erased: number; styled: number }>

const STYLED_GRID = 256

/** The pixels whose middles are in the box, and at least one. */
function pixelsIn(box: Box, size: Size) {
  const { x, y, w, h } = boxToPixels(box, size)
  const [left, top] = [Math.round(x), Math.round(y)]
  const right = Math.max(left + 1, Math.round(x + w))
  const bottom = Math.max(top + 1, Math.round(y + h))
  return intersection(
    { x: left, y: top, w: right - left, h: bottom - top },
    wholeOf(size)
  )
}

/** Tilted writing fills only part of its box, and a face only the oval in it. */
function foundArea(mask: Mask, box: Box<'pixel'>, size: Size) {
  const masked = maskLevels(mask, { whole: wholeOf(size), clip: box })(1)
  const inside = mask.kind === 'ellipse' ? intersect(masked, ovalArea(box, box)) : masked
  return pixelCount(inside) > 0 ? inside : boxArea(box)
}

/** Counts only pixels that an export erases: not feather, and not what is only styled. */
export async function coverageOf(
  { size, regions, findings, window = WHOLE_PICTURE }: CoverageRequest,
  { signal }: Job = unattended()
) {
  const kept = boxArea(pixelsIn(window, size))
  const erasers = paintOpsOf(regions, size).filter(erases)
  const coverage: Record<string, FindingCoverage> = {}
  for (const finding of findings) {
    const box = pixelsIn(finding.box, size)
    const near = erasers.filter(({ frame }) => overlap(frame, box))
    for (const op of near) await op.prepare(signal)
    const found = intersect(foundArea(finding.mask, box, size), kept)
    const left = near.reduce((rest, op) => subtract(rest, op.solid()), found)
    const showing = pixelCount(left)
    // A neighbour's margin may graze the outline of a face that is left visible.
    const isUntouched = pixelCount(subtract(found, grownOnce(left, 0))) === 0
    coverage[finding.id] = {
      coverage: showing === 0 ? 'hidden' : isUntouched ? 'visible' : 'partly',
      shownPixels: showing,
    }
  }
  return coverage
}

/** An estimate, from a small grid. A focus mask counts from half strength, as it may be full nowhere. */
function styledPixels(mask: Mask, window: Box, size: Size) {
  const { w, h } = boxToPixels(window, size)
  const cells = fittedWithin({ width: w, height: h }, STYLED_GRID)
  const count = pixelCount(maskLevels(mask, gridOf(cells, window))(0.5))
  return Math.ceil((count * w * h) / (cells.width * cells.height))
}

/** By region id. One that is off the picture or rubbed out is there too, with nothing. */
export async function regionCoverageOf(
  { size, regions, window = WHOLE_PICTURE }: RegionCoverageRequest,
  { signal }: Job = unattended()
) {
  const kept = boxArea(pixelsIn(window, size))
  const coverage: Record<string, RegionCoverage> = {}
  for (const region of regions) {
    let { erased, styled } = coverage[region.id] ?? { erased: 0, styled: 0 }
    for (const op of paintOpsOf([region], size)) {
      if (erases(op)) {
        await op.prepare(signal)
        erased += pixelCount(intersect(op.solid(), kept))
      } else if (region.effect.opacity > 0)
        styled += styledPixels(op.region.mask, window, size)
    }
    coverage[region.id] = { erased, styled }
  }
  return coverage
}
