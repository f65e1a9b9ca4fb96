import { readFile } from 'node:fs/promises'
import { grown } from '@lib/geometry'
import sharp from 'sharp'
import { renderDocument } from '../../test/documents'
import { withTags } from '../../test/exiftool'
import { samplePhoto } from '../../test/samplePhotos'
import { TEST_CARD } from '../../test/testCard'

const CAMERA_TAGS = {
  'EXIF:GPSLatitude': '48.8577',
  'EXIF:GPSLatitudeRef': 'N',
  'EXIF:GPSLongitude': '2.295',
  'EXIF:GPSLongitudeRef': 'E',
  'EXIF:Make': 'Canon',
  'EXIF:SerialNumber': '0123456789',
  'EXIF:ImageDescription': '<b>Café</b> 東京',
}

/** The middles of the three faces, from left to right, in unit space. */
export const FACES = [
  { x: 0.35, y: 0.34 },
  { x: 0.61, y: 0.26 },
  { x: 0.83, y: 0.32 },
]

/** The middle of a box in unit space, as a spot for `Canvas`. */
export const spotOf = ({ x, y, w = 0, h = 0 }) =>
  `${(x + w / 2) * 400},${(y + h / 2) * 300}`

export const threeFaces = async () => ({
  name: 'friends.jpg',
  buffer: await readFile(await samplePhoto(3)),
})

/** Nothing to find in it, and a camera's metadata. */
export const cameraPhoto = async () => ({
  name: 'holiday.jpg',
  buffer: withTags(await sharp(Buffer.from(TEST_CARD)).jpeg().toBuffer(), CAMERA_TAGS),
})

export async function screenshotOf(...lines: string[]) {
  const { png, marked } = await renderDocument(lines)
  return { name: 'Screenshot.png', buffer: png, marked }
}

export const emailScreenshot = () =>
  screenshotOf('Thanks for your order', 'Write to [maya@example.com] today')

/** The red, green and blue bytes of a box in unit space. */
export async function partOf(file: Uint8Array, { x, y, w, h }) {
  const { width, height } = await sharp(file).metadata()
  const [left, top] = [Math.round(x * width), Math.round(y * height)]
  const part = { left, top, width: Math.round(w * width), height: Math.round(h * height) }
  return sharp(file).extract(part).removeAlpha().raw().toBuffer()
}

/** From end to end, leaving out the rows of a rounded bar's corners. Its ink is 28, 28, 30. */
export const isBarred = async (file: Uint8Array, box) =>
  (await partOf(file, grown(box, 1, 0.7))).every((level) => level < 36)

/** For each of the three faces: whether a PNG export differs from the photo there. */
export async function changedFaces(png: Uint8Array) {
  const { buffer } = await threeFaces()
  const changes = FACES.map(async ({ x, y }) => {
    const box = { x: x - 0.02, y: y - 0.02, w: 0.04, h: 0.04 }
    const [before, after] = await Promise.all([partOf(buffer, box), partOf(png, box)])
    const total = before.reduce((sum, level, at) => sum + Math.abs(level - after[at]), 0)
    return total / before.length > 4
  })
  return Promise.all(changes)
}
