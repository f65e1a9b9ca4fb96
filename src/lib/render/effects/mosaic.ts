import { colourOfHex, mixed, shaded, WHITE } from '@lib/document/colour'
import { flatTexture } from '../texture'
import type { EffectDefinition } from './definition'
import { inkWith, tiledTexture } from './tiles'

const GROUT = 0.06

export const mosaic: EffectDefinition = {
  label: 'Mosaic',
  parameters: ['blockSize', 'colour', 'feather', 'opacity'],
  isOpaque: true,
  textures: async (context) => [
    flatTexture(context.frame, mixed(colourOfHex(context.effect.colour), WHITE, 0.15)),
    await tiledTexture(context, (surface, { x, y, colour, noise }) => {
      const { canvas, paint, rectOf } = surface
      const side = 1 - 2 * GROUT
      inkWith(surface, shaded(colour, 0.92 + 0.26 * noise(0)))
      canvas.save()
      canvas.rotate(10 * (noise(1) - 0.5), x + 0.5, y + 0.5)
      canvas.drawRect(rectOf({ x: x + GROUT, y: y + GROUT, w: side, h: side }), paint)
      canvas.restore()
    }),
  ],
}
