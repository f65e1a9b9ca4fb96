import { backgroundMask } from '@lib/document/backgroundMask'
import { isOnAt } from '@lib/document/bitmap'
import type { Detection } from '@lib/document/finding'
import { isSubjectIn } from '@lib/document/subject'
import { centreOf, contains, type Point } from '@lib/geometry'
import sharp from 'sharp'
import { beforeAll, expect, test } from 'vitest'
import { blank, detectedIn } from '../../../../test/detecting'
import { samplePhoto } from '../../../../test/samplePhotos'
import { figuresOf } from './figures'
import { outlined } from './outlines'

let faces: Point[]
let background: Detection

beforeAll(async () => {
  const found = await detectedIn(sharp(samplePhoto(6)), ['face', 'background'])
  faces = found.filter(({ kind }) => kind === 'face').map(({ bbox }) => centreOf(bbox))
  background = found.find(({ kind }) => kind === 'background')
})

test('keeps one of four people who touch, erases the other heads and no scenery', () => {
  const { bitmap, alwaysErased } = background.mask
  expect(background.mask).toMatchObject({ kind: 'subject', invert: true })
  expect(faces.filter((face) => isOnAt(bitmap, face))).toHaveLength(1)
  expect(faces.filter((face) => isOnAt(alwaysErased, face))).toHaveLength(3)
  expect([bitmap, alwaysErased].some((each) => isOnAt(each, { x: 0.3, y: 0.04 }))).toBe(
    false
  )
  expect(faces.some(({ x }) => isOnAt(alwaysErased, { x, y: 0.95 }))).toBe(false)
})

test('anyone can be the subject, with their body, and the other heads are then erased', () => {
  const { people } = background
  for (const face of faces) {
    const person = people.find((each) => each.face && contains(each.face, face))
    const mask = backgroundMask(people, people.indexOf(person))
    expect(people.filter((each) => isSubjectIn(mask, each))).toEqual([person])
    expect(faces.filter((each) => !isOnAt(mask.alwaysErased, each))).toEqual([face])
    expect(person.bbox.h).toBeGreaterThan(2 * person.face.h)
  }
})

test('someone whose face cannot be seen still gets a head', async () => {
  const { width, height } = await sharp(samplePhoto(6)).metadata()
  const other = background.people.find(
    (each) => each.face && !isSubjectIn(background.mask, each)
  )
  const { x, y, w, h } = other.face
  const hair = `<svg width="${width}" height="${height}"><ellipse cx="${(x + w / 2) * width}" cy="${(y + h / 2) * height}"
    rx="${0.6 * w * width}" ry="${0.6 * h * height}" fill="#3a2a20"/></svg>`
  const turned = await sharp(samplePhoto(6))
    .composite([{ input: Buffer.from(hair) }])
    .toBuffer()
  const [{ people }] = await detectedIn(sharp(turned), ['background'])
  expect(people.some(({ head }) => contains(head, centreOf(other.face)))).toBe(true)
})

test('a body with no face and no pose has its head at the top of its box', () => {
  const grid = { width: 100, height: 100 }
  const figures = figuresOf([], [{ x: 40, y: 10, w: 20, h: 80 }], grid)
  const [{ head }] = outlined(figures, [undefined], new Uint8Array(100 * 100), grid)
  expect([11, 22, 50].map((y) => contains(head, { x: 50, y }))).toEqual([
    true,
    true,
    false,
  ])
})

test('a picture with no subject has no background', async () => {
  expect(await detectedIn(blank(800, 600), ['background'])).toEqual([])
})
