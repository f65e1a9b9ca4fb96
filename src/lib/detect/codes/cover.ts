import { clamp } from '@lib/geometry'
import {
  cornersOfRect,
  facing,
  padded,
  type RotatedRect,
  rectAround,
  scaled,
  turned,
} from '@lib/geometry/rotatedRect'
import { pointInCrop } from '../crops'
import type { ScanContext } from '../finder'
import type { Code } from './code'
import { linesAcross, type Print, quarterTurned } from './quietZone'
import { THRESHOLDS } from './thresholds'

/** Shares of a code's side. Rough edges need the wider one. */
const MARGIN = { exact: 0.04, rough: 0.09 }
const LINES = 32
const SAMPLES = 64
const LOOKED_AHEAD = 2
/** EAN and UPC codes are this short, in runs, and print a digit beside their bars. */
const RETAIL = { longest: 75, digit: 4 }

function digitsReach({ w, h }: RotatedRect) {
  const { least, most, perBar } = THRESHOLDS.digits
  return clamp(perBar * h, least * w, most * w)
}

/** The room between bars and the nearest code over (-1) or under (1) them. */
function roomBeside(area: RotatedRect, side: -1 | 1, codes: readonly Code[]) {
  const gaps = codes.map((code) => {
    const other = rectAround(cornersOfRect(code.area), area.angle)
    const { x, y } = turned({ x: other.x - area.x, y: other.y - area.y }, -area.angle)
    const gap = side * y - (area.h + other.h) / 2
    return gap > 0 && Math.abs(x) < (area.w + other.w) / 2 ? gap : Infinity
  })
  return Math.min(...gaps)
}

/** How far a line of print, which starts within `reach`, stands out over or under an area. */
async function printBeside(
  context: ScanContext,
  area: RotatedRect,
  print: Print,
  side: -1 | 1,
  reach: number,
  all: readonly Code[]
) {
  const h = Math.min(LOOKED_AHEAD * reach, roomBeside(area, side, all) - print.run)
  if (h < 2 * print.run) return 0
  const middle = pointInCrop(area, 0.5, 0.5 + side * (0.5 + h / 2 / area.h))
  const strip = quarterTurned({ ...area, ...middle, h })
  const lines = await linesAcross(context, strip, print, LINES, SAMPLES)
  const outwards = (side === 1 ? lines : lines.reverse()).map((line) => line[0]).join('')
  // Three mixed lines or more, with no two plain ones among them. A ruled line is all ink.
  const band = /(?:^|p)mm(?:p?m)+(?!m*i)/.exec(outwards)
  if (!band || (band.index * h) / LINES > reach) return 0
  return ((band.index + band[0].length) * h) / LINES
}

/** The code with its margin, and the digits that are printed beside its bars. */
export async function coverOf(
  context: ScanContext,
  { area, form, print }: Code,
  all: readonly Code[]
) {
  if (!print) {
    const wider = scaled(area, 1 + 2 * MARGIN.rough)
    return form === 'bars' ? { ...wider, h: area.h + 2 * digitsReach(area) } : wider
  }
  const margin = Math.max(print.run, MARGIN.exact * Math.min(area.w, area.h))
  if (form !== 'bars') return padded(area, margin)

  async function withPrint(rect: RotatedRect, reach: number, print: Print) {
    const beside = (side: -1 | 1) => printBeside(context, rect, print, side, reach, all)
    const [over, under] = [await beside(-1), await beside(1)]
    const middle = pointInCrop(rect, 0.5, 0.5 + (under - over) / (2 * rect.h))
    return { ...rect, ...middle, h: rect.h + over + under }
  }
  const withDigits = await withPrint(area, digitsReach(area), print)
  const isRetail = area.w < RETAIL.longest * print.run
  const whole = isRetail
    ? await withPrint(quarterTurned(withDigits), RETAIL.digit * print.run, print)
    : withDigits
  return padded(facing(whole, area.angle), margin)
}
