import { BLACK } from '@lib/document/colour'
import { flatTexture } from '../texture'
import type { EffectDefinition } from './definition'

export const blurDarken: EffectDefinition = {
  label: 'Blur and darken',
  parameters: ['strength', 'feather', 'opacity'],
  isOpaque: true,
  textures: ({ fill, frame, effect }) => [
    fill.blurred(effect.strength),
    flatTexture(frame, BLACK, 0.25 + (0.4 * effect.strength) / 100),
  ],
}
