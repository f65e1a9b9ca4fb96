import type { Texture } from '../composite/raster'
import { squaresOver } from '../fill/fill'
import { noiseAt } from '../noise'
import { imageFrom } from '../texture'
import type { EffectContext } from './definition'
import { squareSide } from './tiles'

/** Specks a fifth of the block size, each made from a number between 0 and 1. */
export function grainTexture(
  context: EffectContext,
  wordFor: (noise: number) => number
): Texture {
  const side = squareSide(context, context.block / 5)
  const { box, left, top, ...count } = squaresOver(context.frame, side)
  const image = imageFrom(count, (x, y) =>
    wordFor(noiseAt(context.seed, left + x, top + y))
  )
  return { image, box }
}
