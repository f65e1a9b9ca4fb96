import type { Box } from '@lib/geometry'
import { bandsOf } from '@lib/media/bands'
import type { Contours } from '../footprint'
import {
  type Area,
  areaBounds,
  boxArea,
  intersect,
  NO_RUNS,
  NOWHERE,
  type Row,
} from '../masks/area'
import type { CoverageMask } from './raster'

/** Small enough to hold in Skia, and to paint between two touches. */
const BAND_PIXELS = 1_000_000

/** Adds the runs of `area` that are not in `inside`, which lies within it. */
function addRing(
  runs: number[],
  area: Area,
  inside: Area,
  band: Box<'pixel'>,
  alpha: number
) {
  const { x: left } = band
  const right = left + band.w
  const { top, rows } = area
  const bottom = Math.min(band.y + band.h, top + rows.length)
  // No calls but `push`: a feather has a run or two for each of its pixels along the outline.
  for (let y = Math.max(band.y, top); y < bottom; y++) {
    const outer = rows[y - top] as Row
    const inner = y < inside.top ? NO_RUNS : (inside.rows[y - inside.top] ?? NO_RUNS)
    for (let at = 0, gap = 0; at < outer.length; at += 2) {
      const last = outer[at + 1] as number
      for (let start = outer[at] as number; ; gap += 2) {
        const hasGap = gap < inner.length && (inner[gap] as number) < last
        let end = hasGap ? (inner[gap] as number) : last
        if (start < left) start = left
        if (end > right) end = right
        if (start < end) runs.push(y, start, end, alpha)
        if (!hasGap) break
        start = inner[gap + 1] as number
      }
    }
  }
}

function coverageMaskOf(
  contours: Contours,
  band: Box<'pixel'>,
  opacity: number
): CoverageMask {
  const runs: number[] = []
  let inside = NOWHERE
  for (const { area, alpha: strength } of contours) {
    const alpha = Math.round(strength * opacity)
    if (alpha > 0) addRing(runs, area, inside, band, alpha)
    inside = area
  }
  const { x, w } = areaBounds(intersect(inside, boxArea(band)))
  return { box: { ...band, x, w }, runs }
}

/** The part of the contours inside `box`, in bands. `opacity` runs from 0 to 1. */
export function* coverageMasksOf(contours: Contours, box: Box<'pixel'>, opacity: number) {
  for (const band of bandsOf(box, BAND_PIXELS)) {
    const coverage = coverageMaskOf(contours, band, opacity)
    if (coverage.runs.length > 0) yield coverage
  }
}
