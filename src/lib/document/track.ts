import type { Layer, Scene } from './document'
import {
  inTimeOrder,
  isCorrection,
  type Keyframe,
  keyframeAt,
  keyframeIndexAt,
  mixedTransform,
  type Transform,
} from './keyframe'
import type { Mask } from './mask'

/** The keyframes of a layer's finding, and the layer's own. */
export type Track = Readonly<{ automatic: readonly Keyframe[]; own: readonly Keyframe[] }>

/** A run of keyframes that share one state. */
export type Stretch = Readonly<{
  state: Keyframe['state']
  fromMs: number
  untilMs: number
  keyframes: readonly Keyframe[]
}>

/** How far a correction reaches into a stretch that was followed with confidence. */
export const CORRECTION_REACH_MS = 500

export const trackOfLayer = ({ findings }: Scene, layer: Layer): Track => ({
  automatic: findings.find(({ id }) => id === layer.detectionId)?.keyframes ?? [],
  own: layer.keyframes,
})

/** What the tracker made. A layer that was tracked by hand carries that itself. */
export function automaticOf({ automatic, own }: Track) {
  const tracked = own.filter(({ auto }) => auto)
  return tracked.length > 0 ? tracked : automatic
}

/** They cover all time: the first has no start and the last has no end. */
export function stretchesOf(keyframes: readonly Keyframe[]): Stretch[] {
  const starts = keyframes.flatMap(({ state }, index) =>
    state === keyframes[index - 1]?.state ? [] : [index]
  )
  return starts.map((start, index) => {
    const end = starts[index + 1] ?? keyframes.length
    const { state, frameMs } = keyframes[start] as Keyframe
    return {
      state,
      fromMs: index === 0 ? -Infinity : frameMs,
      untilMs: keyframes[end]?.frameMs ?? Infinity,
      keyframes: keyframes.slice(start, end),
    }
  })
}

export const isWithin = ({ fromMs, untilMs }: Stretch, frameMs: number) =>
  frameMs >= fromMs && frameMs < untilMs

const shiftedBy = (base: Transform, from: Transform, to: Transform): Transform => ({
  dx: base.dx + to.dx - from.dx,
  dy: base.dy + to.dy - from.dy,
  scale: (base.scale * to.scale) / from.scale,
  rotation: base.rotation + to.rotation - from.rotation,
  stretch: ((base.stretch ?? 1) * (to.stretch ?? 1)) / (from.stretch ?? 1),
})

/** Close corrections are interpolated, as places or as offsets. A lone one eases in and out. */
function correctedAt(key: Keyframe, stretch: Stretch, manual: readonly Keyframe[]) {
  const before = manual.findLast(({ frameMs }) => frameMs <= key.frameMs)
  const after = manual.find(
    ({ frameMs, state }) => frameMs > key.frameMs && state !== 'absent'
  )
  if (before && (before.state === 'absent' || before.frameMs === key.frameMs)) return []
  const distanceTo = ({ frameMs }: Keyframe) => Math.abs(frameMs - key.frameMs)
  const offsetBy = ({ frameMs, transform }: Keyframe) =>
    shiftedBy(
      key.transform,
      (keyframeAt(stretch.keyframes, frameMs) as Keyframe).transform,
      transform
    )
  if (before && after && after.frameMs - before.frameMs <= 2 * CORRECTION_REACH_MS) {
    if (!before.adjusts || !after.adjusts) return []
    const share = distanceTo(before) / (after.frameMs - before.frameMs)
    return { ...key, transform: mixedTransform(offsetBy(before), offsetBy(after), share) }
  }
  const near = [before, after].find(
    (move) => move && distanceTo(move) < CORRECTION_REACH_MS
  )
  if (!near) return key
  const fade = distanceTo(near) / CORRECTION_REACH_MS
  return { ...key, transform: mixedTransform(offsetBy(near), key.transform, fade) }
}

/** The track keeps its own motion under a correction, and further off it is left as it was. */
function correctedFollowing(stretch: Stretch, manual: readonly Keyframe[]) {
  const firstMs = (stretch.keyframes[0] as Keyframe).frameMs
  // Nothing is interpolated towards an absence, so the motion just before one is pinned.
  const pins = manual
    .flatMap(({ frameMs, state }) =>
      state === 'absent'
        ? [frameMs - 0.001]
        : [frameMs - CORRECTION_REACH_MS, frameMs + CORRECTION_REACH_MS]
    )
    .filter((frameMs) => frameMs > firstMs && isWithin(stretch, frameMs))
    .flatMap((frameMs) => keyframeAt(stretch.keyframes, frameMs) ?? [])
  const automatic = [...stretch.keyframes, ...pins]
  return [...automatic.flatMap((key) => correctedAt(key, stretch, manual)), ...manual]
}

/** Where the tracker did not know, the user's keyframes rule from the first one on. */
function correctedGuess(stretch: Stretch, manual: readonly Keyframe[]) {
  const firstMs = (manual[0] as Keyframe).frameMs
  return [...stretch.keyframes.filter(({ frameMs }) => frameMs < firstMs), ...manual]
}

function withHeldMasks(keyframes: readonly Keyframe[], shapes: readonly Keyframe[]) {
  if (shapes.length === 0) return keyframes
  return keyframes.map((keyframe) => {
    const latest = shapes[keyframeIndexAt(shapes, keyframe.frameMs)] as Keyframe
    if (latest.frameMs > keyframe.frameMs) return keyframe
    return { ...keyframe, mask: latest.mask as Mask }
  })
}

function merged(track: Track): readonly Keyframe[] {
  const automatic = automaticOf(track)
  const manual = track.own.filter(isCorrection)
  const corrected = stretchesOf(automatic).flatMap((stretch) => {
    const within = manual.filter(({ frameMs }) => isWithin(stretch, frameMs))
    if (within.length === 0) return stretch.keyframes
    const correct = stretch.state === 'followed' ? correctedFollowing : correctedGuess
    return correct(stretch, within)
  })
  const shapes = inTimeOrder([...automatic, ...manual].filter(({ mask }) => mask))
  return withHeldMasks(automatic.length > 0 ? inTimeOrder(corrected) : manual, shapes)
}

/** A line would span a time when the object is away, or lose the outlines of a subject. */
const breaksLine = ({ state, mask }: Keyframe) => state === 'absent' || mask !== undefined

/**
 * Drops what the tracker put between one manual keyframe and the next, unless both only
 * adjust it. No line leads past a recovery, or mending two losses would undo all between.
 */
function joined(keyframes: readonly Keyframe[], automatic: readonly Keyframe[]) {
  const foundMs = stretchesOf(automatic).flatMap(({ state, fromMs }) =>
    state === 'followed' ? fromMs : []
  )
  const timeOf = (at: number) => (keyframes[at] as Keyframe).frameMs
  const manual = keyframes.flatMap(({ auto }, at) => (auto ? [] : at))
  const overridden = new Set(
    manual.slice(1).flatMap((end, index) => {
      const start = manual[index] as number
      const span = keyframes.slice(start, end + 1)
      const isRefound = foundMs.some((ms) => ms > timeOf(start) && ms <= timeOf(end))
      const isAdjusted = keyframes[start]?.adjusts && keyframes[end]?.adjusts
      return isAdjusted || isRefound || span.some(breaksLine) ? [] : span.slice(1, -1)
    })
  )
  return overridden.size > 0 ? keyframes.filter((key) => !overridden.has(key)) : keyframes
}

/** Each list is in order of time. They are one list unless a line overrides some of the track. */
type Paths = Readonly<{
  /** Where the mask is: a straight line joins each manual keyframe to the next. */
  inForce: readonly Keyframe[]
  /** Where the tracker saw the object, with each correction eased in and out. */
  followed: readonly Keyframe[]
}>

function newPaths(track: Track): Paths {
  const followed = merged(track)
  return { inForce: joined(followed, automaticOf(track)), followed }
}

const NONE: readonly Keyframe[] = []
const cache = new WeakMap<object, WeakMap<object, Paths>>()

/** Asked for at every frame, so it is cached. */
export function pathsOf(track: Track) {
  const [automatic, own] = [track.automatic, track.own].map((keyframes) =>
    keyframes.length > 0 ? keyframes : NONE
  ) as [object, object]
  const byOwn = cache.get(automatic) ?? new WeakMap<object, Paths>()
  const paths = byOwn.get(own) ?? newPaths(track)
  cache.set(automatic, byOwn.set(own, paths))
  return paths
}

export const keyframesOf = (track: Track) => pathsOf(track).inForce
