import { DOMParser, onErrorStopParsing } from '@xmldom/xmldom'
import ExifReader from 'exifreader'

type Tag = Readonly<{ value?: unknown; description?: unknown }>
type TagGroup = 'exif' | 'xmp' | 'iptc' | 'pngText' | 'mpf' | 'Thumbnail'

/** A photo's EXIF, XMP, IPTC and PNG text, by ExifReader's names. */
export type Tags = Readonly<
  Partial<Record<TagGroup, Readonly<Record<string, Tag | undefined>>>> & {
    gps?: Readonly<{ Latitude?: number; Longitude?: number }>
  }
>

/** Metadata that cannot be read counts as none. Exports copy none of it either way. */
export async function readTags(bytes: Uint8Array): Promise<Tags> {
  try {
    const tags = await ExifReader.load(bytes, {
      expanded: true,
      async: true,
      domParser: new DOMParser({ onError: onErrorStopParsing }),
    })
    return tags as Tags
  } catch {
    return {}
  }
}

/** A tag's text as it was stored. Of several languages or entries, the first. */
export function textOf(tag: Tag | undefined): string | undefined {
  const first: unknown = Array.isArray(tag?.value) ? tag.value[0] : tag?.value
  if (typeof first === 'string') return first
  if (typeof first === 'object' && first) return textOf(first)
  return typeof tag?.description === 'string' ? tag.description : undefined
}

const bytesOf = (tag: Tag | undefined) =>
  Array.isArray(tag?.value) ? tag.value.filter((each) => typeof each === 'number') : []

function utf16(bytes: readonly number[], isLittleEndian: boolean) {
  const view = new DataView(Uint8Array.from(bytes).buffer)
  let text = ''
  for (let at = 0; at + 1 < bytes.length; at += 2) {
    text += String.fromCharCode(view.getUint16(at, isLittleEndian))
  }
  return text
}

/** What Windows writes for a title or a comment. */
export const windowsTextOf = (tag: Tag | undefined) => utf16(bytesOf(tag), true)

/** EXIF's UserComment, when it says that it is plain text. Cameras fill it with their own data. */
export function commentOf(tag: Tag | undefined) {
  const bytes = Uint8Array.from(bytesOf(tag))
  const text = new TextDecoder().decode(bytes)
  return text.startsWith('ASCII\0') ? text.slice(8).split('\0')[0] : undefined
}
