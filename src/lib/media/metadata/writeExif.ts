import type { Metadata } from '@lib/document/metadata'
import type { Size } from '@lib/geometry'
import { joined, uint16, uint32, utf8 } from '../bytes'
import { cleanMetadata, type Position, positionOf } from './values'

const TAG = {
  imageDescription: 0x010e,
  make: 0x010f,
  model: 0x0110,
  xResolution: 0x011a,
  yResolution: 0x011b,
  resolutionUnit: 0x0128,
  software: 0x0131,
  chromaPositioning: 0x0213,
  exifDirectory: 0x8769,
  gpsDirectory: 0x8825,
  exifVersion: 0x9000,
  dateTimeOriginal: 0x9003,
  offsetTimeOriginal: 0x9011,
  components: 0x9101,
  flashpixVersion: 0xa000,
  colourSpace: 0xa001,
  width: 0xa002,
  height: 0xa003,
  lensModel: 0xa434,
  gpsVersion: 0,
  latitudeSide: 1,
  latitude: 2,
  longitudeSide: 3,
  longitude: 4,
} as const

const TYPE = {
  byte: { code: 1, size: 1 },
  text: { code: 2, size: 1 },
  short: { code: 3, size: 2 },
  long: { code: 4, size: 4 },
  rational: { code: 5, size: 8 },
  opaque: { code: 7, size: 1 },
} as const

type ExifEntry = readonly [tag: number, type: keyof typeof TYPE, value: ArrayLike<number>]

/** Big-endian, then where the first directory starts. */
const TIFF_HEADER = [...utf8('MM'), ...uint16(42), ...uint32(8)]
const INLINE_BYTES = 4
const [INCHES, CENTRED, SRGB] = [2, 1, 1]
const Y_CB_CR = [1, 2, 3, 0]
const STEPS_PER_SECOND = 10_000

const text = (tag: number, value?: string): ExifEntry[] =>
  value ? [[tag, 'text', utf8(`${value}\0`)]] : []

const rational = (numerator: number, denominator = 1) => [
  ...uint32(numerator),
  ...uint32(denominator),
]

function degreesMinutesSeconds(degrees: number) {
  const perMinute = 60 * STEPS_PER_SECOND
  const steps = Math.round(Math.abs(degrees) * 60 * perMinute)
  const minutes = Math.floor(steps / perMinute)
  return [
    ...rational(Math.floor(minutes / 60)),
    ...rational(minutes % 60),
    ...rational(steps % perMinute, STEPS_PER_SECOND),
  ]
}

/** Values too long for their entry follow the directory, each at an even offset. */
function directory(entries: readonly ExifEntry[], start: number) {
  const longValues: ArrayLike<number>[] = []
  let next = start + 2 + 12 * entries.length + 4
  const rows = [...entries]
    .sort(([a], [b]) => a - b)
    .map(([tag, type, value]) => {
      const { code, size } = TYPE[type]
      const head = [...uint16(tag), ...uint16(code), ...uint32(value.length / size)]
      if (value.length <= INLINE_BYTES) {
        return joined([head, value, new Uint8Array(INLINE_BYTES - value.length)])
      }
      const row = [...head, ...uint32(next)]
      const padding = new Uint8Array(value.length % 2)
      longValues.push(value, padding)
      next += value.length + padding.length
      return row
    })
  return joined([uint16(entries.length), ...rows, uint32(0), ...longValues])
}

// The entries with fixed values are those that the standard requires.

const mainEntries = ({ caption, make, model, software }: Metadata): ExifEntry[] => [
  ...text(TAG.imageDescription, caption),
  ...text(TAG.make, make),
  ...text(TAG.model, model),
  ...text(TAG.software, software),
  [TAG.xResolution, 'rational', rational(72)],
  [TAG.yResolution, 'rational', rational(72)],
  [TAG.resolutionUnit, 'short', uint16(INCHES)],
  [TAG.chromaPositioning, 'short', uint16(CENTRED)],
]

const exifEntries = ({ date, lens }: Metadata, { width, height }: Size): ExifEntry[] => [
  ...text(TAG.dateTimeOriginal, date?.slice(0, 19).replace(/-/g, ':').replace('T', ' ')),
  ...text(TAG.offsetTimeOriginal, date?.slice(19)),
  ...text(TAG.lensModel, lens),
  [TAG.exifVersion, 'opaque', utf8('0232')],
  [TAG.components, 'opaque', Y_CB_CR],
  [TAG.flashpixVersion, 'opaque', utf8('0100')],
  [TAG.colourSpace, 'short', uint16(SRGB)],
  [TAG.width, 'long', uint32(width)],
  [TAG.height, 'long', uint32(height)],
]

const gpsEntries = ({ latitude, longitude }: Position): ExifEntry[] => [
  [TAG.gpsVersion, 'byte', [2, 3, 0, 0]],
  ...text(TAG.latitudeSide, latitude < 0 ? 'S' : 'N'),
  [TAG.latitude, 'rational', degreesMinutesSeconds(latitude)],
  ...text(TAG.longitudeSide, longitude < 0 ? 'W' : 'E'),
  [TAG.longitude, 'rational', degreesMinutesSeconds(longitude)],
]

/** A new EXIF block that holds these fields and no others, or null when there are none. */
export function exifOf(kept: Metadata, size: Size) {
  const metadata = cleanMetadata(kept)
  if (Object.keys(metadata).length === 0) return null
  const position = positionOf(metadata.location ?? '')
  const children = new Map<number, ExifEntry[]>([
    [TAG.exifDirectory, exifEntries(metadata, size)],
  ])
  if (position) children.set(TAG.gpsDirectory, gpsEntries(position))

  const main = (links: readonly ExifEntry[]) =>
    directory([...mainEntries(metadata), ...links], TIFF_HEADER.length)
  const link = (tag: number, offset: number): ExifEntry => [tag, 'long', uint32(offset)]

  // The main directory's length does not depend on where its links point.
  let next =
    TIFF_HEADER.length + main([...children.keys()].map((tag) => link(tag, 0))).length
  const links: ExifEntry[] = []
  const blocks = [...children].map(([tag, entries]) => {
    const block = directory(entries, next)
    links.push(link(tag, next))
    next += block.length
    return block
  })
  return joined([TIFF_HEADER, main(links), ...blocks])
}
