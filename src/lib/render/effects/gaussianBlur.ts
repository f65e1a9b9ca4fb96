import type { EffectDefinition } from './definition'

export const gaussianBlur: EffectDefinition = {
  label: 'Gaussian blur',
  parameters: ['strength', 'feather', 'opacity'],
  isOpaque: true,
  textures: ({ fill, effect }) => [fill.blurred(effect.strength)],
}
