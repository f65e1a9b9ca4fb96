import { joined, uint16, utf8 } from '@lib/media/bytes'
import type { PhotoFormat } from '@lib/media/photo/codec.types'
import {
  FRAME_MARKERS,
  jpegSegment,
  jpegSegments,
  MARKER,
} from '@lib/media/photo/containers/jpeg'
import { PNG_SIGNATURE_BYTES, pngChunk, pngChunks } from '@lib/media/photo/containers/png'

type FilePart = Readonly<{ start: number; end: number; isPicture: boolean }>

type PhotoPacking = Readonly<{
  /** The length of the fixed opening, after which labels go. */
  openingBytes: number
  /** All that follows the opening, up to the end marker. */
  parts(bytes: Uint8Array): FilePart[]
  /** All that an export holds besides the picture. */
  labels(exif: Uint8Array | null): Uint8Array
}>

const JPEG_PICTURE_MARKERS = [
  ...FRAME_MARKERS,
  MARKER.quantisationTable,
  MARKER.huffmanTable,
  MARKER.restartInterval,
  MARKER.scan,
  MARKER.end,
]
const PNG_PICTURE_CHUNKS = ['PLTE', 'tRNS', 'IDAT', 'IEND']
const PNG_HEADER_CHUNK_BYTES = 25

/** Version 1.1, square pixels, no thumbnail. */
const JFIF = joined([utf8('JFIF\0'), [1, 1, 0], uint16(1), uint16(1), [0, 0]])
const PERCEPTUAL_INTENT = 0

const PACKINGS: Readonly<Record<PhotoFormat, PhotoPacking>> = {
  jpeg: {
    openingBytes: 2,
    parts: (bytes) =>
      [...jpegSegments(bytes)].map(({ start, end, marker }) => ({
        start,
        end,
        isPicture: JPEG_PICTURE_MARKERS.includes(marker),
      })),
    labels: (exif) =>
      joined([
        jpegSegment(MARKER.jfif, JFIF),
        exif ? jpegSegment(MARKER.exif, joined([utf8('Exif\0\0'), exif])) : [],
      ]),
  },
  png: {
    openingBytes: PNG_SIGNATURE_BYTES + PNG_HEADER_CHUNK_BYTES,
    parts: (bytes) =>
      [...pngChunks(bytes)].slice(1).map(({ start, end, type }) => ({
        start,
        end,
        isPicture: PNG_PICTURE_CHUNKS.includes(type),
      })),
    labels: (exif) =>
      joined([pngChunk('sRGB', [PERCEPTUAL_INTENT]), exif ? pngChunk('eXIf', exif) : []]),
  },
}

/** Takes only the picture from an encoder's file, since encoders add labels of their own. */
export function packPhoto(
  encoded: Uint8Array,
  format: PhotoFormat,
  exif: Uint8Array | null
) {
  const { openingBytes, parts, labels } = PACKINGS[format]
  const picture = parts(encoded).filter(({ isPicture }) => isPicture)
  return joined([
    encoded.subarray(0, openingBytes),
    labels(exif),
    ...picture.map(({ start, end }) => encoded.subarray(start, end)),
  ])
}

/** Whether every byte of the file is either picture or exactly the expected labels. */
export function holdsOnly(
  bytes: Uint8Array,
  format: PhotoFormat,
  exif: Uint8Array | null
) {
  const { openingBytes, parts, labels } = PACKINGS[format]
  const expected = labels(exif)
  if (expected.some((byte, index) => bytes[openingBytes + index] !== byte)) return false
  const pictureBytes = parts(bytes)
    .filter(({ isPicture }) => isPicture)
    .reduce((sum, { start, end }) => sum + end - start, 0)
  return openingBytes + expected.length + pictureBytes === bytes.length
}
