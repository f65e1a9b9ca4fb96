import type { Detection } from '@lib/document/finding'
import { areaOf, type Box, boundsOf, intersection } from '@lib/geometry'
import sharp from 'sharp'
import { expect, it } from 'vitest'
import { detectedIn } from '../../../../test/detecting'
import { renderDocument } from '../../../../test/documents'

const boxOf = ({ mask }: Detection) => boundsOf(mask.points)

async function barsOn(png: Buffer) {
  return (await detectedIn(sharp(png), ['text'])).sort((a, b) => a.bbox.y - b.bbox.y)
}

const paintedShare = (ink: Box, bars: readonly Detection[]) =>
  bars.reduce((sum, bar) => sum + areaOf(intersection(ink, boxOf(bar))), 0) / areaOf(ink)

it.each([false, true])(
  'covers whole words and cuts no neighbour (dark: %s)',
  async (isDark) => {
    const { png, marked } = await renderDocument(
      ['[Good afternoon,] [Gregory] [and]', '[quietly jog] past [Sarah] [today]'],
      { isDark }
    )
    const bars = await barsOn(png)
    const shares = marked.map((ink) => paintedShare(ink, bars).toFixed(3))
    expect(shares.map(Number)).toEqual([0, 1, 0, 0, 1, 0])
  }
)

it('is level on a level page, and as high as the others on its line', async () => {
  const { png } = await renderDocument(['Hi Tom, ask Priya to ring 07700 900461 soon'])
  const bars = await barsOn(png)
  const edges = bars.map(({ mask }) => mask.points.map(({ y }) => y.toFixed(6)))
  const [top, , bottom] = edges[0] ?? []
  expect(edges).toEqual([0, 1, 2].map(() => [top, top, bottom, bottom]))
})

it('gives values of nearly the same length the same width where there is room', async () => {
  const pins = ['4821', '48213', '482137', '4821370']
  const { png } = await renderDocument(pins.map((pin) => `PIN: ${pin}`))
  const widths = (await barsOn(png)).map((bar) => Math.round(boxOf(bar).w * 90))
  expect(widths).toHaveLength(pins.length)
  expect(new Set(widths).size).toBeLessThanOrEqual(2)
})

it('stays inside a bubble that hardly differs from the page', async () => {
  const bubble = { x: 60, w: 300 }
  const png = await sharp(
    Buffer.from(`<svg xmlns="http://www.w3.org/2000/svg" width="900" height="300">
      <rect width="100%" height="100%" fill="#f2f2f7"/>
      <rect x="${bubble.x}" y="100" width="${bubble.w}" height="76" rx="30" fill="#e5e5ea"/>
      <text x="88" y="150" font-size="34" font-family="Liberation Sans, Arial">07700 9004612</text></svg>`)
  )
    .png()
    .toBuffer()
  const [{ x, w }] = (await barsOn(png)).map(boxOf) as [Box]
  expect(x * 900).toBeGreaterThan(bubble.x + 10)
  expect((x + w) * 900).toBeLessThan(bubble.x + bubble.w - 10)
})
