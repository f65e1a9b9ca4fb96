import { areaOf, type Box, boundsOf, boxToUnit } from '@lib/geometry'
import { toBuffer } from 'bwip-js/node'
import sharp from 'sharp'
import { expect, test } from 'vitest'
import { blank, coveredShare, detectedIn } from '../../../../test/detecting'

const PAGE = { width: 1600, height: 1200 }
const LINK = 'https://example.com/tickets/8841-2207'
const PASS = 'M1DOE/JANE EABC123 LHRJFKBA 0117 165Y014C0042 100'

const codesIn = (image: sharp.Sharp) => detectedIn(image, ['barcode', 'qr'])

/** A code on a white page, and the box of all its ink. */
async function pageWith(
  bcid: string,
  text: string,
  { width = 400, turn = 0, barcolor = '000000' } = {}
) {
  const drawn = await toBuffer({
    bcid,
    text,
    scale: 6,
    includetext: true,
    barcolor,
    backgroundcolor: 'ffffff',
  })
  const sized = await sharp(drawn).resize(width).toBuffer()
  const { data, info } = await sharp(sized)
    .rotate(turn, { background: 'white' })
    .toBuffer({ resolveWithObject: true })
  const [left, top] = [500, 350]
  const ink: Box = {
    x: left / PAGE.width,
    y: top / PAGE.height,
    w: info.width / PAGE.width,
    h: info.height / PAGE.height,
  }
  return {
    page: blank(PAGE.width, PAGE.height, 'white').composite([{ input: data, left, top }]),
    ink,
  }
}

test.each([
  ['qrcode', LINK, 'qr'],
  ['datamatrix', LINK, 'barcode'],
  ['azteccode', PASS, 'barcode'],
  ['pdf417', PASS, 'barcode'],
  ['maxicode', 'JANE DOE 12 MILL LANE 7741', 'barcode'],
  ['ean13', '5012345678900', 'barcode'],
  ['code128', 'JD0146000123', 'barcode'],
])('covers all of a %s, printed digits included', async (bcid, text, kind) => {
  for (const turn of [0, 20, 90]) {
    const { page, ink } = await pageWith(bcid, text, { turn })
    const found = await codesIn(page)
    expect(
      found.map((each) => each.kind),
      `turned ${turn}`
    ).toEqual([kind])
    expect(coveredShare(ink, found), `turned ${turn}`).toBeGreaterThan(0.97)
  }
})

test('fits a barcode whose digits are printed close under it', async () => {
  const drawn = await toBuffer({ bcid: 'code128', text: 'EX4471902US', scale: 6 })
  const bars = await sharp(drawn).resize(800, 150, { fit: 'fill' }).toBuffer()
  const digits = `<svg width="800" height="40"><text y="22" font-size="30" font-family="Liberation Sans">PARCEL 4471 9020 5518 7730 0046</text></svg>`
  const found = await codesIn(
    blank(PAGE.width, PAGE.height, 'white').composite([
      { input: bars, left: 400, top: 400 },
      { input: Buffer.from(digits), left: 400, top: 558 },
    ])
  )
  const ink = boxToUnit({ x: 400, y: 400, w: 800, h: 180 }, PAGE)
  expect(coveredShare(ink, found)).toBeCloseTo(1, 6)
  expect(boundsOf(found.flatMap(({ mask }) => mask.points)).w).toBeLessThan(1.1 * ink.w)
})

test('finds a QR code a twenty-fifth of the picture wide', async () => {
  const { page, ink } = await pageWith('qrcode', LINK, { width: 64 })
  expect(coveredShare(ink, await codesIn(page))).toBeGreaterThan(0.97)
})

test('finds a QR code too damaged to decode', async () => {
  const { page, ink } = await pageWith('qrcode', LINK)
  const patch = await blank(170, 170, '#e33').png().toBuffer()
  const damaged = sharp(await page.png().toBuffer()).composite([
    { input: patch, left: 640, top: 490 },
  ])
  expect(coveredShare(ink, await codesIn(damaged))).toBeGreaterThan(0.97)
})

test.each(['000000', 'ffffff'])(
  'sees #%s ink on a transparent ground',
  async (barcolor) => {
    const drawn = await toBuffer({
      bcid: 'qrcode',
      text: LINK,
      scale: 4,
      padding: 30,
      barcolor,
    })
    const found = await codesIn(sharp(drawn))
    expect(found.map(({ kind }) => kind)).toEqual(['qr'])
    expect(boundsOf(found[0]?.mask.points ?? []).w).toBeGreaterThan(0.5)
  }
)

test("finds the strip of a wide barcode that the picture's edge leaves", async () => {
  const { page, ink } = await pageWith('code128', 'EX4471902', { width: 1050, turn: -4 })
  const height = Math.round(ink.y * PAGE.height) + 100
  const cut = sharp(await page.png().toBuffer()).extract({
    left: 0,
    top: 0,
    width: PAGE.width,
    height,
  })
  const strip = { x: ink.x + 0.02, y: 1 - 30 / height, w: ink.w - 0.06, h: 30 / height }
  expect(coveredShare(strip, await codesIn(cut))).toBeGreaterThan(0.95)
})

test('takes evenly spaced railings for no code', async () => {
  const posts = Array.from(
    { length: 40 },
    (_, at) => `<rect x="${200 + 20 * at}" y="300" width="9" height="300"/>`
  )
  const input = Buffer.from(`<svg width="1200" height="900">${posts.join('')}</svg>`)
  expect(await codesIn(blank(1200, 900).composite([{ input }]))).toEqual([])
})

test.each(['RK-082AL', 'LM 025BD', '520 MRK'])(
  'takes the plate %s for no code',
  async (marking) => {
    const input = Buffer.from(`<svg width="600" height="450">
    <rect x="220" y="200" width="160" height="38" fill="#eee"/>
    <text x="300" y="231" font-size="31" font-family="monospace" font-weight="bold"
      text-anchor="middle">${marking}</text>
  </svg>`)
    expect(await codesIn(blank(600, 450, '#777').composite([{ input }]))).toEqual([])
  }
)

test.each([
  ['datamatrix', LINK, 'c81414'],
  ['code128', 'JD0146000123', 'c81414'],
  ['datamatrixrectangular', 'LOT 4471', '000000'],
])('does not take a %s for a lamp or for lettering', async (bcid, text, barcolor) => {
  const { page, ink } = await pageWith(bcid, text, { barcolor, width: 240 })
  expect(coveredShare(ink, await codesIn(page))).toBeGreaterThan(0.9)
})

const LABEL = [
  ['pdf417', PASS, { x: 40, y: 160, w: 260 }],
  ['code128', 'JD01460001', { x: 334, y: 160, w: 220 }],
  ['datamatrix', LINK, { x: 590, y: 160, w: 140 }],
  ['maxicode', 'JANE DOE 12 MILL LANE 7741', { x: 40, y: 340, w: 200 }],
  ['azteccode', PASS, { x: 274, y: 340, w: 130 }],
  ['qrcode', LINK, { x: 438, y: 340, w: 130 }],
]

test('covers each code of a crowded label on its own, and none of its words', async () => {
  const size = { width: 820, height: 900 }
  const codes = await Promise.all(
    LABEL.map(async ([bcid, text, { x, y, w }]) => {
      const drawn = await toBuffer({ bcid, text, scale: 6, backgroundcolor: 'ffffff' })
      const { data, info } = await sharp(drawn)
        .resize(w)
        .toBuffer({ resolveWithObject: true })
      const ink = boxToUnit({ x, y, w, h: info.height }, size)
      return { input: data, left: x, top: y, ink }
    })
  )
  const words = Buffer.from(`<svg width="820" height="900" font-family="sans-serif">
    <text x="40" y="70" font-size="44">GROUND PARCEL</text>
    <text x="40" y="640" font-size="24">KEEP DRY. DO NOT BEND. WEIGHT 4.2 KG</text></svg>`)
  const found = await codesIn(
    blank(820, 900, 'white').composite([...codes, { input: words }])
  )
  expect(found).toHaveLength(LABEL.length)
  for (const { ink } of codes) expect(coveredShare(ink, found)).toBeCloseTo(1)
  const painted = found.reduce((sum, { mask }) => sum + areaOf(boundsOf(mask.points)), 0)
  expect(painted).toBeLessThan(
    1.45 * codes.reduce((sum, { ink }) => sum + areaOf(ink), 0)
  )
})

test('takes a checked cloth for no code', async () => {
  const input = Buffer.from(`<svg width="640" height="480">
    <pattern id="check" width="26" height="26" patternUnits="userSpaceOnUse">
      <rect width="26" height="26" fill="#cbc5b8"/>
      <rect width="11" height="26" fill="#223" opacity="0.55"/>
      <rect width="26" height="11" fill="#223" opacity="0.55"/>
    </pattern>
    <ellipse cx="320" cy="330" rx="150" ry="170" fill="url(#check)"/></svg>`)
  expect(await codesIn(blank(640, 480, '#998').composite([{ input }]))).toEqual([])
})
