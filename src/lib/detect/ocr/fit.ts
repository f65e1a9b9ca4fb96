import { clamp } from '@lib/geometry'
import { model } from '@lib/inference/model'
import { cropInputs } from '../crops'
import type { Pyramid } from '../pyramid'
import { cropOf } from './crop'
import { elongationOf, partOf, type Strip } from './strip'

export const inkRows = model<{ busyness: Float32Array }>('inkRows')

const SAMPLE = { width: 128, height: 36 }
/** How many of a strip's heights are sampled. */
const REACH = 1.8
/** A line's height, in heights of its busy band: that of its capitals, or of its small letters. */
const LEAST_HEIGHT = 1.6
const MOST_HEIGHT = 2.4
const BAND_EDGE = 0.35
const END_MARGIN = 0.12

/** The rows around the middle where the tone changes most, or null if they do not stand out. */
function busyBand(rows: readonly number[]) {
  const third = rows.length / 3
  const peak = Math.max(...rows.slice(third, 2 * third))
  const floor = Math.min(...rows)
  const edge = floor + BAND_EDGE * (peak - floor)
  const isBusy = (row: number) => (rows[row] ?? 0) > edge
  let top = rows.indexOf(peak, third)
  let bottom = top + 1
  while (isBusy(top - 1)) top--
  while (isBusy(bottom)) bottom++
  const isClear = top > 0 && bottom < rows.length && bottom - top > rows.length / 7
  return isClear ? { top, bottom } : null
}

function fitted(strip: Strip, rows: readonly number[]): Strip {
  const band = elongationOf(strip) > 1.5 ? busyBand(rows) : null
  const row = (REACH * strip.height) / rows.length
  const middle = band ? ((band.top + band.bottom - rows.length) / 2) * row : 0
  const thickness = band && (band.bottom - band.top) * row
  const height = thickness
    ? clamp(strip.height, LEAST_HEIGHT * thickness, MOST_HEIGHT * thickness)
    : strip.height
  const right = strip.length / 2 + END_MARGIN * height
  return partOf(strip, {
    left: -right,
    right,
    top: middle - height / 2,
    bottom: middle + height / 2,
  })
}

/**
 * Centres each strip on its ink. The locator can be a quarter of a line off, which
 * loses letters in the reading and leaves their tops outside the mask.
 */
export async function fittedToInk(picture: Pyramid, strips: readonly Strip[]) {
  if (strips.length === 0) return []
  const crops = strips.map((strip) => cropOf({ ...strip, height: REACH * strip.height }))
  const { busyness } = await inkRows.run(cropInputs(picture, crops, SAMPLE))
  return strips.map((strip, at) =>
    fitted(strip, [
      ...busyness.data.subarray(at * SAMPLE.height, (at + 1) * SAMPLE.height),
    ])
  )
}
