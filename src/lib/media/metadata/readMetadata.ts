import type { Metadata, MetadataKey } from '@lib/document/metadata'
import { commentOf, readTags, type Tags, textOf, windowsTextOf } from './tags'
import { firstValid } from './values'

/** XMP writes "48,51.5N" or "48,51,30N", and drones a signed decimal. */
function xmpDegrees(text = '') {
  const [degrees = NaN, minutes = 0, seconds = 0] = text.split(',').map(Number.parseFloat)
  return (degrees + minutes / 60 + seconds / 3600) * (/[SW]$/i.test(text) ? -1 : 1)
}

function exifDate({ exif }: Tags, kind: 'Original' | 'Digitized') {
  const clock = textOf(exif?.[`DateTime${kind}`])
  return clock && clock.trim() + (textOf(exif?.[`OffsetTime${kind}`]) ?? '')
}

function iptcDate({ iptc }: Tags) {
  const day = textOf(iptc?.['Date Created'])
  return day && `${day}T${textOf(iptc?.['Time Created']) ?? '00:00'}`
}

/** Where each field may be, most trusted first. */
const SOURCES: Readonly<Record<MetadataKey, (tags: Tags) => (string | undefined)[]>> = {
  location: ({ gps, xmp }) => [
    `${gps?.Latitude},${gps?.Longitude}`,
    `${xmpDegrees(textOf(xmp?.GPSLatitude))},${xmpDegrees(textOf(xmp?.GPSLongitude))}`,
    `${xmpDegrees(textOf(xmp?.GpsLatitude))},${xmpDegrees(textOf(xmp?.GpsLongitude))}`,
  ],
  date: (tags) => [
    exifDate(tags, 'Original'),
    textOf(tags.xmp?.DateTimeOriginal),
    textOf(tags.xmp?.DateCreated),
    iptcDate(tags),
    exifDate(tags, 'Digitized'),
    textOf(tags.xmp?.CreateDate),
    textOf(tags.pngText?.['Creation Time']),
  ],
  make: ({ exif, xmp }) => [exif?.Make, xmp?.Make].map(textOf),
  model: ({ exif, xmp }) => [exif?.Model, xmp?.Model].map(textOf),
  lens: ({ exif, xmp }) => [exif?.LensModel, xmp?.LensModel, xmp?.Lens].map(textOf),
  software: ({ exif, xmp, iptc, pngText }) =>
    [
      exif?.Software,
      xmp?.CreatorTool,
      xmp?.Software,
      iptc?.['Originating Program'],
      pngText?.Software,
    ].map(textOf),
  // Editors write XMP, and often leave a camera's filler in EXIF.
  caption: ({ exif, xmp, iptc, pngText }) => [
    ...[xmp?.description, iptc?.['Caption/Abstract'], exif?.ImageDescription].map(textOf),
    ...[exif?.XPTitle, exif?.XPComment].map(windowsTextOf),
    ...[pngText?.Description, pngText?.Comment].map(textOf),
    commentOf(exif?.UserComment),
  ],
}

export const metadataOf = (tags: Tags): Metadata =>
  firstValid((key) => SOURCES[key](tags))

export const readMetadata = async (bytes: Uint8Array) => metadataOf(await readTags(bytes))

/** iOS says so in a comment. Android names itself as the software, and no camera. */
export const isScreenshot = ({ exif, xmp }: Tags) =>
  [commentOf(exif?.UserComment), textOf(xmp?.UserComment)].includes('Screenshot') ||
  (!exif?.Model && /^Android |screenshot/i.test(textOf(exif?.Software) ?? ''))
