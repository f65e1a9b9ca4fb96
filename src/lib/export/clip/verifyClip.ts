import { METADATA_KEYS, type Metadata } from '@lib/document/metadata'
import { type Job, throwIfCancelled } from '@lib/jobs/job'
import type { Clip } from '@lib/media/clip/clip'
import { frameLoader } from '@lib/media/clip/frameBuffer'
import { extrasOf } from '@lib/media/clip/metadata/extras'
import { metadataOf } from '@lib/media/clip/metadata/tags'
import { cleanMetadata } from '@lib/media/metadata/values'
import type { Verification } from '../request'
import { verifyFailure } from './probes'
import type { WrittenClip } from './writeClip'

const TIME_SLACK_MS = 1

async function checkShape(copy: Clip, written: WrittenClip) {
  if (copy.width !== written.width || copy.height !== written.height) {
    throw verifyFailure('it has the wrong size')
  }
  const isOnTime = (timeMs: number, index: number) =>
    Math.abs(timeMs - (written.frameTimes[index] as number)) <= TIME_SLACK_MS
  const isComplete = copy.frameTimes.length === written.frameTimes.length
  if (!isComplete || !copy.frameTimes.every(isOnTime)) {
    throw verifyFailure('frames are missing or out of time')
  }
  const sounds = await copy.container.input.getAudioTracks()
  if (sounds.length > 0 && !written.hasSound) throw verifyFailure('it is not silent')
}

async function checkedMetadata(copy: Clip, kept: Metadata) {
  const found = metadataOf(await copy.container.input.getMetadataTags())
  const allowed = cleanMetadata(kept)
  const differs = METADATA_KEYS.some((key) => found[key] !== allowed[key])
  if (differs || (await extrasOf(copy)).length > 0) {
    throw verifyFailure('its metadata is not what you chose to keep')
  }
  return found
}

/** Reads the written file as any player would, and fails unless it is what was meant. */
export async function verifyClip(
  copy: Clip,
  written: WrittenClip,
  kept: Metadata,
  job: Job<number>
): Promise<Verification> {
  await checkShape(copy, written)
  const metadata = await checkedMetadata(copy, kept)
  const indexes = written.probes.frames()
  const load = frameLoader(copy)
  let checked = 0
  for await (const frame of copy.framesAt(
    indexes.map((at) => copy.frameTimes[at] ?? 0)
  )) {
    throwIfCancelled(job.signal)
    written.probes.check(frame.index, (await load(frame)).read)
    job.report(++checked / indexes.length)
  }
  if (checked < indexes.length) throw verifyFailure('some frames cannot be read')
  const { width, height, container } = copy
  return {
    width,
    height,
    byteCount: container.byteCount,
    metadata,
    ...written.probes.counts(),
  }
}
