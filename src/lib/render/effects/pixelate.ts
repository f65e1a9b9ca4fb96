import type { EffectDefinition } from './definition'
import { squareSide } from './tiles'

export const pixelate: EffectDefinition = {
  label: 'Pixelate',
  parameters: ['blockSize', 'feather', 'opacity'],
  isOpaque: true,
  textures: (context) => [context.fill.cells(squareSide(context, context.block))],
}
