import { textAt, viewOf } from '../../bytes'
import { orientationIn } from '../orientation'
import { allowedSize, cutShort, damaged, type PhotoLayout } from './layout'

const FIRST_CHUNK = 12
const BODY = FIRST_CHUNK + 8
const HAS_ALPHA = 0x10
const HAS_EXIF = 0x08
const IS_ANIMATED = 0x02

function sizeFrom(firstChunk: string, view: DataView) {
  const bits = (at: number, count: number, shift = 0) =>
    (view.getUint32(BODY + at, true) >>> shift) & ((1 << count) - 1)
  if (firstChunk === 'VP8X') return allowedSize(bits(4, 24) + 1, bits(7, 24) + 1)
  if (firstChunk === 'VP8L') return allowedSize(bits(1, 14) + 1, bits(1, 14, 14) + 1)
  if (firstChunk === 'VP8 ') return allowedSize(bits(6, 14), bits(6, 14, 16))
  throw damaged()
}

function chunksIn(bytes: Uint8Array) {
  const chunks = new Map<string, Uint8Array>()
  for (let at = FIRST_CHUNK; at + 8 <= bytes.length; ) {
    const length = viewOf(bytes).getUint32(at + 4, true)
    chunks.set(textAt(bytes, at, 4), bytes.subarray(at + 8, at + 8 + length))
    at += 8 + length + (length % 2)
  }
  return chunks
}

function withFlags(bytes: Uint8Array, flags: number) {
  const copy = new Uint8Array(bytes)
  copy[BODY] = flags
  return copy
}

export function webpLayout(bytes: Uint8Array): PhotoLayout {
  const view = viewOf(bytes)
  const firstByte = view.getUint8(BODY)
  const firstChunk = textAt(bytes, FIRST_CHUNK, 4)
  const size = sizeFrom(firstChunk, view)
  const end = 8 + view.getUint32(4, true)
  if (end > bytes.length) throw cutShort()
  const flags = firstChunk === 'VP8X' ? firstByte : 0
  const chunks = chunksIn(bytes.subarray(0, end))
  const exif = chunks.get('EXIF')
  return {
    ...size,
    mayBeTransparent: chunks.has('VP8L') || (flags & (HAS_ALPHA | IS_ANIMATED)) > 0,
    isAnimated: (flags & IS_ANIMATED) > 0,
    isLossless: chunks.has('VP8L'),
    end,
    orientation: exif && orientationIn(exif),
    forDecoder: flags & HAS_EXIF ? withFlags(bytes, flags & ~HAS_EXIF) : bytes,
  }
}

export const webpCompressedData = (bytes: Uint8Array) =>
  [...chunksIn(bytes)].flatMap(([name, data]) => (/^VP8[ L]$/.test(name) ? [data] : []))
