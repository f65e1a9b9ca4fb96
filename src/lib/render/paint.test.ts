import { bitmapOf } from '@lib/document/bitmap'
import { EFFECT_TYPES, newEffect } from '@lib/document/effect'
import { newMask } from '@lib/document/mask'
import type { Region } from '@lib/document/region'
import { boxToUnit, contains, WHOLE_PICTURE } from '@lib/geometry'
import { unattended } from '@lib/jobs/job'
import type { Pixels } from '@lib/media/pixels'
import { wordsOf } from '@lib/media/pixels'
import { files } from '@lib/platform/files'
import fc from 'fast-check'
import { beforeAll, describe, expect, test } from 'vitest'
import {
  anyRegion,
  difference,
  eachErased,
  hidden,
  hiddenOnPhone,
  noisePicture,
  numbered,
  pixelAt,
  rectMask,
  regionOf,
  tinted,
  wavyPicture,
  withOtherSecrets,
} from '../../../test/regions'
import { storeSticker } from '../../../test/sticker'
import { hideRegions } from './hide'
import { paintOpsOf } from './paintOps'
import { renderJobs } from './service'

const SIZE = { width: 96, height: 72 }
const BLACK = [0, 0, 0, 255]
const BOX = { x: 30, y: 20, w: 30, h: 24 }
const MIDDLE = rectMask(boxToUnit(BOX, SIZE))
const anyType = fc.constantFrom(...EFFECT_TYPES)

beforeAll(storeSticker)

function changedPixels(before: Pixels, after: Pixels) {
  const words = wordsOf(after)
  return [...wordsOf(before)].flatMap((word, at) =>
    word === words[at] ? [] : [{ x: at % SIZE.width, y: Math.floor(at / SIZE.width) }]
  )
}

let previews = 0
const previewOf = (pixels: Pixels, regions: readonly Region[]) =>
  renderJobs.preview(
    {
      still: { key: `${previews++}`, pixels },
      size: SIZE,
      regions,
      window: WHOLE_PICTURE,
      longestSide: 100,
    },
    unattended()
  )

describe.each(EFFECT_TYPES)('%s', (type) => {
  test('gives the same opaque bytes whatever was hidden, in export and preview, with either compositor', async () => {
    const scenes = fc
      .tuple(
        anyRegion(fc.constant(type), fc.constant(true)),
        fc.array(anyRegion(anyType), { maxLength: 2 }),
        fc.nat(2)
      )
      .map(([own, others, at]) =>
        tinted(numbered([...others.slice(0, at), own, ...others.slice(at)]))
      )
    await fc.assert(
      fc.asyncProperty(scenes, fc.boolean(), async (regions, isOpaque) => {
        const source = noisePicture(SIZE, 1, isOpaque)
        const other = withOtherSecrets(source, regions)
        const result = await hidden(source, regions)
        expect(difference(result, await hidden(other, regions))).toBe(0)
        expect(difference(result, await previewOf(other, regions))).toBe(0)
        const onPhone = await hiddenOnPhone(source, regions)
        expect(difference(onPhone, await hiddenOnPhone(other, regions))).toBe(0)
        const alphas = new Set([255])
        for (const { data } of [result, onPhone])
          eachErased(regions, SIZE, (at) => alphas.add(data[at * 4 + 3] as number))
        expect([...alphas]).toEqual([255])
      }),
      { numRuns: 12 }
    )
  })

  test('copes with a picture of one pixel and with masks of no size', async () => {
    const dot = noisePicture({ width: 1, height: 1 }, 8, false)
    const all = regionOf(rectMask(WHOLE_PICTURE), newEffect(type))
    expect((await hidden(dot, [all])).data[3]).toBe(255)

    const source = noisePicture(SIZE, 8)
    const empty = [newMask('brush'), rectMask({ x: 0.5, y: 0.5, w: 0, h: 0.2 })]
    const regions = empty.flatMap((mask) =>
      [true, false].map((erases) => regionOf(mask, newEffect(type, { erases })))
    )
    expect(difference(source, await hidden(source, regions))).toBe(0)
  })

  test('changes no byte beyond its feather, even of translucent pixels', async () => {
    const source = noisePicture(SIZE, 2, false)
    for (const [erases, feather] of [
      [true, 0],
      [true, 5],
      [false, 5],
    ] as const) {
      const region = regionOf(MIDDLE, newEffect(type, { erases, feather }))
      const changed = changedPixels(source, await hidden(source, [region]))
      const reach = {
        x: BOX.x - feather,
        y: BOX.y - feather,
        w: BOX.w + 2 * feather - 1,
        h: BOX.h + 2 * feather - 1,
      }
      expect(changed.length).toBeGreaterThan(100)
      expect(changed.filter((pixel) => !contains(reach, pixel))).toEqual([])
    }
  })
})

test('nothing changes outside the frames of the ops', async () => {
  const source = noisePicture(SIZE, 3, false)
  await fc.assert(
    fc.asyncProperty(anyRegion(anyType), async (region) => {
      const frames = paintOpsOf([region], SIZE).map(({ frame }) => frame)
      const strays = changedPixels(source, await hidden(source, [region])).filter(
        ({ x, y }) => !frames.some((frame) => contains(frame, { x: x + 0.5, y: y + 0.5 }))
      )
      expect(strays).toEqual([])
    })
  )
})

test('a mask at the edge replaces colour and alpha to the last row and column', async () => {
  const corner = rectMask({ x: 0.5, y: 0.5, w: 0.5, h: 0.5 })
  const source = noisePicture(SIZE, 4, false)
  const result = await hidden(source, [regionOf(corner, newEffect('blackBar'))])
  expect(pixelAt(result, SIZE.width - 1, SIZE.height - 1)).toEqual(BLACK)
  expect(pixelAt(result, 48, 36)).toEqual(BLACK)
})

test('colour under transparent pixels has no part in what is painted', async () => {
  const [source, zeroed] = [noisePicture(SIZE, 5), noisePicture(SIZE, 5)]
  for (let at = 0; at < source.data.length; at += 12) {
    source.data[at + 3] = 0
    zeroed.data.fill(0, at, at + 4)
  }
  for (const erases of [true, false]) {
    const regions = [
      regionOf(rectMask(WHOLE_PICTURE), newEffect('gaussianBlur', { erases })),
    ]
    expect(difference(await hidden(source, regions), await hidden(zeroed, regions))).toBe(
      0
    )
  }
})

test('feather fades outward from a fully replaced core', async () => {
  const white = { ...SIZE, data: new Uint8Array(SIZE.width * SIZE.height * 4).fill(255) }
  const result = await hidden(white, [
    regionOf(MIDDLE, newEffect('blackBar', { feather: 6 })),
  ])
  const greys = Array.from(
    { length: 8 },
    (_, at) => pixelAt(result, 59 + at, 30)[0] as number
  )
  expect([greys[0], greys[7]]).toEqual([0, 255])
  expect(greys).toEqual([...new Set(greys)].sort((a, b) => a - b))
})

test('a layer that only styles keeps the real picture, and still erases other people', async () => {
  const source = wavyPicture(SIZE)
  const style = newEffect('pixelate', { erases: false, blockSize: 4 })
  const alwaysErased = bitmapOf([1, 0, 0, 0], { width: 2, height: 2 })
  const scenery = regionOf(rectMask(WHOLE_PICTURE), style)
  const withPeople = regionOf(rectMask(WHOLE_PICTURE, { alwaysErased }), style)
  expect(difference(source, await hidden(source, [scenery]))).toBeLessThan(10)
  const other = withOtherSecrets(source, [withPeople])
  expect(difference(source, other)).toBeGreaterThan(10)
  expect(
    difference(await hidden(source, [withPeople]), await hidden(other, [withPeople]))
  ).toBe(0)
})

test('a blurred background takes no halo from its subject or from the edges', async () => {
  const sky = newEffect('solidColour', { colour: '#80c0f0', feather: 0 })
  const source = await hidden(wavyPicture(SIZE), [
    regionOf(rectMask(WHOLE_PICTURE), sky),
    regionOf(MIDDLE, newEffect('blackBar', { feather: 0 })),
  ])
  const blur = newEffect('gaussianBlur', { erases: false, strength: 100, feather: 0 })
  const result = await hidden(source, [regionOf({ ...MIDDLE, invert: true }, blur)])
  expect(difference(source, result)).toBeLessThan(0.5)
})

test('a focus mask fades from the untouched picture to the full effect', async () => {
  const source = noisePicture(SIZE, 7)
  const points = [0.25, 0.75].map((x) => ({ x, y: 0.5 }))
  const effect = newEffect('blackBar', { erases: false })
  const result = await hidden(source, [regionOf(newMask('linear', { points }), effect)])
  expect(pixelAt(result, 20, 9)).toEqual(pixelAt(source, 20, 9))
  expect(pixelAt(result, 48, 9)[0]).toBeCloseTo(
    (pixelAt(source, 48, 9)[0] ?? 0) / 2,
    -1.3
  )
  expect(pixelAt(result, 73, 9)).toEqual(BLACK)
})

test('later layers are painted over earlier ones', async () => {
  const fills = ['#ff0000', '#0000ff'].map((colour) =>
    regionOf(MIDDLE, newEffect('solidColour', { colour }))
  )
  expect(pixelAt(await hidden(wavyPicture(SIZE), fills), 40, 30)).toEqual([
    0, 0, 255, 255,
  ])
})

test.each([null, 'stickers/missing.png', 'stickers/broken.png'])(
  'the sticker %s becomes a black box',
  async (stickerUri) => {
    await files.write('stickers/broken.png', new Uint8Array([137, 80, 78, 71, 1, 2]))
    const region = regionOf(MIDDLE, newEffect('sticker', { stickerUri }))
    const result = await hidden(wavyPicture(SIZE), [region])
    expect([pixelAt(result, 30, 20), pixelAt(result, 59, 43)]).toEqual([BLACK, BLACK])
  }
)

test('a mask with no position fails the render instead of hiding nothing', async () => {
  const lost = rectMask({ x: Number.NaN, y: 0, w: 0.5, h: 0.5 })
  await expect(
    hidden(wavyPicture(SIZE), [regionOf(lost, newEffect('blackBar'))])
  ).rejects.toThrow('no position')
})

test('a cancelled render stops', async () => {
  const regions = [regionOf(MIDDLE, newEffect('blackBar'))]
  await expect(
    hideRegions(wavyPicture(SIZE), regions, AbortSignal.abort())
  ).rejects.toMatchObject({ code: 'cancelled' })
})

test('a region painted in several bands has no seam', async () => {
  const size = { width: 1500, height: 1500 }
  const source = { ...size, data: new Uint8Array(1500 * 1500 * 4).fill(255) }
  const region = regionOf(rectMask(WHOLE_PICTURE), newEffect('gradientBar'))
  const result = await hidden(source, [{ ...region, keepsTint: false }])
  const column = Array.from({ length: 1500 }, (_, y) => pixelAt(result, 700, y).join())
  expect(new Set(column).size).toBe(1)
})
