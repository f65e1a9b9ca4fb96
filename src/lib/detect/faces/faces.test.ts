import { type Box, centreOf, cornersOf, type Point } from '@lib/geometry'
import sharp from 'sharp'
import { beforeAll, describe, expect, test } from 'vitest'
import { crowdOf300 } from '../../../../test/crowd'
import { blank, coveredShare, detectedIn } from '../../../../test/detecting'
import { renderDocument } from '../../../../test/documents'
import { FACE_COUNTS, samplePhoto } from '../../../../test/samplePhotos'
import type { Detection } from '../../document/finding'

const facesIn = (image: sharp.Sharp, isFrame = false) =>
  detectedIn(image, ['face'], { isFrame })
const group = () => sharp(samplePhoto(3))

let upright: Detection[]

/** A square around one of the group's faces, `zoom` faces wide. */
async function portrait(zoom: number, side: number) {
  const { width, height } = await group().metadata()
  const { bbox } = upright[0] as Detection
  const { x, y } = centreOf(bbox)
  const span = Math.round(bbox.h * height * zoom)
  const [left, top] = [
    Math.round(x * width - span / 2),
    Math.round(y * height - span / 2),
  ]
  return group()
    .extract({ left, top, width: span, height: span })
    .resize(side)
    .png()
    .toBuffer()
}

const quarterTurned = ({ x, y, w, h }: Box): Box => ({ x: 1 - y - h, y: x, w: h, h: w })

beforeAll(async () => {
  upright = await facesIn(group())
})

describe('in group photos, with profiles and bowed heads', () => {
  test.each([1, 2, 3, 4, 5, 6] as const)(
    'sample %i shows all its faces and no more',
    async (number) => {
      expect(await facesIn(sharp(samplePhoto(number)))).toHaveLength(FACE_COUNTS[number])
    }
  )

  test.each([1, 2, 5] as const)(
    'sample %i shows as many as a frame of a clip',
    async (number) => {
      expect(await facesIn(sharp(samplePhoto(number)), true)).toHaveLength(
        FACE_COUNTS[number]
      )
    }
  )
})

test('in a clip a mask is an ellipse over the head that holds the whole face box', async () => {
  for (const { bbox, mask } of await facesIn(group(), true)) {
    const [topLeft, , bottomRight] = mask.points as [Point, Point, Point]
    const [a, b] = [(bottomRight.x - topLeft.x) / 2, (bottomRight.y - topLeft.y) / 2]
    expect(mask.kind).toBe('ellipse')
    expect((2 * a) / bbox.w).toBeCloseTo(1.6)
    for (const { x, y } of cornersOf(bbox)) {
      expect(Math.hypot((x - topLeft.x - a) / a, (y - topLeft.y - b) / b)).toBeLessThan(1)
    }
  }
})

test.each([1, 2, 3])('finds the same faces after %i quarter turns', async (turns) => {
  const found = await facesIn(group().rotate(90 * turns))
  expect(found).toHaveLength(3)
  for (const { bbox } of upright) {
    const turned = Array.from({ length: turns }).reduce<Box>(quarterTurned, bbox)
    expect(coveredShare(turned, found)).toBeGreaterThan(0.95)
  }
})

test('finds an upside-down head beside an upright one', async () => {
  const head = await portrait(2, 300)
  const pair = blank(1000, 750).composite([
    { input: head, left: 100, top: 200 },
    { input: await sharp(head).rotate(180).toBuffer(), left: 600, top: 200 },
  ])
  const found = await facesIn(pair)
  for (const x of [0.21, 0.71]) {
    expect(coveredShare({ x, y: 0.4, w: 0.08, h: 0.13 }, found)).toBeCloseTo(1)
  }
})

test.each([
  ['fills the frame', 0.9, 1200],
  ['is cut off at the brows and chin', 0.72, 250],
  ['is a 48 px avatar', 1.8, 48],
])('finds a face that %s', async (_, zoom, side) => {
  const found = await facesIn(sharp(await portrait(zoom, side)))
  expect(found).toHaveLength(1)
  expect(coveredShare({ x: 0.35, y: 0.3, w: 0.3, h: 0.45 }, found)).toBeCloseTo(1)
})

test('puts no cap on a crowd, and takes its rows for no code', async () => {
  const found = await detectedIn(sharp(await crowdOf300()), ['face', 'barcode', 'qr'])
  const cells = found
    .map(({ bbox }) => centreOf(bbox))
    .map(({ x, y }) => `${Math.floor(x * 20)} ${Math.floor(y * 15)}`)
  expect(new Set(cells).size).toBe(300)
  expect(found).toHaveLength(300)
  expect(found.filter(({ kind }) => kind !== 'face')).toEqual([])
})

test.each([
  ['a few bystanders', 5, 440, 1],
  ['a crowd that no pass over all of it sees', 6, 320, 5],
  ['a crowd of which few people are seen', 5, 240, 5],
])('in a 12 MP photo, finds %s', async (_, sample, width, times) => {
  const height = Math.round((2 * width) / 3)
  const input = await sharp(samplePhoto(sample))
    .resize(width, height, { fit: 'fill' })
    .extend({
      right: (times - 1) * width,
      bottom: (times - 1) * height,
      extendWith: 'repeat',
    })
    .toBuffer()
  const found = await facesIn(
    blank(4032, 3024, 'grey').composite([{ input, left: 900, top: 600 }])
  )
  const wanted = (await facesIn(sharp(samplePhoto(sample)))).flatMap(({ bbox }) =>
    Array.from({ length: times ** 2 }, (_, at) => ({
      x: (900 + ((at % times) + bbox.x) * width) / 4032,
      y: (600 + (Math.floor(at / times) + bbox.y) * height) / 3024,
      w: (bbox.w * width) / 4032,
      h: (bbox.h * height) / 3024,
    }))
  )
  const covered = wanted.filter((box) => coveredShare(box, found) > 0.8)
  expect(covered.length).toBeGreaterThan(0.95 * FACE_COUNTS[sample] * times ** 2)
  expect(found.length).toBeLessThanOrEqual(1.2 * wanted.length)
})

test.each([
  ['scrolling screenshot', 1080, 11_000],
  ['panorama', 11_000, 1080],
])('finds small faces all along a %s', async (_, width, height) => {
  const input = await portrait(2, 110)
  const places = [0.02, 0.5, 0.97].map((share) => ({
    input,
    left: Math.round(share * (width - 110)),
    top: Math.round(share * (height - 110)),
  }))
  expect(await facesIn(blank(width, height).composite(places))).toHaveLength(3)
})

test('goes finer in a large picture of small faces', async () => {
  // The fine pass just sees the faces of the larger copies, and none of the smaller.
  const copies = [
    await sharp(samplePhoto(6)).resize(560).toBuffer(),
    await sharp(samplePhoto(6)).resize(340).toBuffer(),
  ]
  const places = [0, 1, 2, 3].map((at) => ({
    input: copies[at % 2],
    left: 300 + 600 * (at % 2),
    top: 1000 + 400 * (at >> 1),
  }))
  const found = await facesIn(blank(4000, 3000).composite(places))
  expect(found).toHaveLength(4 * FACE_COUNTS[6])
})

test('finds the faded second portrait of an identity card', async () => {
  const faded = await sharp(await portrait(1.8, 120))
    .greyscale()
    .linear(0.3, 155)
    .toBuffer()
  const card = blank(1000, 630).composite([
    { input: await portrait(1.8, 300), left: 40, top: 160 },
    { input: faded, left: 820, top: 380 },
  ])
  const found = await facesIn(card)
  expect(found).toHaveLength(2)
  expect(coveredShare({ x: 0.86, y: 0.66, w: 0.04, h: 0.08 }, found)).toBeCloseTo(1)
})

test.each([false, true])('takes no letter for a face (dark: %s)', async (isDark) => {
  const { png } = await renderDocument(['Email: maya@example.com', 'Card: 4111 1111'], {
    isDark,
  })
  expect(await facesIn(sharp(png))).toEqual([])
})

describe('in a list of chats', () => {
  const [WIDTH, HEIGHT, SIDE] = [1080, 2200, 140]
  const svg = (body) =>
    Buffer.from(
      `<svg xmlns="http://www.w3.org/2000/svg" width="${SIDE}" height="${SIDE}">${body}</svg>`
    )
  const disc = (fill) => `<circle cx="70" cy="70" r="70" fill="${fill}"/>`
  const round = (picture) =>
    sharp(picture)
      .composite([{ input: svg(disc('#000')), blend: 'dest-in' }])
      .png()
      .toBuffer()
  const glyph = '<path d="M40 70h60M70 40v60" stroke="#fff" stroke-width="12"/>'

  test.each(['#ffffff', '#101418'])(
    'profile pictures are hidden whole, and buttons not (on %s)',
    async (ground) => {
      const scenery = await group()
        .extract({ left: 40, top: 600, width: 500, height: 500 })
        .resize(SIDE)
        .toBuffer()
      const pictures = [
        await round(await portrait(2, SIDE)),
        await round(scenery),
        svg(disc('#7a5cd6') + glyph),
      ]
      const rows = pictures.map((input, at) => ({ input, left: 40, top: 300 + 200 * at }))
      const button = { input: svg(disc('#2b7fff') + glyph), left: 880, top: 1950 }
      const found = await facesIn(
        blank(WIDTH, HEIGHT, ground).composite([...rows, button])
      )
      expect(found).toHaveLength(3)
      for (const { left, top } of rows) {
        const box = {
          x: left / WIDTH,
          y: top / HEIGHT,
          w: SIDE / WIDTH,
          h: SIDE / HEIGHT,
        }
        expect(coveredShare(box, found)).toBeCloseTo(1)
      }
    }
  )
})
