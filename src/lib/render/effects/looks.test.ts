import { brightnessOf, type Colour } from '@lib/document/colour'
import { type Effect, MATCH_SURROUNDINGS, newEffect } from '@lib/document/effect'
import { KINDS } from '@lib/document/kinds'
import { type Mask, newMask } from '@lib/document/mask'
import { boxToUnit, contains, pointToUnit } from '@lib/geometry'
import { cropped } from '@lib/media/bands'
import { beforeAll, describe, expect, test } from 'vitest'
import {
  difference,
  hidden,
  pixelAt,
  rectMask,
  regionOf,
  STICKER_PATH,
} from '../../../../test/regions'
import { storeSticker } from '../../../../test/sticker'
import { colourIn, imageFrom, wordOf } from '../texture'

const SIZE = { width: 400, height: 600 }
const WORD = { x: 100, y: 100, w: 160, h: 30 }
const WORD_MASK = rectMask(boxToUnit(WORD, SIZE))
const LIGHT: Colour = [240, 240, 245]

const plain = (colour: Colour) => imageFrom(SIZE, () => wordOf(colour))
const painted = (source: ReturnType<typeof plain>, mask: Mask, effect: Effect) =>
  hidden(source, [regionOf(mask, effect, { keepsTint: false })])
const polygon = (...corners: [number, number][]) =>
  newMask('polygon', { points: corners.map(([x, y]) => pointToUnit({ x, y }, SIZE)) })

/** A line of strokes that runs through the word and on both sides of it. */
const printed = (paperAt: (x: number) => Colour) =>
  imageFrom(SIZE, (x, y) =>
    wordOf(y >= 105 && y < 125 && x % 6 < 2 ? [128, 0, 0] : paperAt(x))
  )

beforeAll(storeSticker)

describe('a text bar', () => {
  test.each<[string, Colour]>([
    ['light', LIGHT],
    ['black', [0, 0, 0]],
    ['blue', [10, 130, 255]],
  ])('shows on a %s page, which its round corners leave clean', async (_, paper) => {
    const result = await painted(
      printed(() => paper),
      WORD_MASK,
      KINDS.text.effect
    )
    expect(
      Math.abs(brightnessOf(colourIn(result, 180, 115)) - brightnessOf(paper))
    ).toBeGreaterThan(70)
    for (const [x, y] of [
      [100, 102],
      [259, 127],
      [180, 100],
    ] as const)
      expect(colourIn(result, x, y)).toEqual(paper)
  })

  test('can blend with the page', async () => {
    const result = await painted(
      printed(() => LIGHT),
      WORD_MASK,
      { ...KINDS.text.effect, bar: 'blended' }
    )
    expect(brightnessOf(colourIn(result, 180, 115)) / brightnessOf(LIGHT)).toBeCloseTo(
      0.84,
      1
    )
  })

  test('stays square and black in a layer that was stored without a style', async () => {
    const result = await painted(
      plain(LIGHT),
      WORD_MASK,
      newEffect('blackBar', { feather: 0 })
    )
    expect(pixelAt(result, 100, 100)).toEqual([0, 0, 0, 255])
  })
})

test.each<[string, (x: number) => Colour, number]>([
  ['a plain page', () => LIGHT, 0],
  ['a gradient', (x) => [40 + x / 4, 90, 200], 1.5],
])(
  'the colour of the surroundings makes print on %s vanish',
  async (_, paperAt, most) => {
    const effect = newEffect('solidColour', { colour: MATCH_SURROUNDINGS, feather: 0 })
    const result = await painted(printed(paperAt), WORD_MASK, effect)
    const blank = imageFrom(SIZE, (x) => wordOf(paperAt(x)))
    expect(difference(cropped(result, WORD), cropped(blank, WORD))).toBeLessThanOrEqual(
      most
    )
  }
)

test('a blank plate has its ground’s colour and a darker rim, within its four corners', async () => {
  const tint: Colour = [230, 190, 30]
  const mask = { ...polygon([100, 100], [300, 120], [300, 200], [100, 190]), tint }
  const result = await painted(plain([0, 0, 90]), mask, KINDS.plate.effect)
  const column = Array.from({ length: 50 }, (_, at) => colourIn(result, 200, 106 + at)[0])
  expect(Math.abs((column[49] as number) - tint[0])).toBeLessThan(8)
  expect(column[0]).toBe(0)
  expect(Math.min(...column.slice(7, 16))).toBeLessThan(0.75 * tint[0])
})

describe.each([
  newEffect('emoji', { emoji: '😐' }),
  newEffect('sticker', { stickerUri: STICKER_PATH }),
])('$type', (effect) => {
  const dab = (...points: [number, number][]) => ({
    points: polygon(...points).points,
    width: 0.1,
    erases: false,
  })
  async function drawnBounds(mask: Mask, box: typeof WORD) {
    const result = await painted(plain([0, 0, 255]), mask, effect)
    const drawn = Array.from({ length: SIZE.width * SIZE.height }, (_, at) => ({
      x: at % SIZE.width,
      y: Math.floor(at / SIZE.width),
    })).filter(
      (point) => contains(box, point) && colourIn(result, point.x, point.y)[2] < 128
    )
    const span = (values: number[]) => new Set(values).size
    return {
      count: drawn.length,
      w: span(drawn.map(({ x }) => x)),
      h: span(drawn.map(({ y }) => y)),
    }
  }
  const whole = { x: 0, y: 0, w: 400, h: 600 }
  const shareOf = ({ count, w, h }: Awaited<ReturnType<typeof drawnBounds>>) =>
    count / (w * h)

  test('is drawn on each of two dabs', async () => {
    const mask = newMask('brush', { strokes: [dab([80, 80]), dab([300, 500])] })
    for (const y of [0, 300])
      expect((await drawnBounds(mask, { ...whole, y, h: 300 })).w).toBeGreaterThan(25)
  })

  test('is as whole on a stroke and a triangle as in a square', async () => {
    const usual = await drawnBounds(
      polygon([100, 100], [300, 100], [300, 300], [100, 300]),
      whole
    )
    const stroke = newMask('brush', { strokes: [dab([60, 100], [200, 400], [340, 100])] })
    for (const mask of [stroke, polygon([200, 100], [350, 400], [50, 400])]) {
      const drawn = await drawnBounds(mask, whole)
      expect(drawn.w / drawn.h).toBeCloseTo(usual.w / usual.h, 1)
      expect(shareOf(drawn)).toBeCloseTo(shareOf(usual), 1)
    }
  })
})

describe('on a drawn shape', () => {
  const box = { x: 80, y: 180, w: 240, h: 240 }
  /** How sharply the brightness bends, in a square about a point. */
  async function detailAt(effect: Effect, x: number, y: number) {
    let sum = 0
    for (const seed of [1, 2, 3, 4, 5, 6]) {
      const region = regionOf(rectMask(boxToUnit(box, SIZE)), effect, { seed })
      const result = await hidden(plain([130, 130, 130]), [region])
      const tone = (left: number, top: number) => colourIn(result, x + left, y + top)[0]
      for (let top = -20; top < 20; top += 2) {
        for (let left = -20; left < 20; left += 2)
          sum += Math.abs(
            2 * tone(left, top) - tone(left - 8, top - 8) - tone(left + 8, top + 8)
          )
      }
    }
    return sum
  }

  test('strength smooths the blur', async () => {
    const at = (strength: number) =>
      detailAt(newEffect('gaussianBlur', { strength }), 200, 300)
    const [weak, usual, strong] = [await at(10), await at(60), await at(100)]
    expect(weak).toBeGreaterThan(2.5 * usual)
    expect(usual).toBeGreaterThan(1.4 * strong)
  })

  test('radial focus is sharpest in the middle, and linear focus along a level band', async () => {
    const [radial, linear] = [newEffect('radialFocus'), newEffect('linearFocus')]
    expect(await detailAt(radial, 200, 300)).toBeGreaterThan(
      2 * (await detailAt(radial, 285, 300))
    )
    expect(await detailAt(linear, 285, 300)).toBeGreaterThan(
      2 * (await detailAt(linear, 200, 385))
    )
  })
})
