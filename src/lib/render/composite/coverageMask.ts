import { type Box, boundsOf, clamp, type Point } from '@lib/geometry'
import { bandsOf } from '@lib/media/bands'
import {
  type Area,
  areaBounds,
  areaOfRows,
  boxArea,
  intersect,
  NO_RUNS,
  NOWHERE,
  type Row,
} from '../masks/area'
import type { CoverageMask } from './raster'

/** Nested areas, innermost first, each with how strongly paint covers it, up to 255. */
export type Contours = readonly Readonly<{ area: Area; alpha: number }>[]

/** Small enough to paint between two touches. */
const BAND_PIXELS = 250_000

/** Where in a pixel each of its four samples lies, from the top one down. */
const SAMPLE_COLUMNS = [0.375, 0.875, 0.125, 0.625]

/** A convex polygon with smooth edges: each contour has the pixels with so many samples inside. */
export function smoothContours(
  corners: readonly Point<'pixel'>[],
  clip: Box<'pixel'>
): Contours {
  const samples = SAMPLE_COLUMNS.length
  const bounds = boundsOf(corners)
  const top = Math.max(clip.y, Math.floor(bounds.y))
  const count = Math.max(
    0,
    Math.min(clip.y + clip.h, Math.ceil(bounds.y + bounds.h)) - top
  )
  const starts = new Int32Array(count * samples).fill(clip.x + clip.w)
  const ends = new Int32Array(count * samples).fill(clip.x)
  corners.forEach((from, index) => {
    const to = corners[(index + 1) % corners.length] as Point<'pixel'>
    const lineOf = (y: number) =>
      clamp(Math.ceil((y - top) * samples - 0.5), 0, count * samples)
    const last = lineOf(Math.max(from.y, to.y))
    for (let line = lineOf(Math.min(from.y, to.y)); line < last; line++) {
      const share = (top + (line + 0.5) / samples - from.y) / (to.y - from.y)
      const x =
        from.x + share * (to.x - from.x) - (SAMPLE_COLUMNS[line % samples] as number)
      const column = clamp(Math.ceil(x), clip.x, clip.x + clip.w)
      if (column < (starts[line] as number)) starts[line] = column
      if (column > (ends[line] as number)) ends[line] = column
    }
  })
  for (let at = 0; at < starts.length; at += samples) {
    starts.subarray(at, at + samples).sort()
    ends.subarray(at, at + samples).sort()
  }
  return SAMPLE_COLUMNS.map((_, missing) => ({
    alpha: Math.round(255 * (1 - missing / samples)),
    area: areaOfRows(top, top + count, (y) => {
      const start = starts[(y - top + 1) * samples - 1 - missing] as number
      const end = ends[(y - top) * samples + missing] as number
      return start < end ? [start, end] : NO_RUNS
    }),
  }))
}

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
