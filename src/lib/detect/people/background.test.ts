import { backgroundMask } from '@lib/document/backgroundMask'
import { cellsOf } from '@lib/document/bitmap'
import type { Detection } from '@lib/document/finding'
import type { Bitmap } from '@lib/document/mask'
import { centreOf, type Point } from '@lib/geometry'
import sharp from 'sharp'
import { beforeAll, expect, test } from 'vitest'
import { blank, detectedIn } from '../../../../test/detecting'
import { samplePhoto } from '../../../../test/samplePhotos'
import { NOBODY, ownersOf } from './owners'

const isOn = (bitmap: Bitmap | null, { x, y }: Point) =>
  bitmap !== null &&
  cellsOf(bitmap)[
    Math.floor(y * bitmap.height) * bitmap.width + Math.floor(x * bitmap.width)
  ] !== 0

let faces: Point[]
let backgrounds: Detection[]

beforeAll(async () => {
  const found = await detectedIn(sharp(samplePhoto(6)), ['face', 'background'])
  faces = found.filter(({ kind }) => kind === 'face').map(({ bbox }) => centreOf(bbox))
  backgrounds = found.filter(({ kind }) => kind === 'background')
})

test('keeps one of four people who touch, erases the others and leaves the scenery', () => {
  expect(backgrounds).toHaveLength(1)
  const { mask } = backgrounds[0] as Detection
  expect(mask).toMatchObject({ kind: 'subject', invert: true })
  expect(faces.filter((face) => isOn(mask.bitmap, face))).toHaveLength(1)
  expect(faces.filter((face) => isOn(mask.alwaysErased, face))).toHaveLength(3)
  expect(
    [mask.bitmap, mask.alwaysErased].some((each) => isOn(each, { x: 0.3, y: 0.04 }))
  ).toBe(false)
})

test('anyone can be made the subject, and the rest are then erased', () => {
  const { people = [] } = backgrounds[0] as Detection
  for (const face of faces) {
    const mask = backgroundMask(
      people,
      people.findIndex(({ bitmap }) => isOn(bitmap, face))
    )
    expect(faces.filter((each) => isOn(mask.bitmap, each))).toEqual([face])
    expect(faces.filter((each) => !isOn(mask.alwaysErased, each))).toEqual([face])
  }
})

test('someone whom the model overlooks still gets a head and a body', () => {
  const figure = { face: { x: 50, y: 20 }, side: 6, down: { x: 0, y: 1 } }
  const owners = ownersOf(new Uint8Array(100 * 100), { width: 100, height: 100 }, [
    figure,
  ])
  expect([20, 40, 60, 90].map((y) => owners[y * 100 + 50])).toEqual([0, 0, 0, NOBODY])
  expect(owners[40 * 100 + 70]).toBe(NOBODY)
})

test('a picture with no subject has no background', async () => {
  expect(await detectedIn(blank(800, 600), ['background'])).toEqual([])
})
