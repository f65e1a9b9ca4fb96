import { type Box, boxToPixels, type Size } from '@lib/geometry'
import { wholeOf } from '@lib/media/pixels'
import type { PixelGrid } from './area'

/** The pixels of a picture that shows `window` of the whole. */
export function gridOf(picture: Size, window: Box, spread = 0): PixelGrid {
  const [w, h] = [picture.width / window.w, picture.height / window.h]
  return {
    whole: { x: -window.x * w, y: -window.y * h, w, h },
    clip: wholeOf(picture),
    spread,
  }
}

export function boxOnGrid(box: Box, { whole }: PixelGrid): Box<'pixel'> {
  const { x, y, w, h } = boxToPixels(box, { width: whole.w, height: whole.h })
  return { x: whole.x + x, y: whole.y + y, w, h }
}

/** A crowd makes a hundred thousand of these tests, so it allocates nothing. */
export const overlap = (a: Box<'pixel'>, b: Box<'pixel'>) =>
  Math.max(a.x, b.x) < Math.min(a.x + a.w, b.x + b.w) &&
  Math.max(a.y, b.y) < Math.min(a.y + a.h, b.y + b.h)
