import type { FindingKind } from '@lib/document/kinds'
import type { SearchCheckpoint } from '@lib/document/search'
import type { RotatedRect } from '@lib/geometry/rotatedRect'
import { THRESHOLDS } from '../thresholds'
import type { TrackingFrame } from '../tracker/frames'
import { Tracker } from '../tracker/tracker'
import { configOf } from './observations'
import { brokenMsOf, passOf } from './trackedObject'
import type { TrackManager } from './trackManager'

type SavedObject = Readonly<{
  id: string
  lastMs: number
  /** Where it is, unless it is absent. */
  point: Readonly<{ rect: RotatedRect; isLost: boolean; isBroken: boolean }> | null
  passes: readonly Readonly<{ fromMs: number; rect: RotatedRect; reachMs: number }>[]
}>

/** What a search needs, beside the stored findings, to carry on. It holds nothing of any picture. */
type SavedSearch = Readonly<{
  kinds: readonly FindingKind[]
  frameMs: number
  objects: readonly SavedObject[]
}>

export function checkpointOf(
  { objects, deferred }: TrackManager,
  kinds: readonly FindingKind[],
  frameMs: number
): SearchCheckpoint {
  const saved = objects.flatMap((object): SavedObject[] => {
    const { finding, trajectory, tentative, lastMs, firstMs } = object
    const now = trajectory.at(frameMs)
    const isBroken = (brokenMsOf(object) ?? Infinity) <= frameMs
    const point = now
      ? { rect: now.rect, isLost: now.state !== 'followed', isBroken }
      : null
    const passes = deferred
      .filter((pass) => pass.object === object)
      .map(({ fromMs, rect, reachMs }) => ({ fromMs, rect, reachMs }))
    if (tentative || firstMs > frameMs || (!point && passes.length === 0)) return []
    return [{ id: finding.id, lastMs: Math.min(lastMs, frameMs), point, passes }]
  })
  return {
    // Later detections are still tracked back into the last second.
    checkedUntilMs:
      deferred.length > 0 ? 0 : Math.max(0, frameMs - THRESHOLDS.track.holdMs),
    state: { kinds, frameMs, objects: saved } satisfies SavedSearch,
  }
}

/** Null if the search must start over: a kind is new, or the checkpoint is of format 1. */
export function savedIn(
  checkpoint: SearchCheckpoint | null,
  kinds: readonly FindingKind[]
) {
  const saved = checkpoint?.state as SavedSearch | null | undefined
  return saved?.objects && kinds.every((kind) => saved.kinds.includes(kind))
    ? saved
    : null
}

/** Galleries are not stored, so an object that was lost or broken cannot get its row back. */
export function restore(tracks: TrackManager, saved: SavedSearch, frame: TrackingFrame) {
  for (const { id, lastMs, point, passes } of saved.objects) {
    const object = [...tracks.earlier].find(({ finding }) => finding.id === id)
    if (!object) continue
    tracks.earlier.delete(object)
    tracks.objects.push(object)
    object.trajectory = object.trajectory.upTo(frame.frameMs)
    object.lastMs = lastMs
    object.tracker =
      point &&
      new Tracker(frame, point.rect, configOf(object.finding.kind), point.isLost ? 1 : 0)
    if (point?.isBroken) object.tracker?.continuity.break(frame.frameMs)
    tracks.deferred.push(
      ...passes.map(({ fromMs, rect, reachMs }) => passOf(object, fromMs, rect, reachMs))
    )
  }
}
