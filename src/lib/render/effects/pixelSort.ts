import { wordsOf } from '@lib/media/pixels'
import { noiseAt } from '../texture'
import type { EffectDefinition } from './definition'

const MOST_COLUMNS = 200

const brightness = (word: number) =>
  2 * (word & 255) + 5 * ((word >> 8) & 255) + ((word >> 16) & 255)

export const pixelSort: EffectDefinition = {
  label: 'Pixel sort',
  parameters: ['blockSize', 'strength', 'feather', 'opacity'],
  async textures({ effect, block, frame, fill, seed }) {
    const thinnest = Math.max(frame.w, frame.h) / MOST_COLUMNS
    const texture = await fill.cells(Math.round(Math.hypot(block / 4, thinnest)))
    const { width, height } = texture.image
    const words = wordsOf(texture.image)
    const longest = height * (0.15 + (0.85 * effect.strength) / 100)
    for (let x = 0; x < width; x++) {
      for (let top = 0, streak = 0; top < height; streak++) {
        const wanted = 2 + Math.floor(longest * noiseAt(seed, x, streak, 1))
        const length = Math.min(height - top, wanted)
        const first = top * width + x
        Array.from({ length }, (_, at) => words[first + at * width] as number)
          .sort((a, b) => brightness(b) - brightness(a) || a - b)
          .forEach((word, at) => {
            words[first + at * width] = word
          })
        top += length
      }
    }
    return [texture]
  },
}
