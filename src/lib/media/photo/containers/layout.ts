import { UserError } from '@lib/errors'
import type { Box, Size } from '@lib/geometry'

/** What a file's structure tells without decoding it. The size is as stored, not upright. */
export type PhotoLayout = Size &
  Readonly<{
    mayBeTransparent: boolean
    isAnimated: boolean
    isLossless: boolean
    /** Where the picture's own data ends. Phones append video and depth maps after it. */
    end: number
    isCmyk?: boolean
    /** From EXIF, in the formats where some decoders apply it and others do not. */
    orientation?: number
    /** The part of the upright picture that the file says to show. Some decoders ignore it. */
    aperture?: Box<'pixel'>
    /** The file without the labels that decoders disagree about, if it has any. */
    forDecoder?: Uint8Array
  }>

const MAX_MEGAPIXELS = 250
/** The most that a JPEG can hold. */
const MAX_SIDE = 65_500

export const cutShort = () =>
  new UserError(
    'damagedFile',
    'This picture is cut short: the end of the file is missing. Save or download it again.'
  )

export const isCutShort = (error: unknown) =>
  error instanceof UserError && error.message === cutShort().message

export const damaged = () =>
  new UserError('damagedFile', 'This picture is damaged and cannot be read.')

/** Called as soon as a header gives the size, so that nothing too large is read further. */
export function allowedSize(width: number, height: number): Size {
  if (width <= 0 || height <= 0) throw damaged()
  const megapixels = (width * height) / 1e6
  if (megapixels > MAX_MEGAPIXELS) {
    throw new UserError(
      'overLimit',
      `This picture is too large: ${Math.ceil(megapixels)} megapixels. The limit is ${MAX_MEGAPIXELS}.`
    )
  }
  if (Math.max(width, height) > MAX_SIDE) {
    throw new UserError(
      'overLimit',
      `This picture is too long: ${Math.max(width, height)} pixels. The limit is ${MAX_SIDE}.`
    )
  }
  return { width, height }
}

/** A DataView throws a RangeError when it is read past its end. */
export function withinBytes<Result>(read: () => Result) {
  try {
    return read()
  } catch (error) {
    throw error instanceof RangeError ? cutShort() : error
  }
}
