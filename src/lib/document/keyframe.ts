import type { Mask } from './mask'

/**
 * Stretches, scales and turns a mask about its pivot, then moves it.
 * `dx` and `dy` are in unit space; `rotation` is in radians, clockwise, in pixel space.
 */
export type Transform = Readonly<{
  dx: number
  dy: number
  scale: number
  rotation: number
  /** Scales the mask's width alone, on top of `scale`. */
  stretch?: number
}>

export type Keyframe = Readonly<{
  /** The real timestamp of a frame. */
  frameMs: number
  transform: Transform
  auto: boolean
  /** Holds until the next keyframe. `needsReview`: lost. `absent`: not in the picture. */
  state: 'followed' | 'needsReview' | 'absent'
  /** Replaces the shape of the layer's mask until the next keyframe that has one. */
  mask?: Mask
  /** A manual keyframe close to the automatic track, which keeps its own motion around it. */
  adjusts?: true
  /** A manual keyframe that moves nothing: the user has watched a lost stretch. */
  approves?: true
  /** Where what they watched ended, unless it ran to the end of the clip. */
  approvedUntilMs?: number
}>

/** A keyframe by which the user moved, started or ended a mask. */
export const isCorrection = ({ auto, approves }: Keyframe) => !auto && !approves

export const UNMOVED: Transform = { dx: 0, dy: 0, scale: 1, rotation: 0 }

export const manualKeyframe = (frameMs: number, transform = UNMOVED): Keyframe => ({
  frameMs,
  transform,
  auto: false,
  state: 'followed',
})

export const inTimeOrder = (keyframes: readonly Keyframe[]) =>
  [...keyframes].sort((a, b) => a.frameMs - b.frameMs)

type Timed = Pick<Keyframe, 'frameMs'>

/** The index of the last keyframe at or before `frameMs`, or 0 if there is none. */
export function keyframeIndexAt(keyframes: readonly Timed[], frameMs: number) {
  let [low, high] = [0, keyframes.length - 1]
  while (low < high) {
    const middle = Math.ceil((low + high) / 2)
    if ((keyframes[middle] as Timed).frameMs <= frameMs) low = middle
    else high = middle - 1
  }
  return low
}

export function mixedTransform(from: Transform, to: Transform, share: number): Transform {
  const mix = (a: number, b: number) => a + (b - a) * share
  const scale = mix(from.scale, to.scale)
  // The width moves in a straight line as the height does, so no edge swings inward.
  const width = mix(from.scale * (from.stretch ?? 1), to.scale * (to.stretch ?? 1))
  return {
    dx: mix(from.dx, to.dx),
    dy: mix(from.dy, to.dy),
    scale,
    rotation: mix(from.rotation, to.rotation),
    ...(width === scale ? {} : { stretch: width / scale }),
  }
}

/** The keyframe that would change nothing if it were added at `frameMs`. */
export function keyframeAt(keyframes: readonly Keyframe[], frameMs: number) {
  const index = keyframeIndexAt(keyframes, frameMs)
  const [from, to] = [keyframes[index], keyframes[index + 1]]
  if (!from) return undefined
  if (!to || to.state === 'absent' || frameMs <= from.frameMs) return { ...from, frameMs }
  const share = (frameMs - from.frameMs) / (to.frameMs - from.frameMs)
  const transform = mixedTransform(from.transform, to.transform, share)
  return { ...from, frameMs, transform }
}
