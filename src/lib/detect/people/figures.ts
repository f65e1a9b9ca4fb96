import type { Detection } from '@lib/document/finding'
import {
  areaOf,
  type Box,
  boxToPixels,
  centreOf,
  contains,
  pointToPixels,
  type Size,
} from '@lib/geometry'
import { turned } from '@lib/geometry/rotatedRect'
import { boxAround, nesting, sideOf } from '../boxes'
import { THRESHOLDS } from './thresholds'

/** One person as the detectors saw them, in cells of the mask's grid. */
export type Figure = Readonly<{
  face?: Box<'pixel'>
  head: Box<'pixel'>
  /** A square that should hold the whole body, turned so that the head is at its top. */
  crop: Readonly<{ x: number; y: number; side: number; angle: number }>
}>

const QUARTER_TURN = Math.PI / 2

/** Heads tilt far more than bodies do, so only a head on its side or upside down counts. */
function bodyAngleOf({ mask }: Detection, grid: Size) {
  const [top, , , bottom] = mask.points.map((point) => pointToPixels(point, grid))
  if (!top || !bottom) return 0
  const [x, y] = [bottom.x - top.x, bottom.y - top.y]
  if (Math.abs(x) > 2 * Math.abs(y)) return -Math.sign(x) * QUARTER_TURN
  return y < 0 ? Math.PI : 0
}

function figureOfFace(detection: Detection, grid: Size): Figure {
  const { head, bodyCrop } = THRESHOLDS
  const face = boxToPixels(detection.bbox, grid)
  const [centre, side, angle] = [
    centreOf(face),
    sideOf(face),
    bodyAngleOf(detection, grid),
  ]
  function below(sides: number) {
    const { x, y } = turned({ x: 0, y: sides * side }, angle)
    return { x: centre.x + x, y: centre.y + y }
  }
  return {
    face,
    head: boxAround(below(-head.raised), head.w * side, head.h * side),
    crop: { ...below(bodyCrop.lowered), side: bodyCrop.side * side, angle },
  }
}

/** A box may hold a whole body or only its shoulders, so the head is guessed generously. */
function figureOfBody(body: Box<'pixel'>): Figure {
  const side = Math.min(body.w, 0.6 * body.h, Math.max(0.7 * body.w, 0.25 * body.h))
  return {
    head: boxAround(
      { x: centreOf(body).x, y: body.y + 0.42 * side },
      1.1 * side,
      1.1 * side
    ),
    crop: { ...centreOf(body), side: 1.3 * Math.max(body.w, body.h), angle: 0 },
  }
}

/** The bodies that are left when each face has taken the one whose top it is nearest to. */
function facelessAmong(bodies: readonly Box<'pixel'>[], faces: readonly Box<'pixel'>[]) {
  const pairs = bodies.flatMap((body) =>
    faces.flatMap((face) => {
      const centre = centreOf(face)
      const across = (centre.x - centreOf(body).x) / body.w
      const down = (face.y - body.y) / body.h
      // A face much smaller than the body's head would be is of someone behind it.
      const fits = contains(body, centre) && down < 0.35 && face.h > body.h / 14
      return fits ? { body, face, cost: Math.hypot(across, 3 * down) } : []
    })
  )
  const taken = new Set<Box<'pixel'>>()
  for (const { body, face } of pairs.sort((a, b) => a.cost - b.cost)) {
    if (!taken.has(body) && !taken.has(face)) taken.add(body).add(face)
  }
  return bodies.filter((body) => !taken.has(body))
}

export const isSameHead = (a: Box<'pixel'>, b: Box<'pixel'>) =>
  nesting(a, b) > THRESHOLDS.sameHead

/** Everyone, whether their face was found or only their body. The largest come first. */
export function figuresOf(
  faces: readonly Detection[],
  bodies: readonly Box<'pixel'>[],
  grid: Size
) {
  const withFaces = faces.map((face) => figureOfFace(face, grid))
  const faceless = facelessAmong(
    bodies,
    withFaces.flatMap(({ face }) => face ?? [])
  )
  return [...withFaces, ...faceless.map(figureOfBody)].sort(
    (a, b) => areaOf(b.head) - areaOf(a.head)
  )
}
