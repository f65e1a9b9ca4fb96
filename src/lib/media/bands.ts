import type { Box, Point } from '@lib/geometry'
import { checkpoint, unattended } from '@lib/jobs/job'
import type { OpenPicture, PlatformCodec } from './photo/codec.types'
import type { Pixels } from './pixels'

/** Small enough to stay in a processor's cache between the decoder's copies. */
const BAND_PIXELS = 200_000

export const bandHeightOf = ({ w }: Box<'pixel'>, pixelCount = BAND_PIXELS) =>
  Math.ceil(pixelCount / w)

/** Cuts a box into strips of about `pixelCount` pixels, each a multiple of `step` rows high. */
export function bandsOf(box: Box<'pixel'>, pixelCount = BAND_PIXELS, step = 1) {
  const { x, y, w, h } = box
  const rows = step * Math.ceil(bandHeightOf(box, pixelCount) / step)
  return Array.from({ length: Math.ceil(h / rows) }, (_, index): Box<'pixel'> => {
    const top = index * rows
    return { x, y: y + top, w, h: Math.min(rows, h - top) }
  })
}

/**
 * Reads strip by strip, so that a decoder's passing copies stay small. `read` hands each
 * strip's pixels to `keep`, and may then free them.
 */
export async function readInBands(
  box: Box<'pixel'>,
  read: (band: Box<'pixel'>, keep: (pixels: ArrayLike<number>) => void) => unknown
): Promise<Pixels> {
  const { signal } = unattended()
  const data = new Uint8Array(box.w * box.h * 4)
  for (const band of bandsOf(box)) {
    await read(band, (pixels) => data.set(pixels, (band.y - box.y) * box.w * 4))
    await checkpoint(signal)
  }
  return { width: box.w, height: box.h, data }
}

/** Returns the same pixels when the box is the whole picture. */
export function cropped(pixels: Pixels, { x, y, w, h }: Box<'pixel'>): Pixels {
  if (w === pixels.width && h === pixels.height) return pixels
  const data = new Uint8Array(w * h * 4)
  for (let row = 0; row < h; row++) {
    const start = ((y + row) * pixels.width + x) * 4
    data.set(pixels.data.subarray(start, start + w * 4), row * w * 4)
  }
  return { width: w, height: h, data }
}

/** Writes `part` over the pixels that start at the corner. */
export function pasteInto(target: Pixels, part: Pixels, { x, y }: Point<'pixel'>) {
  const length = part.width * 4
  for (let row = 0; row < part.height; row++) {
    const line = part.data.subarray(row * length, (row + 1) * length)
    target.data.set(line, ((y + row) * target.width + x) * 4)
  }
}

/** For decoders that give the whole picture at once. */
export const openPixels = (
  pixels: Pixels,
  scale: PlatformCodec['scale']
): OpenPicture => ({
  width: pixels.width,
  height: pixels.height,
  read: async (box) => cropped(pixels, box),
  scaled: (size) => scale(pixels, size),
  close() {},
})
