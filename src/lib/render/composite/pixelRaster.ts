import type { Pixels } from '@lib/media/pixels'
import { wordsOf } from '@lib/media/pixels'
import { type Area, eachRun } from '../masks/area'
import { composite } from './composite'
import type { Raster } from './raster'
import { sampled } from './sample'

export function erasePixels(pixels: Pixels, area: Area) {
  const words = wordsOf(pixels)
  eachRun(area, (y, start, end) => {
    words.fill(0, y * pixels.width + start, y * pixels.width + end)
  })
}

/** Changes the pixels in place. */
export const pixelRaster = (pixels: Pixels): Raster => ({
  width: pixels.width,
  height: pixels.height,
  read: (box, size) => sampled(pixels, box, size),
  erase: (area) => erasePixels(pixels, area),
  composite: (texture, coverage) => composite(pixels, texture, coverage),
})
