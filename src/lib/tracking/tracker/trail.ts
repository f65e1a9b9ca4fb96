import { keyframeIndexAt } from '@lib/document/keyframe'
import { gapBetween, nudged, type RotatedRect } from '@lib/geometry/rotatedRect'
import type { Step } from './follower'

/** How far a straight line may stray from the steps it stands for. Every margin is wider. */
const SLACK_SHARE = 0.04
const SLACK_PIXELS = 0.3
/** The newest steps may still be revised, so they are thinned later, and many at a time. */
const THINNING_BATCH = 200

function poseBetween(from: Step, to: Step, frameMs: number): RotatedRect {
  const share = (frameMs - from.frameMs) / (to.frameMs - from.frameMs)
  return nudged(from.pose, from.pose, to.pose, share)
}

/** Above 1, the line between `from` and `to` misses `step` by too much. */
function strayOf(step: Step, from: Step, to: Step) {
  const { across, down } = gapBetween(step.pose, poseBetween(from, to, step.frameMs))
  const slack = Math.max(SLACK_PIXELS, SLACK_SHARE * Math.min(step.pose.w, step.pose.h))
  return Math.max(across, down) / slack
}

/** Ramer, Douglas and Peucker's method. Both sides of each change of state are kept. */
export function thinned(steps: readonly Step[]): Step[] {
  const isKept = steps.map(
    ({ state }, at) =>
      state !== steps[at - 1]?.state ||
      (state !== 'absent' && state !== steps[at + 1]?.state)
  )
  const edges = steps.flatMap((_, at) => (isKept[at] ? [at] : []))
  const spans = edges.slice(1).map((end, at) => [edges[at] as number, end] as const)
  for (let span = spans.pop(); span; span = spans.pop()) {
    const [from, to] = [steps[span[0]], steps[span[1]]] as [Step, Step]
    if (from.state === 'absent') continue
    let worst = { at: -1, stray: 1 }
    for (let at = span[0] + 1; at < span[1]; at++) {
      const stray = strayOf(steps[at] as Step, from, to)
      if (stray > worst.stray) worst = { at, stray }
    }
    if (worst.at < 0) continue
    isKept[worst.at] = true
    spans.push([span[0], worst.at], [worst.at, span[1]])
  }
  return steps.filter((_, at) => isKept[at])
}

/** Where one thing has been. Before its first step it is absent. */
export class Trail {
  /** Rises at every change, so that a reader can tell when to look again. */
  revision = 0
  private steps: Step[]
  /** Steps up to this time are thinned already. Thinning twice would double the error. */
  private thinnedMs: number

  constructor(thinnedSteps: readonly Step[] = []) {
    this.steps = [...thinnedSteps]
    this.thinnedMs = thinnedSteps.at(-1)?.frameMs ?? -Infinity
  }

  /** How many steps lie at or before `frameMs`. */
  private countUpTo(frameMs: number) {
    const index = keyframeIndexAt(this.steps, frameMs)
    return (this.steps[index]?.frameMs ?? Infinity) <= frameMs ? index + 1 : 0
  }

  /** Null where the thing is absent. */
  at(frameMs: number): Step | null {
    const count = this.countUpTo(frameMs)
    const [from, to] = [this.steps[count - 1], this.steps[count]]
    if (!from || from.state === 'absent') return null
    const pose = to && to.state !== 'absent' ? poseBetween(from, to, frameMs) : from.pose
    return { frameMs, pose, state: from.state }
  }

  /** A copy that ends at `frameMs`. */
  upTo(frameMs: number) {
    const last = this.at(frameMs)
    const steps = this.summary().filter(
      (step) => step.frameMs < frameMs || (!last && step.frameMs === frameMs)
    )
    return new Trail(last ? [...steps, last] : steps)
  }

  /** Puts in steps of frames that follow each other, in place of what it had for them. */
  write(steps: readonly Step[]) {
    const [first, last] = [steps[0], steps.at(-1)]
    if (!first || !last) return
    const isStillAbsent =
      steps.every(({ state }) => state === 'absent') &&
      first.frameMs > (this.steps.at(-1)?.frameMs ?? Infinity) &&
      !this.at(first.frameMs)
    if (isStillAbsent) return
    const start = this.countUpTo(first.frameMs - 0.001)
    const old = steps.filter(({ frameMs }) => frameMs <= this.thinnedMs)
    const written = [...thinned(old), ...steps.slice(old.length)]
    this.steps.splice(start, this.countUpTo(last.frameMs) - start, ...written)
    this.revision++
    if (this.steps.length - this.countUpTo(this.thinnedMs) > 2 * THINNING_BATCH)
      this.thinOldest()
  }

  private thinOldest() {
    const start = Math.max(0, this.countUpTo(this.thinnedMs) - 1)
    const batch = this.steps.slice(start, start + THINNING_BATCH)
    this.steps.splice(start, batch.length, ...thinned(batch))
    this.thinnedMs = (batch.at(-1) as Step).frameMs
  }

  /** As few steps as give the same trail. */
  summary(): Step[] {
    const start = Math.max(0, this.countUpTo(this.thinnedMs) - 1)
    return [...this.steps.slice(0, start), ...thinned(this.steps.slice(start))]
  }
}
