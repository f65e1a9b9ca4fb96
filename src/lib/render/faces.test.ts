import { brightnessOf, type Colour } from '@lib/document/colour'
import { newEffect } from '@lib/document/effect'
import { ovalAround, WHOLE_HEAD } from '@lib/document/faceFit'
import { newMask } from '@lib/document/mask'
import type { Region } from '@lib/document/region'
import {
  type Box,
  boxToUnit,
  cornersOf,
  grown,
  intersection,
  outset,
} from '@lib/geometry'
import { type Pixels, wholeOf } from '@lib/media/pixels'
import fc from 'fast-check'
import { expect, test } from 'vitest'
import {
  difference,
  faceRegion,
  fittedOval,
  hidden,
  noisePicture,
  pixelAt,
  regionOf,
} from '../../../test/regions'
import { boxArea, pixelCount, subtract } from './masks/area'
import { ovalArea, wholePixels } from './masks/shapes'
import { erasedArea } from './paintOps'
import { colourIn, imageFrom, wordOf } from './texture'

const SIZE = { width: 400, height: 300 }
const FACE = { x: 100, y: 100, w: 80, h: 100 }
const BLUR = newEffect('gaussianBlur')
const BAR = newEffect('blackBar', { feather: 0 })
const SKIN: Colour = [200, 150, 120]

const unit = (box: Box<'pixel'>) => boxToUnit(box, SIZE)
const plain = (colour: Colour) => imageFrom(SIZE, () => wordOf(colour))

function fitted(
  box: Box<'pixel'>,
  effect = BLUR,
  parts: Partial<Region> = {},
  tint = SKIN
) {
  const core = unit(box)
  return regionOf({ ...fittedOval(core), tint }, effect, { core, ...parts })
}

/** The largest change in brightness from one pixel to the next along a row. */
function steepest(pixels: Pixels, y: number) {
  const tones = Array.from({ length: pixels.width }, (_, x) =>
    brightnessOf(colourIn(pixels, x, y))
  )
  return Math.max(
    ...tones.slice(1).map((tone, x) => Math.abs(tone - (tones[x] as number)))
  )
}

test('Whole head grows a fitted mask to the head, and leaves a stored head as it is', () => {
  const head = ovalAround(cornersOf(unit(FACE)), WHOLE_HEAD)
  const stored = newMask('ellipse', { points: head.points })
  const erased = (mask: Region['mask'], wholeHead: boolean) =>
    erasedArea({ ...fitted(FACE, { ...BLUR, wholeHead }), mask }, SIZE)
  const oval = fittedOval(unit(FACE))
  expect(pixelCount(erased(oval, false)) / (FACE.w * FACE.h)).toBeLessThan(1.4)
  expect(pixelCount(subtract(erased(oval, false), erased(oval, true)))).toBe(0)
  for (const area of [erased(oval, true), erased(stored, true), erased(stored, false)])
    expect(pixelCount(area)).toBe(pixelCount(erased(head, false)))
})

test('two faces that touch run into each other without a seam', async () => {
  const regions = [
    fitted(FACE),
    fitted({ ...FACE, x: 175 }, BLUR, { id: 'other' }, [90, 60, 45]),
  ]
  const result = await hidden(plain([120, 170, 240]), regions)
  expect(steepest(result, 165)).toBeLessThan(5)
  expect(colourIn(result, 135, 155)[0] - colourIn(result, 220, 155)[0]).toBeGreaterThan(
    80
  )
})

test('a face in dark hair takes no halo from the sky beyond it', async () => {
  const isHead = (x: number, y: number) => Math.hypot((x - 140) / 72, (y - 150) / 88) < 1
  const source = imageFrom(SIZE, (x, y) =>
    wordOf(isHead(x, y) ? [30, 25, 20] : [120, 170, 255])
  )
  const result = await hidden(source, [fitted(FACE)])
  const blues = Array.from({ length: 96 }, (_, at) => colourIn(result, 92 + at, 150))
  expect(blues.filter(([red, , blue]) => blue > red)).toEqual([])
})

test('the tint of a face under a bar does not reach its neighbour', async () => {
  const beside = (tint: Colour) =>
    hidden(plain(SKIN), [
      fitted({ ...FACE, x: 170 }, BAR, { id: 'other' }, tint),
      fitted(FACE),
    ])
  expect(difference(await beside([20, 20, 20]), await beside([242, 242, 242]))).toBe(0)
})

test('a face that is left visible is spared as an oval, and the hidden one’s own oval wins', async () => {
  const source = noisePicture(SIZE, 6)
  const visible = { ...FACE, x: 170 }
  const region = fitted(FACE, BAR, { spared: [unit(visible)] })
  const erased = erasedArea(region, SIZE)
  expect(pixelCount(subtract(ovalArea(FACE, wholeOf(SIZE)), erased))).toBe(0)
  const result = await hidden(source, [region])
  expect(pixelAt(result, 188, 150)).toEqual(pixelAt(source, 188, 150))
  // A corner of the visible face's box, which is not of its face.
  expect(pixelAt(result, 172, 112)).toEqual([0, 0, 0, 255])
  const blurred = await hidden(source, [{ ...region, effect: BLUR }])
  expect(pixelAt(blurred, 195, 150)).toEqual(pixelAt(source, 195, 150))
})

test('a head without a recorded fit yields no more than the visible face’s box and a feather', () => {
  const anyFace = fc.record({
    x: fc.integer({ min: 60, max: 200 }),
    y: fc.integer({ min: 60, max: 150 }),
    w: fc.integer({ min: 10, max: 130 }),
    h: fc.integer({ min: 10, max: 130 }),
  })
  fc.assert(
    fc.property(anyFace, anyFace, fc.nat(50), (own, visible, feather) => {
      const alone = faceRegion(unit(own), { ...BLUR, feather })
      const gap = feather * Math.max(0.4, Math.min(own.w, own.h) / 120)
      const box = intersection(wholePixels(outset(visible, gap)), wholeOf(SIZE))
      const promised = subtract(
        erasedArea(alone, SIZE),
        subtract(boxArea(box), boxArea(own))
      )
      const erased = erasedArea({ ...alone, spared: [unit(visible)] }, SIZE)
      expect(pixelCount(subtract(promised, erased))).toBe(0)
    })
  )
})

test('an emoji is whole, beside another too, and turned as its face is', async () => {
  const emoji = newEffect('emoji')
  const isYellow = ([red = 0, , blue = 0]: number[]) => red > 220 && blue < 90
  const upright = await hidden(plain([0, 0, 255]), [
    fitted(FACE, emoji),
    fitted({ x: 212, y: 100, w: 80, h: 130 }, emoji, { id: 'other' }),
  ])
  const rim = Array.from({ length: 24 }, (_, at) =>
    pixelAt(
      upright,
      Math.round(140 + 59 * Math.cos(at / 3.82)),
      Math.round(150 + 59 * Math.sin(at / 3.82))
    )
  )
  expect(rim.filter((pixel) => !isYellow(pixel))).toEqual([])
  // The left eye.
  expect(isYellow(pixelAt(upright, 120, 136))).toBe(false)

  const [a, b, c, d] = cornersOf(unit(grown(FACE, 1.25, 0.8)))
  const mask = ovalAround([b, c, d, a], { across: 1.3, down: 1.3, lowered: 0 })
  const turned = await hidden(plain([0, 0, 255]), [{ ...fitted(FACE, emoji), mask }])
  expect([pixelAt(turned, 154, 130), pixelAt(turned, 154, 170)].map(isYellow)).toEqual([
    false,
    false,
  ])
})
