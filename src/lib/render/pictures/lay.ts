import type { Pixels } from '@lib/media/pixels'
import { loadSkia } from '@lib/platform/skia'
import { layInSkia } from './layInSkia'
import type { Coat, Stencil } from './picture'

export const lay = async (pixels: Pixels, coat: Coat, stencil: Stencil) =>
  layInSkia(pixels, coat, stencil, await loadSkia())
