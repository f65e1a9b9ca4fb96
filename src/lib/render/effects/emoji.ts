import type { Pixels } from '@lib/media/pixels'
import { BORDER, emblemCoat, emblemSide, withBorder } from './emblem'
import { EMOJI, EMOJI_SIDE, type Emoji } from './emojiArt'
import type { Easel, Look } from './look'

const drawings = new Map<string, Pixels>()

const drawn = (easel: Easel, { parts }: Emoji, side: number) =>
  easel.draw(withBorder({ width: side, height: side }), (sheet) => {
    const { skia, canvas, paint, keep } = sheet
    canvas.translate(BORDER, BORDER)
    canvas.scale(side / EMOJI_SIDE, side / EMOJI_SIDE)
    for (const { path, colour, line } of parts) {
      paint.setColor(skia.Color(colour))
      sheet.setLine(line)
      canvas.drawPath(keep(skia.Path.MakeFromSVGString(path)), paint)
    }
  })

export const emoji: Look = {
  label: 'Emoji',
  parameters: ['emoji', 'feather', 'opacity'],
  isOpaque: false,
  async coats(easel) {
    const art = EMOJI.find((each) => each.emoji === easel.effect.emoji) ?? EMOJI[0]
    const side = emblemSide(easel, Math.min(easel.shape.w, easel.shape.h))
    const key = `${art.emoji} ${side}`
    const image = drawings.get(key) ?? (await drawn(easel, art, side))
    drawings.set(key, image)
    return emblemCoat(easel, image)
  },
}
