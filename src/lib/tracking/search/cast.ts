import type { Finding } from '@lib/document/finding'
import type { Size } from '@lib/geometry'
import { facing, nudged, overlapOf, type RotatedRect } from '@lib/geometry/rotatedRect'
import { checkpoint } from '@lib/jobs/job'
import { Follower, type Step } from '../tracker/follower'
import { type Reel, VIEWS_HELD } from '../tracker/reel'
import { type Rewind, rewind, rewindReel, shareCovered } from '../tracker/rewind'
import type { View } from '../tracker/views'
import { corrected, isReplaced, linked } from './link'
import type { Look } from './looks'
import { type Sighting, sightingsOf } from './sightings'
import {
  agreementFor,
  coverOf,
  findingOf,
  habitsOf,
  isTrusted,
  spanOfBelief,
  type Thing,
  thingOf,
} from './thing'

/** Following a thing back from a frame, still to be done. */
export type Errand = Rewind & Readonly<{ thing: Thing }>

/** Two looks went by without seeing it, so before that it was not to be seen. */
const HOLD_BACK_MS = 1000
const DOUBTFUL_HOLD_MS = 1000
/** For how long something that has left is watched for, to give it the same row again. */
const WATCH_MS = 20_000
const SAME_AS_KNOWN = 0.4

export const errandOf = (
  thing: Thing,
  fromMs: number,
  pose: RotatedRect,
  reachMs = fromMs
): Errand => ({
  thing,
  trail: thing.trail,
  habits: habitsOf(thing.finding.kind),
  agreement: agreementFor(thing.finding.kind),
  holdMs: HOLD_BACK_MS,
  fromMs,
  pose,
  reachMs,
})

/** Everything that a search has found in a clip so far, followed from look to look. */
export class Cast {
  readonly things: Thing[] = []
  /** Those that reach further back than the frames in memory. One pass at the end does them all. */
  errands: Errand[] = []
  /** The latest frames, oldest first. */
  recent: View[] = []
  /** What an earlier search found. Each keeps its finding, and so its id, when seen again. */
  readonly earlier: readonly Thing[]

  constructor(
    known: readonly Finding[],
    private readonly reel: Reel,
    private readonly size: Size,
    private readonly signal: AbortSignal
  ) {
    this.earlier = known
      .filter(({ kind }) => kind !== 'background')
      .map((finding) => thingOf(finding, size))
  }

  /** Takes on a thing of an earlier search, with its trail so far. */
  adopt(known: Thing, frameMs: number) {
    const adopted = this.things.find(({ finding }) => finding === known.finding)
    if (adopted) return adopted
    const thing = { ...known, trail: known.trail.upTo(frameMs) }
    this.things.push(thing)
    return thing
  }

  async take({ views, view, detections }: Look) {
    this.recent = [...this.recent, ...views].slice(
      -Math.max(VIEWS_HELD, views.length + 1)
    )
    const paths = await this.follow(views)
    const sightings = sightingsOf(detections, this.size)
    const links = linked(
      [...paths.keys()],
      sightings,
      this.recent.slice(-views.length - 1)
    )
    const seen = new Set(links.values())
    const errands = sightings.flatMap((sighting) => {
      const thing = links.get(sighting)
      if (thing) return this.confirm(thing, sighting, paths.get(thing) as Step[])
      for (const other of paths.keys()) {
        if (!seen.has(other) && isReplaced(other, sighting)) this.end(other, view.frameMs)
      }
      return this.begin(sighting, view)
    })
    for (const thing of paths.keys()) {
      if (this.isOver(thing, view.frameMs)) this.end(thing, view.frameMs)
    }
    this.errands.push(...(await rewind(errands, [...this.recent].reverse(), this.signal)))
    this.errands = this.errands.filter(({ fromMs }) => fromMs !== this.reel.frameTimes[0])
  }

  async finish() {
    const worthwhile = this.errands.filter(
      ({ thing, fromMs }) => fromMs > spanOfBelief(thing, this.size).fromMs
    )
    await rewindReel(worthwhile, this.reel, this.signal)
  }

  private async follow(views: readonly View[]) {
    const live = this.things.filter(({ follower }) => follower)
    const paths = new Map(live.map((thing) => [thing, [] as Step[]]))
    const faces = live.flatMap(
      ({ finding, follower }) => (finding.kind === 'face' && follower) || []
    )
    for (const view of views) {
      await checkpoint(this.signal)
      for (const [{ finding, follower }, path] of paths) {
        if (follower)
          path.push(follower.advance(view, finding.kind === 'face' ? faces : []))
      }
    }
    for (const [thing, path] of paths) {
      thing.trail.write(path)
      thing.doubtMs ??= path.find(({ state }) => state !== 'followed')?.frameMs
      if (thing.follower?.hasEnded) thing.follower = null
    }
    return paths
  }

  private begin(sighting: Sighting, view: View): Errand {
    const { frameMs } = view
    const { detection, pose } = sighting
    const cover = coverOf(detection.kind, pose)
    const known = this.earlier.find(({ finding, trail }) => {
      const place = finding.kind === detection.kind && trail.at(frameMs)
      if (!place || overlapOf(place.pose, cover) < SAME_AS_KNOWN) return false
      return !this.things.some((thing) => thing.finding === finding && thing.follower)
    })
    const thing = this.adopt(
      known ?? thingOf(findingOf(sighting, frameMs, this.size), this.size),
      frameMs
    )
    thing.follower = new Follower(
      view,
      facing(pose, thing.rig.rest.angle),
      habitsOf(detection.kind)
    )
    this.vouch(thing, sighting, frameMs)
    thing.trail.write([thing.follower.step])
    // An earlier search may have stopped before it had followed the thing all the way back.
    return errandOf(thing, frameMs, thing.follower.pose, known && 0)
  }

  /** Eases a small correction in over the span. Anything more is followed back from here. */
  private confirm(thing: Thing, sighting: Sighting, path: readonly Step[]): Errand[] {
    const follower = thing.follower as Follower
    const { frameMs } = follower.step
    const followed = follower.pose
    const pose = corrected(follower, sighting, this.size)
    const { doubtMs } = thing
    const agrees =
      shareCovered(pose, followed, this.size) >= agreementFor(thing.finding.kind)
    follower.sight(pose)
    this.vouch(thing, sighting, frameMs)
    if (doubtMs !== undefined || !agrees) {
      thing.trail.write([follower.step])
      return [errandOf(thing, frameMs, pose, doubtMs)]
    }
    thing.trail.write(
      path.map((step, at) => ({
        ...step,
        pose: nudged(step.pose, followed, pose, (at + 1) / path.length),
      }))
    )
    return []
  }

  private vouch(thing: Thing, { weight }: Sighting, frameMs: number) {
    const { evidence } = thing
    thing.doubtMs = undefined
    evidence.sightings++
    evidence.bestScore = Math.max(evidence.bestScore, weight)
    evidence.lastMs = frameMs
  }

  private isOver(thing: Thing, frameMs: number) {
    const { follower, evidence } = thing
    if (!follower) return false
    const isStale = frameMs - evidence.lastMs > WATCH_MS
    if (follower.isAway) return isStale && !thing.trail.at(frameMs - WATCH_MS)
    return !isTrusted(thing) && (isStale || follower.lostMs > DOUBTFUL_HOLD_MS)
  }

  private end(thing: Thing, frameMs: number) {
    if (thing.follower)
      thing.trail.write([{ frameMs, pose: thing.follower.pose, state: 'absent' }])
    thing.follower = null
  }
}
