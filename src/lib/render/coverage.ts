import type { Mask } from '@lib/document/mask'
import type { Region } from '@lib/document/region'
import {
  type Box,
  boxToPixels,
  intersection,
  type Size,
  WHOLE_PICTURE,
} from '@lib/geometry'
import { wholeOf } from '@lib/media/pixels'
import { gridOf } from './footprint'
import { boxArea, intersect, pixelCount, subtract } from './masks/area'
import { maskLevels } from './masks/maskArea'
import { erases, overlap, paintOpsOf } from './paintOps'

export type Coverage = 'hidden' | 'partly' | 'visible'

/** `mask` is the one that the detector gave, wherever the finding is in this frame. */
type PlacedFinding = Readonly<{ id: string; box: Box; mask: Mask }>

export type RegionCoverageRequest = Readonly<{
  size: Size
  regions: readonly Region[]
  /** The part of the picture that the copy keeps; all of it by default. */
  window?: Box
}>

export type CoverageRequest = RegionCoverageRequest &
  Readonly<{ findings: readonly PlacedFinding[] }>

export type FindingCoverage = Readonly<{ coverage: Coverage; shownPixels: number }>

/** How many pixels of the copy a region removes, and how many it only restyles. */
export type RegionCoverage = Readonly<{ erased: number; styled: number }>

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

/** Tilted writing fills only part of its box, so the found mask says which part. */
function foundArea(mask: Mask, box: Box<'pixel'>, size: Size) {
  const inside = maskLevels(mask, { whole: wholeOf(size), clip: box })(1)
  return pixelCount(inside) > 0 ? inside : boxArea(box)
}

/** Counts only pixels that an export erases: not feather, and not what is only styled. */
export function coverageOf({
  size,
  regions,
  findings,
  window = WHOLE_PICTURE,
}: CoverageRequest) {
  const kept = boxArea(pixelsIn(window, size))
  const erasers = paintOpsOf(regions, size).filter(erases)
  const coverage: Record<string, FindingCoverage> = {}
  for (const finding of findings) {
    const box = pixelsIn(finding.box, size)
    const found = intersect(foundArea(finding.mask, box, size), kept)
    const left = erasers
      .filter(({ frame }) => overlap(frame, box))
      .reduce((rest, op) => subtract(rest, op.solid()), found)
    const showing = pixelCount(left)
    coverage[finding.id] = {
      coverage:
        showing === 0 ? 'hidden' : showing === pixelCount(found) ? 'visible' : 'partly',
      shownPixels: showing,
    }
  }
  return coverage
}

/** By region id. One that is off the picture or rubbed out is there too, with nothing. */
export function regionCoverageOf({
  size,
  regions,
  window = WHOLE_PICTURE,
}: RegionCoverageRequest) {
  const kept = boxArea(pixelsIn(window, size))
  const coverage: Record<string, RegionCoverage> = {}
  for (const region of regions) {
    let { erased, styled } = coverage[region.id] ?? { erased: 0, styled: 0 }
    for (const op of paintOpsOf([region], size)) {
      // A focus mask may fade in across the whole picture and be full nowhere.
      const area = erases(op)
        ? op.solid()
        : maskLevels(op.region.mask, gridOf(size, WHOLE_PICTURE))(0.5)
      const count = pixelCount(intersect(area, kept))
      if (erases(op)) erased += count
      else if (region.effect.opacity > 0) styled += count
    }
    coverage[region.id] = { erased, styled }
  }
  return coverage
}
