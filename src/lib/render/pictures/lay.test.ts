import { wordsOf } from '@lib/media/pixels'
import { loadSkia } from '@lib/platform/skia'
import fc from 'fast-check'
import { expect, test } from 'vitest'
import { difference, noisePicture, wavyPicture } from '../../../../test/regions'
import { boxArea } from '../masks/area'
import { stencilsOf } from '../stencils'
import { layInGraph } from './layInGraph'
import { layInScript } from './layInScript'
import { layInSkia } from './layInSkia'

const SIZE = { width: 40, height: 30 }

test('phones and browsers lay a coat alike, and only through the stencil', async () => {
  const skia = await loadSkia()
  const flags = fc.record({
    isBlocky: fc.boolean(),
    isCoatOpaque: fc.boolean(),
    isPictureOpaque: fc.boolean(),
  })
  const side = fc.constantFrom(1, 3, 6)
  fc.assert(
    fc.property(flags, side, fc.nat(), (is, width, seed) => {
      const image = noisePicture({ width, height: width }, seed, is.isCoatOpaque)
      const coat = { image, box: { x: 8, y: 6, w: 24, h: 18 }, isBlocky: is.isBlocky }
      const runs = Array.from({ length: 24 }, (_, at) => [
        3 + at,
        5,
        35,
        255 - at * 10,
      ]).flat()
      const stencil = { box: { x: 4, y: 2, w: 32, h: 26 }, runs }
      const picture = () => noisePicture(SIZE, seed + 1, is.isPictureOpaque)
      const [source, scripted, drawn] = [picture(), picture(), picture()]
      layInScript(scripted, coat, stencil)
      layInSkia(drawn, coat, stencil, skia)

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

test('Node stretches a large blur as browsers do, also past the edge of its box', async () => {
  const image = wavyPicture({ width: 12, height: 10 })
  const coat = { image, box: { x: 20, y: 10, w: 360, h: 280 } }
  const box = { x: 15, y: 100, w: 370, h: 195 }
  const contours = [
    { area: boxArea({ x: 50, y: 120, w: 200, h: 100 }), alpha: 255 },
    { area: boxArea(box), alpha: 150 },
  ]
  const picture = () => noisePicture({ width: 400, height: 300 }, 1)
  const [scripted, native] = [picture(), picture()]
  for (const stencil of stencilsOf(contours, box, 1)) {
    layInScript(scripted, coat, stencil)
    await layInGraph(native, coat, stencil)
  }
  expect(difference(scripted, picture())).toBeGreaterThan(10)
  expect(difference(scripted, native)).toBeLessThan(0.05)
})
