import { UserError } from '@lib/errors'
import { fileTypeOf, type PhotoType } from '../fileType'
import { bmpLayout } from './containers/bmp'
import { gifLayout } from './containers/gif'
import { heifLayout } from './containers/heif'
import { jpegLayout, jpegWithEnd } from './containers/jpeg'
import { isCutShort, type PhotoLayout, withinBytes } from './containers/layout'
import { pngLayout, pngWithEnd } from './containers/png'
import { webpLayout } from './containers/webp'

/** An encoded picture whose structure is sound and within the limits. */
export type PhotoFile = PhotoLayout &
  Readonly<{
    type: PhotoType
    bytes: Uint8Array
    /** Where it lies in app storage, if it does. */
    path?: string
    /** The end marker in `bytes` was added. `checkIntegrity` tells whether more is missing. */
    lackedEnd?: boolean
  }>

const LAYOUTS: Readonly<Record<PhotoType, (bytes: Uint8Array) => PhotoLayout>> = {
  jpeg: jpegLayout,
  png: pngLayout,
  gif: gifLayout,
  webp: webpLayout,
  bmp: bmpLayout,
  heic: heifLayout,
  avif: heifLayout,
}

const WITH_END: Partial<Record<PhotoType, (bytes: Uint8Array) => Uint8Array>> = {
  jpeg: jpegWithEnd,
  png: pngWithEnd,
}

/** Decoders fill in whatever is missing without a word, so every file is checked here first. */
export function photoFileOf(bytes: Uint8Array): PhotoFile {
  const { kind, type } = fileTypeOf(bytes)
  if (kind === 'video') {
    throw new UserError('unsupportedFile', 'This file is a video. Choose a picture.')
  }
  const parse = (whole: Uint8Array) => ({ ...LAYOUTS[type](whole), type, bytes: whole })
  try {
    return withinBytes(() => parse(bytes))
  } catch (error) {
    const withEnd = WITH_END[type]
    if (!withEnd || !isCutShort(error)) throw error
    return { ...withinBytes(() => parse(withEnd(bytes))), lackedEnd: true }
  }
}
