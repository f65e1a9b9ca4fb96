import type { Inspection } from '@lib/document/project'
import { type Job, throwIfCancelled } from '@lib/jobs/job'
import type { Clip, Frame } from './clip'
import { asRefusal } from './container'
import { extrasOf } from './metadata/extras'
import { metadataOf } from './metadata/tags'
import { cutShort, damaged, undecodableStart } from './refusals'
import { soundNoticeOf, soundOf } from './sound'
import { isHdr } from './yuv/colour'

/** A WebM file's length counts its longest track, and tracks end a little apart. */
const LENGTH_SLACK_SECONDS = 0.5
/** A few frames before the first key frame may lean on footage that was cut off. */
const LEADING_MS = 250

/** An MP4 file's boxes give their sizes, but a WebM file just stops. */
async function assertWhole({ container: { input, movie } }: Clip) {
  const promised = movie ? null : await input.getDurationFromMetadata()
  if (promised && (await input.computeDuration()) < promised - LENGTH_SLACK_SECONDS) {
    throw cutShort()
  }
}

async function firstDecoded(frames: AsyncIterable<Frame>) {
  for await (const { frameMs } of frames) return frameMs
  return Infinity
}

/** Decoding all of it would take too long here. Damage in between stops the search. */
async function assertEndsDecode(clip: Clip, { signal }: Job) {
  const firstMs = await firstDecoded(clip.frames())
  if (firstMs > (clip.frameTimes[0] as number) + LEADING_MS) throw undecodableStart()
  throwIfCancelled(signal)
  if ((await firstDecoded(clip.frames(clip.durationMs))) === Infinity) throw damaged()
}

const HDR_NOTICE = 'This video is in HDR. Its copy will have standard brightness.'
const SILENT_NOTICE =
  'Its sound is in a format that cannot be copied, so exports are silent.'

async function soundFactsOf(clip: Clip) {
  const sound = await soundOf(clip)
  const losesSound = !sound && (await clip.container.input.getAudioTracks()).length > 0
  const notices = [isHdr(clip.colour) && HDR_NOTICE, losesSound && SILENT_NOTICE]
  return {
    hasSound: sound !== null,
    notice: notices.filter(Boolean).join(' ') || null,
    soundNotice: losesSound
      ? SILENT_NOTICE
      : (sound && soundNoticeOf(sound)) || undefined,
  }
}

async function inspectionOf(clip: Clip, job: Job): Promise<Inspection> {
  await assertWhole(clip)
  await assertEndsDecode(clip, job)
  const { width, height, durationMs, frameTimes, container } = clip
  return {
    facts: {
      kind: 'video',
      width,
      height,
      durationMs: Math.round(durationMs),
      fps: Math.round((1e6 * frameTimes.length) / durationMs) / 1000,
      ...(await soundFactsOf(clip)),
      clockStartMs: 1000 * clip.clockStart || undefined,
      defaultFormat: 'video',
      alwaysRemoved: await extrasOf(clip),
    },
    metadata: metadataOf(await container.input.getMetadataTags()),
  }
}

export const inspectClip = (clip: Clip, job: Job) =>
  inspectionOf(clip, job).catch((error) => {
    throw asRefusal(error)
  })
