import type { Finding } from '@lib/document/finding'
import { keyframesOfObject, type TrackedObject } from './trackedObject'

/** Findings are stored whole, so the more there is to store, the less often it is sent. */
const CLIP_MS_A_KEYFRAME = 10
const LEAST_GAP_MS = 2000
/** A new finding is news, and goes out this many times sooner. */
const NEWS_HASTE = 8
/** An outline takes as much room as this many plain keyframes. */
const OUTLINE_WEIGHT = 8

const weightOf = ({ keyframes }: Finding) =>
  keyframes.reduce((sum, { mask }) => sum + (mask ? OUTLINE_WEIGHT : 1), 0)

/** Remembers what a search has reported, and says when more is due. */
export class UpdateThrottle {
  private readonly revisions = new Map<TrackedObject, number>()
  private background: Finding | undefined
  private sentMs = -Infinity
  private gapMs = 0

  constructor(private readonly firstMs: number) {}

  isDue(objects: readonly TrackedObject[], frameMs: number) {
    const hasNews = objects.some(
      (object) => !object.tentative && !this.revisions.has(object)
    )
    return frameMs - this.sentMs >= this.gapMs / (hasNews ? NEWS_HASTE : 1)
  }

  /** The findings that have changed since the last call, as far as `frameMs`. */
  changes(
    objects: readonly TrackedObject[],
    background: Finding | undefined,
    frameMs: number
  ) {
    const changed = objects.filter(
      (object) =>
        !object.tentative &&
        object.firstMs <= frameMs &&
        this.revisions.get(object) !== object.trajectory.revision
    )
    const found = changed.map((object): Finding => {
      const { finding, trajectory, clearest } = object
      const isWhole = trajectory.lastMs <= frameMs
      this.revisions.set(object, isWhole ? trajectory.revision : -1)
      // What an earlier search found further on stays hidden until this one gets there.
      const keyframes = [
        ...keyframesOfObject(
          { ...object, trajectory: isWhole ? trajectory : trajectory.upTo(frameMs) },
          this.firstMs
        ),
        ...finding.keyframes.filter((keyframe) => keyframe.frameMs > frameMs),
      ]
      return {
        ...finding,
        mask: { ...finding.mask, tint: clearest.mask.tint },
        keyframes,
      }
    })
    if (background && background !== this.background) found.push(background)
    this.background = background
    this.sentMs = frameMs
    const weight = found.reduce((sum, finding) => sum + weightOf(finding), 0)
    this.gapMs = Math.max(LEAST_GAP_MS, weight * CLIP_MS_A_KEYFRAME)
    return found
  }
}
