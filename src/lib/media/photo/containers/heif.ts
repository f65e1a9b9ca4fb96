import { textAt, viewOf } from '../../bytes'
import { allowedSize, cutShort, damaged, type Layout } from './layout'

/** HEIC and AVIF are both HEIF: nested boxes, of which `meta` describes the pictures. */
type Box = Readonly<{ type: string; data: Uint8Array; end: number }>

/** The version and flags that open most boxes. */
const FULL_BOX_BYTES = 4
const ALPHA_PLANE = /auxid:1|auxiliary:alpha/

function boxesIn(bytes: Uint8Array, from = 0) {
  const view = viewOf(bytes)
  const boxes: Box[] = []
  for (let at = from; at + 8 <= bytes.length; ) {
    const stated = view.getUint32(at)
    const isLong = stated === 1
    const length = isLong
      ? view.getUint32(at + 8) * 2 ** 32 + view.getUint32(at + 12)
      : stated || bytes.length - at
    if (length < 8) break
    const end = at + length
    const data = bytes.subarray(at + (isLong ? 16 : 8), end)
    boxes.push({ type: textAt(bytes, at + 4, 4), data, end })
    at = end
  }
  return boxes
}

function contentOf(boxes: readonly Box[], type: string) {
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
  const isColour = ({ type }: Box) => type === 'colr'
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

export function heifLayout(bytes: Uint8Array): Layout {
  const { top, meta, own, auxiliaries } = structureOf(bytes)
  const ispe = viewOf(contentOf(own, 'ispe'))
  const size = allowedSize(ispe.getUint32(4), ispe.getUint32(8))
  const stores = [...top, ...meta].filter(({ type }) => /^[mi]dat$/.test(type))
  if (stores.length === 0 || stores.some(({ end }) => end > bytes.length))
    throw cutShort()
  return {
    ...size,
    mayBeTransparent: auxiliaries.some((name) => ALPHA_PLANE.test(name)),
    isAnimated: top.some(({ type }) => type === 'moov'),
    isLossless: false,
    end: bytes.length,
  }
}
