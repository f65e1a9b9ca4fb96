import type { FindingKind } from '@lib/document/kinds'
import type { SearchCheckpoint } from '@lib/document/search'
import type { RotatedRect } from '@lib/geometry/rotatedRect'
import { Follower } from '../tracker/follower'
import type { View } from '../tracker/views'
import { type Cast, errandOf } from './cast'
import { type Evidence, habitsOf, isTrusted } from './thing'

type SavedThing = Readonly<{
  id: string
  evidence: Evidence
  following: Readonly<{ pose: RotatedRect; lostMs: number }> | null
  errands: readonly Readonly<{ fromMs: number; pose: RotatedRect; reachMs: number }>[]
}>

/** What a search needs, beside the stored findings, to carry on from one look. */
export type Saved = Readonly<{
  kinds: readonly FindingKind[]
  frameMs: number
  things: readonly SavedThing[]
}>

/** The next looks can still add to this much of what lies behind them. */
const UNSETTLED_MS = 1000

export function bookmarkOf(
  cast: Cast,
  kinds: readonly FindingKind[],
  frameMs: number
): SearchCheckpoint {
  const things = cast.things.flatMap((thing): SavedThing[] => {
    const { finding, follower, evidence } = thing
    const following =
      follower && !follower.isAway
        ? { pose: follower.pose, lostMs: follower.lostMs }
        : null
    const errands = cast.errands
      .filter((errand) => errand.thing === thing)
      .map(({ fromMs, pose, reachMs }) => ({ fromMs, pose, reachMs }))
    if (!following && errands.length === 0) return []
    return [{ id: finding.id, evidence: { ...evidence }, following, errands }]
  })
  return {
    checkedUntilMs: cast.errands.length > 0 ? 0 : Math.max(0, frameMs - UNSETTLED_MS),
    state: { kinds, frameMs, things } satisfies Saved,
  }
}

/** Null if the search has to start over, because a kind was not part of the earlier one. */
export function savedIn(
  bookmark: SearchCheckpoint | null,
  kinds: readonly FindingKind[]
) {
  const saved = bookmark?.state as Saved | null | undefined
  return saved && kinds.every((kind) => saved.kinds.includes(kind)) ? saved : null
}

/** `view` is the frame of the bookmark. */
export function restore(cast: Cast, saved: Saved, view: View) {
  cast.recent = [view]
  for (const { id, evidence, following, errands } of saved.things) {
    const known = cast.earlier.find(({ finding }) => finding.id === id)
    if (!known) continue
    const thing = cast.adopt(known, saved.frameMs)
    const habits = habitsOf(thing.finding.kind)
    thing.evidence = { ...evidence }
    // Only part of a doubtful thing's trail was stored, so its next sighting redoes the rest.
    if (!isTrusted(thing)) thing.doubtMs = 0
    thing.follower =
      following && new Follower(view, following.pose, habits, following.lostMs)
    cast.errands.push(
      ...errands.map(({ fromMs, pose, reachMs }) =>
        errandOf(thing, fromMs, pose, reachMs)
      )
    )
  }
}
