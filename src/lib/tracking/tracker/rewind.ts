import { clamp, type Size } from '@lib/geometry'
import {
  cornersOfRect,
  type RotatedRect,
  rectAround,
  shareInside,
  unionOf,
} from '@lib/geometry/rotatedRect'
import { checkpoint } from '@lib/jobs/job'
import { Follower, type Habits, type Step } from './follower'
import { type Reel, viewsBackFrom } from './reel'
import type { Trail } from './trail'
import type { View } from './views'

/** An order to follow a thing backwards, adding to its trail whatever that lacks. */
export type Rewind = Readonly<{
  trail: Trail
  habits: Habits
  fromMs: number
  pose: RotatedRect
  /** It stops where the trail already covers this share of the thing... */
  agreement: number
  /** ...but not before it has reached this time. */
  reachMs: number
  /** For how long a mask is held back from the frame in which its thing came into sight. */
  holdMs: number
  /** The user placed it, so it takes the place of a held mask, where a sighting only adds to one. */
  overrules?: boolean
}>

type Run<Order> = { order: Order; follower: Follower; steps: Step[] }

const WRITE_BATCH = 200

/** The share of the thing's part in the frame that `cover` hides. */
export function shareCovered(
  thing: RotatedRect,
  cover: RotatedRect,
  { width, height }: Size
) {
  const corners = cornersOfRect(thing).map(({ x, y }) => ({
    x: clamp(x, 0, width),
    y: clamp(y, 0, height),
  }))
  const seen = rectAround(corners, thing.angle)
  return seen.w * seen.h < 1
    ? 1
    : Math.max(shareInside(seen, cover), shareInside(thing, cover))
}

/** What the trail should hold for this frame, or null when there is no more to add. */
function revised({ order, follower }: Run<Rewind>, size: Size): Step | null {
  const { step } = follower
  const known = order.trail.at(step.frameMs)
  // Out of the frame it is still watched for, since the camera may have been there before.
  if (follower.isAway && !follower.hasEnded) return known ? null : step
  if (follower.hasEnded || follower.lostMs > order.holdMs) return null
  if (!known) return step
  const isKnownFollowed = known.state === 'followed'
  const isLost = step.state === 'needsReview'
  if (order.overrules && isLost === isKnownFollowed) return isLost ? null : step
  // A held mask is a guess, so any followed one in about the same place is better.
  const agrees = isLost
    ? shareInside(known.pose, step.pose) > 0.5
    : shareCovered(step.pose, known.pose, size) >= order.agreement
  if (isKnownFollowed && agrees) return step.frameMs <= order.reachMs ? null : known
  return { ...step, pose: unionOf(known.pose, step.pose) }
}

function flush({ order, steps }: Run<Rewind>) {
  order.trail.write(steps.splice(0).reverse())
}

/**
 * Carries out all orders in one pass over `views`, which run from the latest frame back.
 * Returns the orders as they stand if the views, or all that is under way, come to an end.
 */
export async function rewind<Order extends Rewind>(
  orders: readonly Order[],
  views: Iterable<View> | AsyncIterable<View>,
  signal: AbortSignal,
  onFrame?: () => void
): Promise<Order[]> {
  let waiting = orders
  let runs: Run<Order>[] = []
  for await (const view of views) {
    await checkpoint(signal)
    onFrame?.()
    const { frameMs } = view
    runs = runs.filter((run) => {
      const { pose } = run.follower.advance(view)
      const step = revised(run, view.levels[0])
      // The frame where it stops is pinned, so that nothing before it is interpolated anew.
      run.steps.push(
        step ?? run.order.trail.at(frameMs) ?? { frameMs, pose, state: 'absent' }
      )
      if (!step || run.steps.length >= WRITE_BATCH) flush(run)
      return step !== null
    })
    for (const order of waiting.filter(({ fromMs }) => fromMs >= frameMs)) {
      const follower = new Follower(view, order.pose, order.habits)
      runs.push({ order, follower, steps: [order.trail.at(frameMs) ?? follower.step] })
    }
    waiting = waiting.filter(({ fromMs }) => fromMs < frameMs)
    if (runs.length === 0) break
  }
  runs.forEach(flush)
  const unfinished = runs
    .filter(({ follower }) => follower.isFollowed)
    .map(({ order, follower: { step, pose } }) => ({
      ...order,
      fromMs: step.frameMs,
      pose,
    }))
  return [...unfinished, ...waiting]
}

/** Carries orders out to the end. The clip's length bounds the work, however many there are. */
export async function rewindReel(
  orders: readonly Rewind[],
  reel: Reel,
  signal: AbortSignal,
  onFrame?: () => void
) {
  const startMs = reel.frameTimes[0] ?? 0
  for (let left = orders; left.length > 0; ) {
    const latestMs = Math.max(...left.map(({ fromMs }) => fromMs))
    const rest = await rewind(left, viewsBackFrom(reel, latestMs), signal, onFrame)
    left = rest.filter(({ fromMs }) => fromMs > startMs && fromMs < latestMs)
  }
}
