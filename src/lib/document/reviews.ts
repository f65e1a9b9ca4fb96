import { choiceOf } from './choices'
import { type Layer, layersOf, type Scene } from './document'
import type { Finding } from './finding'
import { isCorrection } from './keyframe'
import { layersInForce } from './regions'
import { automaticOf, isWithin, stretchesOf, type Track } from './track'

/** A part of a clip: its first frame, and the first after it, or null at the end of the clip. */
export type TimeSpan = Readonly<{ frameMs: number; untilMs: number | null }>

/** A stretch in which the tracker lost one object, and that the user has not yet watched. */
export type Loss = TimeSpan &
  Readonly<{
    finding: Finding | undefined
    /** None while its finding has not been applied. */
    layer: Layer | undefined
  }>

/** One question to the user: a part of the clip to watch, with all the losses in it. */
export type Review = TimeSpan & Readonly<{ losses: readonly Loss[] }>

/** Losses this close together are watched in one go. */
const JOINING_GAP_MS = 1000

export const endOf = ({ untilMs }: TimeSpan) => untilMs ?? Infinity

const spanOf = (frameMs: number, untilMs: number): TimeSpan => ({
  frameMs,
  untilMs: Number.isFinite(untilMs) ? untilMs : null,
})

/** A correction settles nothing, as it is of one frame. Only ending the mask shortens a loss. */
function openLosses(track: Track) {
  return stretchesOf(automaticOf(track))
    .filter(({ state }) => state === 'needsReview')
    .flatMap((stretch) => {
      const own = track.own.filter(({ frameMs }) => isWithin(stretch, frameMs))
      const last = own.findLast(isCorrection)
      const fromMs = stretch.keyframes[0]?.frameMs ?? 0
      const untilMs = last?.state === 'absent' ? last.frameMs : stretch.untilMs
      const isApproved = own.some(
        ({ approves, approvedUntilMs = Infinity }) =>
          approves && approvedUntilMs >= untilMs
      )
      return isApproved || untilMs <= fromMs ? [] : spanOf(fromMs, untilMs)
    })
}

function lossesIn(scene: Scene): Loss[] {
  const { document, findings } = scene
  const applied = new Set(layersOf(document).map(({ detectionId }) => detectionId))
  const hidden = [
    ...layersInForce(scene).map((layer) => ({
      layer,
      finding: findings.find(({ id }) => id === layer.detectionId),
    })),
    ...findings
      .filter(
        (finding) => !applied.has(finding.id) && choiceOf(document, finding).enabled
      )
      .map((finding) => ({ layer: undefined, finding })),
  ]
  return hidden
    .flatMap(({ layer, finding }) =>
      openLosses({
        automatic: finding?.keyframes ?? [],
        own: layer?.keyframes ?? [],
      }).map((span) => ({ layer, finding, ...span }))
    )
    .sort((a, b) => a.frameMs - b.frameMs)
}

/** The open reviews of everything that an export hides, in order of time. */
export function reviewsNeeded(scene: Scene): Review[] {
  const reviews: Review[] = []
  for (const loss of lossesIn(scene)) {
    const last = reviews.at(-1)
    const joins = last && loss.frameMs < endOf(last) + JOINING_GAP_MS
    const losses = [...(joins ? (reviews.pop() as Review).losses : []), loss]
    const untilMs = Math.max(...losses.map(endOf))
    reviews.push({ ...spanOf((losses[0] as Loss).frameMs, untilMs), losses })
  }
  return reviews
}

export const isDuring = (span: TimeSpan, frameMs: number) =>
  frameMs >= span.frameMs && frameMs < endOf(span)
