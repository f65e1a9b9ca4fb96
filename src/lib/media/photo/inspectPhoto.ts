import type { Inspection } from '@lib/document/project'
import { hasCode } from '@lib/errors'
import { checkpoint, type Job } from '@lib/jobs/job'
import { files } from '@lib/platform/files'
import { cropped } from '../bands'
import { alwaysRemovedFrom } from '../metadata/alwaysRemoved'
import { isScreenshot, metadataOf } from '../metadata/readMetadata'
import { readTags } from '../metadata/tags'
import { codec } from './codec'
import { checkIntegrity } from './integrity'
import { type PhotoFile, photoFileOf } from './photoFile'
import { loadPhoto, readPhotoFile, takeStill } from './stills'

const HEADER_BYTES = 1 << 18

/** A picture past the limits can be gigabytes long, so its header is tried alone first. */
async function refuseIfTooLarge(path: string) {
  try {
    photoFileOf(await files.read(path, 0, HEADER_BYTES))
  } catch (error) {
    if (hasCode(error, 'overLimit')) throw error
  }
}

function noticeFor({ isAnimated, type }: PhotoFile) {
  if (!isAnimated) return null
  return `This ${type === 'gif' ? 'GIF' : 'picture'} is animated. Only its first frame is used.`
}

/**
 * Some decoders ignore a HEIF's crop, and would bring back what its author cut off. For them the
 * working copy becomes a PNG of that crop. Doing it here leaves older projects at their size.
 */
async function decodeToAperture(path: string, file: PhotoFile) {
  const decoded = await loadPhoto(path, file)
  const { width, height } = decoded.size
  if (!file.aperture || width * height < file.width * file.height) return decoded
  const { pixels, isOpaque } = await takeStill({ path })
  const crop = cropped(pixels, file.aperture)
  await files.write(path, await codec.encode(crop, 'png', { isOpaque }))
  return loadPhoto(path)
}

/** Decodes the whole picture, so that a file which passes can also be exported. */
export async function inspectPhoto(
  { path }: Readonly<{ path: string }>,
  { signal }: Job
): Promise<Inspection> {
  await refuseIfTooLarge(path)
  const file = await readPhotoFile(path)
  await checkIntegrity(file, signal)
  const [{ size, isOpaque }, tags] = await Promise.all([
    decodeToAperture(path, file),
    readTags(file.bytes),
  ])
  await checkpoint(signal)

  const metadata = metadataOf(tags)
  // A lossless picture that no camera claims is a screenshot or a drawing, which JPEG smudges.
  const isDrawn = isScreenshot(tags) || (file.isLossless && !metadata.model)
  return {
    metadata,
    facts: {
      kind: 'photo',
      width: size.width,
      height: size.height,
      durationMs: null,
      fps: null,
      hasSound: false,
      defaultFormat: isDrawn || !isOpaque ? 'png' : 'jpeg',
      notice: noticeFor(file),
      alwaysRemoved: alwaysRemovedFrom(file, tags),
    },
  }
}
