import { clamp, grown, type Size } from '@lib/geometry'
import type { Pixels } from '@lib/media/pixels'
import type { Texture } from '../composite/raster'
import type { EffectContext } from './definition'

/** Sides go up in doubles, so that a mask that moves in a clip reuses one drawing. */
export const emblemSide = ({ detail }: EffectContext, length: number) =>
  2 ** clamp(Math.ceil(Math.log2(length * detail)), 5, 10)

/** A texture's outermost pixels run on for ever, so an emblem keeps them clear. */
export const BORDER = 1

export const withBorder = ({ width, height }: Size): Size => ({
  width: width + 2 * BORDER,
  height: height + 2 * BORDER,
})

/** As large as fits in the middle of the mask's bounds. */
export function emblemTexture({ shape }: EffectContext, image: Pixels): Texture[] {
  const scale = Math.min(
    shape.w / (image.width - 2 * BORDER),
    shape.h / (image.height - 2 * BORDER)
  )
  if (scale === 0) return []
  const [across, down] = [image.width / shape.w, image.height / shape.h]
  return [{ image, box: grown(shape, across * scale, down * scale) }]
}
