import { type Keyframe, type Transform, UNMOVED } from '@lib/document/keyframe'
import type { Mask } from '@lib/document/mask'
import { pivotOf, rectOfMask } from '@lib/document/motion'
import { stretchesOf } from '@lib/document/track'
import { pointToPixels, type Size } from '@lib/geometry'
import { type RotatedRect, turned } from '@lib/geometry/rotatedRect'
import { THRESHOLDS } from '../thresholds'
import type { TrackPoint } from './trajectory'

const rounded = (value: number) => Math.round(value * 1e5) / 1e5

/** Converts between rectangles and the transforms that put one mask in them. */
export function mappingOf(mask: Mask, size: Size) {
  const rest = rectOfMask(mask, size)
  const pivot = pointToPixels(pivotOf(mask), size)
  const arm = turned({ x: pivot.x - rest.x, y: pivot.y - rest.y }, -rest.angle)
  const armIn = ({ w, h, angle }: Pick<RotatedRect, 'w' | 'h' | 'angle'>) =>
    turned({ x: (arm.x * w) / rest.w, y: (arm.y * h) / rest.h }, angle)

  return {
    rest,
    transformOf(rect: RotatedRect): Transform {
      const { x, y } = armIn(rect)
      const scale = rect.h / rest.h
      const stretch = rounded(rect.w / rest.w / scale)
      return {
        dx: rounded((rect.x + x - pivot.x) / size.width),
        dy: rounded((rect.y + y - pivot.y) / size.height),
        scale: rounded(scale),
        rotation: rounded(rect.angle - rest.angle),
        ...(stretch === 1 ? {} : { stretch }),
      }
    },
    rectOf({ dx, dy, scale, rotation, stretch = 1 }: Transform): RotatedRect {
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

export type MaskMapping = ReturnType<typeof mappingOf>

function withoutBriefReviews(keyframes: readonly Keyframe[]) {
  return stretchesOf(keyframes).flatMap(({ state, keyframes, untilMs }) => {
    const isBrief =
      untilMs - (keyframes[0] as Keyframe).frameMs < THRESHOLDS.tracker.shortestReviewMs
    if (state !== 'needsReview' || !isBrief) return keyframes
    return keyframes.map((keyframe): Keyframe => ({ ...keyframe, state: 'followed' }))
  })
}

/** `firstMs` is the time of the clip's first frame. */
export function keyframesFrom(
  points: readonly TrackPoint[],
  mapping: MaskMapping,
  firstMs: number
) {
  const keyframes = points.map(({ frameMs, rect, state }): Keyframe => {
    return { frameMs, transform: mapping.transformOf(rect), auto: true, state }
  })
  if (points[0]?.frameMs !== firstMs) {
    const transform = keyframes[0]?.transform ?? UNMOVED
    keyframes.unshift({ frameMs: firstMs, transform, auto: true, state: 'absent' })
  }
  return withoutBriefReviews(keyframes)
}

export const pointsFrom = (
  keyframes: readonly Keyframe[],
  mapping: MaskMapping
): TrackPoint[] =>
  keyframes.map(({ frameMs, transform, state }) => {
    return { frameMs, rect: mapping.rectOf(transform), state }
  })
