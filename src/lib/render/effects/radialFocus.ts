import type { EffectDefinition } from './definition'
import { graduatedBlur } from './focus'

export const radialFocus: EffectDefinition = {
  label: 'Radial focus',
  parameters: ['strength', 'feather', 'opacity'],
  isOpaque: true,
  textures: (context) =>
    graduatedBlur(context, (across, down) => (Math.hypot(across, down) - 0.15) / 0.6),
}
