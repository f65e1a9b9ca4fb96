import type { Size } from '@lib/geometry'
import { loadSkia } from '@lib/platform/skia'
import sharp, { type Sharp } from 'sharp'
import { cropped, openPixels } from '../bands'
import { joined, utf8 } from '../bytes'
import type { Pixels } from '../pixels'
import type { OpenPicture } from './codec.types'
import { profileOfColourBoxes, profileOfIcc } from './colourProfile'
import { heifColourBoxes } from './containers/heif'
import { damaged } from './containers/layout'
import { convertToSrgb } from './convertToSrgb'
import { createCodec } from './createCodec'
import { decodeHeic } from './decodeHeic'
import type { PhotoFile } from './photoFile'
import { skiaCodec } from './skiaCodec'

sharp.cache(false)

/** sharp decodes afresh for each request, so parts are cut from strips of this size. */
const STRIP_PIXELS = 24e6

const sharpOf = ({ data, width, height }: Pixels) =>
  sharp(data, { raw: { width, height, channels: 4 }, limitInputPixels: false })

const resized = (image: Sharp, { width, height }: Size) =>
  image.resize(width, height, { fit: 'fill' })

async function pixelsOf(image: Sharp): Promise<Pixels> {
  const { data, info } = await image
    .toColourspace('srgb')
    .ensureAlpha()
    .raw()
    .toBuffer({ resolveWithObject: true })
  const view = new Uint8Array(data.buffer, data.byteOffset, data.length)
  return { data: view, width: info.width, height: info.height }
}

const scale = (pixels: Pixels, size: Size) => pixelsOf(resized(sharpOf(pixels), size))

function refuse(): never {
  throw damaged()
}

/** sharp opens an animated AVIF only if its first brand is that of a still. */
const asStillAvif = (bytes: Uint8Array) =>
  joined([bytes.subarray(0, 8), utf8('avif'), bytes.subarray(12)])

async function openWithSharp(file: PhotoFile): Promise<OpenPicture> {
  const { type, isAnimated } = file
  const bytes = type === 'avif' && isAnimated ? asStillAvif(file.bytes) : file.bytes
  // Like phones and browsers, it lets pass the harmless faults that many cameras write.
  const options = { limitInputPixels: false, failOn: 'error', autoOrient: true } as const
  const { autoOrient: size, icc } = await sharp(bytes, options).metadata().catch(refuse)
  // sharp ignores AVIF's coded colours and mishandles 16-bit profiles: it gets only the rest.
  const profile =
    type === 'avif'
      ? profileOfColourBoxes(heifColourBoxes(bytes))
      : icc && profileOfIcc(icc)
  const source = () => sharp(bytes, { ...options, ignoreIcc: Boolean(profile) })

  async function decode(image: Sharp) {
    const pixels = await pixelsOf(image).catch(refuse)
    if (profile) convertToSrgb(pixels, profile)
    return pixels
  }

  let strip: { top: number; pixels: Pixels } | undefined
  return {
    ...size,
    async read(box) {
      const { width } = size
      if (
        !strip ||
        box.y < strip.top ||
        box.y + box.h > strip.top + strip.pixels.height
      ) {
        const top = box.y
        const rows = Math.min(size.height - top, Math.ceil(STRIP_PIXELS / width))
        const height = Math.max(box.h, rows)
        strip = {
          top,
          pixels: await decode(source().extract({ left: 0, top, width, height })),
        }
      }
      return cropped(strip.pixels, { ...box, y: box.y - strip.top })
    },
    scaled: (to) => decode(resized(source(), to)),
    close() {},
  }
}

export const codec = createCodec({
  scale,
  async open(file) {
    if (file.type === 'heic') return openPixels(await decodeHeic(file.bytes), scale)
    if (file.type !== 'bmp') return openWithSharp(file)
    return skiaCodec(await loadSkia()).open(file)
  },
  encode(pixels, { format, jpegQuality, isOpaque }) {
    const image = isOpaque ? sharpOf(pixels).removeAlpha() : sharpOf(pixels)
    return format === 'png'
      ? image.png({ compressionLevel: 3, adaptiveFiltering: true }).toBuffer()
      : image.jpeg({ quality: jpegQuality, optimiseCoding: false }).toBuffer()
  },
})
