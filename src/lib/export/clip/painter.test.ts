import type { Scene } from '@lib/document/document'
import { EFFECT_TYPES, type Effect, newEffect } from '@lib/document/effect'
import { regionsOf } from '@lib/document/regions'
import { nearestTint } from '@lib/document/tint'
import { unattended } from '@lib/jobs/job'
import { REC_709 } from '@lib/media/clip/yuv/colour'
import { newPlanes, type Planes, readPlanes } from '@lib/media/clip/yuv/planes'
import { type Pixels, wholeOf } from '@lib/media/pixels'
import { files } from '@lib/platform/files'
import { loadSkia } from '@lib/platform/skia'
import { hideRegions } from '@lib/render/hide'
import { eachRun } from '@lib/render/masks/area'
import { erasedArea } from '@lib/render/paintOps'
import { produce } from 'immer'
import { expect, test } from 'vitest'
import { sceneWithBox } from '../../../../test/clipScenes'
import { painterOf } from './painter'

const SIZE = { width: 160, height: 120 }
/** Starts and ends on odd pixels, which share their colour sample with a visible one. */
const BOX = { x: 41 / 160, y: 31 / 120, w: 70 / 160, h: 50 / 120 }
const { signal } = unattended()

const sceneWith = (effect: Effect) => ({
  ...sceneWithBox(SIZE, BOX, effect),
  isClip: true,
})

function gradient(colour = REC_709) {
  const planes = newPlanes(SIZE, colour)
  planes.y.data.set(planes.y.data.map((_, at) => 60 + (at % 160) / 2 + at / 320))
  planes.u.data.set(planes.u.data.map((_, at) => 110 + (at % 80) / 4))
  planes.v.data.set(planes.v.data.map((_, at) => 145 - at / 240))
  return planes
}

function withOtherSecret(planes: Planes, scene: Scene) {
  for (const region of regionsOf(scene)) {
    eachRun(erasedArea(region, SIZE), (y, start, end) => {
      for (let x = start; x < end; x++) {
        planes.y.data[y * 160 + x] = x * y
        planes.u.data[(y >> 1) * 80 + (x >> 1)] = 7 * x
        planes.v.data[(y >> 1) * 80 + (x >> 1)] = 5 * y
      }
    })
  }
  return planes
}

const painter = (scene: Scene) => painterOf({ files, loadSkia }, scene, signal)

test.each(EFFECT_TYPES)('%s owes nothing to what it hides', async (type) => {
  for (const settings of [{ feather: 0, opacity: 40 }, {}]) {
    const scene = sceneWith(newEffect(type, settings))
    const paint = await painter(scene)
    const [first, second] = [gradient(), withOtherSecret(gradient(), scene)]
    await paint(first, 0)
    await paint(second, 40)
    expect(Buffer.compare(first.bytes, second.bytes)).toBe(0)
  }
})

test.each(EFFECT_TYPES)('%s looks in a clip as it does in a photo', async (type) => {
  const scene = sceneWith(newEffect(type, { colour: '#d04020' }))
  const planes = gradient()
  const photo = readPlanes(planes, wholeOf(SIZE), SIZE)
  await hideRegions(photo, regionsOf(scene), signal)
  await (await painter(scene))(planes, 0)
  const { data } = readPlanes(planes, wholeOf(SIZE), SIZE)
  const distance = data.reduce(
    (sum, level, at) => sum + Math.abs(level - (photo.data[at] ?? 0)),
    0
  )
  expect(distance / data.length).toBeLessThan(2)
})

test('a mask’s own tint is the same in the copy as in the editor', async () => {
  const plain = sceneWith(newEffect('gaussianBlur'))
  const tinted = produce(plain, ({ document }) => {
    for (const { mask } of Object.values(document.layers))
      mask.tint = nearestTint([230, 180, 150])
  })
  const redOf = ({ data }: Pixels) => data[4 * (56 * SIZE.width + 76)]
  const [without, within] = await Promise.all(
    [plain, tinted].map(async (scene) => {
      const planes = gradient()
      const preview = readPlanes(planes, wholeOf(SIZE), SIZE)
      await hideRegions(preview, regionsOf(scene), signal)
      await (await painter(scene))(planes, 0)
      return {
        preview: redOf(preview),
        copy: redOf(readPlanes(planes, wholeOf(SIZE), SIZE)),
      }
    })
  )
  expect(within.copy - without.copy).toBeGreaterThan(20)
  expect(Math.abs(within.copy - within.preview)).toBeLessThan(4)
})

test.each([
  REC_709,
  { matrix: 'smpte170m', fullRange: false },
  { matrix: 'bt470bg', fullRange: true },
] as const)('a colour fills its box to the last pixel in $matrix', async (colour) => {
  const planes = gradient(colour)
  const effect = newEffect('solidColour', { colour: '#d04020', feather: 0 })
  await (await painter(sceneWith(effect)))(planes, 0)
  const { data } = readPlanes(
    planes,
    { x: 41, y: 31, w: 70, h: 50 },
    { width: 70, height: 50 }
  )
  const expected = [0xd0, 0x40, 0x20, 255]
  expect(data.every((level, at) => Math.abs(level - (expected[at % 4] ?? 0)) <= 2)).toBe(
    true
  )
})
