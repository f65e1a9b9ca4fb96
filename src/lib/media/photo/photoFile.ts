import { UserError } from '@lib/errors'
import { fileTypeOf, type PhotoType } from '../fileType'
import { bmpLayout } from './containers/bmp'
import { gifLayout } from './containers/gif'
import { heifLayout } from './containers/heif'
import { jpegLayout } from './containers/jpeg'
import { cutShort, type Layout } from './containers/layout'
import { pngLayout } from './containers/png'
import { webpLayout } from './containers/webp'

/** An encoded picture that is known to be whole and within the limits. */
export type PhotoFile = Layout & Readonly<{ type: PhotoType; bytes: Uint8Array }>

const LAYOUTS: Readonly<Record<PhotoType, (bytes: Uint8Array) => Layout>> = {
  jpeg: jpegLayout,
  png: pngLayout,
  gif: gifLayout,
  webp: webpLayout,
  bmp: bmpLayout,
  heic: heifLayout,
  avif: heifLayout,
}

/** Decoders fill in whatever is missing without a word, so every file is checked here first. */
export function photoFileOf(bytes: Uint8Array): PhotoFile {
  const { kind, type } = fileTypeOf(bytes)
  if (kind === 'video') {
    throw new UserError('unsupportedFile', 'This file is a video. Choose a picture.')
  }
  try {
    return { ...LAYOUTS[type](bytes), type, bytes }
  } catch (error) {
    // A DataView throws this when it is read past its end.
    throw error instanceof RangeError ? cutShort() : error
  }
}
