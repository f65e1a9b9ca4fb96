import type { Texture } from '../composite/raster'
import { smoothStep } from '../footprint'
import { colourIn, imageFrom, wordOf } from '../texture'
import type { EffectContext } from './definition'

/**
 * A blur that fades as `depthAt` says, for a place measured from the middle of the mask,
 * whose edges are at -1 and 1. A focus mask fades by itself, so there it is left even.
 */
export function graduatedBlur(
  { effect, fill, shape, isGraded }: EffectContext,
  depthAt: (across: number, down: number) => number
): Texture[] {
  const texture = fill.blurred(effect.strength)
  if (isGraded) return [texture]
  const { image, box } = texture
  const faded = imageFrom(image, (x, y) => {
    const across = (box.x + ((x + 0.5) / image.width) * box.w - shape.x) / shape.w
    const down = (box.y + ((y + 0.5) / image.height) * box.h - shape.y) / shape.h
    const alpha = (image.data[(y * image.width + x) * 4 + 3] as number) / 255
    const depth = smoothStep(depthAt(2 * across - 1, 2 * down - 1))
    return wordOf(colourIn(image, x, y), alpha * depth)
  })
  const sharpest = effect.erases ? [fill.blurred(0)] : []
  return [...sharpest, { image: faded, box }]
}
