import type {
  ClipDetector,
  DetectOptions,
  Detector,
  KindReport,
} from '@lib/detect/detector'
import type { Detection } from '@lib/document/finding'
import type { FindingKind } from '@lib/document/kinds'
import { messageOf } from '@lib/errors'
import { areaOf, centreOf, contains } from '@lib/geometry'
import { type Job, throwIfCancelled } from '@lib/jobs/job'
import { copyOf, type Pixels } from '@lib/media/pixels'
import { THRESHOLDS } from '../thresholds'
import type { TrackingFrame } from '../tracker/frames'
import { unchangedSince } from './changes'
import { isSameClass } from './observations'
import type { ScheduledSample } from './scheduler'

export type DetectedSample = Pick<ScheduledSample, 'frames' | 'frame'> &
  Readonly<{
    detections: readonly Detection[]
    /** Why each kind that failed here did. It is not searched for again. */
    failures: ReadonlyMap<FindingKind, string>
  }>

/** Quick samples overtake a thorough one. This many may then wait for their turn. */
const MOST_OVERTAKING = 3
const { farFace } = THRESHOLDS.sampling

const isFar = ({ kind, bbox }: Detection) =>
  kind === 'face' && areaOf(bbox) < farFace.area
const isSure = ({ score }: Detection) => score >= farFace.sureScore

/** Where a quick sample barely sees one far face it misses others, so those get a thorough search. */
async function detectIn(
  pixels: Pixels,
  detector: Detector,
  options: DetectOptions,
  job: Job<KindReport>
) {
  if (!options.isFrame) return detector.detect(pixels, options, job)
  // A worker takes the pixels that it is given.
  const copy = copyOf(pixels)
  const quick = await detector.detect(pixels, options, job)
  if (quick.filter(isFar).every(isSure)) return quick
  const thorough = await detector.detect(
    copy,
    { ...options, kinds: ['face'], isFrame: false },
    job
  )
  const faces = thorough.filter((face) => isFar(face) || isSure(face))
  const isFoundAgain = (own: Detection) =>
    faces.some(
      (face) => isSameClass(own, face) && contains(face.bbox, centreOf(own.bbox))
    )
  return [...faces, ...quick.filter((own) => !isFoundAgain(own))]
}

/** Runs the detector on several samples at once, and gives the results in order. */
export async function* detectSamples(
  samples: AsyncIterable<ScheduledSample>,
  detector: ClipDetector,
  { kinds, keywords }: Pick<DetectOptions, 'kinds' | 'keywords'>,
  signal: AbortSignal
): AsyncGenerator<DetectedSample, void> {
  let earlier: TrackingFrame | undefined
  const waiting: Promise<DetectedSample>[] = []
  const running = new Set<Promise<DetectedSample>>()

  async function detect({ frames, frame, pixels, isThorough }: ScheduledSample) {
    const alreadyRead = earlier && !isThorough ? unchangedSince(earlier, frames) : []
    const options = { kinds, keywords, alreadyRead, isFrame: !isThorough, isClip: true }
    const failures = new Map<FindingKind, string>()
    const report = (each: KindReport) => {
      if ('error' in each) failures.set(each.kind, each.error)
    }
    earlier = frame
    const detections = await detectIn(pixels, detector, options, {
      signal,
      report,
    }).catch((error) => {
      for (const kind of options.kinds) failures.set(kind, messageOf(error))
      return []
    })
    kinds = kinds.filter((kind) => !failures.has(kind))
    return { frames, frame, detections, failures }
  }

  async function* release(mostLeft: number) {
    for (let first = waiting[0]; first; first = waiting[0]) {
      if (running.has(first) && waiting.length <= mostLeft) return
      const sample = await first
      throwIfCancelled(signal)
      waiting.shift()
      yield sample
    }
  }

  for await (const sample of samples) {
    if (running.size >= detector.framesAtOnce) await Promise.race(running)
    throwIfCancelled(signal)
    if (kinds.length === 0) break
    const coming: Promise<DetectedSample> = detect(sample).finally(() =>
      running.delete(coming)
    )
    running.add(coming)
    waiting.push(coming)
    yield* release(detector.framesAtOnce + MOST_OVERTAKING)
  }
  yield* release(0)
}

/** Works on the next item while the reader is busy with this one. */
export async function* oneAhead<Item>(source: AsyncGenerator<Item, void>) {
  let coming = source.next()
  try {
    for (let next = await coming; !next.done; next = await coming) {
      coming = source.next()
      // Its failure is met at the next turn; until then it must not count as unhandled.
      coming.catch(() => {})
      yield next.value
    }
  } finally {
    await source.return()
  }
}
