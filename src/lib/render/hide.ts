import type { Region } from '@lib/document/region'
import type { Pixels } from '@lib/media/pixels'
import { loadSkia } from '@lib/platform/skia'
import { pixelRaster } from './composite/pixelRaster'
import { paintRegions } from './paint'
import { loadStickers } from './stickers'
import { measureTints } from './tint'

/** Hides the regions of a full-size picture, in place. */
export async function hideRegions(
  pixels: Pixels,
  regions: readonly Region[],
  signal: AbortSignal
) {
  const picture = pixelRaster(pixels)
  const tints = await measureTints(picture, regions, signal)
  const stickers = await loadStickers(regions)
  await paintRegions(
    loadSkia,
    picture,
    { size: picture, regions, tints, stickers },
    signal
  )
}
