import type {
  ClipDetector,
  DetectOptions,
  Detector,
  KindReport,
} from '@lib/detect/detector'
import type { Detection } from '@lib/document/finding'
import type { FindingKind } from '@lib/document/kinds'
import { messageOf } from '@lib/errors'
import { throwIfCancelled } from '@lib/jobs/job'
import type { View } from '../tracker/views'
import type { Span } from './spans'
import { unchangedSince } from './unchanged'

/** A span, and what the detectors saw in its last frame. */
export type Look = Pick<Span, 'views' | 'view'> &
  Readonly<{
    detections: readonly Detection[]
    /** Why each kind that failed at this look did. It is not looked for again. */
    failures: ReadonlyMap<FindingKind, string>
  }>

/** Quick looks overtake a thorough one. This many may then wait for their turn. */
const MOST_OVERTAKING = 3

async function lookAt(
  { views, view, pixels }: Span,
  options: DetectOptions,
  detector: Detector,
  signal: AbortSignal
): Promise<Look> {
  const failures = new Map<FindingKind, string>()
  const report = (each: KindReport) => {
    if ('error' in each) failures.set(each.kind, each.error)
  }
  const detections = await detector
    .detect(pixels, options, { signal, report })
    .catch((error) => {
      for (const kind of options.kinds) failures.set(kind, messageOf(error))
      return []
    })
  return { views, view, detections, failures }
}

/** In the order of their spans. */
export async function* looksAt(
  spans: AsyncIterable<Span>,
  detector: ClipDetector,
  wanted: readonly FindingKind[],
  signal: AbortSignal
): AsyncGenerator<Look, void> {
  let kinds = wanted
  let earlier: View | undefined
  const waiting: Promise<Look>[] = []
  const running = new Set<Promise<Look>>()

  async function* release(mostLeft: number) {
    for (let first = waiting[0]; first; first = waiting[0]) {
      if (running.has(first) && waiting.length <= mostLeft) return
      const look = await first
      throwIfCancelled(signal)
      waiting.shift()
      yield look
    }
  }

  for await (const span of spans) {
    const { views, view, isThorough } = span
    const readsText = kinds.includes('text') || kinds.includes('plate')
    const alreadyRead =
      earlier && readsText && !isThorough ? unchangedSince(earlier, views) : []
    earlier = view

    if (running.size >= detector.looksAtOnce) await Promise.race(running)
    throwIfCancelled(signal)
    if (kinds.length === 0) break
    const options = { kinds, alreadyRead, isFrame: !isThorough }
    const coming = lookAt(span, options, detector, signal).then((look) => {
      kinds = kinds.filter((kind) => !look.failures.has(kind))
      running.delete(coming)
      return look
    })
    running.add(coming)
    waiting.push(coming)
    yield* release(detector.looksAtOnce + MOST_OVERTAKING)
  }
  yield* release(0)
}
