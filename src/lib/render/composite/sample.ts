import { type Box, clamp, type Size } from '@lib/geometry'
import { blankPixels, type Pixels, wholeOf, wordsOf } from '@lib/media/pixels'
import { type Area, areaBounds, boxArea, eachRun } from '../masks/area'
import { LANES } from './raster'

/** Bounds the work, so that a read fits between two touches whatever the picture's size. */
const MOST_SAMPLES = 50_000
const MOST_TAPS = 3
const PIXELS_PER_TAP = 1.4
/** Stays negative whatever offset is added to it. */
const OFF_PICTURE = -(2 ** 29)

/** Offsets into a picture for `count` positions, `step` apart, along one of its sides. */
function offsetsAlong(
  first: number,
  step: number,
  count: number,
  side: number,
  stride = 1
) {
  const offsets = new Int32Array(count)
  for (let at = 0; at < count; at++) {
    const position = first + (at + 0.5) * step
    offsets[at] = position >= 0 && position < side ? (position | 0) * stride : OFF_PICTURE
  }
  return offsets
}

/**
 * Fills an area of `target`, which shows `box` of the source. Each pixel is the mean of a few
 * that lie under it, and the colour of a transparent one counts for nothing.
 */
export function sampleInto(
  target: Pixels,
  area: Area,
  source: Pixels,
  box: Box<'pixel'>,
  mostTaps = MOST_TAPS
) {
  const taps = clamp(Math.round(box.w / target.width / PIXELS_PER_TAP), 1, mostTaps)
  const [stepX, stepY] = [box.w / target.width, box.h / target.height]
  const { x: left, y: top, w, h } = areaBounds(area)
  const { width, height } = source
  const columns = offsetsAlong(box.x + left * stepX, stepX / taps, w * taps, width)
  const rows = offsetsAlong(box.y + top * stepY, stepY / taps, h * taps, height, width)
  const [from, to] = [wordsOf(source), wordsOf(target)]

  eachRun(area, (y, start, end) => {
    const firstRow = (y - top) * taps
    for (let x = start, cell = y * target.width + start; x < end; x++, cell++) {
      const firstColumn = (x - left) * taps
      let redAndBlue = 0
      let greenAndAlpha = 0
      let seen = 0
      for (let down = 0; down < taps; down++) {
        const row = rows[firstRow + down] as number
        for (let across = 0; across < taps; across++) {
          const at = row + (columns[firstColumn + across] as number)
          const word = at < 0 ? 0 : (from[at] as number)
          if (word >> 24 === 0) continue
          redAndBlue += word & LANES
          greenAndAlpha += (word >> 8) & LANES
          seen++
        }
      }
      const half = seen >> 1
      to[cell] =
        seen &&
        (((redAndBlue & 0xffff) + half) / seen) |
          ((((greenAndAlpha & 0xffff) + half) / seen) << 8) |
          ((((redAndBlue >> 16) + half) / seen) << 16) |
          (((greenAndAlpha >> 16) / (taps * taps)) << 24)
    }
  })
}

/** The box, averaged down to `size`. What lies off the picture is transparent. */
export function sampled(pixels: Pixels, box: Box<'pixel'>, size: Size): Pixels {
  const affordable = Math.floor(Math.sqrt(MOST_SAMPLES / (size.width * size.height)))
  const result = blankPixels(size)
  sampleInto(result, boxArea(wholeOf(size)), pixels, box, clamp(affordable, 1, MOST_TAPS))
  return result
}
