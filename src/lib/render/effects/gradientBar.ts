import { colourOfHex } from '@lib/document/colour'
import { imageFrom, wordOf } from '../texture'
import type { EffectDefinition } from './definition'

const STEPS = 32

export const gradientBar: EffectDefinition = {
  label: 'Gradient bar',
  parameters: ['colour', 'strength', 'feather', 'opacity'],
  isOpaque: false,
  textures({ shape, effect }) {
    const colour = colourOfHex(effect.colour)
    const fading = 0.4 + (0.6 * effect.strength) / 100
    const image = imageFrom({ width: STEPS, height: 1 }, (x) =>
      wordOf(colour, 1 - (fading * x) / (STEPS - 1))
    )
    return [{ image, box: shape }]
  },
}
