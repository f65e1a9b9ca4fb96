import type { Detection, Word } from '@lib/document/finding'
import { newId } from '@lib/document/newId'
import {
  areaOf,
  type Box,
  boundsOf,
  centreOf,
  intersection,
  type Point,
  WHOLE_PICTURE,
} from '@lib/geometry'
import { unattended } from '@lib/jobs/job'
import type { Pixels } from '@lib/media/pixels'
import { describe, expect, it } from 'vitest'
import { type DocumentLook, renderDocument, renderSvg } from '../../../../test/documents'
import type { DetectOptions, KindReport } from '../detector'
import { modelDetector } from '../modelDetector'
import { detectionJobs } from '../service'
import { textFinder } from './finder'

async function detect(pixels: Pixels, options: Partial<DetectOptions> = {}) {
  const words: Word[] = []
  const report = (update: KindReport) => {
    if ('error' in update) throw new Error(update.error)
    words.push(...(update.words ?? []))
  }
  const detections = await modelDetector([textFinder]).detect(
    pixels,
    { kinds: ['text', 'plate'], ...options },
    { ...unattended(), report }
  )
  return { detections, words }
}

const coverOf = (box: Box, { mask }: Detection) =>
  areaOf(intersection(box, boundsOf(mask.points))) / areaOf(box)

/** For each box, what the finding that covers all of it is. */
const hiding = (boxes: readonly Box[], detections: readonly Detection[]) =>
  boxes.map((box) => {
    const best = detections.reduce<Detection | undefined>(
      (a, b) => (!a || coverOf(box, b) > coverOf(box, a) ? b : a),
      undefined
    )
    return best && coverOf(box, best) > 0.99 ? (best.textSubtype ?? best.kind) : 'visible'
  })

const FORM = [
  'Thank you for staying with us',
  'Guest\t[Maya Thornbury]',
  'Address\t[27 Quillon Road]',
  'Card\t[4111 1111 1111 1111]',
  'Write to [maya@example.com] at any time',
  'Phone: [+44 20 7946 0857]',
  'Door code\t[482913]',
  'Booking reference\t[R4TZ8P]',
]
const SUBTYPES = ['name', 'address', 'card', 'email', 'phone', 'secret', 'booking']
const SQUARE = { width: 1100, height: 1100, origin: { x: 220, y: 380 } }

describe('sensitive text', () => {
  it.each<[string, DocumentLook]>([
    ['on white', {}],
    ['in dark mode', { isDark: true }],
    ['tilted', { ...SQUARE, turn: -25 }],
    ['sideways', { ...SQUARE, turn: 90 }],
    ['sideways the other way', { ...SQUARE, turn: 270 }],
    ['upside down', { ...SQUARE, turn: 180 }],
    [
      'in small print at 12 MP',
      { width: 4000, height: 3000, fontSize: 16, origin: { x: 2600, y: 2100 } },
    ],
    [
      'far down a long screenshot',
      { width: 800, height: 7000, origin: { x: 40, y: 5100 } },
    ],
  ])('is found %s', async (_, look) => {
    const { pixels, marked } = await renderDocument(FORM, look)
    const { detections } = await detect(pixels)
    expect(hiding(marked, detections)).toEqual(SUBTYPES)
    expect(detections).toHaveLength(SUBTYPES.length)
  })

  it('gets a mask that turns with the value and spares the rest of the line', async () => {
    const { pixels, marked } = await renderDocument(
      ['[Please] write to [maya@example.com] at any [time]'],
      { ...SQUARE, turn: 20 }
    )
    const { detections } = await detect(pixels)
    const [email] = detections as [Detection]
    expect(marked.map((box) => Math.round(coverOf(box, email) * 10))).toEqual([0, 10, 0])
    const [from, to] = email.mask.points as [Box, Box]
    expect(Math.atan2(to.y - from.y, to.x - from.x)).toBeCloseTo((20 * Math.PI) / 180, 1)
  })

  it('gives a box for every word, and none of what it read', async () => {
    const { pixels, marked } = await renderDocument(['[Lunch] [with] [maya@example.com]'])
    const result = await detect(pixels)
    const boxes = result.words.map(boundsOf)
    expect(boxes).toHaveLength(3)
    marked.forEach((ink, at) => {
      expect(areaOf(intersection(ink, boxes[at] as Box))).toBeCloseTo(areaOf(ink), 5)
    })
    expect(JSON.stringify(result)).not.toMatch(/lunch|maya/i)
  })

  it.each([
    [1, 1],
    [3000, 2],
    [2, 3000],
  ])('finds nothing in a blank picture of %i by %i', async (width, height) => {
    const data = new Uint8Array(4 * width * height).fill(255)
    expect(await detect({ data, width, height })).toEqual({ detections: [], words: [] })
  })
})

describe('a frame of a clip', () => {
  const lines = ['[maya@example.com]', '', '', '', '', '', '', 'Door code\t[482913]']

  it('is not read where it is unchanged, but for the label of a new value', async () => {
    const { pixels, marked } = await renderDocument(lines)
    const alreadyRead = [
      { x: 0, y: 0, w: 1, h: 0.5 },
      { x: 0, y: 0, w: 0.4, h: 1 },
    ]
    const { detections } = await detect(pixels, { isFrame: true, alreadyRead })
    expect(hiding(marked, detections)).toEqual(['visible', 'secret'])
  })

  it('is not read at all when nothing has changed', async () => {
    const { pixels } = await renderDocument(lines)
    const result = await detect(pixels, { isFrame: true, alreadyRead: [WHOLE_PICTURE] })
    expect(result).toEqual({ detections: [], words: [] })
  })
})

describe('text that cannot be read', () => {
  it('is a finding for each line, with a box for each word', async () => {
    const { pixels, marked } = await renderDocument([
      '[Привет, куда везти заказ?]',
      '[Улица Ленина, дом четырнадцать]',
      'The parcel is on its way',
      '[Спросите Дмитрия Орлова]',
    ])
    const { detections, words } = await detect(pixels)
    expect(detections.map(({ label }) => label)).toEqual(marked.map(() => 'unreadable'))
    expect(hiding(marked, detections)).not.toContain('visible')
    expect(words).toHaveLength(4 + 4 + 6 + 3)
  })

  it('is a signature where one is asked for', async () => {
    const { png } = await renderDocument([
      'I agree to the terms above',
      'and have received the goods',
      '',
      'Signature',
      '',
      'Please return this form',
    ])
    const scrawl =
      'M300 240c40-90 60-70 20 20s70-110 60-40 30-30 40-5 20-40 35-10 25-30 40-5 60-20 90-30'
    const { pixels } =
      await renderSvg(`<svg xmlns="http://www.w3.org/2000/svg" width="900" height="458">
      <image href="data:image/png;base64,${png.toString('base64')}" width="900" height="458"/>
      <path d="${scrawl}" fill="none" stroke="#124" stroke-width="2.5"/></svg>`)
    const { detections } = await detect(pixels)
    expect(detections.map(({ label }) => label)).toEqual(['signature'])
    const ink = { x: 300 / 900, y: 182 / 458, w: 285 / 900, h: 95 / 458 }
    expect(hiding([ink], detections)).toEqual(['name'])
  })
})

it('reads a name in kanji', async () => {
  // Drawn in strokes, as not every machine has the font.
  const characters = [
    'M25 2V48M4 16V48H46V16',
    'M5 5H45V48H5ZM25 5V48M5 26H45',
    'M6 6H44M10 26H40M2 47H48',
    'M9 12H41M2 42H48',
  ]
  const paths = characters.map(
    (d, at) => `<path d="${d}" transform="translate(${100 + 60 * at} 100)"/>`
  )
  const { pixels } =
    await renderSvg(`<svg xmlns="http://www.w3.org/2000/svg" width="900" height="400">
    <rect width="100%" height="100%" fill="#fff"/>
    <g fill="none" stroke="#111" stroke-width="4.5">${paths.join('')}</g></svg>`)
  const { detections } = await detect(pixels)
  expect(detections.map(({ textSubtype, label }) => label ?? textSubtype)).toEqual([
    'name',
  ])
})

describe('Find', () => {
  const LINES = [
    'The [Bluebird] project is late',
    'We told the [BLUEBIRD] team,',
    'but not the others',
  ]

  it('flags saved words in a search', async () => {
    const { pixels, marked } = await renderDocument(LINES)
    const { detections } = await detect(pixels, { keywords: ['bluebird'] })
    expect(detections.map(({ label }) => label)).toEqual(['keyword', 'keyword'])
    expect(hiding(marked, detections)).toEqual(['name', 'name'])
  })

  it('gives the tapped word and all its occurrences, from one reading', async () => {
    const { pixels, marked } = await renderDocument(LINES)
    const still = { key: newId(), pixels }
    const textAt = (point: Point) => detectionJobs.textAt({ still, point }, unattended())
    expect(await textAt(centreOf(marked[0] as Box))).toBe('Bluebird')
    expect(await textAt({ x: 0.99, y: 0.99 })).toBeNull()
    pixels.data.fill(255)
    const found = await detectionJobs.findText(
      { still, phrases: ['Bluebird'] },
      unattended()
    )
    expect(hiding(marked, found)).toEqual(['name', 'name'])
  })
})
