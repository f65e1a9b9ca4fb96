import type { Pixels } from '@lib/media/pixels'
import { wordsOf } from '@lib/media/pixels'
import { type Area, eachRun } from '../masks/area'
import { lay } from './lay'
import type { Picture } from './picture'
import { sampled } from './sample'

export function erasePixels(pixels: Pixels, area: Area) {
  const words = wordsOf(pixels)
  eachRun(area, (y, start, end) => {
    words.fill(0, y * pixels.width + start, y * pixels.width + end)
  })
}

/** Changes the pixels in place. */
export const pixelsPicture = (pixels: Pixels): Picture => ({
  width: pixels.width,
  height: pixels.height,
  read: (box, size) => sampled(pixels, box, size),
  erase: (area) => erasePixels(pixels, area),
  lay: (coat, stencil) => lay(pixels, coat, stencil),
})
