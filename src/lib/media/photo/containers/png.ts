import { checkpoint } from '@lib/jobs/job'
import { Unzlib } from 'fflate'
import { hasAt, joined, textAt, uint32, utf8, viewOf } from '../../bytes'
import { orientationIn } from '../orientation'
import { allowedSize, cutShort, damaged, type PhotoLayout } from './layout'

export const PNG_SIGNATURE_BYTES = 8
/** A chunk's length, type and checksum. */
const CHUNK_FRAME_BYTES = 12
const HAS_ALPHA = 4
/** gAMA holds 100,000 divided by the gamma. */
const DISPLAY_GAMMA = 100_000 / 2.2

type PngChunk = Readonly<{
  type: string
  start: number
  end: number
  data: Uint8Array
}>

/** Everything after the signature, up to and including IEND. */
export function* pngChunks(bytes: Uint8Array): Generator<PngChunk> {
  const view = viewOf(bytes)
  let end = PNG_SIGNATURE_BYTES
  let type = ''
  while (type !== 'IEND') {
    const start = end
    end = start + CHUNK_FRAME_BYTES + view.getUint32(start)
    type = textAt(bytes, start + 4, 4)
    if (/[^a-z]/i.test(type)) throw damaged()
    if (end > bytes.length) throw cutShort()
    yield { type, start, end, data: bytes.subarray(start + 8, end - 4) }
  }
}

const CRC_TABLE = Int32Array.from({ length: 256 }, (_, byte) => {
  let crc = byte
  for (let bit = 0; bit < 8; bit++) crc = (crc >>> 1) ^ (crc & 1 ? 0xedb88320 : 0)
  return crc
})

/** Pass the result for earlier bytes as `soFar` to carry on from them. */
function crc32(bytes: Uint8Array, soFar = 0) {
  let crc = ~soFar
  for (let at = 0; at < bytes.length; at++) {
    crc = (crc >>> 8) ^ (CRC_TABLE[(crc ^ (bytes[at] as number)) & 255] as number)
  }
  return ~crc >>> 0
}

/** Phones sum this many bytes in about a frame. */
const CHECKSUM_SLICE = 1 << 18

/** Decoders stop at damaged pixel data without an error, and leave the rest blank. */
export async function checkPngChecksums(bytes: Uint8Array, signal: AbortSignal) {
  for (const { type, start, end } of pngChunks(bytes)) {
    if (type !== 'IDAT') continue
    const body = bytes.subarray(start + 4, end - 4)
    let crc = 0
    for (let at = 0; at < body.length; at += CHECKSUM_SLICE) {
      crc = crc32(body.subarray(at, at + CHECKSUM_SLICE), crc)
      await checkpoint(signal)
    }
    if (crc !== viewOf(bytes).getUint32(end - 4)) throw damaged()
  }
}

/** Phones inflate this many bytes in about a frame. */
const INFLATE_SLICE = 1 << 12

/** By colour type. */
const CHANNELS = [1, 0, 3, 1, 2, 0, 4]
/** The first column and row of each pass of an interlaced picture, and the steps between them. */
const ADAM7 = [
  [0, 0, 8, 8],
  [4, 0, 8, 8],
  [0, 4, 4, 8],
  [2, 0, 4, 4],
  [0, 2, 2, 4],
  [1, 0, 2, 2],
  [0, 1, 1, 2],
] as const

/** The length of the pixel data once inflated, with the filter byte that starts each row. */
function inflatedLengthOf(header: Uint8Array) {
  const view = viewOf(header)
  const bits = view.getUint8(8) * (CHANNELS[view.getUint8(9)] ?? 0)
  const passes = view.getUint8(12) ? ADAM7 : ([[0, 0, 1, 1]] as const)
  let length = 0
  for (const [left, top, across, down] of passes) {
    const columns = Math.ceil((view.getUint32(0) - left) / across)
    const rows = Math.ceil((view.getUint32(4) - top) / down)
    if (columns > 0) length += rows * (1 + Math.ceil((columns * bits) / 8))
  }
  return length
}

/** Without IEND, only inflating shows that no chunk of pixel data is missing. */
export async function checkPngHasAllRows(bytes: Uint8Array, signal: AbortSignal) {
  let missing = 0
  const stream = new Unzlib(({ length }) => {
    missing -= length
  })
  for (const { type, data } of pngChunks(bytes)) {
    if (type === 'IHDR') missing = inflatedLengthOf(data)
    for (let at = 0; type === 'IDAT' && at < data.length; at += INFLATE_SLICE) {
      try {
        stream.push(data.subarray(at, at + INFLATE_SLICE))
      } catch {
        throw damaged()
      }
      await checkpoint(signal)
    }
  }
  if (missing > 0) throw cutShort()
}

export function pngChunk(type: string, data: ArrayLike<number>) {
  const body = joined([utf8(type), data])
  return joined([uint32(data.length), body, uint32(crc32(body))])
}

/**
 * Many programs label sRGB pixels "gamma 2.2". Browsers and Skia take that literally, and
 * would shift the shadows.
 */
const isDisplayGamma = ({ type, data }: PngChunk) =>
  type === 'gAMA' && Math.abs(viewOf(data).getUint32(0) - DISPLAY_GAMMA) < 100

function withoutDisputedChunks(bytes: Uint8Array, chunks: readonly PngChunk[]) {
  const kept = chunks.filter((chunk) => chunk.type !== 'eXIf' && !isDisplayGamma(chunk))
  if (kept.length === chunks.length) return bytes
  return joined([
    bytes.subarray(0, PNG_SIGNATURE_BYTES),
    ...kept.map(({ start, end }) => bytes.subarray(start, end)),
  ])
}

export function pngLayout(bytes: Uint8Array): PhotoLayout {
  const [header] = pngChunks(bytes)
  if (header?.type !== 'IHDR') throw damaged()
  const view = viewOf(header.data)
  const size = allowedSize(view.getUint32(0), view.getUint32(4))
  const chunks = [...pngChunks(bytes)]
  const has = (name: string) => chunks.some(({ type }) => type === name)
  if (!has('IDAT')) throw damaged()
  const exif = chunks.find(({ type }) => type === 'eXIf')
  return {
    ...size,
    mayBeTransparent: (view.getUint8(9) & HAS_ALPHA) > 0 || has('tRNS'),
    isAnimated: has('acTL'),
    isLossless: true,
    end: chunks.at(-1)?.end ?? 0,
    orientation: exif && orientationIn(exif.data),
    forDecoder: withoutDisputedChunks(bytes, chunks),
  }
}

/** The whole chunks of a file that stops after some pixel data, and IEND. */
export function pngWithEnd(bytes: Uint8Array) {
  const view = viewOf(bytes)
  let end = PNG_SIGNATURE_BYTES
  let hasPixels = false
  while (end + CHUNK_FRAME_BYTES <= bytes.length) {
    const next = end + CHUNK_FRAME_BYTES + view.getUint32(end)
    if (next > bytes.length) break
    hasPixels ||= hasAt(bytes, end + 4, 'IDAT')
    end = next
  }
  if (!hasPixels) throw cutShort()
  return joined([bytes.subarray(0, end), pngChunk('IEND', [])])
}
