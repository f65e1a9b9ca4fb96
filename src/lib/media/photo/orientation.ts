import { hasAt, viewOf } from '../bytes'
import type { Pixels } from '../pixels'

export const UPRIGHT = 1
const ORIENTATION_TAG = 0x0112
const ENTRY_BYTES = 12

/** The orientation, from 1 to 8, in an EXIF block. One that cannot be read is upright. */
export function orientationIn(exif: Uint8Array) {
  const tiff = hasAt(exif, 0, 'Exif') ? exif.subarray(6) : exif
  if (tiff.length < 8) return UPRIGHT
  const view = viewOf(tiff)
  const isLittleEndian = hasAt(tiff, 0, 'II')
  const short = (at: number) =>
    at + 2 <= tiff.length ? view.getUint16(at, isLittleEndian) : 0
  const directory = view.getUint32(4, isLittleEndian)
  for (let index = 0; index < short(directory); index++) {
    const entry = directory + 2 + index * ENTRY_BYTES
    const value = short(entry + 8)
    if (short(entry) === ORIENTATION_TAG && value >= 1 && value <= 8) return value
  }
  return UPRIGHT
}

export function turnedUpright(stored: Pixels, orientation: number): Pixels {
  const isSideways = orientation >= 5
  const fromRight = [2, 3, 7, 8].includes(orientation)
  const fromBottom = [3, 4, 6, 7].includes(orientation)
  const first =
    (fromRight ? stored.width - 1 : 0) +
    (fromBottom ? (stored.height - 1) * stored.width : 0)
  const nextColumn = fromRight ? -1 : 1
  const nextRow = fromBottom ? -stored.width : stored.width
  const [width, height, across, down] = isSideways
    ? [stored.height, stored.width, nextRow, nextColumn]
    : [stored.width, stored.height, nextColumn, nextRow]

  const source = new Uint32Array(
    stored.data.buffer,
    stored.data.byteOffset,
    width * height
  )
  const target = new Uint32Array(source.length)
  for (let y = 0; y < height; y++) {
    for (let x = 0; x < width; x++) {
      target[y * width + x] = source[first + y * down + x * across] as number
    }
  }
  return { width, height, data: new Uint8Array(target.buffer) }
}
