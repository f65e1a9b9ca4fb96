import { METADATA_KEYS, type Metadata } from '@lib/document/metadata'
import type { Region } from '@lib/document/region'
import { UserError } from '@lib/errors'
import type { Box, Size } from '@lib/geometry'
import { checkpoint } from '@lib/jobs/job'
import { bandsOf, cropped } from '@lib/media/bands'
import { readMetadata } from '@lib/media/metadata/readMetadata'
import { cleanMetadata } from '@lib/media/metadata/values'
import { exifOf } from '@lib/media/metadata/writeExif'
import { codec } from '@lib/media/photo/codec'
import type { PhotoFormat } from '@lib/media/photo/codec.types'
import { photoFileOf } from '@lib/media/photo/photoFile'
import type { Pixels } from '@lib/media/pixels'
import { files } from '@lib/platform/files'
import { paintOpsOf } from '@lib/render/paintOps'
import type { Verification } from '../request'
import { BLOCK } from './blockErrors.types'
import type { Check } from './photoChecks'
import { holdsOnly } from './photoContainer'
import { matchesAsJpeg, matchesAsPng, showsOriginal } from './photoDifference'

/** Phones compare this many pixels in about a frame. A check with an original fits in one. */
const BAND_PIXELS = 1 << 17

/** What the file should hold. */
export type ExpectedPhoto = Readonly<{
  size: Size
  checks: readonly Check[]
  regions: readonly Region[]
  format: PhotoFormat
  metadata: Metadata
}>

const failure = (reason: string) =>
  new UserError('verifyFailed', `The copy failed its check and was not saved: ${reason}.`)

async function isAsRendered(
  part: Pixels,
  band: Box<'pixel'>,
  { rendered, origin, original }: Check,
  format: PhotoFormat
) {
  const box = { ...band, x: band.x - origin.x, y: band.y - origin.y }
  if (format === 'png') return matchesAsPng(rendered, box, part)
  if (original && showsOriginal(part, cropped(rendered, box), original)) return false
  return matchesAsJpeg(rendered, box, part)
}

async function checkPhoto(
  bytes: Uint8Array,
  { size, checks, regions, format, metadata: kept }: ExpectedPhoto,
  signal: AbortSignal
): Promise<Verification> {
  const { width, height } = size
  const file = photoFileOf(bytes)
  if (file.lackedEnd) throw failure('it cannot be read back')
  if (file.type !== format) throw failure('it is in the wrong format')

  const metadata = await readMetadata(bytes)
  const wanted = cleanMetadata(kept)
  const isAsKept = METADATA_KEYS.every((key) => metadata[key] === wanted[key])
  if (!isAsKept || !holdsOnly(bytes, format, exifOf(kept, size))) {
    throw failure('its metadata is not what you chose to keep')
  }

  const bands = checks
    .flatMap((check) =>
      bandsOf(check.box, BAND_PIXELS, BLOCK).map((band) => ({ band, check }))
    )
    .sort((a, b) => a.band.y - b.band.y)
  await codec.open(file, async (picture) => {
    if (picture.width !== width || picture.height !== height) {
      throw failure('it has the wrong size')
    }
    for (const { band, check } of bands) {
      const part = await picture.read(band)
      if (!(await isAsRendered(part, band, check, format))) {
        throw failure('its picture is not the one that was rendered')
      }
      codec.release(part)
      await checkpoint(signal)
    }
  })

  const steps = paintOpsOf(regions, size)
  const regionsChecked = new Set(steps.map(({ region }) => region.id)).size
  return {
    width,
    height,
    byteCount: bytes.length,
    regionsChecked,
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
