import type { Pixels } from '@lib/media/pixels'
import type { EffectContext, EffectDefinition } from './definition'
import { BORDER, emblemSide, emblemTexture, withBorder } from './emblem'
import { EMOJI, EMOJI_SIDE, type Emoji } from './emojiArt'

const drawings = new Map<string, Pixels>()

const drawn = (context: EffectContext, { parts }: Emoji, side: number) =>
  context.draw(withBorder({ width: side, height: side }), (surface) => {
    const { skia, canvas, paint, keep } = surface
    canvas.translate(BORDER, BORDER)
    canvas.scale(side / EMOJI_SIDE, side / EMOJI_SIDE)
    for (const { path, colour, line } of parts) {
      paint.setColor(skia.Color(colour))
      surface.setLine(line)
      canvas.drawPath(keep(skia.Path.MakeFromSVGString(path)), paint)
    }
  })

export const emoji: EffectDefinition = {
  label: 'Emoji',
  parameters: ['emoji', 'feather', 'opacity'],
  isOpaque: false,
  async textures(context) {
    const art = EMOJI.find((each) => each.emoji === context.effect.emoji) ?? EMOJI[0]
    const side = emblemSide(context, Math.min(context.shape.w, context.shape.h))
    const key = `${art.emoji} ${side}`
    const image = drawings.get(key) ?? (await drawn(context, art, side))
    drawings.set(key, image)
    return emblemTexture(context, image)
  },
}
