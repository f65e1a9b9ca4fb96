import type { Finding } from '@lib/document/finding'
import type { Size } from '@lib/geometry'
import { keyframesOfThing, type Thing } from './thing'

/** Findings are stored whole, so the more there is to store, the less often it is sent. */
const CLIP_MS_A_KEYFRAME = 10
const LEAST_GAP_MS = 2000
/** A new finding is news, and goes out this many times sooner. */
const NEWS_HASTE = 8
/** An outline takes as much room as this many plain keyframes. */
const OUTLINE_WEIGHT = 8

const weightOf = ({ keyframes }: Finding) =>
  keyframes.reduce((sum, { mask }) => sum + (mask ? OUTLINE_WEIGHT : 1), 0)

/** Keeps track of what a search has reported, and says when more is due. */
export class Ledger {
  private readonly revisions = new Map<Thing, number>()
  private background: Finding | undefined
  private sentMs = -Infinity
  private gapMs = 0

  constructor(
    private readonly frameTimes: readonly number[],
    private readonly size: Size
  ) {}

  isDue(things: readonly Thing[], frameMs: number) {
    const hasNews = things.length > this.revisions.size
    return frameMs - this.sentMs >= this.gapMs / (hasNews ? NEWS_HASTE : 1)
  }

  /** The findings that have changed since the last call. */
  changes(things: readonly Thing[], background: Finding | undefined, frameMs: number) {
    const changed = things.filter(
      (thing) => this.revisions.get(thing) !== thing.trail.revision
    )
    for (const thing of changed) this.revisions.set(thing, thing.trail.revision)
    const found = changed.map((thing): Finding => {
      // What an earlier search found further on stays hidden until this one gets there.
      const ahead = thing.finding.keyframes.filter(
        (keyframe) => keyframe.frameMs > frameMs
      )
      const keyframes = [...keyframesOfThing(thing, this.frameTimes, this.size), ...ahead]
      return { ...thing.finding, keyframes }
    })
    if (background && background !== this.background) found.push(background)
    this.background = background
    this.sentMs = frameMs
    const weight = found.reduce((sum, finding) => sum + weightOf(finding), 0)
    this.gapMs = Math.max(LEAST_GAP_MS, weight * CLIP_MS_A_KEYFRAME)
    return found
  }
}
