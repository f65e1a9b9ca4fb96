import {
  BLACK,
  brightnessOf,
  type Colour,
  colourOfHex,
  meanColour,
  WHITE,
} from '@lib/document/colour'
import { newEffect } from '@lib/document/effect'
import type { Region } from '@lib/document/region'
import { nearestTint } from '@lib/document/tint'
import { WHOLE_PICTURE } from '@lib/geometry'
import { unattended } from '@lib/jobs/job'
import { cropped } from '@lib/media/bands'
import type { Pixels } from '@lib/media/pixels'
import { expect, test } from 'vitest'
import {
  difference,
  faceRegion,
  hidden,
  pixelAt,
  rectMask,
  regionOf,
} from '../../../test/regions'
import { pixelRaster } from './composite/pixelRaster'
import { imageFrom, wordOf } from './texture'
import { measureTints } from './tint'

const SIZE = { width: 120, height: 120 }
const MIDDLE = { x: 0.25, y: 0.25, w: 0.5, h: 0.5 }
const BLUR = newEffect('gaussianBlur')
const WALL: Colour = [40, 150, 150]
const SKIN_TONES = [
  '#f6ede4',
  '#f1c9b0',
  '#e0ac8a',
  '#c68a62',
  '#8d5a3c',
  '#5a3825',
  '#2e1e16',
]

const onWall = (colour: Colour) =>
  imageFrom(SIZE, (x, y) =>
    wordOf(Math.min(x, y) >= 30 && Math.max(x, y) < 90 ? colour : WALL)
  )

const tintsOf = (pixels: Pixels, regions: Region[]) =>
  measureTints(pixelRaster(pixels), regions, unattended().signal)

test('all colours fall into fewer than 512 tints, which is under nine bits', () => {
  const tints = new Set<string>()
  for (let at = 0; at < 52 ** 3; at++) {
    const digit = (place: number) => 5 * (Math.floor(at / 52 ** place) % 52)
    tints.add(nearestTint([digit(0), digit(1), digit(2)]).join())
  }
  expect(tints.size).toBeLessThan(512)
})

test.each(SKIN_TONES)(
  'a blurred face of %s keeps its tone, with no cast',
  async (hex) => {
    const skin = colourOfHex(hex)
    const result = await hidden(onWall(skin), [faceRegion(MIDDLE, BLUR)])
    const middle =
      meanColour(cropped(result, { x: 42, y: 42, w: 36, h: 36 }).data) ?? BLACK
    const warmth = ([red, , blue]: Colour) => (red - blue) / red
    expect(Math.abs(brightnessOf(middle) - brightnessOf(skin))).toBeLessThan(20)
    expect(Math.abs(warmth(middle) - warmth(skin))).toBeLessThan(0.1)
    expect(middle).toEqual([...middle].sort((a, b) => b - a))
  }
)

test('a tint comes from inside the mask only', async () => {
  const tints = await tintsOf(onWall([200, 30, 30]), [regionOf(rectMask(MIDDLE), BLUR)])
  expect(tints).toEqual({ region: nearestTint([200, 30, 30]) })
})

test('nothing of text is measured, nor of a mask that brings its tint', async () => {
  const text = regionOf(rectMask(MIDDLE), BLUR, { keepsTint: false })
  const tracked = regionOf(rectMask(MIDDLE, { tint: [200, 30, 30] }), BLUR)
  for (const region of [text, tracked]) {
    const [dark, light] = [onWall(BLACK), onWall(WHITE)]
    expect(difference(await hidden(dark, [region]), await hidden(light, [region]))).toBe(
      0
    )
  }
  const [red = 0, green = 0] = pixelAt(await hidden(onWall(WHITE), [tracked]), 60, 60)
  expect(red).toBeGreaterThan(2 * green)
})

test('text adds nothing to the tint of a region over it', async () => {
  const regions = [
    regionOf(rectMask(MIDDLE), newEffect('blackBar'), { id: 'text', keepsTint: false }),
    regionOf(rectMask(WHOLE_PICTURE), BLUR),
  ]
  for (const ink of [BLACK, WHITE])
    expect(await tintsOf(onWall(ink), regions)).toEqual({ region: nearestTint(WALL) })
})

test('an erased background takes no colour from the subject', async () => {
  const regions = [regionOf(rectMask(MIDDLE, { invert: true, tint: WALL }), BLUR)]
  const beside = async (subject: Colour) =>
    cropped(await hidden(onWall(subject), regions), { x: 0, y: 0, w: 30, h: 120 })
  expect(difference(await beside(BLACK), await beside(WHITE))).toBe(0)
})
