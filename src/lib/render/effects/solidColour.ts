import { colourOfHex } from '@lib/document/colour'
import { flatTexture } from '../texture'
import type { EffectDefinition } from './definition'

export const solidColour: EffectDefinition = {
  label: 'Solid colour',
  parameters: ['colour', 'feather', 'opacity'],
  isOpaque: true,
  textures: ({ frame, effect }) => [flatTexture(frame, colourOfHex(effect.colour))],
}
