import { textAt } from '../bytes'
import { heifPartNames } from '../photo/containers/heif'
import type { PhotoFile } from '../photo/photoFile'
import type { Tags } from './tags'

/** Enough for the appended file to say what it is. */
const TRAILER_HEAD_BYTES = 2048

/** Each is tested against the names of the tags and parts that a file holds, one a line. */
const EXTRAS: readonly (readonly [name: string, RegExp])[] = [
  ['Thumbnail', /^(JPEGInterchangeFormat|Thumbnails?|thmb)$/m],
  ['Motion video', /MotionPhoto|MicroVideo|^mpvd$|ftyp(mp4|isom|qt)/m],
  ['HDR gain map', /gain_?map|hdrgm/i],
  ['Depth map', /depth_?(map|data)|Semantic: Depth|auxid:2|auxiliary:depth/i],
  ['Embedded pictures', /^MPEntry$/m],
  ['Serial numbers', /Serial ?Number/],
  ['Unique IDs', /UniqueID|DocumentID|InstanceID/],
  ['Face tags', /^(Regions|RegionInfo|PersonInImage)$/m],
  [
    'Author and copyright',
    /^(Artist|Author|creator|By-line|Copyright|rights|.*OwnerName)/m,
  ],
  ['Place names', /^(City|State|Country|Location|Sub-location|Province)/m],
  ['Altitude and direction', /^GPS(Altitude|ImgDirection|DestBearing|Speed)$/m],
  ['Keywords', /^(Keywords|subject|XPKeywords)$/m],
  ['Camera settings', /^(ExposureTime|FNumber|ISOSpeedRatings|FocalLength)$/m],
  ['Maker notes', /MakerNote/i],
  ['Editing history', /^(History|DerivedFrom)$/m],
  ['Data after the picture', /^trailer$/m],
]

function partNames({ type, bytes, end }: PhotoFile) {
  if (type === 'heic' || type === 'avif') return heifPartNames(bytes)
  return end < bytes.length ? ['trailer', textAt(bytes, end, TRAILER_HEAD_BYTES)] : []
}

/** What the original carries besides its fields. This only informs: no export copies anything. */
export function alwaysRemovedFrom(file: PhotoFile, tags: Tags) {
  const { exif, xmp, iptc, pngText, mpf, Thumbnail } = tags
  const names = [
    ...[exif, xmp, iptc, pngText, mpf, Thumbnail].flatMap((group) =>
      Object.keys(group ?? {})
    ),
    // Android lists here what it has appended to the picture.
    xmp?.Directory?.description,
    ...partNames(file),
  ].join('\n')
  return EXTRAS.filter(([, pattern]) => pattern.test(names)).map(([name]) => name)
}
