import type { EffectDefinition } from './definition'
import { graduatedBlur } from './focus'

export const linearFocus: EffectDefinition = {
  label: 'Linear focus',
  parameters: ['strength', 'feather', 'opacity'],
  isOpaque: true,
  textures: (context) =>
    graduatedBlur(context, (_, down) => (Math.abs(down) - 0.1) / 0.6),
}
