import { REC_709, toPixels, toYuv, type Yuv } from '@lib/media/clip/yuv/colour'
import { resampled } from '@lib/media/clip/yuv/plane'
import type { Pixels } from '@lib/media/pixels'
import type { ReadArea } from '../clip/probes'

/** Lets probes read a picture that is in RGBA. Most frames are never read. */
export function areasOf(pixels: Pixels): ReadArea {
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
