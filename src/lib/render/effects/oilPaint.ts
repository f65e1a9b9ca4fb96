import { shaded } from '@lib/document/colour'
import type { EffectDefinition } from './definition'
import { inkWith, tiledTexture } from './tiles'

/** A broad dab, then the ridge that a bristle leaves along it. */
const BRISTLES = [
  { aside: 0, width: 0.95, shade: 1 },
  { aside: 0.2, width: 0.16, shade: 1.1 },
]

export const oilPaint: EffectDefinition = {
  label: 'Oil paint',
  parameters: ['blockSize', 'strength', 'feather', 'opacity'],
  isOpaque: true,
  textures: async (context) => [
    context.fill.blurred(context.effect.strength),
    await tiledTexture(context, (surface, { x, y, colour, noise }) => {
      const angle = -0.8 + 1.3 * (noise(0) - 0.5)
      const reach = (0.25 + context.effect.strength / 100) * (0.6 + 0.6 * noise(1))
      const [cos, sin] = [Math.cos(angle), Math.sin(angle)]
      for (const { aside, width, shade } of BRISTLES) {
        const middleX = x + noise(2) - aside * sin
        const middleY = y + noise(3) + aside * cos
        inkWith(surface, shaded(colour, shade * (0.94 + 0.12 * noise(4))))
        surface.paint.setStrokeWidth(width)
        surface.canvas.drawLine(
          middleX - reach * cos,
          middleY - reach * sin,
          middleX + reach * cos,
          middleY + reach * sin,
          surface.paint
        )
      }
    }),
  ],
}
