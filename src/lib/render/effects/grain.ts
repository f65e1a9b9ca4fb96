import type { Colour } from '@lib/document/colour'
import type { Texture } from '../composite/raster'
import { imageFrom, noiseAt, squaresOver, wordOf } from '../texture'
import type { EffectContext, EffectDefinition } from './definition'
import { squareSide } from './tiles'

/** Specks a fifth of the block size, each made from a number between 0 and 1. */
function grainTexture(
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

export const tvSnow: EffectDefinition = {
  label: 'TV snow',
  parameters: ['blockSize', 'strength', 'feather', 'opacity'],
  textures(context) {
    const contrast = 90 + (165 * context.effect.strength) / 100
    const snow = grainTexture(context, (noise) => {
      const grey = 127.5 + contrast * (noise - 0.5)
      return wordOf([grey, grey, grey])
    })
    return [{ ...snow, isBlocky: true }]
  },
}

const FROST: Colour = [240, 247, 255]

export const frostedGlass: EffectDefinition = {
  label: 'Frosted glass',
  parameters: ['blockSize', 'strength', 'feather', 'opacity'],
  async textures(context) {
    const veil = 0.08 + (0.22 * context.effect.strength) / 100
    return [
      await context.fill.blurred(context.effect.strength),
      grainTexture(context, (noise) => wordOf(FROST, veil + 0.2 * noise * noise)),
    ]
  },
}
