import type { Keyframe } from '@lib/document/keyframe'
import type { Mask } from '@lib/document/mask'
import { fittedWithin, type Size } from '@lib/geometry'
import { checkpoint, type Job } from '@lib/jobs/job'
import { frameIndexAt, frameTimeAt } from '@lib/media/clip/frameTimes'
import { Follower } from './follower'
import { GREY_SIDE } from './footage'
import { keyframesFrom, rigOf } from './keyframes'
import { type Reel, viewsOf } from './reel'
import { type Rewind, rewindReel } from './rewind'
import { Trail } from './trail'

export type TrackRequest = Readonly<{
  path: string
  size: Size
  mask: Mask
  /** The frames in which the user has put the mask on its thing, in order of time. */
  anchors: readonly Pick<Keyframe, 'frameMs' | 'transform'>[]
}>

/** People draw a little wide of what they mean. */
const HABITS = { core: 0.8 }
const AGREEMENT = 0.75
const FRAMES_A_REPORT = 15

/**
 * Follows a mask that the user drew, both ways from each anchor, as far as a cut.
 * Reports progress from 0 to 1.
 */
export async function trackMask(
  { mask, size, anchors }: TrackRequest,
  reel: Reel,
  job: Job<number>
) {
  const { frameTimes } = reel
  const rig = rigOf(mask, fittedWithin(size, GREY_SIDE))
  const trail = new Trail()
  const orders = anchors.map(({ frameMs, transform }): Rewind => {
    const fromMs = frameTimeAt(frameTimes, frameMs)
    const rules = { agreement: AGREEMENT, holdMs: Infinity, overrules: true }
    return {
      trail,
      habits: HABITS,
      fromMs,
      reachMs: fromMs,
      pose: rig.poseOf(transform),
      ...rules,
    }
  })
  const [firstMs, lastMs] = [orders[0]?.fromMs ?? 0, orders.at(-1)?.fromMs ?? 0]
  const frameCount =
    frameTimes.length -
    frameIndexAt(frameTimes, firstMs) +
    frameIndexAt(frameTimes, lastMs)
  let done = 0
  const count = () => {
    if (++done % FRAMES_A_REPORT === 0) job.report(Math.min(1, done / frameCount))
  }

  let follower: Follower | undefined
  for await (const view of viewsOf(reel, firstMs)) {
    await checkpoint(job.signal)
    count()
    const anchor = orders.find(({ fromMs }) => fromMs === view.frameMs)
    if (anchor) follower = new Follower(view, anchor.pose, HABITS)
    else follower?.advance(view)
    if (follower) trail.write([follower.step])
    if (follower?.hasEnded && view.frameMs > lastMs) break
  }
  await rewindReel(orders, reel, job.signal, count)
  return keyframesFrom(trail.summary(), rig, frameTimes[0] ?? 0)
}
