import { fittedWithin, type Size } from '@lib/geometry'
import { files } from '@lib/platform/files'
import { copyOf, isHuge, type Pixels, REDUCED_SIDE, type Still } from '../pixels'
import { codec } from './codec'
import { readFitted } from './createCodec'
import { type PhotoFile, photoFileOf } from './photoFile'
import { clearInvisible } from './transparency'

/** Photos are edited at no more than this, and exported at their own size. */
const MAX_EDITING_SIDE = 12_000

/** `size` is the upright picture's own, which `pixels` may be smaller than. */
type Decoded = Readonly<{ pixels: Pixels; size: Size; isOpaque: boolean }>

export const readPhotoFile = async (path: string): Promise<PhotoFile> => ({
  ...photoFileOf(await files.read(path)),
  path,
})

const decode = (file: PhotoFile, longestSide: number) =>
  codec.open(file, async (picture): Promise<Decoded> => {
    const pixels = await readFitted(picture, longestSide)
    const isOpaque = !file.mayBeTransparent || (await clearInvisible(pixels))
    return { pixels, size: { width: picture.width, height: picture.height }, isOpaque }
  })

async function decodeToKeep(path: string, alreadyRead?: PhotoFile) {
  const file = alreadyRead ?? (await readPhotoFile(path))
  return decode(file, isHuge(file) ? REDUCED_SIDE : Infinity)
}

let latest: Readonly<{ key: string; decoded: Promise<Decoded> }> | undefined

/** Asking for the size also fails once the file is deleted, as reading it would. */
const keyOf = async (path: string) => `${path} ${await files.size(path)}`

export function forgetPhoto() {
  latest = undefined
}

let awaited: Promise<unknown> | undefined

/** Until the work ends no new decode is kept, as a thumbnail's would add to an export's memory. */
export function beforeNewDecodes<Result>(work: Promise<Result>) {
  awaited = work.catch(() => {})
  return work
}

/** The decode that inspection, detection, preview and export share. Only the latest is kept. */
export async function loadPhoto(path: string, alreadyRead?: PhotoFile) {
  const key = await keyOf(path)
  if (latest?.key !== key) await awaited
  if (latest?.key !== key) {
    latest = { key, decoded: decodeToKeep(path, alreadyRead) }
    latest.decoded.catch(forgetPhoto)
  }
  return latest.decoded
}

const covers = (pixels: Pixels, size: Size) =>
  pixels.width >= size.width && pixels.height >= size.height

/** The still with no side above `longestSide`. The pixels may be shared: never change them. */
export async function loadStill(still: Still, longestSide: number): Promise<Pixels> {
  const side = Math.min(longestSide, MAX_EDITING_SIDE)
  if ('pixels' in still) return codec.shrink(still.pixels, side)
  const { pixels, size } = await loadPhoto(still.path)
  if (covers(pixels, fittedWithin(size, side))) return codec.shrink(pixels, side)
  return (await decode(await readPhotoFile(still.path), side)).pixels
}

/**
 * The still at its full size, in pixels that the caller may paint on. To save a copy these are
 * the shared decode, which is shared no longer: drop whatever else still points to it.
 */
export async function takeStill(still: Still): Promise<Decoded> {
  if ('pixels' in still) {
    const pixels = copyOf(still.pixels)
    return { pixels, size: pixels, isOpaque: await clearInvisible(pixels) }
  }
  const key = await keyOf(still.path)
  const kept = latest
  if (kept?.key === key) {
    const decoded = await kept.decoded
    // Another export may have taken it meanwhile.
    if (latest === kept && covers(decoded.pixels, decoded.size)) {
      forgetPhoto()
      return decoded
    }
  } else forgetPhoto()
  return decode(await readPhotoFile(still.path), Infinity)
}
