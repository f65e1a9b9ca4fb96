import { EFFECT_TYPES, type Effect, newEffect } from '@lib/document/effect'
import { WHOLE_PICTURE } from '@lib/geometry'
import { unattended } from '@lib/jobs/job'
import { codec } from '@lib/media/photo/codec'
import { beforeAll, describe, expect, test } from 'vitest'
import {
  difference,
  faceRegion,
  hidden,
  pixelAt,
  rectMask,
  regionOf,
  STICKER_PATH,
  wavyPicture,
} from '../../../../test/regions'
import { storeSticker } from '../../../../test/sticker'
import { renderJobs } from '../service'
import { parametersOf } from '.'
import type { EffectParameter } from './definition'
import { EMOJI } from './emojiArt'

const SMALL = wavyPicture({ width: 200, height: 160 })
const LARGE = wavyPicture({ width: 1200, height: 300 })
const FACE = { x: 0.3, y: 0.25, w: 0.4, h: 0.5 }

const OTHER_VALUES: Pick<Effect, EffectParameter> = {
  strength: 20,
  blockSize: 30,
  colour: '#2b7fff',
  feather: 20,
  opacity: 50,
  emoji: '😎',
  stickerUri: null,
  bar: 'blended',
}

beforeAll(storeSticker)

const faceWith = (effect: Effect) => hidden(SMALL, [faceRegion(FACE, effect)])

describe.each(EFFECT_TYPES)('%s', (type) => {
  describe.each([true, false])('erasing: %s', (erases) => {
    const effect = newEffect(type, { erases, stickerUri: STICKER_PATH })

    test('changes with the parameters that it lists, and with no others', async () => {
      const usual = await faceWith(effect)
      const effective: string[] = []
      for (const [name, value] of Object.entries(OTHER_VALUES)) {
        if (difference(usual, await faceWith({ ...effect, [name]: value })) > 0)
          effective.push(name)
      }
      expect(effective.sort()).toEqual(parametersOf(effect, rectMask(FACE)).sort())
    })

    test('looks the same in a small preview as in the export', async () => {
      const regions = [faceRegion({ ...FACE, w: 0.15 }, effect)]
      const still = { key: 'large', pixels: LARGE }
      const preview = await renderJobs.preview(
        { still, size: LARGE, regions, window: WHOLE_PICTURE, longestSide: 600 },
        unattended()
      )
      // Both are shrunk further, since fine grain cannot line up pixel for pixel.
      const exported = await codec.shrink(await hidden(LARGE, regions), 200)
      expect(difference(await codec.shrink(preview, 200), exported)).toBeLessThan(0.8)
    })
  })
})

test('no two effects look alike', async () => {
  const looks = await Promise.all(
    EFFECT_TYPES.map((type) =>
      faceWith(newEffect(type, { colour: '#2b7fff', stickerUri: STICKER_PATH }))
    )
  )
  const alike = looks.flatMap((look, at) =>
    looks.slice(at + 1).some((other) => difference(look, other) < 0.3)
      ? [EFFECT_TYPES[at]]
      : []
  )
  expect(alike).toEqual([])
})

test('every emoji has a drawing of its own, and an unknown one gets the first', async () => {
  const drawingOf = async (emoji: string) =>
    Buffer.from((await faceWith(newEffect('emoji', { emoji }))).data).toString('base64')
  const drawings = await Promise.all(EMOJI.map(({ emoji }) => drawingOf(emoji)))
  expect(new Set(drawings).size).toBe(EMOJI.length)
  expect(drawings.indexOf(await drawingOf('?'))).toBe(0)
})

test('a sticker is drawn in the middle of its mask', async () => {
  const result = await faceWith(newEffect('sticker', { stickerUri: STICKER_PATH }))
  expect(pixelAt(result, 100, 80)).toEqual([255, 0, 0, 255])
})

test('pixelate makes squares of the block size', async () => {
  const region = regionOf(
    rectMask(WHOLE_PICTURE),
    newEffect('pixelate', { blockSize: 20 })
  )
  const result = await hidden(SMALL, [region])
  expect(pixelAt(result, 40, 60)).toEqual(pixelAt(result, 59, 79))
  expect(pixelAt(result, 40, 60)).not.toEqual(pixelAt(result, 39, 60))
})
