import { newEffect } from '../src/lib/document/effect'
import { newMask } from '../src/lib/document/mask'
import { newId } from '../src/lib/document/newId'
import type { Region } from '../src/lib/document/region'
import type { PhotoExport } from '../src/lib/export/photo/exportPhoto'
import { type Box, cornersOf } from '../src/lib/geometry'
import { unattended } from '../src/lib/jobs/job'
import { files } from '../src/lib/platform/files'
import { photoService } from '../src/lib/services/photo'

// These run in Node and, bundled, in the browser.

export async function stored(bytes: Uint8Array) {
  const path = `tests/${newId()}`
  await files.write(path, bytes)
  return path
}

export const inspected = async (bytes: Uint8Array) =>
  photoService.inspect({ path: await stored(bytes) }, unattended())

/** As a project's working copy, which inspection may have rewritten. */
export async function importedStill(bytes: Uint8Array) {
  const still = { path: await stored(bytes) }
  await photoService.inspect(still, unattended())
  return still
}

export const boxRegion = (
  box: Box,
  effect = newEffect('blackBar', { feather: 0 })
): Region => ({
  id: 'box',
  mask: newMask('rect', { points: cornersOf(box) }),
  effect,
  seed: 1,
  keepsTint: true,
  spared: [],
  core: null,
})

/** A PNG with nothing hidden or kept, unless `options` say otherwise. */
export async function exported(source: Uint8Array, options: Partial<PhotoExport> = {}) {
  const target = `tests/${newId()}`
  const still = { path: await stored(source) }
  const verification = await photoService.export(
    { still, regions: [], format: 'png', metadata: {}, target, ...options },
    unattended()
  )
  return { bytes: await files.read(target), verification }
}
