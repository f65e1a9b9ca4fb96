import { clamp, contains } from '@lib/geometry'
import { wholeOf } from '@lib/media/pixels'
import { type Crop, cornersOfCrop, lengthOf, pointInCrop, stretched } from '../crops'
import type { Look } from '../scan'
import { correlation, deviationOf, distanceOf, greyRows, meanOf, turnsOf } from './grey'

const ROWS = 9
/** Print or glare may spoil part of an area, so any of these rows can vouch for it. */
const TESTED_ROWS = [4, 2, 6]
/** The rows reach this far past each end of the bars, as a share of their length. */
const BEYOND = 0.2

const LEAST_CONTRAST = 11
const LEAST_IRREGULARITY = 0.16
const LEAST_SPREAD = 0.2
const LEAST_SWING = 1.4
/** The shortest codes in use have about fifteen bars, of which blur joins some. */
const LEAST_TURNS = { alone: 22, located: 15 }
const LEAST_ROW_LIKENESS = 0.85
const MOST_SELF_LIKENESS = 0.5
const FEWEST_POSTS = 5
const LEAST_TWO_TONE = 0.83
/** Against the usual step from bar to space. A quiet zone is wider. */
const WIDEST_STEP = 4

const medianOf = (values: readonly number[]) =>
  [...values].sort((a, b) => a - b)[Math.floor(values.length / 2)] ?? 0

const stepsOf = (values: readonly number[], apart = 1) =>
  values.slice(apart).map((value, at) => Math.abs(value - (values[at] ?? 0)))

const marginOf = (row: Float32Array) =>
  Math.round((row.length * BEYOND) / (1 + 2 * BEYOND))
const barsOf = (row: Float32Array) => row.subarray(marginOf(row), -marginOf(row))

/** Bars swing between ink and paper, unlike grain, and at uneven steps, unlike a grille. */
function crossesBars(row: Float32Array, leastTurns: number) {
  const contrast = deviationOf(row)
  const turns = contrast < LEAST_CONTRAST ? [] : turnsOf(row, contrast / 2)
  if (turns.length < leastTurns) return false
  const periods = stepsOf(
    turns.map(({ at }) => at),
    2
  )
  return (
    medianOf(stepsOf(turns.map(({ value }) => value))) >= LEAST_SWING * contrast &&
    deviationOf(periods) >= LEAST_SPREAD * meanOf(periods) &&
    meanOf(stepsOf(periods)) >= LEAST_IRREGULARITY * meanOf(periods)
  )
}

/** Railings repeat, whatever shows between them. A code's bars never do. */
function repeatsItself(row: Float32Array) {
  let hasParted = false
  for (let shift = 1; shift < row.length / FEWEST_POSTS; shift++) {
    const likeness = correlation(row.subarray(shift), row.subarray(0, -shift))
    if (hasParted && likeness >= MOST_SELF_LIKENESS) return true
    hasParted ||= likeness < 0
  }
  return false
}

/** Plain paper next to an end of the bars, which a fence seldom has. */
function hasQuietZone(row: Float32Array) {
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

function rowsAcross(look: Look, area: Crop) {
  const width = clamp(Math.round(2 * lengthOf(area.across)), 240, 800)
  return greyRows(look, stretched(area, 1 + 2 * BEYOND, 0.8), { width, height: ROWS })
}

/** For an area that the locator took for a code. It is turned so that its stripes run down. */
export async function hasBars(look: Look, area: Crop) {
  const rows = await rowsAcross(look, area)
  return TESTED_ROWS.some((at) =>
    crossesBars(barsOf(rows[at] as Float32Array), LEAST_TURNS.located)
  )
}

/** For an area that only its stripes speak for. */
async function isBarcode(look: Look, area: Crop) {
  const rows = await rowsAcross(look, area)
  const barsAt = (at: number) => barsOf(rows[at] as Float32Array)
  return TESTED_ROWS.some(
    (at) =>
      crossesBars(barsAt(at), LEAST_TURNS.alone) &&
      [at - 2, at + 2].every(
        (other) => correlation(barsAt(at), barsAt(other)) >= LEAST_ROW_LIKENESS
      ) &&
      distanceOf(barsAt(at)) >= LEAST_TWO_TONE * deviationOf(barsAt(at)) &&
      hasQuietZone(rows[at] as Float32Array) &&
      !repeatsItself(barsAt(at))
  )
}

/** Part of a long code is often all that was seen, so this follows its bars out to both ends. */
export async function followedToEnds(look: Look, area: Crop): Promise<Crop> {
  const third = clamp(Math.round(1.5 * lengthOf(area.across)), 160, 500)
  const reach = stretched(area, 3, 0.4)
  let [first, last] = [third, 2 * third]
  for (const row of await greyRows(look, reach, { width: 3 * third, height: 3 })) {
    const places = turnsOf(row, deviationOf(row.subarray(third, 2 * third))).map(
      ({ at }) => at
    )
    const known = places.filter((at) => at >= third && at < 2 * third)
    const widest = WIDEST_STEP * medianOf(stepsOf(known))
    let [left = third, right = 2 * third] = [known[0], known[known.length - 1]]
    for (const at of places) if (at > right && at - right <= widest) right = at
    for (const at of places.reverse()) if (at < left && left - at <= widest) left = at
    first = Math.min(first, left)
    last = Math.max(last, right)
  }
  const centre = pointInCrop(reach, (first + last) / (6 * third), 0.5)
  return { ...stretched(area, (last - first) / third, 1), centre }
}

const isStripAtEdge = ({ picture }: Look, area: Crop) =>
  lengthOf(area.down) < lengthOf(area.across) &&
  cornersOfCrop(stretched(area, 1, 1.5)).some(
    (corner) => !contains(wholeOf(picture), corner)
  )

/** The whole barcode that a patch of stripes is part of, if it is. */
export async function barcodeAt(look: Look, patch: Crop) {
  if (await isBarcode(look, patch)) return followedToEnds(look, patch)
  // A strip at the picture's edge still scans, but is too low to show as one patch.
  if (!isStripAtEdge(look, patch)) return null
  const longer = await followedToEnds(look, await followedToEnds(look, patch))
  return (await isBarcode(look, longer)) ? followedToEnds(look, longer) : null
}
