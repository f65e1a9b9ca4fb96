import { boundsOf, pointToPixels } from '@lib/geometry'
import { expect, test } from 'vitest'
import { renderSvg } from '../../../../test/documents'
import { pyramidOf } from '../pyramid'
import { plateMask } from './plateMask'

const SIZE = { width: 600, height: 300 }
const LETTERING = { x: 300, y: 150, w: 240, h: 44, angle: 0 }
const OUTLINE = { ...LETTERING, w: 400, h: 130 }

const NUMBER = '<text x="300" y="168" font-size="50" textLength="232">KD19 XRT</text>'
const ground = (fill: string, top = 122) =>
  `<rect x="165" y="${top}" width="270" height="${178 - top}" fill="${fill}"/>`

async function fitted(body: string, car = '#30343a', lettering = LETTERING) {
  const { pixels } =
    await renderSvg(`<svg xmlns="http://www.w3.org/2000/svg" width="600" height="300"
    font-family="Liberation Sans, Arial" font-weight="bold" text-anchor="middle">
    <rect width="600" height="300" fill="${car}"/>${body}</svg>`)
  const mask = await plateMask(await pyramidOf(pixels), {
    lettering,
    lineHeight: 44,
    outline: OUTLINE,
  })
  const corners = mask.points.map((point) => pointToPixels(point, SIZE))
  const { x, y, w, h } = boundsOf(corners)
  return { corners, tint: mask.tint ?? [], sides: [x, y, x + w, y + h] }
}

const gapsBetween = (found: number[], wanted: number[]) =>
  Math.max(...found.map((value, at) => Math.abs(value - (wanted[at] as number))))

test('a plate is fitted to its sides, and keeps the colour of its ground', async () => {
  const { sides, tint } = await fitted(ground('#f0cc30') + NUMBER)
  expect(gapsBetween(sides, [160, 117, 440, 183])).toBeLessThan(5)
  expect(gapsBetween([...tint], [0xf0, 0xcc, 0x30])).toBeLessThan(30)
})

test('light characters on a dark plate give the dark ground', async () => {
  const { tint } = await fitted(
    `${ground('#141414')}<g fill="#eee">${NUMBER}</g>`,
    '#c0c4c8'
  )
  expect(Math.max(...tint)).toBeLessThan(40)
})

test('a plate seen from the side gets leaning ends', async () => {
  const { corners } = await fitted(
    `<path d="M173 122H443L427 178H157Z" fill="#eee"/>${NUMBER}`
  )
  const [topLeft, topRight, bottomRight, bottomLeft] = corners
  expect(topLeft.x - bottomLeft.x).toBeGreaterThan(10)
  expect(topRight.x - bottomRight.x).toBeGreaterThan(10)
})

test('sides that do not show stay at the wide outline', async () => {
  const { sides } = await fitted(NUMBER, '#eee')
  expect(gapsBetween(sides, [100, 85, 500, 215])).toBeLessThan(1)
})

test('a town’s name and a blue band are part of the plate', async () => {
  const town =
    '<text x="300" y="121" font-size="17" textLength="230">MONTEBELLO DEL NORTE</text>'
  const band = '<rect x="143" y="102" width="22" height="76" fill="#1a44c0"/>'
  const {
    sides: [left, top],
  } = await fitted(ground('#eee', 102) + band + town + NUMBER)
  expect([left <= 143, top <= 102]).toEqual([true, true])
})

test('a first character that was not read is not taken for the plate’s end', async () => {
  const plate = `<rect x="135" y="122" width="300" height="56" fill="#eee"/>`
  const unread = '<text x="163" y="168" font-size="50">H</text>'
  const { sides } = await fitted(plate + unread + NUMBER)
  expect(sides[0]).toBeLessThanOrEqual(135)
})

test('nor is a last one, on a car of the plate’s own colour', async () => {
  const { sides } = await fitted(
    `${NUMBER}<text x="438" y="168" font-size="50">L</text>`,
    '#eee'
  )
  expect(sides[2]).toBeGreaterThan(452)
})
