import { type Box, boundsOf, cornersOf, type Point, type Size } from '@lib/geometry'
import { type Keyframe, keyframeAt, type Transform, UNMOVED } from './keyframe'
import type { Mask } from './mask'
import { motionOf, movedMask } from './motion'
import { keyframesOf, pathsOf, type Track } from './track'

export type Placement = Readonly<{
  mask: Mask
  transform: Transform
  /** Takes a box that lies by the stored mask to this frame. */
  move(box: Box): Box
  /** Takes a point of this frame to the stored mask, for editing it. */
  unmove(point: Point): Point
  /** How much wider a stroke is in this frame than in the stored mask. */
  scale: number
  /** The tracker has lost the object, so this is only a guess at its place. */
  isLost?: boolean
}>

const ROUNDING = 1e-9

const isAlike = (a: Transform, b: Transform) =>
  Math.hypot(
    a.dx - b.dx,
    a.dy - b.dy,
    a.scale - b.scale,
    a.rotation - b.rotation,
    (a.stretch ?? 1) - (b.stretch ?? 1)
  ) < ROUNDING

const same = <Value>(value: Value) => value

export function placedBy(mask: Mask, transform: Transform, size: Size): Placement {
  if (isAlike(transform, UNMOVED))
    return { mask, transform, move: same, unmove: same, scale: 1 }
  const motion = motionOf(mask, transform, size)
  return {
    mask: movedMask(mask, motion),
    transform,
    move: (box) => boundsOf(cornersOf(box).map(motion.forward)),
    unmove: motion.back,
    scale: motion.scale,
  }
}

function placedAt(
  mask: Mask,
  keyframe: Keyframe | undefined,
  size: Size
): Placement | null {
  if (keyframe?.state === 'absent') return null
  // What the user brushed onto the layer stays, whatever shape is under it.
  const shape = keyframe?.mask ? { ...keyframe.mask, strokes: mask.strokes } : mask
  const isLost = keyframe?.state === 'needsReview'
  return { ...placedBy(shape, keyframe?.transform ?? UNMOVED, size), isLost }
}

/** Where a mask is at one time, or null while its object is out of the picture. */
export const placementAt = (mask: Mask, track: Track, frameMs: number, size: Size) =>
  placedAt(mask, keyframeAt(keyframesOf(track), frameMs), size)

/**
 * Everywhere that a mask hides at one time. An object seldom keeps to the straight line
 * between two large corrections, so where it was followed to is hidden as well.
 */
export function coversAt(mask: Mask, track: Track, frameMs: number, size: Size) {
  const { inForce, followed } = pathsOf(track)
  const own = keyframeAt(inForce, frameMs)
  const seen = followed === inForce ? own : keyframeAt(followed, frameMs)
  // An inverted mask leaves its object clear, and a second one would cover it.
  const isAstray = own && seen && !mask.invert && !isAlike(own.transform, seen.transform)
  return (isAstray ? [own, seen] : [own]).flatMap(
    (key) => placedAt(mask, key, size) ?? []
  )
}
