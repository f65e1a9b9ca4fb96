import type { Mask } from '@lib/document/mask'
import type { Region } from '@lib/document/region'
import { type Box, boxToPixels, intersection, type Size } from '@lib/geometry'
import { wholeOf } from '@lib/media/pixels'
import { boxArea, pixelCount, subtract } from './masks/area'
import { maskLevels } from './masks/maskArea'
import { erases, overlap, stepsOf } from './steps'

export type Coverage = 'hidden' | 'partly' | 'visible'

/** `mask` is the one that the detector gave, wherever the finding is in this frame. */
type Found = Readonly<{ id: string; box: Box; mask: Mask }>

export type CoverageRequest = Readonly<{
  size: Size
  regions: readonly Region[]
  findings: readonly Found[]
}>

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
export function coverageOf({ size, regions, findings }: CoverageRequest) {
  const erasers = stepsOf(regions, size).filter(erases)
  const coverage: Record<string, Coverage> = {}
  for (const finding of findings) {
    const box = pixelsIn(finding.box, size)
    const found = foundArea(finding.mask, box, size)
    const left = erasers
      .filter(({ frame }) => overlap(frame, box))
      .reduce((rest, step) => subtract(rest, step.solid()), found)
    const showing = pixelCount(left)
    coverage[finding.id] =
      showing === 0 ? 'hidden' : showing === pixelCount(found) ? 'visible' : 'partly'
  }
  return coverage
}
