import type { Colour } from '@lib/document/colour'
import { wordOf } from '../texture'
import type { EffectDefinition } from './definition'
import { grainTexture } from './grain'

const FROST: Colour = [240, 247, 255]

export const frostedGlass: EffectDefinition = {
  label: 'Frosted glass',
  parameters: ['blockSize', 'strength', 'feather', 'opacity'],
  isOpaque: true,
  textures(context) {
    const veil = 0.08 + (0.22 * context.effect.strength) / 100
    return [
      context.fill.blurred(context.effect.strength),
      grainTexture(context, (noise) => wordOf(FROST, veil + 0.2 * noise * noise)),
    ]
  },
}
