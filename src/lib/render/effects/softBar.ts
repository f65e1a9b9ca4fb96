import { colourOfHex } from '@lib/document/colour'
import { smoothStep } from '../footprint'
import { imageFrom, wordOf } from '../texture'
import type { EffectDefinition } from './definition'

const STEPS_ACROSS = 32
const MOST_STEPS = 384

export const softBar: EffectDefinition = {
  label: 'Soft bar',
  parameters: ['colour', 'strength', 'feather', 'opacity'],
  isOpaque: false,
  textures({ shape, effect }) {
    const colour = colourOfHex(effect.colour)
    const thickness = Math.max(1, Math.min(shape.w, shape.h))
    const softness = STEPS_ACROSS * (0.1 + (0.35 * effect.strength) / 100)
    const steps = (length: number) =>
      Math.min(MOST_STEPS, Math.ceil((STEPS_ACROSS * Math.max(1, length)) / thickness))
    const [width, height] = [steps(shape.w), steps(shape.h)]
    const fade = (at: number, count: number) =>
      smoothStep(Math.min(at, count - 1 - at) / softness)
    const image = imageFrom({ width, height }, (x, y) =>
      wordOf(colour, fade(x, width) * fade(y, height))
    )
    return [{ image, box: shape }]
  },
}
