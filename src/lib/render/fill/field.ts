import type { Colour } from '@lib/document/colour'
import { type Box, clamp, type Size } from '@lib/geometry'
import type { Pixels } from '@lib/media/pixels'
import { blankPixels, wordsOf } from '@lib/media/pixels'

/**
 * A few hundred cells of red, green, blue and how well each is known. They are whole
 * numbers, `FINE` to a level, since an interpreter is much slower with fractions.
 */
export type ColourField = Size & Readonly<{ values: Int32Array }>

export const FINE = 256

const CELLS = { fewest: 200, most: 560, perPixelAcross: 1.4 }
const SMALLEST_CELL = 3

export function fieldSizeOf({ w, h }: Box<'pixel'>): Size {
  const cells = clamp(Math.sqrt(w * h) * CELLS.perPixelAcross, CELLS.fewest, CELLS.most)
  const side = Math.max(SMALLEST_CELL, Math.sqrt((w * h) / cells))
  return { width: Math.ceil(w / side), height: Math.ceil(h / side) }
}

export const blankField = (width: number, height: number): ColourField => ({
  width,
  height,
  values: new Int32Array(width * height * 4),
})

/** `x` and `y` count cells, and a cell's own colour is at its middle. */
export function colourAt(
  { width, height, values }: ColourField,
  x: number,
  y: number
): Colour {
  const across = clamp(x - 0.5, 0, width - 1)
  const down = clamp(y - 0.5, 0, height - 1)
  const first = (Math.floor(down) * width + Math.floor(across)) * 4
  const right = across % 1 > 0 ? 4 : 0
  const below = down % 1 > 0 ? width * 4 : 0
  const inRow = (at: number) =>
    (values[at] as number) * (1 - (across % 1)) +
    (values[at + right] as number) * (across % 1)
  const channel = (at: number) =>
    (inRow(at) * (1 - (down % 1)) + inRow(at + below) * (down % 1)) / FINE
  return [channel(first), channel(first + 1), channel(first + 2)]
}

/** Gives a function that blends the colour into one cell, by a share from 0 to 1. */
export function brushFor({ values }: ColourField, colour: Colour) {
  const red = Math.round(colour[0] * FINE)
  const green = Math.round(colour[1] * FINE)
  const blue = Math.round(colour[2] * FINE)
  return (cell: number, share: number) => {
    const gain = (share * 256) | 0
    const at = cell * 4
    const r = values[at] as number
    const g = values[at + 1] as number
    const b = values[at + 2] as number
    values[at] = r + (((red - r) * gain) >> 8)
    values[at + 1] = g + (((green - g) * gain) >> 8)
    values[at + 2] = b + (((blue - b) * gain) >> 8)
  }
}

/** In place, and close to a Gaussian at a cost that does not grow with `sigma`, in cells. */
export function blurField(field: ColourField, sigma: number, channels = 3) {
  const { width, height, values } = field
  const variance = sigma ** 2 / 4
  const gain = Math.round((256 * (Math.sqrt(1 + 4 * variance) - 1)) / (2 * variance))

  /** Each value keeps a share of the one before it, there and back, twice. */
  function smear(first: number, last: number, step: number) {
    let value = values[first] as number
    for (let pass = 0; pass < 2; pass++) {
      for (let at = first + step; at <= last; at += step)
        values[at] = value += (((values[at] as number) - value) * gain) >> 8
      for (let at = last - step; at >= first; at -= step)
        values[at] = value += (((values[at] as number) - value) * gain) >> 8
    }
  }

  const row = width * 4
  for (let channel = 0; channel < channels; channel++) {
    for (let first = channel; first < height * row; first += row)
      smear(first, first + row - 4, 4)
    for (let first = channel; first < row; first += 4)
      smear(first, first + (height - 1) * row, row)
  }
  return field
}

export function opaquePixels(field: ColourField): Pixels {
  const { values } = field
  const pixels = blankPixels(field)
  const words = wordsOf(pixels)
  const half = FINE / 2
  for (let at = 0; at < values.length; at += 4) {
    words[at >> 2] =
      (((values[at] as number) + half) >> 8) |
      (((values[at + 1] as number) + half) & 0xff00) |
      ((((values[at + 2] as number) + half) & 0xff00) << 8) |
      (255 << 24)
  }
  return pixels
}
