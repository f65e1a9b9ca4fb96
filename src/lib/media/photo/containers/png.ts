import { checkpoint } from '@lib/jobs/job'
import { joined, textAt, uint32, utf8, viewOf } from '../../bytes'
import { orientationIn } from '../orientation'
import { allowedSize, cutShort, damaged, type Layout } from './layout'

export const PNG_SIGNATURE_BYTES = 8
const HAS_ALPHA = 4
/** gAMA holds 100,000 divided by the gamma. */
const DISPLAY_GAMMA = 100_000 / 2.2

export type Chunk = Readonly<{
  type: string
  start: number
  end: number
  data: Uint8Array
}>

/** Everything after the signature, up to and including IEND. */
export function* pngChunks(bytes: Uint8Array): Generator<Chunk> {
  const view = viewOf(bytes)
  let end = PNG_SIGNATURE_BYTES
  let type = ''
  while (type !== 'IEND') {
    const start = end
    end = start + 12 + view.getUint32(start)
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

export function pngChunk(type: string, data: ArrayLike<number>) {
  const body = joined([utf8(type), data])
  return joined([uint32(data.length), body, uint32(crc32(body))])
}

/**
 * Many programs label sRGB pixels "gamma 2.2". Browsers and Skia take that literally, and
 * would shift the shadows.
 */
const isDisplayGamma = ({ type, data }: Chunk) =>
  type === 'gAMA' && Math.abs(viewOf(data).getUint32(0) - DISPLAY_GAMMA) < 100

function withoutDisputedChunks(bytes: Uint8Array, chunks: readonly Chunk[]) {
  const kept = chunks.filter((chunk) => chunk.type !== 'eXIf' && !isDisplayGamma(chunk))
  if (kept.length === chunks.length) return bytes
  return joined([
    bytes.subarray(0, PNG_SIGNATURE_BYTES),
    ...kept.map(({ start, end }) => bytes.subarray(start, end)),
  ])
}

export function pngLayout(bytes: Uint8Array): Layout {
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
