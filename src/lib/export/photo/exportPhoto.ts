import { cropInPixels } from '@lib/document/crop'
import type { Metadata } from '@lib/document/metadata'
import type { Region } from '@lib/document/region'
import { type Box, WHOLE_PICTURE } from '@lib/geometry'
import { checkpoint, type Job } from '@lib/jobs/job'
import { cropped } from '@lib/media/bands'
import { exifOf } from '@lib/media/metadata/writeExif'
import { codec } from '@lib/media/photo/codec'
import type { PhotoFormat } from '@lib/media/photo/codec.types'
import { beforeNewDecodes, takeStill } from '@lib/media/photo/stills'
import { putOnWhite } from '@lib/media/photo/transparency'
import type { Still } from '@lib/media/pixels'
import { files } from '@lib/platform/files'
import { hideRegions } from '@lib/render/hide'
import { forgetSource } from '@lib/render/preview/source'
import { packPhoto } from './photoContainer'
import { planVerify, referencesOf } from './references'
import { verifyPhoto } from './verifyPhoto'

export type PhotoExport = Readonly<{
  still: Still
  regions: readonly Region[]
  /** The part to keep. Regions are painted on the whole picture first. */
  crop?: Box
  format: PhotoFormat
  /** The fields to write; nothing else is. */
  metadata: Metadata
  /** The path to write. The caller removes it after a failure. */
  target: string
}>

const PROGRESS = { decoded: 0.2, painted: 0.45, written: 0.8, verified: 1 }

async function reach(stage: keyof typeof PROGRESS, job: Job<number>) {
  await checkpoint(job.signal)
  job.report(PROGRESS[stage])
}

const referencesFolder = (target: string) => `${target}.references`

/** Gives what Verify needs. The rest of the pixels are gone when it returns. */
async function writePhoto(
  { still, regions, crop = WHOLE_PICTURE, format, metadata, target }: PhotoExport,
  job: Job<number>
) {
  // The editor may hold a copy for zooming that is as large as the photo.
  forgetSource()
  const { pixels: whole, isOpaque } = await takeStill(still)
  // A preview that began meanwhile must not keep what is about to be painted on.
  forgetSource()
  await reach('decoded', job)

  const kept = cropInPixels(crop, whole)
  const { checked, hiddenCount } = await planVerify(whole, regions, kept, job.signal)
  await hideRegions(whole, regions, job.signal)
  const pixels = cropped(whole, kept)
  if (pixels !== whole) codec.release(whole)
  if (format === 'jpeg' && !isOpaque) await putOnWhite(pixels)
  const references = await referencesOf(
    checked,
    pixels,
    referencesFolder(target),
    job.signal
  )
  await reach('painted', job)

  const size = { width: pixels.width, height: pixels.height }
  const encoded = await codec.encode(pixels, format, { isOpaque, isLastUse: true })
  await checkpoint(job.signal)
  const packed = packPhoto(encoded, format, exifOf(metadata, size))
  await checkpoint(job.signal)
  await files.write(target, packed)
  await reach('written', job)
  return { size, references, hiddenCount }
}

async function writeAndVerify(request: PhotoExport, job: Job<number>) {
  try {
    const expected = { ...request, ...(await writePhoto(request, job)) }
    const verification = await verifyPhoto(request.target, expected, job.signal)
    await reach('verified', job)
    return verification
  } finally {
    await files.remove(referencesFolder(request.target))
  }
}

/** Writes a new file from the still's pixels, with the regions hidden, and verifies it. */
export const exportPhoto = (request: PhotoExport, job: Job<number>) =>
  beforeNewDecodes(writeAndVerify(request, job))
