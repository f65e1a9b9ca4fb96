import { wordOf } from '../texture'
import type { EffectDefinition } from './definition'
import { grainTexture } from './grain'

export const tvSnow: EffectDefinition = {
  label: 'TV snow',
  parameters: ['blockSize', 'strength', 'feather', 'opacity'],
  isOpaque: true,
  textures(context) {
    const contrast = 90 + (165 * context.effect.strength) / 100
    const snow = grainTexture(context, (noise) => {
      const grey = 127.5 + contrast * (noise - 0.5)
      return wordOf([grey, grey, grey])
    })
    return [{ ...snow, isBlocky: true }]
  },
}
