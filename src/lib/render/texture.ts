import type { Colour } from '@lib/document/colour'
import type { Box, Size } from '@lib/geometry'
import type { Pixels } from '@lib/media/pixels'
import { blankPixels, wordsOf } from '@lib/media/pixels'
import type { Texture } from './composite/raster'

/** A pixel as one number. `opacity` runs from 0 to 1. */
export const wordOf = (colour: Colour, opacity = 1) =>
  (colour[0] + 0.5) |
  ((colour[1] + 0.5) << 8) |
  ((colour[2] + 0.5) << 16) |
  ((opacity * 255 + 0.5) << 24)

export function colourIn({ width, data }: Pixels, x: number, y: number): Colour {
  const at = (y * width + x) * 4
  return [data[at] as number, data[at + 1] as number, data[at + 2] as number]
}

export function imageFrom(size: Size, wordAt: (x: number, y: number) => number): Pixels {
  const image = blankPixels(size)
  const words = wordsOf(image)
  for (let y = 0; y < size.height; y++) {
    for (let x = 0; x < size.width; x++) words[y * size.width + x] = wordAt(x, y)
  }
  return image
}

export const flatTexture = (box: Box<'pixel'>, colour: Colour, opacity = 1): Texture => ({
  image: imageFrom({ width: 1, height: 1 }, () => wordOf(colour, opacity)),
  box,
})
