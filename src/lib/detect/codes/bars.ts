import { clamp, contains } from '@lib/geometry'
import { cornersOfRect, type RotatedRect, scaled } from '@lib/geometry/rotatedRect'
import { wholeOf } from '@lib/media/pixels'
import {
  correlation,
  deviationOf,
  meanDistanceOf,
  meanOf,
  medianOf,
} from '@lib/statistics'
import { pointInCrop } from '../crops'
import type { ScanContext } from '../finder'
import { greyRows, turnsOf } from './grey'
import { THRESHOLDS } from './thresholds'

const ROWS = 9
/** Print or glare may spoil part of an area, so any of these rows can vouch for it. */
const TESTED_ROWS = [4, 2, 6]
/** The rows reach this far past each end of the bars, as a share of their length. */
const BEYOND = 0.2

const FEWEST_POSTS = 5
const BARS = THRESHOLDS.bars

const stepsOf = (values: readonly number[], apart = 1) =>
  values.slice(apart).map((value, at) => Math.abs(value - (values[at] ?? 0)))

const marginOf = (row: Uint8Array) => Math.round((row.length * BEYOND) / (1 + 2 * BEYOND))
const barsOf = (row: Uint8Array) => row.subarray(marginOf(row), -marginOf(row))

/** Bars swing between ink and paper, unlike grain, and at uneven steps, unlike a grille. */
function crossesBars(row: Uint8Array, leastTurns: number) {
  const contrast = deviationOf(row)
  const turns = contrast < BARS.leastContrast ? [] : turnsOf(row, contrast / 2)
  if (turns.length < leastTurns) return false
  const periods = stepsOf(
    turns.map(({ at }) => at),
    2
  )
  return (
    medianOf(stepsOf(turns.map(({ value }) => value))) >= BARS.leastSwing * contrast &&
    deviationOf(periods) >= BARS.leastSpread * meanOf(periods) &&
    meanOf(stepsOf(periods)) >= BARS.leastIrregularity * meanOf(periods)
  )
}

/** Railings repeat, whatever shows between them. A code's bars never do. */
function repeatsItself(row: Uint8Array) {
  let hasParted = false
  for (let shift = 1; shift < row.length / FEWEST_POSTS; shift++) {
    const likeness = correlation(row.subarray(shift), row.subarray(0, -shift))
    if (hasParted && likeness >= BARS.mostAutocorrelation) return true
    hasParted ||= likeness < 0
  }
  return false
}

/** Plain paper next to an end of the bars, which a fence seldom has. */
function hasQuietZone(row: Uint8Array) {
  const [bars, margin] = [barsOf(row), marginOf(row)]
  const contrast = deviationOf(bars)
  const paper = meanOf(bars) + 0.6 * contrast
  const least = bars.length / 22
  return [row.subarray(0, 1.6 * margin), row.subarray(-1.6 * margin)].some((end) => {
    let plain = 0
    return end.some((value) => {
      plain = value >= paper ? plain + 1 : 0
      return plain >= least
    })
  })
}

function rowsAcross(context: ScanContext, area: RotatedRect) {
  const width = clamp(Math.round(2 * area.w), 240, 800)
  return greyRows(context, scaled(area, 1 + 2 * BEYOND, 0.8), { width, height: ROWS })
}

/** For an area that the locator took for a code. It is turned so that its stripes run down. */
export async function hasBars(context: ScanContext, area: RotatedRect) {
  const rows = await rowsAcross(context, area)
  return TESTED_ROWS.some((at) =>
    crossesBars(barsOf(rows[at] as Uint8Array), BARS.leastTurns.located)
  )
}

/** For an area that only its stripes speak for. */
async function isBarcode(context: ScanContext, area: RotatedRect) {
  const rows = await rowsAcross(context, area)
  const barsAt = (at: number) => barsOf(rows[at] as Uint8Array)
  return TESTED_ROWS.some(
    (at) =>
      crossesBars(barsAt(at), BARS.leastTurns.alone) &&
      [at - 2, at + 2].every(
        (other) => correlation(barsAt(at), barsAt(other)) >= BARS.leastRowCorrelation
      ) &&
      meanDistanceOf(barsAt(at)) >= BARS.leastTwoTone * deviationOf(barsAt(at)) &&
      hasQuietZone(rows[at] as Uint8Array) &&
      !repeatsItself(barsAt(at))
  )
}

/** Part of a long code is often all that was seen, so this follows its bars out to both ends. */
export async function followedToEnds(
  context: ScanContext,
  area: RotatedRect
): Promise<RotatedRect> {
  const third = clamp(Math.round(1.5 * area.w), 160, 500)
  const reach = scaled(area, 3, 0.4)
  let [first, last] = [third, 2 * third]
  for (const row of await greyRows(context, reach, { width: 3 * third, height: 3 })) {
    const places = turnsOf(row, deviationOf(row.subarray(third, 2 * third))).map(
      ({ at }) => at
    )
    const known = places.filter((at) => at >= third && at < 2 * third)
    const widest = BARS.widestSpace * medianOf(stepsOf(known))
    let [left = third, right = 2 * third] = [known[0], known[known.length - 1]]
    for (const at of places) if (at > right && at - right <= widest) right = at
    for (const at of places.reverse()) if (at < left && left - at <= widest) left = at
    first = Math.min(first, left)
    last = Math.max(last, right)
  }
  const centre = pointInCrop(reach, (first + last) / (6 * third), 0.5)
  return { ...scaled(area, (last - first) / third, 1), ...centre }
}

const isStripAtEdge = ({ picture }: ScanContext, area: RotatedRect) =>
  area.h < area.w &&
  cornersOfRect(scaled(area, 1, 1.5)).some(
    (corner) => !contains(wholeOf(picture), corner)
  )

/** The whole barcode that a patch of stripes is part of, if it is. */
export async function barcodeAt(context: ScanContext, patch: RotatedRect) {
  if (await isBarcode(context, patch)) return followedToEnds(context, patch)
  // A strip at the picture's edge still scans, but is too low to show as one patch.
  if (!isStripAtEdge(context, patch)) return null
  const longer = await followedToEnds(context, await followedToEnds(context, patch))
  return (await isBarcode(context, longer)) ? followedToEnds(context, longer) : null
}
