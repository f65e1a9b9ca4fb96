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
import Flatbush from 'flatbush'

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

export const isSameThing = (a: Box<'pixel'>, b: Box<'pixel'>) =>
  intersectionOverUnion(a, b) > SAME_OBJECT

/** How much of the smaller box lies in the larger. */
export const nesting = (a: Box<'pixel'>, b: Box<'pixel'>) =>
  areaOf(intersection(a, b)) / Math.min(areaOf(a), areaOf(b))

/**
 * Gives the way to list the items that touch a box, in their order. A crowd draws a hundred
 * thousand proposals, too many to compare in pairs.
 */
export function spatialIndexOf<S extends ScoredBox>(
  items: readonly S[],
  boxOf = (item: S) => item.box
) {
  if (items.length === 0) return (): S[] => []
  const index = new Flatbush(items.length)
  for (const { x, y, w, h } of items.map(boxOf)) index.add(x, y, x + w, y + h)
  index.finish()
  return ({ x, y, w, h }: Box<'pixel'>) =>
    index
      .search(x, y, x + w, y + h)
      .sort((a, b) => a - b)
      .map((at) => items[at] as S)
}

/** The boxes of each object together, the best first. Boxes that are apart never join. */
export function clustered<S extends ScoredBox>(
  boxes: readonly S[],
  joins = (best: S, other: S) => isSameThing(best.box, other.box)
) {
  const sorted = [...boxes].sort((a, b) => b.score - a.score)
  const touching = spatialIndexOf(sorted)
  const free = new Set(sorted)
  const clusters: [S, ...S[]][] = []
  for (const best of sorted) {
    if (!free.delete(best)) continue
    const others = touching(best.box).filter(
      (each) => free.has(each) && joins(best, each)
    )
    for (const other of others) free.delete(other)
    clusters.push([best, ...others])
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
