import {
  areaOf,
  type Box,
  boundsOf,
  boxToPixels,
  contains,
  cornersOf,
  intersection,
} from '@lib/geometry'
import { wholeOf } from '@lib/media/pixels'
import type { Search } from '../finder'
import { extentOn, type Strip, stripBounds } from './strip'

/** In line heights: how far a label may be above or below its value. */
const CONTEXT = 2.5
/** In shares of the picture's shorter side, so that a line is not cut where the change ends. */
const MARGIN = 0.1

const readBoxes = ({ options, picture }: Search) =>
  (options.alreadyRead ?? []).map((box) => boxToPixels(box, picture))

/** The bounds of what `alreadyRead` leaves, or null if it leaves nothing. */
export function unreadPart(search: Search): Box<'pixel'> | null {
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
  const unread = cells.filter(
    ({ x, y, w, h }) =>
      !boxes.some((box) => contains(box, { x: x + w / 2, y: y + h / 2 }))
  )
  if (unread.length === 0) return null
  // Whole rows, since a value's label may be at the other side of the picture.
  const { y, h } = boundsOf(unread.flatMap(cornersOf))
  const margin = MARGIN * Math.min(whole.w, whole.h)
  return intersection(whole, { ...whole, y: y - margin, h: h + 2 * margin })
}

/** The strips that have changed, and their neighbours, which may be their labels. */
export function unreadStrips(search: Search, strips: readonly Strip[]) {
  const boxes = readBoxes(search)
  const changed = strips.filter((strip) => {
    const bounds = intersection(stripBounds(strip), wholeOf(search.picture))
    return !boxes.some(
      (box) => areaOf(intersection(box, bounds)) >= 0.99 * areaOf(bounds)
    )
  })
  if (changed.length === strips.length) return strips
  return strips.filter((strip) =>
    changed.some((other) => {
      const { top, bottom } = extentOn(other, strip)
      return Math.abs(top + bottom) / 2 < CONTEXT * other.height
    })
  )
}
