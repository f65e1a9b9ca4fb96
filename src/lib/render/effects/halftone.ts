import { brightnessOf, type Colour, colourOfHex } from '@lib/document/colour'
import { flatTexture } from '../texture'
import type { EffectDefinition } from './definition'
import { inkWith, tiledTexture } from './tiles'

const LIGHT_PAPER: Colour = [250, 247, 240]
const DARK_PAPER: Colour = [20, 20, 20]

export const halftone: EffectDefinition = {
  label: 'Halftone',
  parameters: ['blockSize', 'colour', 'feather', 'opacity'],
  isOpaque: true,
  async textures(context) {
    const ink = colourOfHex(context.effect.colour)
    const isInkDark = brightnessOf(ink) < 170
    return [
      flatTexture(context.frame, isInkDark ? LIGHT_PAPER : DARK_PAPER),
      await tiledTexture(context, (surface, { x, y, colour }) => {
        const light = brightnessOf(colour) / 255
        const radius = Math.sqrt((isInkDark ? 1 - light : light) / Math.PI)
        inkWith(surface, ink)
        surface.canvas.drawCircle(x + 0.5, y + 0.5, radius, surface.paint)
      }),
    ]
  },
}
