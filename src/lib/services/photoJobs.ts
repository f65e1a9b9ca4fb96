import { exportPhoto } from '@lib/export/photo/exportPhoto'
import { packPhoto } from '@lib/export/photo/photoContainer'
import { unattended } from '@lib/jobs/job'
import type { Service } from '@lib/jobs/remote'
import { codec } from '@lib/media/photo/codec'
import { inspectPhoto } from '@lib/media/photo/inspectPhoto'
import { checkIntegrity } from '@lib/media/photo/integrity'
import { readPhotoFile } from '@lib/media/photo/stills'
import { clearInvisible } from '@lib/media/photo/transparency'
import { blankPixels } from '@lib/media/pixels'
import { files } from '@lib/platform/files'

const STICKER_SIDE = 512

async function makeSticker({
  source,
  target,
}: Readonly<{ source: string; target: string }>) {
  const file = await readPhotoFile(source)
  await checkIntegrity(file, unattended().signal)
  const pixels = await codec.decode(file.bytes, STICKER_SIDE)
  const isOpaque = await clearInvisible(pixels)
  const encoded = await codec.encode(pixels, 'png', { isOpaque })
  await files.write(target, packPhoto(encoded, 'png', null))
}

/** Starts the worker or thread and its codec, for which the first import would wait. */
async function warmUp() {
  await codec.decode(await codec.encode(blankPixels({ width: 8, height: 8 }), 'jpeg'))
}

export const photoJobs = {
  warmUp,
  inspect: inspectPhoto,
  export: exportPhoto,
  makeSticker,
} satisfies Service
