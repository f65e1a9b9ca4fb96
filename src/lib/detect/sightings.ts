import type { Detection } from '@lib/document/finding'
import type { FindingKind } from '@lib/document/kinds'
import { newMask } from '@lib/document/mask'
import {
  areaOf,
  type Box,
  boundsOf,
  boxToUnit,
  cornersOf,
  intersection,
  intersectionOverUnion,
  type Point,
  pointToUnit,
  type Size,
  WHOLE_PICTURE,
} from '@lib/geometry'

/** Something that a network saw, in pixels of the picture. */
export type Sighting = Readonly<{ box: Box<'pixel'>; score: number }>

const SAME_THING = 0.3
const SAME_OUTLINE = 0.45

export const sideOf = ({ w, h }: Box<'pixel'>) => (w + h) / 2

export const boxAround = ({ x, y }: Point<'pixel'>, w: number, h = w): Box<'pixel'> => ({
  x: x - w / 2,
  y: y - h / 2,
  w,
  h,
})

export const aroundBoth = (a: Box<'pixel'>, b: Box<'pixel'>) =>
  boundsOf([...cornersOf(a), ...cornersOf(b)])

/** A crowd makes a million of these tests, so boxes that are apart leave early. */
export const isSameThing = (a: Box<'pixel'>, b: Box<'pixel'>) =>
  a.x < b.x + b.w &&
  b.x < a.x + a.w &&
  a.y < b.y + b.h &&
  b.y < a.y + a.h &&
  intersectionOverUnion(a, b) > SAME_THING

/** How much of the smaller box lies in the larger. */
export const nesting = (a: Box<'pixel'>, b: Box<'pixel'>) =>
  areaOf(intersection(a, b)) / Math.min(areaOf(a), areaOf(b))

/** The sightings of each thing together, the best first. */
export function grouped<S extends Sighting>(sightings: readonly S[]) {
  const groups: [S, ...S[]][] = []
  for (const sighting of [...sightings].sort((a, b) => b.score - a.score)) {
    const group = groups.find((each) => isSameThing(each[0].box, sighting.box))
    if (group) group.push(sighting)
    else groups.push([sighting])
  }
  return groups
}

/** The group's best sighting, its box averaged with those that agree with it. */
export function consensus<S extends Sighting>(group: readonly [S, ...S[]]): S {
  const [best] = group
  const agreeing = group.filter(
    (each) => each === best || intersectionOverUnion(each.box, best.box) > SAME_OUTLINE
  )
  const weight = agreeing.reduce((sum, { score }) => sum + score ** 2, 0)
  const mean = (key: 'x' | 'y' | 'w' | 'h') =>
    agreeing.reduce((sum, { box, score }) => sum + box[key] * score ** 2, 0) / weight
  return { ...best, box: { x: mean('x'), y: mean('y'), w: mean('w'), h: mean('h') } }
}

export const merged = <S extends Sighting>(sightings: readonly S[]) =>
  grouped(sightings).map(consensus)

/** `corners` are those of a polygon, or of the parallelogram around an ellipse. */
export function detectionOf(
  kind: FindingKind,
  { box, score }: Sighting,
  shape: Readonly<{ kind: 'ellipse' | 'rect'; corners: readonly Point<'pixel'>[] }>,
  picture: Size
): Detection {
  const points = shape.corners.map((corner) => pointToUnit(corner, picture))
  return {
    kind,
    textSubtype: null,
    bbox: intersection(boxToUnit(box, picture), WHOLE_PICTURE),
    mask: newMask(shape.kind, { points }),
    score: Math.min(1, score),
  }
}
