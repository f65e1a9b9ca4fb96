import { type Box, boundsOf, type Point } from '@lib/geometry'
import type { Pixels } from '@lib/media/pixels'
import sharp from 'sharp'

export type DocumentLook = Readonly<{
  width?: number
  /** By default, as much as the lines need. */
  height?: number
  fontSize?: number
  /** Where the first line starts. */
  origin?: Point<'pixel'>
  isDark?: boolean
  /** Clockwise, in degrees, about the middle of the picture. */
  turn?: number
}>

type RenderedDocument = Readonly<{
  png: Buffer
  pixels: Pixels
  /** The ink of each `[marked]` stretch, in order, in unit space. */
  marked: readonly Box[]
}>

const FONT = 'Liberation Sans, Arial, Helvetica, sans-serif'
const LEADING = 1.45
const MARK = /\[([^\]]*)\]/g

const escaped = (text: string) => text.replace(/&/g, '&amp;').replace(/</g, '&lt;')

async function inkOf(svg: string): Promise<Box> {
  const { data, info } = await sharp(Buffer.from(svg))
    .extractChannel('alpha')
    .raw()
    .toBuffer({ resolveWithObject: true })
  const inked: Point[] = []
  for (let at = 0; at < data.length; at++) {
    if ((data[at] ?? 0) < 128) continue
    inked.push({ x: (at % info.width) / info.width, y: at / info.width / info.height })
  }
  return boundsOf(inked)
}

export async function renderSvg(svg: string) {
  const picture = sharp(Buffer.from(svg)).ensureAlpha()
  const { data, info } = await picture.clone().raw().toBuffer({ resolveWithObject: true })
  const pixels = { data: new Uint8Array(data), width: info.width, height: info.height }
  return { png: await picture.png().toBuffer(), pixels }
}

/** Sets lines of text on a page. A tab starts a second column, and `[this]` is measured. */
export async function renderDocument(
  lines: readonly string[],
  look: DocumentLook = {}
): Promise<RenderedDocument> {
  const { width = 900, fontSize = 32, origin = { x: 60, y: 90 }, isDark, turn = 0 } = look
  const { height = Math.round(2 * origin.y + lines.length * LEADING * fontSize) } = look

  /** With `only`, everything but that mark is clear. */
  function svgOf(only?: number) {
    let count = 0
    const cells = lines.flatMap((line, row) =>
      line.split('\t').map((cell, column) => {
        const text = escaped(cell).replace(
          MARK,
          (_, value) =>
            `<tspan fill-opacity="${only === undefined || only === count++ ? 1 : 0}">${value}</tspan>`
        )
        const [x, y] = [
          origin.x + column * 11 * fontSize,
          origin.y + row * LEADING * fontSize,
        ]
        return `<text x="${x}" y="${y}" xml:space="preserve">${text}</text>`
      })
    )
    const paper = `<rect width="100%" height="100%" fill="${isDark ? '#111' : '#fff'}"/>`
    return `<svg xmlns="http://www.w3.org/2000/svg" width="${width}" height="${height}">
      ${only === undefined ? paper : ''}
      <g font-family="${FONT}" font-size="${fontSize}" fill="${isDark ? '#eee' : '#111'}"
        fill-opacity="${only === undefined ? 1 : 0}"
        transform="rotate(${turn} ${width / 2} ${height / 2})">${cells.join('')}</g></svg>`
  }

  const marks = lines.join('\n').match(MARK) ?? []
  const marked = await Promise.all(marks.map((_, index) => inkOf(svgOf(index))))
  return { ...(await renderSvg(svgOf())), marked }
}
