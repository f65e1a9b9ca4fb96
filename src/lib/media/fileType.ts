import { UserError } from '@lib/errors'
import { files } from '@lib/platform/files'
import { hasAt, textAt, viewOf } from './bytes'

export type PhotoType = 'jpeg' | 'png' | 'gif' | 'webp' | 'bmp' | 'heic' | 'avif'
type VideoType = 'mp4' | 'mov' | 'webm'

/** Each `type` also serves as the file's extension. */
export type FileType = Readonly<
  { kind: 'photo'; type: PhotoType } | { kind: 'video'; type: VideoType }
>

const HEAD_BYTES = 512
const BMP_HEADER_SIZES = [12, 40, 52, 56, 64, 108, 124]
const QUICKTIME_FIRST_BOXES = ['moov', 'mdat', 'wide', 'free', 'skip']

const RAW = 'a camera RAW file'
const SOUND = 'a sound recording'
const SAVE_AS_PHOTO = 'Save it as a JPEG or PNG first.'
const SAVE_AS_VIDEO = 'Save it as an MP4 first.'
const PICK_ANOTHER = 'Choose a photo or a video.'

/** Tested against the file's first bytes, read as one character each. */
const OTHER_FILES: readonly (readonly [RegExp, name: string, advice: string])[] = [
  [/^%PDF/, 'a PDF', 'Import a screenshot of the page instead.'],
  [/^(II\*\0.{4}CR|IIR[OS]|IIU\0|FUJIFILM|.{4}ftypcrx )/s, RAW, SAVE_AS_PHOTO],
  [/^(II[*+]\0|MM\0[*+])/, 'a TIFF or a camera RAW file', SAVE_AS_PHOTO],
  [/^(\xff\n|.{4}JXL )/s, 'a JPEG XL picture', SAVE_AS_PHOTO],
  [/^.{4}jP {2}/s, 'a JPEG 2000 picture', SAVE_AS_PHOTO],
  [/^8BPS/, 'a Photoshop document', SAVE_AS_PHOTO],
  [
    /^\W*<(!doctype html|html)/i,
    'a web page',
    'Save the picture itself and import that.',
  ],
  [/^\W*<(.*<)?(!doctype )?svg/is, 'an SVG drawing', SAVE_AS_PHOTO],
  [/^RIFF.{4}AVI /s, 'an AVI video', SAVE_AS_VIDEO],
  // \cA is the byte 1.
  [/^\0\0\cA[\xb3\xba]/, 'an MPEG video', SAVE_AS_VIDEO],
  // Packets of 188 bytes, or of 192 from a camcorder, each with the same sync byte.
  [
    /^(?!GIF)((G.{187}){2}G|(.{4}G.{187}){2}.{4}G)/s,
    'an MPEG transport stream video',
    SAVE_AS_VIDEO,
  ],
  [/^FLV[^ -~]/, 'a Flash video', SAVE_AS_VIDEO],
  [/^0&\xb2u/, 'a Windows Media file', SAVE_AS_VIDEO],
  [/^(ID3|fLaC|OggS|RIFF.{4}WAVE|.{4}ftypM4[AB] )/s, SOUND, PICK_ANOTHER],
  [/^PK[^ -~]{2}/, 'a ZIP archive or an office document', PICK_ANOTHER],
]

const photo = (type: PhotoType): FileType => ({ kind: 'photo', type })
const video = (type: VideoType): FileType => ({ kind: 'video', type })

/** HEIC, AVIF, MP4 and MOV share one container, and differ in the brands that they list. */
function typeFromBrands(head: Uint8Array) {
  const brands = textAt(head, 8, viewOf(head).getUint32(0) - 8).match(/.{4}/gs) ?? []
  const lists = (pattern: RegExp) => brands.some((brand) => pattern.test(brand))
  if (lists(/avi[fs]/)) return photo('avif')
  if (lists(/hei[cxms]|mif1/)) return photo('heic')
  return video(brands[0] === 'qt  ' ? 'mov' : 'mp4')
}

function supportedType(head: Uint8Array) {
  if (hasAt(head, 0, '\xff\xd8\xff')) return photo('jpeg')
  if (hasAt(head, 0, '\x89PNG')) return photo('png')
  if (hasAt(head, 0, 'GIF8')) return photo('gif')
  if (hasAt(head, 0, 'RIFF') && hasAt(head, 8, 'WEBP')) return photo('webp')
  if (
    hasAt(head, 0, 'BM') &&
    BMP_HEADER_SIZES.includes(head[14] ?? 0) &&
    head[15] === 0
  ) {
    return photo('bmp')
  }
  if (hasAt(head, 4, 'ftyp')) return typeFromBrands(head)
  if (hasAt(head, 0, '\x1a\x45\xdf\xa3')) return video('webm')
  const isText = /^[ -~]{4}/.test(textAt(head, 0, 4))
  if (!isText && QUICKTIME_FIRST_BOXES.includes(textAt(head, 4, 4))) return video('mov')
  return null
}

/** The bytes decide, never the name. Anything unusable fails with what it is. */
export function fileTypeOf(bytes: Uint8Array): FileType {
  if (bytes.length === 0) throw new UserError('emptyFile', 'This file is empty.')
  const head = bytes.subarray(0, HEAD_BYTES)
  const text = textAt(head, 0, HEAD_BYTES)
  const [, name, advice] = OTHER_FILES.find(([pattern]) => pattern.test(text)) ?? []
  const type = name ? null : supportedType(head)
  if (type) return type
  throw new UserError(
    'unsupportedFile',
    name
      ? `This file is ${name}, which the app cannot open. ${advice}`
      : 'This file is not a picture or a video. Choose a JPEG, PNG, HEIC, AVIF, WebP, GIF, BMP, MP4, MOV or WebM file.'
  )
}

export const readFileType = async (path: string) =>
  fileTypeOf(await files.read(path, 0, HEAD_BYTES))
