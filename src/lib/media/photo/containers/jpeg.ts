import { UserError } from '@lib/errors'
import type { Size } from '@lib/geometry'
import { joined, uint16, viewOf } from '../../bytes'
import { allowedSize, cutShort, damaged, type PhotoLayout } from './layout'

export const MARKER = {
  baseline: 0xc0,
  extended: 0xc1,
  progressive: 0xc2,
  huffmanTable: 0xc4,
  end: 0xd9,
  scan: 0xda,
  quantisationTable: 0xdb,
  restartInterval: 0xdd,
  jfif: 0xe0,
  exif: 0xe1,
} as const

export const FRAME_MARKERS: readonly number[] = [
  MARKER.baseline,
  MARKER.extended,
  MARKER.progressive,
]
/** Lossless, hierarchical and arithmetic coding, which phones and browsers do not decode. */
const RARE_FRAME_MARKERS = [0xc3, 0xc5, 0xc6, 0xc7, 0xc9, 0xca, 0xcb, 0xcd, 0xce, 0xcf]

const CMYK_CHANNELS = 4

/** A scan's range includes its compressed pixels. */
type JpegSegment = Readonly<{
  marker: number
  start: number
  end: number
  data: Uint8Array
}>

/** Passes over stuffed bytes, padding and restart markers. */
function nextMarker(bytes: Uint8Array, from: number) {
  for (let at = bytes.indexOf(0xff, from); at >= 0; at = bytes.indexOf(0xff, at + 1)) {
    const code = bytes[at + 1] ?? 0
    if (code >= 0xc0 && code !== 0xff && (code < 0xd0 || code > 0xd7)) return at
  }
  throw cutShort()
}

/** Everything after the start marker, up to and including the end marker. */
export function* jpegSegments(bytes: Uint8Array): Generator<JpegSegment> {
  const view = viewOf(bytes)
  let end = 2
  let marker = 0
  while (marker !== MARKER.end) {
    const start = nextMarker(bytes, end)
    marker = view.getUint8(start + 1)
    end = start + 2 + (marker === MARKER.end ? 0 : view.getUint16(start + 2))
    if (end > bytes.length) throw cutShort()
    const data = bytes.subarray(start + 4, end)
    if (marker === MARKER.scan) end = nextMarker(bytes, end)
    yield { marker, start, end, data }
  }
}

export const jpegSegment = (marker: number, data: ArrayLike<number>) =>
  joined([[0xff, marker], uint16(data.length + 2), data])

export function jpegLayout(bytes: Uint8Array): PhotoLayout {
  let size: Size | undefined
  let isCmyk = false
  let end = 0
  for (const segment of jpegSegments(bytes)) {
    const { marker, data } = segment
    const isFrame = FRAME_MARKERS.includes(marker)
    if (!size && (RARE_FRAME_MARKERS.includes(marker) || (isFrame && data[0] !== 8))) {
      throw new UserError(
        'unsupportedFile',
        'This is a rare kind of JPEG (lossless, 12-bit or arithmetic-coded), which the app cannot open. Save it as an ordinary JPEG or PNG first.'
      )
    }
    if (isFrame)
      size ??= allowedSize(viewOf(data).getUint16(3), viewOf(data).getUint16(1))
    isCmyk ||= isFrame && data[5] === CMYK_CHANNELS
    end = segment.end
  }
  if (!size) throw damaged()
  return {
    ...size,
    mayBeTransparent: false,
    isAnimated: false,
    isLossless: false,
    isCmyk,
    end,
  }
}

const END = [0xff, MARKER.end]
const BLOCK_COEFFICIENTS = 64

/** How many of a block's coefficients, over all its channels, a scan brings to their last bit. */
function coefficientsFinishedBy({ data }: JpegSegment) {
  const [channels = 0] = data
  const [first = 0, last = 0, bits = 0] = data.subarray(-3)
  return (bits & 15) === 0 ? channels * (last - first + 1) : 0
}

/** Adds the end marker to a file that stops in its last scan. */
export function jpegWithEnd(bytes: Uint8Array) {
  const ended = joined([bytes.at(-1) === 0xff ? bytes.subarray(0, -1) : bytes, END])
  const segments = [...jpegSegments(ended)]
  const channels = segments.find(({ marker }) => FRAME_MARKERS.includes(marker))?.data[5]
  const finished = segments
    .filter(({ marker }) => marker === MARKER.scan)
    .reduce((sum, scan) => sum + coefficientsFinishedBy(scan), 0)
  if (!channels || finished < channels * BLOCK_COEFFICIENTS) throw cutShort()
  return ended
}

/** Arbitrary bits, before and after each of the eight restart markers. */
const FILLER = Array.from({ length: 9 }, (_, index) => [
  ...(index > 0 ? [0xff, 0xcf + index] : []),
  ...Array<number>(16).fill(0x96),
]).flat()

/** The same picture, if the last scan is whole: only a decoder that runs out reads the filler. */
export const jpegWithFiller = (ended: Uint8Array) =>
  joined([ended.subarray(0, -END.length), FILLER, END])
