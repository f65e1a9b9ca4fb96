import { type Keyframe, type Transform, UNMOVED } from '@lib/document/keyframe'
import type { Mask } from '@lib/document/mask'
import { axisOf, bitmapBounds, pivotOf } from '@lib/document/motion'
import { stretchesOf } from '@lib/document/track'
import { cornersOf, type Point, pointToPixels, type Size } from '@lib/geometry'
import {
  distanceBetween,
  type RotatedRect,
  rectAround,
  turned,
} from '@lib/geometry/rotatedRect'
import type { Step } from './follower'

/** A loss this short is covered from both sides, and not worth the user's time. */
const SHORTEST_REVIEW_MS = 300
const THINNEST = 1

function discAround({ x, y }: Point<'pixel'>, radius: number) {
  return cornersOf<'pixel'>({
    x: x - radius,
    y: y - radius,
    w: 2 * radius,
    h: 2 * radius,
  })
}

/** The box around all of a mask, along the mask's own axis. */
export function poseOfMask(mask: Mask, size: Size): RotatedRect {
  const toPixels = (point: Point) => pointToPixels(point, size)
  const points = mask.points.map(toPixels)
  const [centre, inner] = points
  const isDisc = mask.kind === 'radial' && centre && inner
  const longerSide = Math.max(size.width, size.height)
  const outline = [
    ...(isDisc ? discAround(centre, distanceBetween(centre, inner)) : points),
    ...(mask.bitmap ? cornersOf(bitmapBounds(mask.bitmap)).map(toPixels) : []),
    ...mask.strokes
      .filter(({ erases }) => !erases)
      .flatMap(({ points, width }) =>
        points.flatMap((point) => discAround(toPixels(point), (width * longerSide) / 2))
      ),
  ]
  const pose = rectAround(outline, axisOf(mask, size))
  return { ...pose, w: Math.max(THINNEST, pose.w), h: Math.max(THINNEST, pose.h) }
}

const rounded = (value: number) => Math.round(value * 1e5) / 1e5

/** Converts between poses and the transforms that put one mask in them. */
export function rigOf(mask: Mask, size: Size) {
  const rest = poseOfMask(mask, size)
  const pivot = pointToPixels(pivotOf(mask), size)
  const arm = turned({ x: pivot.x - rest.x, y: pivot.y - rest.y }, -rest.angle)
  const armIn = ({ w, h, angle }: Pick<RotatedRect, 'w' | 'h' | 'angle'>) =>
    turned({ x: (arm.x * w) / rest.w, y: (arm.y * h) / rest.h }, angle)

  return {
    rest,
    transformOf(pose: RotatedRect): Transform {
      const { x, y } = armIn(pose)
      const scale = pose.h / rest.h
      const stretch = rounded(pose.w / rest.w / scale)
      return {
        dx: rounded((pose.x + x - pivot.x) / size.width),
        dy: rounded((pose.y + y - pivot.y) / size.height),
        scale: rounded(scale),
        rotation: rounded(pose.angle - rest.angle),
        ...(stretch === 1 ? {} : { stretch }),
      }
    },
    poseOf({ dx, dy, scale, rotation, stretch = 1 }: Transform): RotatedRect {
      const shape = {
        w: rest.w * scale * stretch,
        h: rest.h * scale,
        angle: rest.angle + rotation,
      }
      const { x, y } = armIn(shape)
      return {
        ...shape,
        x: pivot.x + dx * size.width - x,
        y: pivot.y + dy * size.height - y,
      }
    },
  }
}

export type Rig = ReturnType<typeof rigOf>

function withoutBriefReviews(keyframes: readonly Keyframe[]) {
  return stretchesOf(keyframes).flatMap(({ state, keyframes, untilMs }) => {
    const isBrief = untilMs - (keyframes[0] as Keyframe).frameMs < SHORTEST_REVIEW_MS
    if (state !== 'needsReview' || !isBrief) return keyframes
    return keyframes.map((keyframe): Keyframe => ({ ...keyframe, state: 'followed' }))
  })
}

/** `firstMs` is the time of the clip's first frame. */
export function keyframesFrom(steps: readonly Step[], rig: Rig, firstMs: number) {
  const keyframes = steps.map(({ frameMs, pose, state }): Keyframe => {
    return { frameMs, transform: rig.transformOf(pose), auto: true, state }
  })
  if (steps[0]?.frameMs !== firstMs) {
    const transform = keyframes[0]?.transform ?? UNMOVED
    keyframes.unshift({ frameMs: firstMs, transform, auto: true, state: 'absent' })
  }
  return withoutBriefReviews(keyframes)
}

export const stepsFrom = (keyframes: readonly Keyframe[], rig: Rig): Step[] =>
  keyframes.map(({ frameMs, transform, state }) => {
    return { frameMs, pose: rig.poseOf(transform), state }
  })
