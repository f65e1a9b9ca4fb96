import { clamp } from '@lib/geometry'
import { facing, type RotatedRect, scaled } from '@lib/geometry/rotatedRect'
import { floats, model } from '@lib/inference/model'
import { checkpoint } from '@lib/jobs/job'
import { cropInputs, pointInCrop } from '../crops'
import type { ScanContext } from '../finder'
import { greyRows, type Tones, tonesOf, turnsPerRow } from './grey'
import { THRESHOLDS } from './thresholds'

/** What a code is printed with. `run` is the mean width of a bar or a space, in pixels. */
export type Print = Tones & Readonly<{ run: number }>

export const columnTones = model<Record<'dark' | 'light', Float32Array>>('columnTones', {
  keepsBuffers: true,
})

const SAMPLES_ALONG_SIDE = 20
const SAMPLES_PER_RUN = 3.5
const MOST_SAMPLES = 800
/** One step looks this many times as far as the rectangle reaches. */
const REACH = 4
const MOST_STEPS = 4
/** Blur lightens a thin bar, so this share of the contrast already counts as a mark. */
const MARK = 0.33

export const crosswise = (rect: RotatedRect) => facing(rect, rect.angle + Math.PI / 2)

/** From end to end, since a square of a long code holds too few bars to tell their width. */
export async function printOfBars(
  context: ScanContext,
  bars: RotatedRect
): Promise<Print> {
  const rows = await greyRows(context, scaled(bars, 1, 0.5), { width: 600, height: 3 })
  const tones = tonesOf(rows)
  return { ...tones, run: bars.w / (turnsPerRow(rows, tones) + 1) }
}

/** For each of `count` upright lines of a rectangle: all paper, all ink, or both. */
export async function linesAcross(
  { picture, signal }: ScanContext,
  rect: RotatedRect,
  { ink, paper }: Tones,
  count: number,
  samples = SAMPLES_ALONG_SIDE
) {
  await checkpoint(signal)
  const mark = MARK * (paper - ink)
  const { dark, light } = await columnTones.run({
    ...cropInputs(picture, [rect], { width: count, height: samples }),
    darkBelow: floats([paper - mark]),
    lightAbove: floats([ink + mark]),
  })
  const lights = light.data
  // One sample may be a speck.
  return Array.from(dark.data, (darks, x) =>
    darks <= 1 ? 'paper' : (lights[x] as number) <= 1 ? 'ink' : 'mixed'
  )
}

type Lines = Awaited<ReturnType<typeof linesAcross>>

/** How many lines come before the first plain stretch that is too long for a code. */
function linesBeforeGap(lines: Lines, longest: Readonly<{ paper: number; ink: number }>) {
  let start = 0
  for (const [at, line] of lines.entries()) {
    if (line !== lines[start]) start = at
    if (line !== 'mixed' && at - start + 1 >= longest[line]) return start
  }
  return null
}

/** Moves the left and right sides out from the middle, each to its quiet zone if in reach. */
async function widened(
  context: ScanContext,
  rect: RotatedRect,
  print: Print,
  gap: number
) {
  const reach = scaled(rect, REACH, 0.9)
  const half = Math.round(
    clamp((SAMPLES_PER_RUN * reach.w) / print.run, 64, MOST_SAMPLES) / 2
  )
  const lines = await linesAcross(context, reach, print, 2 * half)
  const run = (2 * half * print.run) / reach.w
  const longest = { paper: gap * run, ink: THRESHOLDS.quietZone.solidInk * run }
  const [left, right] = [lines.slice(0, half).reverse(), lines.slice(half)].map((side) =>
    linesBeforeGap(side, longest)
  )
  const [from, to] = [half - (left ?? half), half + (right ?? half)]
  return {
    rect: {
      ...scaled(rect, (REACH * (to - from)) / (2 * half), 1),
      ...pointInCrop(reach, (from + to) / (4 * half), 0.5),
    },
    isBounded: left !== null && right !== null,
  }
}

/** The block of print around a seed, out to a quiet zone on all four sides, if there is one. */
export async function grownToQuietZone(
  context: ScanContext,
  seed: RotatedRect,
  print: Print,
  hasBars: boolean
) {
  const { matrix, acrossBars, leastRuns } = THRESHOLDS.quietZone
  let rect = seed
  for (let step = 0; step < MOST_STEPS; step++) {
    // Down comes first, since most seeds lie in a line of text, which ends there.
    const down = await widened(context, crosswise(rect), print, matrix)
    if (down.isBounded && down.rect.w < leastRuns * print.run) return null
    const upright = facing(down.rect, seed.angle)
    const across = await widened(context, upright, print, hasBars ? acrossBars : matrix)
    if (across.rect.w < leastRuns * print.run) return null
    if (step > 0 && !across.isBounded && !down.isBounded) return null
    const grown = across.rect
    const isSettled =
      Math.abs(grown.w - rect.w) + Math.abs(grown.h - rect.h) < 2 * print.run
    if (across.isBounded && down.isBounded && isSettled) return grown
    rect = grown
  }
  return null
}
