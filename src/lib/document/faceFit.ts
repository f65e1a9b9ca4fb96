import type { Point } from '@lib/geometry'
import { type Mask, newMask } from './mask'

/** An oval's size and how far below the middle it sits, in sides of the face's own box. */
export type FaceFit = Readonly<{ across: number; down: number; lowered: number }>

/** With the hair and ears. */
export const WHOLE_HEAD: FaceFit = { across: 1.6, down: 1.9, lowered: -0.07 }

const OWN_BOX: FaceFit = { across: 1, down: 1, lowered: 0 }

/** A face's mask that records no fit is a whole head. */
function fitOf({ params: { across, down, lowered = 0 } }: Mask): FaceFit {
  return across && down ? { across, down, lowered } : WHOLE_HEAD
}

export const isWholeHead = (mask: Mask) => fitOf(mask).down >= WHOLE_HEAD.down

/** Corners run clockwise from the face's own top left, whichever way up it is. */
function refitted(corners: readonly Point[], from: FaceFit, to: FaceFit): Point[] {
  const [a, b, c] = corners
  if (!a || !b || !c) return []
  const at = (x: number, y: number) => {
    const right = (x * to.across) / from.across
    const below = (y * to.down + to.lowered - from.lowered) / from.down
    return {
      x: (a.x + c.x) / 2 + right * (b.x - a.x) + below * (c.x - b.x),
      y: (a.y + c.y) / 2 + right * (b.y - a.y) + below * (c.y - b.y),
    }
  }
  return [at(-0.5, -0.5), at(0.5, -0.5), at(0.5, 0.5), at(-0.5, 0.5)]
}

/** The oval around a face's box, given by its corners. */
export const ovalAround = (face: readonly Point[], fit: FaceFit) =>
  newMask('ellipse', { points: refitted(face, OWN_BOX, fit), params: fit })

/** The corners of the face that an oval was put around. */
export const faceWithin = (oval: Mask) => refitted(oval.points, fitOf(oval), OWN_BOX)

/** Grows a fitted oval, and leaves any other mask as it is. */
export function withWholeHead(mask: Mask): Mask {
  if (mask.kind !== 'ellipse' || mask.invert || isWholeHead(mask)) return mask
  const { points, params } = ovalAround(faceWithin(mask), WHOLE_HEAD)
  return { ...mask, points, params }
}
