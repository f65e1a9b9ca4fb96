import { KINDS } from '@lib/document/kinds'
import { clamp } from '@lib/geometry'
import {
  cornersOfRect,
  padded,
  type RotatedRect,
  rectAround,
  turned,
} from '@lib/geometry/rotatedRect'
import { pointInCrop } from '../crops'
import type { ScanContext } from '../finder'
import type { Code } from './code'
import { crosswise, linesAcross, type Print, printOfBars } from './quietZone'
import { THRESHOLDS } from './thresholds'

/** Rough edges need this many times the margin. */
const ROUGH = 2.25
const LINES = 32
const SAMPLES = 64
const LOOKED_AHEAD = 2
/** EAN and UPC codes are this short, in runs, and print a digit beside their bars. */
const RETAIL = { longest: 75, digit: 6 }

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

/** How far the digits stand out over (-1) or under (1) the bars. */
async function printBeside(
  context: ScanContext,
  area: RotatedRect,
  print: Print,
  side: -1 | 1,
  all: readonly Code[]
) {
  const reach = digitsReach(area)
  const h = Math.min(LOOKED_AHEAD * reach, roomBeside(area, side, all) - print.run)
  if (h < 2 * print.run) return 0
  const middle = pointInCrop(area, 0.5, 0.5 + side * (0.5 + h / 2 / area.h))
  const strip = crosswise({ ...area, ...middle, h })
  const lines = await linesAcross(context, strip, print, LINES, SAMPLES)
  const outwards = (side === 1 ? lines : lines.reverse()).map((line) => line[0]).join('')
  // With no paper in sight, as in a shadow, digits cannot be ruled out.
  if (!outwards.includes('p')) return Math.min(h, reach)
  // Three mixed lines or more, with no two plain ones among them.
  const band = /(?:^|p)mm(?:p?m)+/.exec(outwards)
  if (!band) return 0
  const [start, end] = [band.index, band.index + band[0].length]
  const isRule = outwards[end] === 'i' && end - start < LINES / 5
  // A line that stands further off than it is high is not the code's own.
  const isApart = start > end - start || (start * h) / LINES > reach
  return isRule || isApart ? 0 : (end * h) / LINES
}

/** The code with its margin, and the digits that are printed beside its bars. */
export async function coverOf(context: ScanContext, code: Code, all: readonly Code[]) {
  const { area, form, isStacked } = code
  const share = KINDS[form === 'qr' ? 'qr' : 'barcode'].margin
  const withMargin = (rect: RotatedRect) =>
    code.print
      ? padded(rect, Math.max(code.print.run, share * Math.min(area.w, area.h)))
      : {
          ...rect,
          w: rect.w + 2 * ROUGH * share * area.w,
          h: rect.h + 2 * ROUGH * share * area.h,
        }
  if (form !== 'bars' || isStacked) return withMargin(area)

  const print = code.print ?? (await printOfBars(context, area))
  const digitsAt = (side: -1 | 1) => printBeside(context, area, print, side, all)
  const [over, under] = [await digitsAt(-1), await digitsAt(1)]
  const ends = area.w < RETAIL.longest * print.run ? RETAIL.digit : 1
  const endAt = (side: -1 | 1) =>
    clamp(roomBeside(crosswise(area), side, all) / 2 - print.run, 0, ends * print.run)
  const [right, left] = [endAt(-1), endAt(1)]
  return withMargin({
    ...area,
    ...pointInCrop(
      area,
      0.5 + (right - left) / (2 * area.w),
      0.5 + (under - over) / (2 * area.h)
    ),
    w: area.w + left + right,
    h: area.h + over + under,
  })
}
