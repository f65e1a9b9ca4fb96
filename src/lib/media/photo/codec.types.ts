import type { Box, Size } from '@lib/geometry'
import type { Pixels } from '../pixels'
import type { PhotoFile } from './photoFile'

export type PhotoFormat = 'jpeg' | 'png'

/** A picture in the decoder's own memory. It is upright, and is read as sRGB. */
export type OpenPicture = Size & {
  read(box: Box<'pixel'>): Promise<Pixels>
  scaled(size: Size): Promise<Pixels>
  close(): void
}

type EncodeOptions = Readonly<{
  /** A JPEG's pixels must be. A PNG that is said to be gets no alpha channel. */
  isOpaque?: boolean
  /** Lets the encoder release the pixels as soon as it has its own copy. */
  isLastUse?: boolean
}>

/** What each platform provides. */
export type PlatformCodec = {
  open(file: PhotoFile): Promise<OpenPicture>
  scale(pixels: Pixels, size: Size): Promise<Pixels>
  release?(pixels: Pixels): void
  encode(
    pixels: Pixels,
    options: EncodeOptions & Readonly<{ format: PhotoFormat; jpegQuality: number }>
  ): Promise<Uint8Array>
}

export type Codec = {
  /** Lends the decoded picture to `use`, so that it can be read in parts. */
  open<T>(file: PhotoFile, use: (picture: OpenPicture) => Promise<T>): Promise<T>
  /** With no side above `longestSide`, when that is given. */
  decode(bytes: Uint8Array, longestSide?: number): Promise<Pixels>
  encode(
    pixels: Pixels,
    format: PhotoFormat,
    options?: EncodeOptions
  ): Promise<Uint8Array>
  /** For pixels that nothing will read again: the garbage collector lets many pile up. */
  release(pixels: Pixels): void
  /** Returns the same pixels when they already fit. */
  shrink(pixels: Pixels, longestSide: number): Promise<Pixels>
}
