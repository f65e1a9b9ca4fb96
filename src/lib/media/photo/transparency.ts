import { checkpoint, unattended } from '@lib/jobs/job'
import type { Pixels } from '../pixels'

/** Phones take about a frame over this many pixels. */
const SLICE_PIXELS = 1 << 17
/** A pixel read as one little-endian number has its alpha on top. */
const LEAST_VISIBLE = 0x01000000
const LEAST_OPAQUE = 0xff000000

async function inSlices({ data }: Pixels, visit: (slice: Uint32Array) => void) {
  const { signal } = unattended()
  const words = new Uint32Array(data.buffer, data.byteOffset, data.length / 4)
  for (let at = 0; at < words.length; at += SLICE_PIXELS) {
    visit(words.subarray(at, at + SLICE_PIXELS))
    await checkpoint(signal)
  }
}

/**
 * Zeroes the colour of fully transparent pixels, where a cut-out can keep all that was
 * cut away. Tells whether the picture is opaque throughout.
 */
export async function clearInvisible(pixels: Pixels) {
  let isOpaque = true
  await inSlices(pixels, (slice) => {
    for (let at = 0; at < slice.length; at++) {
      const pixel = slice[at] as number
      if (pixel >= LEAST_OPAQUE) continue
      isOpaque = false
      if (pixel < LEAST_VISIBLE) slice[at] = 0
    }
  })
  return isOpaque
}

const onWhite = (value: number, alpha: number) =>
  255 - Math.round(((255 - value) * alpha) / 255)

/** Makes the picture opaque, in place. */
export const putOnWhite = (pixels: Pixels) =>
  inSlices(pixels, (slice) => {
    for (let at = 0; at < slice.length; at++) {
      const pixel = slice[at] as number
      if (pixel >= LEAST_OPAQUE) continue
      const alpha = pixel >>> 24
      slice[at] =
        LEAST_OPAQUE |
        (onWhite((pixel >>> 16) & 255, alpha) << 16) |
        (onWhite((pixel >>> 8) & 255, alpha) << 8) |
        onWhite(pixel & 255, alpha)
    }
  })
