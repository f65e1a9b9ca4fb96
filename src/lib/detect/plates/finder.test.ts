import sharp from 'sharp'
import { expect, test } from 'vitest'
import { coveredShare, detectedIn } from '../../../../test/detecting'
import { renderDocument } from '../../../../test/documents'

const [WIDTH, HEIGHT] = [1600, 1200]

const platesIn = (body) =>
  detectedIn(
    sharp(
      Buffer.from(`<svg xmlns="http://www.w3.org/2000/svg" width="${WIDTH}" height="${HEIGHT}"
        font-family="Liberation Sans, Arial" font-weight="bold" text-anchor="middle">
        <rect width="100%" height="100%" fill="#37424e"/>${body}</svg>`)
    ),
    ['plate']
  )

const heightOf = ({ w, rows }) => w * (rows.length === 1 ? 0.22 : 0.7)
const boxOf = (plate) => ({
  x: plate.x / WIDTH,
  y: plate.y / HEIGHT,
  w: plate.w / WIDTH,
  h: heightOf(plate) / HEIGHT,
})

function drawn(plate) {
  const { x, y, w, rows, turn = 0 } = plate
  const h = heightOf(plate)
  const row = h / rows.length
  const texts = rows.map(
    (text, at) =>
      `<text x="${w / 2}" y="${row * (at + 0.8)}" font-size="${0.82 * row}">${text}</text>`
  )
  return `<g transform="translate(${x} ${y}) rotate(${turn} ${w / 2} ${h / 2})">
    <rect width="${w}" height="${h}" rx="4" fill="#f0d840"/>${texts.join('')}</g>`
}

/** A car from behind, on a road. */
const CAR = `<rect width="1600" height="520" fill="#b9d3ea"/><rect y="520" width="1600" height="680" fill="#77787a"/>
  <ellipse cx="800" cy="905" rx="370" ry="34" fill="#222"/>
  <rect x="490" y="790" width="95" height="125" rx="22" fill="#111"/><rect x="1015" y="790" width="95" height="125" rx="22" fill="#111"/>
  <path d="M470 850V640Q470 590 520 570L590 420Q605 395 650 392H950Q995 395 1010 420L1080 570Q1130 590 1130 640V850Z" fill="#27508f"/>
  <path d="M565 560L620 435Q628 420 655 418H945Q972 420 980 435L1035 560Z" fill="#18202a"/>
  <rect x="440" y="535" width="70" height="42" rx="16" fill="#1d3c6c"/><rect x="1090" y="535" width="70" height="42" rx="16" fill="#1d3c6c"/>
  <rect x="485" y="625" width="140" height="58" rx="18" fill="#c4161c"/><rect x="975" y="625" width="140" height="58" rx="18" fill="#c4161c"/>
  <rect x="465" y="775" width="670" height="80" rx="24" fill="#1a1d22"/>`

test('a full number needs no vehicle: near and far, angled and on two lines', async () => {
  const plates = [
    { x: 150, y: 200, w: 420, rows: ['KD19 XRT'] },
    { x: 1200, y: 150, w: 90, rows: ['B 4821 FK'] },
    { x: 300, y: 800, w: 300, rows: ['7ABC123'], turn: 18 },
    { x: 1100, y: 700, w: 200, rows: ['LM57', 'KPZ'] },
  ]
  const found = await platesIn(plates.map(drawn).join(''))
  expect(found.map(({ ruledOut }) => ruledOut)).toEqual(plates.map(() => undefined))
  for (const plate of plates)
    expect(coveredShare(boxOf(plate), found)).toBeGreaterThan(0.95)
})

test.each(['A4120', 'ЖЯ 748 Ю', 'ΩΨΞ ΔΘΣ'])('on a car, %s is a plate', async (text) => {
  const plate = { x: 715, y: 690, w: 170, rows: [text] }
  const found = await platesIn(CAR + drawn(plate))
  expect(found.map(({ ruledOut }) => ruledOut)).toEqual([undefined])
  expect(coveredShare(boxOf(plate), found)).toBeGreaterThan(0.9)
})

test('a car without a plate has none', async () => {
  expect(await platesIn(CAR)).toEqual([])
})

test('a road number on a sign is listed, but ruled out', async () => {
  const found = await platesIn(drawn({ x: 900, y: 200, w: 300, rows: ['A4120'] }))
  expect(found).toMatchObject([{ ruledOut: 'noVehicle' }])
})

test.each([false, true])('codes on a page are no plates (dark: %s)', async (isDark) => {
  const lines = ['KD19 XRT', '', 'A4500', '', '0962', '', '£12,408.55']
  const { png } = await renderDocument(lines, { isDark })
  expect(await detectedIn(sharp(png), ['plate'])).toEqual([])
})
