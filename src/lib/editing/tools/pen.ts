import { newMask } from '@lib/document/mask'
import type { Point } from '@lib/geometry'
import { gapBetween, nearest } from '../canvas/plane'
import { adjustingDrag, tapOnSelection } from './adjust'
import { drawnLayer } from './drawn'
import { HANDLE_REACH } from './handles'
import type { Drag, EditingContext, Tool, ToolContext, ToolOutcome } from './tool'

export type OutlineKind = 'path' | 'polygon'

/** Less than a handle's reach, so that a point can be placed close to the first. */
const CLOSING_REACH = 16

export const canClose = (placed: readonly Point[]) => placed.length >= 3

export const closeOutline = (context: EditingContext, kind: OutlineKind) =>
  drawnLayer(context, newMask(kind, { points: context.placed }))

/** Adds a point to the open outline, or closes it with a tap on its first point. */
export function placePoint(
  context: ToolContext,
  point: Point,
  kind: OutlineKind
): ToolOutcome {
  const { placed, shown } = context
  const [first] = placed
  if (!first) return tapOnSelection(context, point) ?? { placed: [point], select: null }
  const closes = canClose(placed) && gapBetween(first, point, shown) <= CLOSING_REACH
  return closes ? closeOutline(context, kind) : { placed: [...placed, point] }
}

/** Moves a point of the open outline, or places the next one where the drag ends. */
export function placingDrag({ placed, shown }: ToolContext, start: Point): Drag {
  const held = nearest(placed, (at) => gapBetween(at, start, shown), HANDLE_REACH)
  let points = placed
  return {
    move(point) {
      points = held ? placed.map((at) => (at === held ? point : at)) : [...placed, point]
      return { placed: points }
    },
    finish: () => ({ placed: points, select: null }),
  }
}

export const pen: Tool = {
  tap: (context, point) => placePoint(context, point, 'path'),
  drag: (context, start) => adjustingDrag(context, start) ?? placingDrag(context, start),
  hasHandles: true,
  isForViewing: false,
}
