import { fittedWithin } from '@lib/geometry'
import type { Pixels } from '@lib/media/pixels'
import { flatCoat } from '../coats'
import { BLACK } from '../colour'
import { BORDER, emblemCoat, emblemSide, withBorder } from './emblem'
import type { Easel, Look } from './look'

const drawings = new WeakMap<Uint8Array, Map<number, Pixels | null>>()

async function drawn(easel: Easel, file: Uint8Array, side: number) {
  let image: Pixels | null = null
  // The outer sheet only owns the decoded file, whose size the inner one needs.
  await easel.draw({ width: 1, height: 1 }, ({ skia, keep, drawAnother }) => {
    const decoded = skia.Image.MakeImageFromEncoded(keep(skia.Data.fromBytes(file)))
    if (!decoded) return
    keep(decoded)
    const size = fittedWithin({ width: decoded.width(), height: decoded.height() }, side)
    const box = { x: BORDER, y: BORDER, w: size.width, h: size.height }
    image = drawAnother(withBorder(size), (sheet) => sheet.drawScaled(decoded, box))
  })
  return image
}

async function imageOf(easel: Easel, file: Uint8Array) {
  const sizes = drawings.get(file) ?? new Map<number, Pixels | null>()
  const { w, h } = easel.shape
  const side = emblemSide(easel, Math.sqrt(w * h))
  if (!sizes.has(side))
    drawings.set(file, sizes.set(side, await drawn(easel, file, side)))
  return sizes.get(side)
}

export const sticker: Look = {
  label: 'Sticker',
  parameters: ['stickerUri', 'feather', 'opacity'],
  isOpaque: false,
  async coats(easel) {
    const image = easel.sticker && (await imageOf(easel, easel.sticker))
    return image ? emblemCoat(easel, image) : [flatCoat(easel.frame, BLACK)]
  },
}
