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

/** A box in pixels of the picture, and how sure a network is of it. */
export type ScoredBox = Readonly<{ box: Box<'pixel'>; score: number }>

const SAME_OBJECT = 0.3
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
  intersectionOverUnion(a, b) > SAME_OBJECT

/** How much of the smaller box lies in the larger. */
export const nesting = (a: Box<'pixel'>, b: Box<'pixel'>) =>
  areaOf(intersection(a, b)) / Math.min(areaOf(a), areaOf(b))

/** The boxes of each object together, the best first. */
export function clustered<S extends ScoredBox>(boxes: readonly S[]) {
  const clusters: [S, ...S[]][] = []
  for (const found of [...boxes].sort((a, b) => b.score - a.score)) {
    const cluster = clusters.find((each) => isSameThing(each[0].box, found.box))
    if (cluster) cluster.push(found)
    else clusters.push([found])
  }
  return clusters
}

/** The cluster's best box, averaged with those that agree with it. */
export function fused<S extends ScoredBox>(cluster: readonly [S, ...S[]]): S {
  const [best] = cluster
  const agreeing = cluster.filter(
    (each) => each === best || intersectionOverUnion(each.box, best.box) > SAME_OUTLINE
  )
  const weight = agreeing.reduce((sum, { score }) => sum + score ** 2, 0)
  const mean = (key: 'x' | 'y' | 'w' | 'h') =>
    agreeing.reduce((sum, { box, score }) => sum + box[key] * score ** 2, 0) / weight
  return { ...best, box: { x: mean('x'), y: mean('y'), w: mean('w'), h: mean('h') } }
}

/** Weighted non-maximum suppression. */
export const merged = <S extends ScoredBox>(boxes: readonly S[]) =>
  clustered(boxes).map(fused)

/** `corners` are those of a polygon, or of the parallelogram around an ellipse. */
export function detectionOf(
  kind: FindingKind,
  { box, score }: ScoredBox,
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
