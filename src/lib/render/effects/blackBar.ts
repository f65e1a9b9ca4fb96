import { BLACK } from '@lib/document/colour'
import { flatTexture } from '../texture'
import type { EffectDefinition } from './definition'

export const blackBar: EffectDefinition = {
  label: 'Black bar',
  parameters: ['feather', 'opacity'],
  isOpaque: true,
  textures: ({ frame }) => [flatTexture(frame, BLACK)],
}
