import type { Pixels } from '@lib/media/pixels'
import { loadSkia } from '@lib/platform/skia'
import { compositeInSkia } from './inSkia'
import type { CoverageMask, Texture } from './raster'

export const composite = async (
  pixels: Pixels,
  texture: Texture,
  coverage: CoverageMask
) => compositeInSkia(pixels, texture, coverage, await loadSkia())
