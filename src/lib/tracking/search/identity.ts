import { KINDS } from '@lib/document/kinds'
import { facing, type RotatedRect, sizeOf } from '@lib/geometry/rotatedRect'
import { THRESHOLDS } from '../thresholds'
import { Appearance } from '../tracker/appearance'
import type { TrackingFrame } from '../tracker/frames'
import type { Tracker } from '../tracker/tracker'
import { isLikeSize } from './association'
import { configOf, isSameClass } from './observations'
import {
  brokenMsOf,
  type GalleryEntry,
  passOf,
  type TrackedObject,
} from './trackedObject'

const LIMITS = THRESHOLDS.identity
/** Aligning templates is slow, so only the latest are tried. */
const TEMPLATES_TRIED = 2

/** The least distance from a descriptor to those of some entries. */
const nearestOf = (entries: readonly GalleryEntry[], own: GalleryEntry['descriptor']) =>
  Math.min(
    ...entries.map(({ descriptor }) =>
      own && descriptor
        ? Math.hypot(...own.map((value, at) => value - (descriptor[at] as number)))
        : Infinity
    )
  )

/** What was enrolled after a break may be of someone else. The first entry never is. */
const galleryOf = (object: TrackedObject) =>
  object.gallery.filter(
    ({ frameMs }, at) => at === 0 || frameMs < (brokenMsOf(object) ?? Infinity)
  )

/** Keeps the first entry, the latest few, and the latest that have descriptors. */
function trimmed(entries: readonly GalleryEntry[]) {
  const described = entries
    .filter(({ descriptor }) => descriptor)
    .slice(-LIMITS.gallerySize)
  return entries.filter(
    (entry, at) =>
      at === 0 || at >= entries.length - 2 * TEMPLATES_TRIED || described.includes(entry)
  )
}

/** The mix of a dissolve is never enrolled, as it would match both of its objects. */
export function isEnrolmentDue(
  { gallery, tracker, tentative }: TrackedObject,
  frameMs: number
) {
  const waitMs = tentative ? LIMITS.enrolTentativeMs : LIMITS.enrolEveryMs
  const lastMs = gallery.at(-1)?.frameMs ?? -Infinity
  return (
    frameMs > (tracker?.continuity.mixedUntilMs ?? Infinity) && frameMs - lastMs >= waitMs
  )
}

export function needsDescribing(
  { gallery, tracker }: TrackedObject,
  frame: TrackingFrame
) {
  const last = gallery.findLast(({ descriptor }) => descriptor)
  return (
    !last || last.appearance.similarity(frame, (tracker as Tracker).rect) < LIMITS.changed
  )
}

export function enrol(
  object: TrackedObject,
  frame: TrackingFrame,
  descriptor: GalleryEntry['descriptor']
) {
  const { rect, continuity } = object.tracker as Tracker
  // Between moving pictures a dissolve shows only in the descriptors, if those of its mix are left out.
  const fromMs = frame.frameMs - THRESHOLDS.continuity.dissolveMs
  const earlier = object.gallery.filter(({ frameMs }, at) => at === 0 || frameMs < fromMs)
  const distance = nearestOf(earlier, descriptor)
  if (distance > LIMITS.strangerDistance && distance < Infinity)
    continuity.dissolve(fromMs, frame.frameMs)
  const appearance = new Appearance(frame, rect, configOf(object.finding.kind))
  object.gallery = trimmed([
    ...object.gallery,
    { frameMs: frame.frameMs, rect, appearance, descriptor },
  ])
}

/** Whether a known object was last detected before a new one began, and is not in sight elsewhere. */
export const isCandidate = (
  known: TrackedObject,
  { finding, firstMs, tentative }: TrackedObject
) =>
  isSameClass(known.finding, finding) &&
  known.lastMs < firstMs &&
  known.lastMs > firstMs - LIMITS.memoryMs &&
  (known === tentative?.predecessor ||
    (known.tracker?.confidence ?? 0) < THRESHOLDS.probing.unsure)

/** The template keeps its own shape, as detectors are not consistent about that. */
function correlationWith(
  { appearance, rect }: GalleryEntry,
  frame: TrackingFrame,
  now: RotatedRect
) {
  const { x, y, angle } = facing(now, rect.angle)
  const at = (scale: number) =>
    appearance.similarity(frame, { x, y, angle, w: scale * rect.w, h: scale * rect.h })
  return isLikeSize(rect, now) ? Math.max(at(1), at(sizeOf(now) / sizeOf(rect))) : 0
}

/**
 * Null unless a tentative track, as it is in this frame, is shown to be of a known object.
 * A wrong pair would put two people on one switch, while a missed one only costs a row.
 */
export function identityCost(
  object: TrackedObject,
  known: TrackedObject,
  frame: TrackingFrame
) {
  const { gallery, tracker, finding, tentative } = object
  if (!tracker || gallery.length === 0 || !isCandidate(known, object)) return null
  const place = tentative?.predecessor === known ? 'inPlace' : 'elsewhere'
  const entries = galleryOf(known)
  const own = gallery.findLast(({ descriptor }) => descriptor)?.descriptor
  const byDescriptor = nearestOf(entries, own) / LIMITS.descriptorDistance[place]
  const least = LIMITS.correlation[KINDS[finding.kind].motion][place]
  const byPixels = entries
    .slice(-TEMPLATES_TRIED)
    .map((entry) => (1 - correlationWith(entry, frame, tracker.rect)) / (1 - least))
  const cost = Math.min(byDescriptor, ...byPixels)
  // Another tentative track comes first, since the two can then join a third.
  return cost < 1 ? cost + (known.tentative ? 0 : 1) : null
}

/** A known object takes over a tentative track. Gives the pass that covers the gap between them. */
export function merge(object: TrackedObject, known: TrackedObject) {
  const tracker = object.tracker as Tracker
  const angle = known.trajectory.summary().at(-1)?.rect.angle ?? 0
  const start = facing(object.tentative?.start ?? tracker.rect, angle)
  const detectedMs = known.lastMs
  const pass = passOf(known, object.firstMs, start, brokenMsOf(known) ?? detectedMs)
  const points = object.trajectory.summary()
  known.trajectory.write(
    points.map((point) => ({ ...point, rect: facing(point.rect, angle) }))
  )
  known.gallery = trimmed([...galleryOf(known), ...object.gallery])
  known.tracker = tracker
  known.lastMs = object.lastMs
  if (object.clearest.score > known.clearest.score) known.clearest = object.clearest
  tracker.correct(facing(tracker.rect, angle))
  return { ...pass, detectedMs }
}
