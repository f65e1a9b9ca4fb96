import { fittedWithin, type Size } from '@lib/geometry'
import { openPixels } from '../bands'
import { wholeOf } from '../pixels'
import type { Codec, OpenPicture, PlatformCodec } from './codec.types'
import { turnedUpright, UPRIGHT } from './orientation'
import { photoFileOf } from './photoFile'

const JPEG_QUALITY = 92

const fits = ({ width, height }: Size, longestSide: number) =>
  Math.max(width, height) <= longestSide

export const readFitted = (picture: OpenPicture, longestSide: number) =>
  fits(picture, longestSide)
    ? picture.read(wholeOf(picture))
    : picture.scaled(fittedWithin(picture, longestSide))

/** The part of the codec that is the same on every platform. */
export function createCodec(platform: PlatformCodec): Codec {
  const open: Codec['open'] = async (file, use) => {
    const { bytes, forDecoder = bytes, orientation = UPRIGHT } = file
    const picture = await platform.open({ ...file, bytes: forDecoder })
    try {
      if (orientation === UPRIGHT) return await use(picture)
      const upright = turnedUpright(await picture.read(wholeOf(picture)), orientation)
      return await use(openPixels(upright, platform.scale))
    } finally {
      picture.close()
    }
  }
  return {
    open,
    release: (pixels) => platform.release?.(pixels),
    decode: async (bytes, longestSide = Infinity) =>
      open(photoFileOf(bytes), (picture) => readFitted(picture, longestSide)),
    encode: (pixels, format, { isOpaque, isLastUse } = {}) =>
      platform.encode(pixels, {
        format,
        jpegQuality: JPEG_QUALITY,
        isOpaque: isOpaque || format === 'jpeg',
        isLastUse,
      }),
    shrink: async (pixels, longestSide) =>
      fits(pixels, longestSide)
        ? pixels
        : platform.scale(pixels, fittedWithin(pixels, longestSide)),
  }
}
