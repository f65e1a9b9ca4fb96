import { wordsOf } from '@lib/media/pixels'
import { loadSkia } from '@lib/platform/skia'
import fc from 'fast-check'
import { expect, test } from 'vitest'
import { noisePicture } from '../../../../test/regions'
import { compositeInScript } from './inScript'
import { compositeInSkia } from './inSkia'

const SIZE = { width: 40, height: 30 }

test('phones and browsers composite alike, and only through the coverage mask', async () => {
  const skia = await loadSkia()
  const flags = fc.record({
    isBlocky: fc.boolean(),
    isTextureOpaque: fc.boolean(),
    isPictureOpaque: fc.boolean(),
  })
  const side = fc.constantFrom(1, 3, 6)
  fc.assert(
    fc.property(flags, side, fc.nat(), (is, width, seed) => {
      const image = noisePicture({ width, height: width }, seed, is.isTextureOpaque)
      const texture = { image, box: { x: 8, y: 6, w: 24, h: 18 }, isBlocky: is.isBlocky }
      const runs = Array.from({ length: 24 }, (_, at) => [
        3 + at,
        5,
        35,
        255 - at * 10,
      ]).flat()
      const coverage = { box: { x: 4, y: 2, w: 32, h: 26 }, runs }
      const picture = () => noisePicture(SIZE, seed + 1, is.isPictureOpaque)
      const [source, scripted, drawn] = [picture(), picture(), picture()]
      compositeInScript(scripted, texture, coverage)
      compositeInSkia(drawn, texture, coverage, skia)

      // Weighed by alpha, since the colour of a faint pixel is only roughly known.
      const seen = (data: Uint8Array, at: number) =>
        at % 4 === 3
          ? (data[at] as number)
          : ((data[at] as number) * (data[at | 3] as number)) / 255
      const gaps = [...source.data.keys()].map((at) =>
        Math.abs(seen(scripted.data, at) - seen(drawn.data, at))
      )
      expect(Math.max(...gaps)).toBeLessThan(4)
      for (const result of [scripted, drawn]) {
        const changed = [...wordsOf(result).keys()].filter(
          (at) => wordsOf(result)[at] !== wordsOf(source)[at]
        )
        const isInStencil = (at: number) =>
          at % 40 >= 5 && at % 40 < 35 && at >= 120 && at < 1080
        expect(changed.filter((at) => !isInStencil(at))).toEqual([])
      }
    })
  )
})
