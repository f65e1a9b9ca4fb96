import type { ClipDetector } from '@lib/detect/detector'
import type { Check } from '@lib/document/finding'
import { KINDS } from '@lib/document/kinds'
import { checksOf } from '@lib/document/projectState'
import type { SearchRequest, SearchUpdate } from '@lib/document/search'
import { fittedWithin } from '@lib/geometry'
import type { Job } from '@lib/jobs/job'
import { frameTimeAt } from '@lib/media/clip/frameTimes'
import { GREY_SIDE } from '../tracker/footage'
import type { FrameSource } from '../tracker/frameSource'
import { checkpointOf, restore, savedIn } from './checkpoint'
import { Prober } from './prober'
import { detectSamples, oneAhead } from './samples'
import { scheduleSamples } from './scheduler'
import { SubjectTracker } from './subject'
import { TrackManager } from './trackManager'
import { UpdateThrottle } from './updateThrottle'

/** The rest of the progress bar is for tracking objects back to where they came in. */
const FORWARD_SHARE = 0.97

/** Detects objects twice a second, and tracks each of them through every frame. */
export async function searchClip(
  { project, known, bookmark, keywords, ...request }: SearchRequest,
  { detector, ...source }: FrameSource & Readonly<{ detector: ClipDetector }>,
  job: Job<SearchUpdate>
) {
  const { frameTimes } = source
  const { signal } = job
  const [firstMs, lastMs] = [frameTimes[0] ?? 0, frameTimes.at(-1) ?? 0]
  const size = fittedWithin(project, GREY_SIDE)
  let { kinds } = request
  const saved = savedIn(bookmark, kinds)
  const wanted = known.filter(({ kind }) => kinds.includes(kind))
  const wantsFaces = () => kinds.some((kind) => KINDS[kind].tracking.isFace)
  const prober = new Prober(detector, wantsFaces, signal)
  const tracks = new TrackManager(wanted, prober, size, firstMs, signal)
  const background = wanted.find(({ kind }) => !KINDS[kind].isObject)
  const subject = new SubjectTracker(background, size, firstMs)
  const throttle = new UpdateThrottle(firstMs)

  // Decoding, detecting and tracking each work on a different part at the same time.
  const scheduled = oneAhead(scheduleSamples(source, saved?.frameMs ?? firstMs, signal))
  for await (const sample of oneAhead(
    detectSamples(scheduled, detector, { kinds, keywords }, signal)
  )) {
    const { frame, failures } = sample
    const isResumed = frame.frameMs === saved?.frameMs
    kinds = kinds.filter((kind) => !failures.has(kind))
    if (isResumed) restore(tracks, saved, frame)
    await tracks.take(sample, isResumed)
    if (kinds.some((kind) => !KINDS[kind].isObject)) subject.take(sample)

    // Nothing is reported from a tentative track's start on, so a resumed search finds it again.
    const tentativeMs = tracks.objects.find(({ tentative }) => tentative)?.firstMs
    const reachedMs =
      tentativeMs === undefined ? frame.frameMs : frameTimeAt(frameTimes, tentativeMs, -1)
    const progress = (FORWARD_SHARE * frame.frameMs) / Math.max(1, lastMs)
    if (failures.size === 0 && !throttle.isDue(tracks.objects, reachedMs)) {
      job.report({ progress })
      continue
    }
    const failed = [...failures].map(([kind, message]) => [
      kind,
      { state: 'failed', message } satisfies Check,
    ])
    job.report({
      progress,
      found: throttle.changes(tracks.objects, subject.finding, reachedMs),
      bookmark: checkpointOf(tracks, kinds, reachedMs),
      ...(failed.length > 0 && { checks: Object.fromEntries(failed) }),
    })
  }

  await tracks.finish(source)
  job.report({
    progress: 1,
    found: throttle.changes(tracks.objects, subject.finding, lastMs),
    checks: checksOf(kinds, { state: 'done' }),
    bookmark: { checkedUntilMs: project.durationMs ?? lastMs, state: null },
  })
}
