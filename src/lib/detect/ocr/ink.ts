// Projection profiles: where the ink of a line lies, by row and by column.

import { clamp, contains } from '@lib/geometry'
import type { RotatedRect } from '@lib/geometry/rotatedRect'
import { ints, model } from '@lib/inference/model'
import { wholeOf } from '@lib/media/pixels'
import { medianOf } from '@lib/statistics'
import { cropInputs } from '../crops'
import type { Pyramid } from '../pyramid'
import { elongationOf, partOf, pointOn } from './lineGeometry'
import type { Ink, LineInterval, TextLine } from './textLine'
import { OCR_THRESHOLDS } from './thresholds'

type Profiles = Record<'busyness' | 'darkest' | 'lightest' | 'mean', Float32Array>

export const inkRows = model<{ busyness: Float32Array }>('inkRows')
export const inkProfiles = model<Profiles>('inkProfiles')

const { ink: INK } = OCR_THRESHOLDS
/** A crop is this many line heights tall, and has this many rows. */
const CROP_HEIGHT = 1.8
const ROWS = 36
const COARSE_COLUMNS = 128
/** For each line height. */
const FINE_COLUMNS = 24
/** In line heights: how far beyond each end the ground is followed. */
const BEYOND = 2.5
/** The rows that decide whether a column holds ink. They leave out an underline. */
const MIDDLE_ROWS = [9, 24]

/** The rows around the middle where the tone changes most, or null if they do not stand out. */
function busyBand(rows: readonly number[]) {
  const third = ROWS / 3
  const peak = Math.max(...rows.slice(third, 2 * third))
  const floor = Math.min(...rows)
  const isOver = (share: number, row: number) =>
    (rows[row] ?? 0) > floor + share * (peak - floor)
  let top = rows.indexOf(peak, third)
  let bottom = top + 1
  while (isOver(INK.bandEdge, top - 1)) top--
  while (isOver(INK.bandEdge, bottom)) bottom++
  let ascenders = top
  while (
    top - ascenders < 0.45 * (bottom - top) &&
    isOver(INK.ascenderEdge, ascenders - 1)
  )
    ascenders--
  const isClear = top > 0 && bottom < ROWS && bottom - top > ROWS / 7
  return isClear ? { ascenders, top, bottom } : null
}

const rowToPixels = (row: number, { h }: RotatedRect) =>
  (row / ROWS - 0.5) * CROP_HEIGHT * h

function centred(line: RotatedRect, rows: readonly number[]) {
  const band = elongationOf(line) > 1.5 ? busyBand(rows) : null
  const [top, bottom] = band
    ? [rowToPixels(band.top, line), rowToPixels(band.bottom, line)]
    : [0, 0]
  const height = band
    ? clamp(line.h, INK.leastHeight * (bottom - top), INK.mostHeight * (bottom - top))
    : line.h
  const right = line.w / 2 + INK.endMargin * height
  return partOf(line, {
    left: -right,
    right,
    top: (top + bottom - height) / 2,
    bottom: (top + bottom + height) / 2,
  })
}

/**
 * The locator can be a quarter of a line off, which loses letters in the reading and leaves
 * their tops outside the mask.
 */
export async function centredOnInk(picture: Pyramid, lines: readonly RotatedRect[]) {
  if (lines.length === 0) return []
  const crops = lines.map((line) => ({ ...line, h: CROP_HEIGHT * line.h }))
  const size = { width: COARSE_COLUMNS, height: ROWS }
  const { busyness } = await inkRows.run(cropInputs(picture, crops, size))
  return lines.map((line, at) =>
    centred(line, [...busyness.data.subarray(at * ROWS, (at + 1) * ROWS)])
  )
}

function bodyOf(line: TextLine, rows: readonly number[]): Ink['body'] {
  const band = busyBand(rows)
  if (!band) return null
  const [ascenders = 0, top = 0, bottom = 0] = [
    band.ascenders,
    band.top,
    band.bottom,
  ].map((row) => rowToPixels(row, line))
  // Above capitals and digits there is only blur, or the next line.
  if (/^[ -`]+$/.test(line.text) && /[A-Z\d]{2}/.test(line.text)) return { top, bottom }
  // Where few letters are tall, the band is that of the small ones and the rest may not show.
  const tall = line.text.replace(/[acegmnopqrsuvwxyz .,_-]/g, '')
  const least = (tall.length < 0.25 * line.text.length ? 1.3 : 1) * (bottom - top)
  return { top: Math.min(ascenders, bottom - least), bottom }
}

/** Whether each column holds ink. The ground is taken nearby, as light varies along a line. */
function inkedColumns({ darkest, lightest, mean }: Profiles, own: LineInterval) {
  const sum = (tones: Float32Array) =>
    tones.subarray(own.left, own.right).reduce((a, b) => a + b, 0)
  const ranges = [...lightest].map((tone, at) => tone - (darkest[at] as number))
  const ownRanges = ranges.slice(own.left, own.right)
  const contrast = [...ownRanges].sort((a, b) => b - a)[ownRanges.length >> 4] ?? 0
  const flat = [...mean.subarray(own.left, own.right)].filter(
    (_, at) => (ownRanges[at] as number) < INK.mark * contrast
  )
  const average = sum(mean) / ownRanges.length
  const isDarkInk =
    flat.length > 2
      ? medianOf(flat) > average
      : sum(lightest) + sum(darkest) < 2 * sum(mean)
  const [grounds, inks, sign] = isDarkInk
    ? [lightest, darkest, 1]
    : [darkest, lightest, -1]
  return ranges.map((_, at) => {
    let ground = -Infinity
    for (let near = -FINE_COLUMNS / 3; near <= FINE_COLUMNS / 3; near += 2) {
      ground = Math.max(ground, sign * (grounds[at + near] ?? (grounds[at] as number)))
    }
    return ground - sign * (inks[at] as number) > INK.mark * contrast
  })
}

/** The runs in the line's own columns, and those that follow on closely: letters that it cut off. */
function marksOf(isInked: readonly boolean[], own: LineInterval) {
  const runs: { left: number; right: number }[] = []
  isInked.forEach((inked, at) => {
    const last = runs.at(-1)
    if (inked && last?.right === at) last.right++
    else if (inked) runs.push({ left: at, right: at + 1 })
  })
  // Ink that runs on to the crop's end is a pattern or another ground, and no letter.
  const isLetter = ({ left, right }: LineInterval) => right - left < 1.2 * FINE_COLUMNS
  const close = FINE_COLUMNS / 6
  let { left, right } = own
  const marks = runs.filter((run) => run.right > left && run.left < right)
  const [first, last] = [marks[0], marks.at(-1)]
  if (!first || !last) return []
  ;[left, right] = [first.left, last.right]
  for (const run of runs.filter(isLetter)) {
    if (run.left > right && run.left - right <= close) right = run.right
  }
  for (const run of runs.filter(isLetter).reverse()) {
    if (run.right < left && left - run.right <= close) left = run.left
  }
  if (left < FINE_COLUMNS) left = own.left
  if (right > isInked.length - FINE_COLUMNS) right = own.right
  return runs
    .filter((run) => run.right > left && run.left < right)
    .map((run) => ({ left: Math.max(left, run.left), right: Math.min(right, run.right) }))
}

/** The last column, going one way from the edge of the ink, that has the same blank ground. */
function groundEnd(
  mean: Float32Array,
  isBlank: (column: number) => boolean,
  from: number,
  step: number
) {
  const blurred = 3 * step
  const tone = mean[from + blurred] ?? 0
  const isGround = (at: number) =>
    isBlank(at) && Math.abs((mean[at] as number) - tone) < INK.groundStep
  let end = from + blurred
  while (isGround(end + step)) end += step
  return end
}

export async function inkOf(picture: Pyramid, line: TextLine): Promise<Ink> {
  const column = line.h / FINE_COLUMNS
  const beyond = BEYOND * FINE_COLUMNS
  const own = { left: beyond, right: beyond + Math.max(4, Math.round(line.w / column)) }
  const width = own.right + beyond
  const crop = { ...line, w: width * column, h: CROP_HEIGHT * line.h }
  const { busyness, darkest, lightest, mean } = await inkProfiles.run({
    ...cropInputs(picture, [crop], { width, height: ROWS }),
    rows: ints(MIDDLE_ROWS),
    columns: ints([own.left, own.right]),
  })
  const profiles = {
    busyness: busyness.data,
    darkest: darkest.data,
    lightest: lightest.data,
    mean: mean.data,
  }
  const isInked = inkedColumns(profiles, own)
  const marks = marksOf(isInked, own)
  const isBlank = (at: number) =>
    isInked[at] === false &&
    contains(wholeOf(picture), pointOn(line, (at - width / 2) * column, 0))
  const toPixels = ({ left, right }: LineInterval) => ({
    left: (left - width / 2) * column,
    right: (right - width / 2) * column,
  })
  return {
    body: bodyOf(line, [...profiles.busyness]),
    marks: marks.map(toPixels),
    ground: toPixels({
      left: groundEnd(mean.data, isBlank, marks[0]?.left ?? own.left, -1),
      right: groundEnd(mean.data, isBlank, marks.at(-1)?.right ?? own.right, 1),
    }),
  }
}
