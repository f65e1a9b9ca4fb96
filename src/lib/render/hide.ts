import type { Region } from '@lib/document/region'
import type { Pixels } from '@lib/media/pixels'
import { loadSkia } from '@lib/platform/skia'
import { paintRegions } from './paint'
import { pixelsPicture } from './pictures/pixelsPicture'
import { loadStickers } from './stickers'
import { measureTints, type Tints } from './tint'

/** Hides the regions of a full-size picture, in place. Frozen tints replace measured ones. */
export async function hideRegions(
  pixels: Pixels,
  regions: readonly Region[],
  signal: AbortSignal,
  frozenTints?: Tints
) {
  const picture = pixelsPicture(pixels)
  const tints = frozenTints ?? measureTints(picture, regions)
  const stickers = await loadStickers(regions)
  await paintRegions(
    loadSkia,
    picture,
    { size: picture, regions, tints, stickers },
    signal
  )
}
