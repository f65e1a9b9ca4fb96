import { BLACK } from '@lib/document/colour'
import { fittedWithin } from '@lib/geometry'
import type { Pixels } from '@lib/media/pixels'
import { flatTexture } from '../texture'
import type { EffectContext, EffectDefinition } from './definition'
import { BORDER, emblemSide, emblemTexture, withBorder } from './emblem'

const drawings = new WeakMap<Uint8Array, Map<number, Pixels | null>>()

async function drawn(context: EffectContext, file: Uint8Array, side: number) {
  let image: Pixels | null = null
  // The outer surface only owns the decoded file, whose size the inner one needs.
  await context.draw({ width: 1, height: 1 }, ({ skia, keep, drawAnother }) => {
    const decoded = skia.Image.MakeImageFromEncoded(keep(skia.Data.fromBytes(file)))
    if (!decoded) return
    keep(decoded)
    const size = fittedWithin({ width: decoded.width(), height: decoded.height() }, side)
    const box = { x: BORDER, y: BORDER, w: size.width, h: size.height }
    image = drawAnother(withBorder(size), (surface) => surface.drawScaled(decoded, box))
  })
  return image
}

async function imageOf(context: EffectContext, file: Uint8Array) {
  const sizes = drawings.get(file) ?? new Map<number, Pixels | null>()
  const { w, h } = context.shape
  const side = emblemSide(context, Math.sqrt(w * h))
  if (!sizes.has(side))
    drawings.set(file, sizes.set(side, await drawn(context, file, side)))
  return sizes.get(side)
}

export const sticker: EffectDefinition = {
  label: 'Sticker',
  parameters: ['stickerUri', 'feather', 'opacity'],
  isOpaque: false,
  async textures(context) {
    const image = context.sticker && (await imageOf(context, context.sticker))
    return image ? emblemTexture(context, image) : [flatTexture(context.frame, BLACK)]
  },
}
