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
/** How many times as many cells a field gets for a blur that may be slight. */
const DETAILED = 2.5
const SMALLEST_CELL = 3

export function fieldSizeOf({ w, h }: Box<'pixel'>, isDetailed = false): Size {
  const usual = clamp(Math.sqrt(w * h) * CELLS.perPixelAcross, CELLS.fewest, CELLS.most)
  const cells = usual * (isDetailed ? DETAILED : 1)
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

/** Blends the colour into one cell, by a share from 0 to 1. */
export function blendCell(
  { values }: ColourField,
  cell: number,
  colour: Colour,
  share: number
) {
  const gain = (share * 256) | 0
  for (let channel = 0, at = cell * 4; channel < 3; channel++, at++) {
    const value = values[at] as number
    values[at] = value + ((((colour[channel] as number) * FINE - value) * gain) >> 8)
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

const KNOWN = 255
const NOTHING_KNOWN = 128 * FINE

function halved({ width, height, values }: ColourField): ColourField {
  const half = blankField(Math.ceil(width / 2), Math.ceil(height / 2))
  const means = half.values
  for (let y = 0, at = 0; y < height; y++) {
    for (let x = 0; x < width; x++, at += 4) {
      const weight = values[at + 3] as number
      if (weight === 0) continue
      const parent = ((y >> 1) * half.width + (x >> 1)) * 4
      const total = (means[parent + 3] as number) + weight
      const gain = ((weight / total) * 256) | 0
      for (let channel = 0; channel < 3; channel++) {
        const mean = means[parent + channel] as number
        means[parent + channel] =
          mean + ((((values[at + channel] as number) - mean) * gain) >> 8)
      }
      means[parent + 3] = total
    }
  }
  return half
}

/** Among `count` halved cells, the second nearest to a cell. */
function besideParent(cell: number, count: number) {
  const beside = (cell >> 1) + (cell & 1 ? 1 : -1)
  return beside < 0 || beside >= count ? cell >> 1 : beside
}

/** Pull-push: what a cell does not know, it takes from a copy of half the size. */
function fillHoles(field: ColourField) {
  const { width, height, values } = field
  if (width * height === 1) {
    if (values[3] === 0) values.fill(NOTHING_KNOWN)
    return
  }
  const half = halved(field)
  fillHoles(half)
  const means = half.values
  for (let y = 0, at = 0; y < height; y++) {
    const nearRow = (y >> 1) * half.width * 4
    const farRow = besideParent(y, half.height) * half.width * 4
    for (let x = 0; x < width; x++, at += 4) {
      const known = values[at + 3] as number
      if (known >= KNOWN) continue
      let near = (x >> 1) * 4
      let far = besideParent(x, half.width) * 4
      for (let to = at; to < at + 3; to++, near++, far++) {
        const sixteenths =
          9 * (means[nearRow + near] as number) +
          3 * ((means[nearRow + far] as number) + (means[farRow + near] as number)) +
          (means[farRow + far] as number)
        const mean = sixteenths >> 4
        values[to] = mean + ((((values[to] as number) - mean) * known) >> 8)
      }
    }
  }
}

/** The pixels, with the transparent ones filled smoothly from those around them. */
export function filledField({ width, height, data }: Pixels): ColourField {
  const field = blankField(width, height)
  const { values } = field
  for (let at = 0; at < data.length; at += 4) {
    if (data[at + 3] === 0) continue
    values[at] = (data[at] as number) * FINE
    values[at + 1] = (data[at + 1] as number) * FINE
    values[at + 2] = (data[at + 2] as number) * FINE
    values[at + 3] = data[at + 3] as number
  }
  fillHoles(field)
  return field
}
