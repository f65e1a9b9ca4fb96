// A clip's frame is read again only where it changed.
import {
  areaOf,
  type Box,
  boundsOf,
  boxToPixels,
  contains,
  cornersOf,
  intersection,
} from '@lib/geometry'
import type { RotatedRect } from '@lib/geometry/rotatedRect'
import { wholeOf } from '@lib/media/pixels'
import type { Search } from '../finder'
import { extentOn, lineBounds } from './lineGeometry'
import { OCR_THRESHOLDS } from './thresholds'

const { changes: CHANGES } = OCR_THRESHOLDS

const readBoxes = ({ options, picture }: Search) =>
  (options.alreadyRead ?? []).map((box) => boxToPixels(box, picture))

/** The bounds of what `alreadyRead` leaves, or null if it leaves nothing. */
export function changedPart(search: Search): Box<'pixel'> | null {
  const whole = wholeOf(search.picture)
  const boxes = readBoxes(search)
  const cuts = (ends: number[], length: number) =>
    [...new Set([0, length, ...ends.map(Math.round)])]
      .filter((at) => at >= 0 && at <= length)
      .sort((a, b) => a - b)
  const xs = cuts(
    boxes.flatMap(({ x, w }) => [x, x + w]),
    whole.w
  )
  const ys = cuts(
    boxes.flatMap(({ y, h }) => [y, y + h]),
    whole.h
  )
  const cells = ys.slice(1).flatMap((bottom, row) =>
    xs.slice(1).map((right, column) => {
      const [x = 0, y = 0] = [xs[column], ys[row]]
      return { x, y, w: right - x, h: bottom - y }
    })
  )
  const changed = cells.filter(
    ({ x, y, w, h }) =>
      !boxes.some((box) => contains(box, { x: x + w / 2, y: y + h / 2 }))
  )
  if (changed.length === 0) return null
  // Whole rows, since a value's caption may be at the other side of the picture.
  const { y, h } = boundsOf(changed.flatMap(cornersOf))
  const margin = CHANGES.margin * Math.min(whole.w, whole.h)
  return intersection(whole, { ...whole, y: y - margin, h: h + 2 * margin })
}

/** The lines that have changed, and their neighbours, which may be their captions. */
export function changedLines(search: Search, lines: readonly RotatedRect[]) {
  const boxes = readBoxes(search)
  const changed = lines.filter((line) => {
    const bounds = intersection(lineBounds(line), wholeOf(search.picture))
    return !boxes.some(
      (box) => areaOf(intersection(box, bounds)) >= 0.99 * areaOf(bounds)
    )
  })
  if (changed.length === lines.length) return lines
  return lines.filter((line) =>
    changed.some((other) => {
      const { top, bottom } = extentOn(other, line)
      return Math.abs(top + bottom) / 2 < CHANGES.context * other.h
    })
  )
}
