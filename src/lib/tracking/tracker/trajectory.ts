import { type Keyframe, keyframeIndexAt } from '@lib/document/keyframe'
import { gapBetween, nudged, type RotatedRect } from '@lib/geometry/rotatedRect'
import { THRESHOLDS } from '../thresholds'

/** What to hide in one frame. */
export type TrackPoint = Readonly<{
  frameMs: number
  rect: RotatedRect
  state: Keyframe['state']
}>

const { slackShare, slackPixels } = THRESHOLDS.trajectory
/** The newest points may still be revised, so they are simplified later, many at a time. */
const BATCH = 200

function rectBetween(from: TrackPoint, to: TrackPoint, frameMs: number): RotatedRect {
  const share = (frameMs - from.frameMs) / (to.frameMs - from.frameMs)
  return nudged(from.rect, from.rect, to.rect, share)
}

/** Above 1, the line between `from` and `to` misses `point` by too much. */
function strayOf(point: TrackPoint, from: TrackPoint, to: TrackPoint) {
  const { across, down } = gapBetween(point.rect, rectBetween(from, to, point.frameMs))
  const slack = Math.max(slackPixels, slackShare * Math.min(point.rect.w, point.rect.h))
  return Math.max(across, down) / slack
}

/** Ramer, Douglas and Peucker's method. Both sides of each change of state are kept. */
export function simplify(points: readonly TrackPoint[]): TrackPoint[] {
  const isKept = points.map(
    ({ state }, at) =>
      state !== points[at - 1]?.state ||
      (state !== 'absent' && state !== points[at + 1]?.state)
  )
  const edges = points.flatMap((_, at) => (isKept[at] ? [at] : []))
  const spans = edges.slice(1).map((end, at) => [edges[at] as number, end] as const)
  for (let span = spans.pop(); span; span = spans.pop()) {
    const [from, to] = [points[span[0]], points[span[1]]] as [TrackPoint, TrackPoint]
    if (from.state === 'absent') continue
    let worst = { at: -1, stray: 1 }
    for (let at = span[0] + 1; at < span[1]; at++) {
      const stray = strayOf(points[at] as TrackPoint, from, to)
      if (stray > worst.stray) worst = { at, stray }
    }
    if (worst.at < 0) continue
    isKept[worst.at] = true
    spans.push([span[0], worst.at], [worst.at, span[1]])
  }
  return points.filter((_, at) => isKept[at])
}

/** Where one object has been. Before its first point it is absent. */
export class Trajectory {
  /** Rises at every change, so that a reader can tell when to look again. */
  revision = 0
  private points: TrackPoint[]
  /** Points up to this time are simplified already. Doing it twice would double the error. */
  private simplifiedMs: number

  constructor(simplified: readonly TrackPoint[] = []) {
    this.points = [...simplified]
    this.simplifiedMs = simplified.at(-1)?.frameMs ?? -Infinity
  }

  get lastMs() {
    return this.points.at(-1)?.frameMs ?? -Infinity
  }

  /** How many points lie at or before `frameMs`. */
  private countUpTo(frameMs: number) {
    const index = keyframeIndexAt(this.points, frameMs)
    return (this.points[index]?.frameMs ?? Infinity) <= frameMs ? index + 1 : 0
  }

  /** Null where the object is absent. */
  at(frameMs: number): TrackPoint | null {
    const count = this.countUpTo(frameMs)
    const [from, to] = [this.points[count - 1], this.points[count]]
    if (!from || from.state === 'absent') return null
    const rect = to && to.state !== 'absent' ? rectBetween(from, to, frameMs) : from.rect
    return { frameMs, rect, state: from.state }
  }

  /** A copy that ends at `frameMs`. */
  upTo(frameMs: number) {
    const last = this.at(frameMs)
    const points = this.summary().filter(
      (point) => point.frameMs < frameMs || (!last && point.frameMs === frameMs)
    )
    return new Trajectory(last ? [...points, last] : points)
  }

  /** Puts in points of frames that follow each other, in place of what it had for them. */
  write(points: readonly TrackPoint[]) {
    const [first, last] = [points[0], points.at(-1)]
    if (!first || !last) return
    const isStillAbsent =
      points.every(({ state }) => state === 'absent') &&
      first.frameMs > (this.points.at(-1)?.frameMs ?? Infinity) &&
      !this.at(first.frameMs)
    if (isStillAbsent) return
    const start = this.countUpTo(first.frameMs - 0.001)
    const old = points.filter(({ frameMs }) => frameMs <= this.simplifiedMs)
    const written = [...simplify(old), ...points.slice(old.length)]
    this.points.splice(start, this.countUpTo(last.frameMs) - start, ...written)
    this.revision++
    if (this.points.length - this.countUpTo(this.simplifiedMs) > 2 * BATCH)
      this.simplifyOldest()
  }

  private simplifyOldest() {
    const start = Math.max(0, this.countUpTo(this.simplifiedMs) - 1)
    const batch = this.points.slice(start, start + BATCH)
    this.points.splice(start, batch.length, ...simplify(batch))
    this.simplifiedMs = (batch.at(-1) as TrackPoint).frameMs
  }

  /** As few points as give the same trajectory. */
  summary(): TrackPoint[] {
    const start = Math.max(0, this.countUpTo(this.simplifiedMs) - 1)
    return [...this.points.slice(0, start), ...simplify(this.points.slice(start))]
  }
}
