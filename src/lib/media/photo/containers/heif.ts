import type { Box, Size } from '@lib/geometry'
import { textAt, viewOf } from '../../bytes'
import { boxesIn, FULL_BOX_BYTES, type IsoBox } from '../../isoBoxes'
import { allowedSize, cutShort, damaged, type PhotoLayout } from './layout'

// HEIC and AVIF are both HEIF: nested boxes, of which `meta` describes the pictures.

const ALPHA_PLANE = /auxid:1|auxiliary:alpha/
const CODED_PICTURES = ['hvc1', 'av01']

function contentOf(boxes: readonly IsoBox[], type: string) {
  const box = boxes.find((each) => each.type === type)
  if (!box) throw damaged()
  return box.data
}

/** Which properties, counted from 1, the `ipma` box gives to one picture. */
function propertyNumbers(ipma: Uint8Array, item: number) {
  const view = viewOf(ipma)
  const idBytes = view.getUint8(0) > 0 ? 4 : 2
  const numberBytes = view.getUint8(3) & 1 ? 2 : 1
  for (let at = 8; at < ipma.length; ) {
    const id = idBytes === 4 ? view.getUint32(at) : view.getUint16(at)
    const length = view.getUint8(at + idBytes)
    const first = at + idBytes + 1
    if (id === item) {
      return Array.from({ length }, (_, index) =>
        numberBytes === 2
          ? view.getUint16(first + 2 * index) & 0x7fff
          : view.getUint8(first + index) & 0x7f
      )
    }
    at = first + length * numberBytes
  }
  return []
}

function structureOf(bytes: Uint8Array) {
  const top = boxesIn(bytes)
  const description = top.find(({ type }) => type === 'meta')
  if (!description || description.end > bytes.length) throw cutShort()
  const meta = boxesIn(description.data, FULL_BOX_BYTES)
  const pitm = viewOf(contentOf(meta, 'pitm'))
  const main = pitm.getUint8(0) > 0 ? pitm.getUint32(4) : pitm.getUint16(4)
  const iprp = boxesIn(contentOf(meta, 'iprp'))
  const all = boxesIn(contentOf(iprp, 'ipco'))
  const own = propertyNumbers(contentOf(iprp, 'ipma'), main).flatMap(
    (number) => all[number - 1] ?? []
  )
  const auxiliaries = all
    .filter(({ type }) => type === 'auxC')
    .map(({ data }) => textAt(data, FULL_BOX_BYTES, data.length))
  return { top, meta, all, own, auxiliaries }
}

/** The main picture's `colr` boxes. Some cameras give them only to its tiles. */
export function heifColourBoxes(bytes: Uint8Array) {
  const { own, all } = structureOf(bytes)
  const isColour = ({ type }: IsoBox) => type === 'colr'
  const boxes = own.some(isColour)
    ? own.filter(isColour)
    : all.filter(isColour).slice(0, 1)
  return boxes.map(({ data }) => data)
}

/** The names of the file's boxes, of the links between its pictures, and of extra planes. */
export function heifPartNames(bytes: Uint8Array) {
  const { top, meta, auxiliaries } = structureOf(bytes)
  const links = meta.flatMap(({ type, data }) =>
    type === 'iref' ? boxesIn(data, FULL_BOX_BYTES) : []
  )
  return [...[...top, ...links].map(({ type }) => type), ...auxiliaries]
}

/** Reads big-endian numbers of any width, one after another. */
function numberReader(bytes: Uint8Array, from: number) {
  const view = viewOf(bytes)
  let at = from
  return (width: number) => {
    let value = 0
    for (const end = at + width; at < end; at++) value = 256 * value + view.getUint8(at)
    return value
  }
}

function codedItems(iinf: Uint8Array) {
  const entries = boxesIn(iinf, FULL_BOX_BYTES + (iinf[0] ? 4 : 2))
  return entries.flatMap(({ data }) => {
    const idBytes = data[0] === 3 ? 4 : 2
    const type = textAt(data, FULL_BOX_BYTES + idBytes + 2, 4)
    return CODED_PICTURES.includes(type)
      ? [numberReader(data, FULL_BOX_BYTES)(idBytes)]
      : []
  })
}

/** The compressed pixels of each picture and tile, where the `iloc` box puts them in the file. */
export function* heifCompressedData(bytes: Uint8Array) {
  const { meta } = structureOf(bytes)
  const coded = codedItems(contentOf(meta, 'iinf'))
  const iloc = contentOf(meta, 'iloc')
  const [version = 0, , , , widths = 0, moreWidths = 0] = iloc
  const next = numberReader(iloc, FULL_BOX_BYTES + 2)
  const idBytes = version < 2 ? 2 : 4
  for (let items = next(idBytes); items > 0; items--) {
    const id = next(idBytes)
    const isInFile = version === 0 || (next(2) & 15) === 0
    next(2)
    const base = next(moreWidths >> 4)
    for (let extents = next(2); extents > 0; extents--) {
      if (version > 0) next(moreWidths & 15)
      const start = base + next(widths >> 4)
      const end = start + next(widths & 15)
      if (isInFile && coded.includes(id)) yield bytes.subarray(start, end)
    }
  }
}

/** The `clap` box's rectangle, carried through the turns and mirrors that follow it. */
function apertureOf(properties: readonly IsoBox[], size: Size) {
  const clap = properties.find(({ type }) => type === 'clap')
  if (!clap) return undefined
  const view = viewOf(clap.data)
  const fraction = (at: number) => view.getInt32(8 * at) / view.getUint32(8 * at + 4)
  let [w, h] = [Math.round(fraction(0)), Math.round(fraction(1))]
  let { width, height } = size
  let x = Math.floor(fraction(2) + (width - w) / 2)
  let y = Math.floor(fraction(3) + (height - h) / 2)
  const fits = w > 0 && h > 0 && x >= 0 && y >= 0 && x + w <= width && y + h <= height
  if (!fits || w * h === width * height) return undefined
  for (const { type, data } of properties) {
    const [code = 0] = data
    for (let turns = type === 'irot' ? code & 3 : 0; turns > 0; turns--) {
      ;[x, y, w, h, width, height] = [y, width - x - w, h, w, height, width]
    }
    if (type === 'imir' && code & 1) x = width - x - w
    else if (type === 'imir') y = height - y - h
  }
  return { x, y, w, h } satisfies Box<'pixel'>
}

export function heifLayout(bytes: Uint8Array): PhotoLayout {
  const { top, meta, own, auxiliaries } = structureOf(bytes)
  const ispe = viewOf(contentOf(own, 'ispe'))
  const size = allowedSize(ispe.getUint32(4), ispe.getUint32(8))
  const stores = [...top, ...meta].filter(({ type }) => /^[mi]dat$/.test(type))
  if (stores.length === 0 || stores.some(({ end }) => end > bytes.length))
    throw cutShort()
  return {
    ...size,
    aperture: apertureOf(own, size),
    mayBeTransparent: auxiliaries.some((name) => ALPHA_PLANE.test(name)),
    isAnimated: top.some(({ type }) => type === 'moov'),
    isLossless: false,
    end: bytes.length,
  }
}
