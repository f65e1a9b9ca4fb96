import type { Box, Size } from '@lib/geometry'
import type { Pixels } from '../../pixels'
import { REC_709, toPixels, toYuv, type Yuv } from './colour'
import { resampled } from './plane'

/** A box of a picture at another size, each pixel the mean of the area that it covers. */
export type ReadArea = (box: Box<'pixel'>, size: Size) => Pixels

/** For a picture that is in RGBA. Most are never read, so they are converted on demand. */
export function areaMeansOf(pixels: Pixels): ReadArea {
  let planes: Yuv | undefined
  return (box, size) => {
    planes ??= toYuv(pixels, REC_709)
    const [y, u, v] = planes
    return toPixels(
      [resampled(y, box, size), resampled(u, box, size), resampled(v, box, size)],
      REC_709
    )
  }
}
