import { addLayer, newLayer, numberedName } from '@lib/document/edits/layers'
import { type Effect, newEffect } from '@lib/document/effect'
import { manualKeyframe } from '@lib/document/keyframe'
import { type Mask, type MaskKind, newMask } from '@lib/document/mask'
import {
  areaOf,
  boundsOf,
  cornersOf,
  intersection,
  type Point,
  type Size,
  WHOLE_PICTURE,
} from '@lib/geometry'
import simplify from 'simplify-js'
import type { Drag, EditingContext, ToolContext, ToolOutcome } from './tool'

const MASK_NAMES: Readonly<Record<MaskKind, string>> = {
  brush: 'Brush',
  rect: 'Rectangle',
  ellipse: 'Ellipse',
  polygon: 'Polygon',
  lasso: 'Lasso',
  path: 'Pen path',
  wand: 'Wand',
  range: 'Range',
  subject: 'Background',
  radial: 'Radial focus',
  linear: 'Linear focus',
}

/** In screen points: a shape that is thinner was a slip of the finger. */
const LEAST_SIDE = 2

type Naming = Readonly<{ label?: string; noun?: string; effect?: Effect }>

function effectFor({ kind }: Mask, { settings }: EditingContext) {
  if (kind === 'radial') return newEffect('radialFocus', { erases: false })
  if (kind === 'linear') return newEffect('linearFocus', { erases: false })
  return settings.effect
}

/** Adds a layer and selects it. In a clip, its one keyframe holds for every frame. */
export function drawnLayer(context: EditingContext, mask: Mask, naming: Naming = {}) {
  const { noun = MASK_NAMES[mask.kind], effect = effectFor(mask, context) } = naming
  const layer = {
    ...newLayer(numberedName(context.scene.document, noun), mask, effect),
    keyframes: context.isClip ? [manualKeyframe(context.frameMs)] : [],
  }
  return { edit: addLayer(naming.label ?? noun, layer), select: layer.id }
}

/** As `drawnLayer`, unless the shape covers nothing of the picture. */
export function drawnShape(
  context: ToolContext,
  mask: Mask,
  naming?: Naming
): ToolOutcome {
  const { w, h } = intersection(boundsOf(mask.points), WHOLE_PICTURE)
  const { width, height } = context.shown
  const isShape = mask.points.length >= 3 && Math.min(w * width, h * height) >= LEAST_SIDE
  return isShape ? drawnLayer(context, mask, naming) : {}
}

/** A drag that shapes a mask from the pointer's latest place. */
export function shapingDrag(
  start: Point,
  maskAt: (point: Point) => Mask,
  outcomeOf: (mask: Mask) => ToolOutcome
): Drag {
  let mask = maskAt(start)
  return {
    move(point) {
      mask = maskAt(point)
      return { mask }
    },
    finish: () => outcomeOf(mask),
  }
}

export const boxMask = (kind: 'rect' | 'ellipse', from: Point, to: Point) =>
  newMask(kind, { points: cornersOf(boundsOf([from, to])) })

export const touchesPicture = (points: readonly Point[], margin: Point) => {
  const { x, y, w, h } = boundsOf(points)
  const reach = {
    x: x - margin.x,
    y: y - margin.y,
    w: w + 2 * margin.x,
    h: h + 2 * margin.y,
  }
  return areaOf(intersection(reach, WHOLE_PICTURE)) > 0
}

/** Drops the points that bend a line by less than `tolerance` screen points. */
export const thinned = (
  points: readonly Point[],
  tolerance: number,
  shown: Size
): Point[] =>
  simplify(
    points.map(({ x, y }) => ({ x: x * shown.width, y: y * shown.height })),
    tolerance,
    true
  ).map(({ x, y }) => ({ x: x / shown.width, y: y / shown.height }))
