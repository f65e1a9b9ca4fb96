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

/** Squares that cover the frame. They are fixed to the picture, so they stay still in a clip. */
export function squaresOver({ x, y, w, h }: Box<'pixel'>, side: number) {
  const [left, top] = [Math.floor(x / side), Math.floor(y / side)]
  const width = Math.ceil((x + w) / side) - left
  const height = Math.ceil((y + h) / side) - top
  const box: Box<'pixel'> = {
    x: left * side,
    y: top * side,
    w: width * side,
    h: height * side,
  }
  return { left, top, width, height, box }
}

/** From 0 to 1, and always the same for the same numbers. */
export function noiseAt(seed: number, x: number, y: number, channel = 0) {
  let hash = seed ^ Math.imul(x, 0x27d4eb2d) ^ Math.imul(y, 0x165667b1)
  hash = Math.imul(hash ^ (hash >>> 15), 0x85ebca6b) + Math.imul(channel, 0x9e3779b9)
  hash = Math.imul(hash ^ (hash >>> 13), 0xc2b2ae35)
  return ((hash ^ (hash >>> 16)) >>> 0) / 2 ** 32
}

export const smoothStep = (value: number) =>
  value <= 0 ? 0 : value >= 1 ? 1 : value * value * (3 - 2 * value)
