import { METADATA_KEYS, type Metadata } from '@lib/document/metadata'
import { UserError } from '@lib/errors'
import type { Size } from '@lib/geometry'
import { checkpoint } from '@lib/jobs/job'
import { bandsOf, cropped } from '@lib/media/bands'
import { readMetadata } from '@lib/media/metadata/readMetadata'
import { cleanMetadata } from '@lib/media/metadata/values'
import { exifOf } from '@lib/media/metadata/writeExif'
import { codec } from '@lib/media/photo/codec'
import type { OpenPicture, PhotoFormat } from '@lib/media/photo/codec.types'
import { photoFileOf } from '@lib/media/photo/photoFile'
import { files } from '@lib/platform/files'
import type { Verification } from '../request'
import { BLOCK } from './blockErrors.types'
import { holdsOnly } from './photoContainer'
import { matchesAsJpeg, matchesAsPng, showsOriginal } from './photoDifference'
import type { Reference } from './references'

/** Phones compare this many pixels in about a frame. A box with an original fits in one. */
const BAND_PIXELS = 1 << 17

/** What the file should hold. */
export type ExpectedPhoto = Readonly<{
  size: Size
  references: readonly Reference[]
  /** How many regions erase at least one pixel of the copy. */
  hiddenCount: number
  format: PhotoFormat
  metadata: Metadata
}>

const failure = (reason: string) =>
  new UserError('verifyFailed', `The copy failed its check and was not saved: ${reason}.`)

async function isAsRendered(
  picture: OpenPicture,
  reference: Reference,
  format: PhotoFormat,
  signal: AbortSignal
) {
  const { around, original } = reference
  const rendered = await reference.rendered()
  for (const band of bandsOf(reference.box, BAND_PIXELS, BLOCK)) {
    const box = { ...band, x: band.x - around.x, y: band.y - around.y }
    const part = await picture.read(band)
    const matches =
      format === 'png'
        ? matchesAsPng(rendered, box, part)
        : !(original && showsOriginal(part, cropped(rendered, box), original)) &&
          (await matchesAsJpeg(rendered, box, part))
    if (!matches) return false
    codec.release(part)
    await checkpoint(signal)
  }
  codec.release(rendered)
  return true
}

async function checkPhoto(
  bytes: Uint8Array,
  { size, references, hiddenCount, format, metadata: kept }: ExpectedPhoto,
  signal: AbortSignal
): Promise<Verification> {
  const { width, height } = size
  const file = photoFileOf(bytes)
  if (file.lackedEnd) throw failure('it cannot be read back')
  if (file.type !== format) throw failure('it is in the wrong format')

  // Each walk through a large JPEG takes a phone about a frame.
  await checkpoint(signal)
  const metadata = await readMetadata(bytes)
  await checkpoint(signal)
  const wanted = cleanMetadata(kept)
  const isAsKept = METADATA_KEYS.every((key) => metadata[key] === wanted[key])
  if (!isAsKept || !holdsOnly(bytes, format, exifOf(kept, size))) {
    throw failure('its metadata is not what you chose to keep')
  }

  await codec.open(file, async (picture) => {
    if (picture.width !== width || picture.height !== height) {
      throw failure('it has the wrong size')
    }
    for (const reference of references) {
      if (!(await isAsRendered(picture, reference, format, signal))) {
        throw failure('its picture is not the one that was rendered')
      }
    }
  })

  return {
    width,
    height,
    byteCount: bytes.length,
    regionsChecked: hiddenCount,
    framesChecked: 1,
    metadata,
  }
}

/** Reads the written file back, and fails unless it is what was meant and nothing more. */
export async function verifyPhoto(
  path: string,
  expected: ExpectedPhoto,
  signal: AbortSignal
) {
  try {
    return await checkPhoto(await files.read(path), expected, signal)
  } catch (error) {
    const isUnreadable = error instanceof UserError && error.code.endsWith('File')
    throw isUnreadable ? failure('it cannot be read back') : error
  }
}
