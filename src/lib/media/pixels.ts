import type { Box, Size } from '@lib/geometry'

/** Upright sRGB, four bytes a pixel (RGBA, not premultiplied), filling its whole buffer. */
export type Pixels = Size & Readonly<{ data: Uint8Array }>

/** One picture to look at: a photo in app storage, or a frame that `key` tells apart. */
export type Still = Readonly<{ path: string } | { key: string; pixels: Pixels }>

export const REDUCED_SIDE = 4096

/** A phone camera's default of 24 MP is just under this. */
const MOST_PIXELS_KEPT = 25e6

/** Of such a photo only a reduced copy stays in memory, and an export decodes it again. */
export const isHuge = ({ width, height }: Size) => width * height > MOST_PIXELS_KEPT

export const wholeOf = ({ width, height }: Size): Box<'pixel'> => ({
  x: 0,
  y: 0,
  w: width,
  h: height,
})

export const copyOf = (pixels: Pixels): Pixels => ({
  ...pixels,
  data: new Uint8Array(pixels.data),
})

export const blankPixels = ({ width, height }: Size): Pixels => ({
  width,
  height,
  data: new Uint8Array(width * height * 4),
})

/** One number a pixel, with alpha in the highest byte. */
export const wordsOf = ({ data }: Pixels) =>
  new Int32Array(data.buffer, data.byteOffset, data.length / 4)
