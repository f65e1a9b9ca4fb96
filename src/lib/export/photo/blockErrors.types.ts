import type { Pixels } from '@lib/media/pixels'

/** JPEG's own block, within which it keeps the mean and loses some detail. */
export const BLOCK = 8

/** Of red, green and blue, in 256ths. */
export const LUMA_WEIGHTS = [77, 150, 29] as const

/** How two pictures of the same whole blocks differ in each block, row by row. */
export type BlockErrors = (
  rendered: Pixels,
  found: Pixels
) => Promise<{
  /** The sum of each pixel's absolute error in brightness, in 256ths of a level. */
  lumas: Int32Array
  /** The summed error of the channel in which that is largest. */
  colours: Int32Array
}>
