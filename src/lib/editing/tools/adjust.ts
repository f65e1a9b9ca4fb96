import type { Layer } from '@lib/document/document'
import type { Edit } from '@lib/document/edit'
import { moveAtFrame, resizeAtFrame } from '@lib/document/edits/keyframes'
import { refuseIfLocked } from '@lib/document/edits/layers'
import { changeMask } from '@lib/document/edits/masks'
import { UNMOVED } from '@lib/document/keyframe'
import type { Mask } from '@lib/document/mask'
import { placedBy } from '@lib/document/placement'
import { boundsOf, centreOf, type Point } from '@lib/geometry'
import { isGraded } from '@lib/render/masks/maskArea'
import { gapBetween, mixed, offsetBetween, shifted } from '../canvas/plane'
import { shapingDrag } from './drawn'
import {
  HANDLE_REACH,
  type Handle,
  handleAt,
  hasFreePoints,
  isBoxMask,
  withHandleAt,
  withPointsSpliced,
} from './handles'
import { adjustableOf, gapToMask, type PlacedLayer, selectionOf } from './placed'
import type { Drag, ToolContext, ToolOutcome } from './tool'

/** In screen points. A box with a shorter side could not be taken hold of again. */
const LEAST_SIDE = 1

/** Stores the points of a mask that was reshaped where it lies in this frame. */
export const reshape = (label: string, { layer, placement }: PlacedLayer, mask: Mask) =>
  changeMask(label, layer.id, {
    kind: mask.kind,
    points: mask.points.map(placement.unmove),
  })

function resize(context: ToolContext, placed: PlacedLayer, mask: Mask): ToolOutcome {
  const { scene, frameMs, shown, isClip } = context
  const measure = ({ points }: Mask) => {
    const [a, b, c] = points as [Point, Point, Point]
    const [across, down] = [gapBetween(a, b, shown), gapBetween(b, c, shown)]
    return { across, down, centre: mixed(a, c, 0.5) }
  }
  const [before, after] = [measure(placed.placement.mask), measure(mask)]
  if (Math.min(after.across, after.down) < LEAST_SIDE) return {}
  if (!isClip) return { edit: reshape('Resize', placed, mask) }
  const change = {
    across: after.across / before.across,
    down: after.down / before.down,
    offset: offsetBetween(before.centre, after.centre),
  }
  return { edit: resizeAtFrame(scene, placed.layer, frameMs, change) }
}

function handleDrag(
  context: ToolContext,
  placed: PlacedLayer,
  handle: Handle,
  start: Point
) {
  const { mask } = placed.placement
  const grip = offsetBetween(start, handle.at)
  return shapingDrag(
    start,
    (point) => withHandleAt(mask, handle, shifted(point, grip), context.shown),
    (changed) => {
      if (isGraded(mask)) return { edit: reshape('Adjust focus', placed, changed) }
      if (isBoxMask(changed)) return resize(context, placed, changed)
      const label = handle.role === 'split' ? 'Add point' : 'Move point'
      return { edit: reshape(label, placed, changed), activePoint: handle.index }
    }
  )
}

export function movingDrag(
  mask: Mask,
  start: Point,
  outcomeOf: (offset: Point) => ToolOutcome
): Drag {
  let offset = offsetBetween(start, start)
  return {
    move(point) {
      offset = offsetBetween(start, point)
      return { mask, offset }
    },
    finish: () => outcomeOf(offset),
  }
}

/** In a clip this makes a manual keyframe. */
function moveLayer(context: ToolContext, { layer }: PlacedLayer, offset: Point): Edit {
  const { scene, frameMs, isClip } = context
  if (isClip) return moveAtFrame(scene, layer, frameMs, offset)
  const transform = { ...UNMOVED, dx: offset.x, dy: offset.y }
  const { points, strokes, bitmap } = placedBy(layer.mask, transform, scene.size).mask
  return changeMask('Move mask', layer.id, { points, strokes, bitmap, params: {} })
}

/** On a small mask the handles would cover all of it, so its middle is left for moving. */
function handleUnder({ shown }: ToolContext, mask: Mask, point: Point) {
  const middle = centreOf(boundsOf(mask.points))
  const reach = isGraded(mask) ? Infinity : gapBetween(point, middle, shown)
  return handleAt(mask, point, shown, Math.min(HANDLE_REACH, reach))
}

/** A drag that takes hold of the selected mask, by a handle or as a whole. */
export function adjustingDrag(context: ToolContext, start: Point): Drag | undefined {
  const placed = adjustableOf(context)
  if (!placed) return undefined
  const { mask } = placed.placement
  const handle = handleUnder(context, mask, start)
  // A wand's area is known here only by its bounds, and a new shape may start inside those.
  const isMovable = !mask.bitmap || (context.isClip && mask.kind !== 'subject')
  if (!handle && !(isMovable && gapToMask(start, mask, context.shown) === 0))
    return undefined
  refuseIfLocked(placed.layer)
  if (handle) return handleDrag(context, placed, handle, start)
  return movingDrag(mask, start, (offset) => ({
    edit: moveLayer(context, placed, offset),
  }))
}

/** A tap on a fresh mask brings out its handles. */
function tapOnFreshMask(context: ToolContext, point: Point): ToolOutcome | undefined {
  const fresh = selectionOf(context)
  const isOnIt = fresh && gapToMask(point, fresh.placement.mask, context.shown) === 0
  return isOnIt ? { select: fresh.layer.id } : undefined
}

/** A tap on a point picks it, and a tap on the middle of an edge adds one. */
export function tapOnSelection(
  context: ToolContext,
  point: Point
): ToolOutcome | undefined {
  const placed = adjustableOf(context)
  if (!placed) return tapOnFreshMask(context, point)
  if (!hasFreePoints(placed.placement.mask)) return undefined
  const { mask } = placed.placement
  const handle = handleUnder(context, mask, point)
  if (!handle) return undefined
  if (handle.role === 'point') return { activePoint: handle.index }
  const split = withPointsSpliced(mask, handle.index, 0, handle.at)
  return { edit: reshape('Add point', placed, split), activePoint: handle.index }
}

/** Nothing when the mask would be left with no area. */
export function removePoint(layer: Layer, index: number) {
  const { mask } = layer
  if (!hasFreePoints(mask) || mask.points.length <= 3 || !mask.points[index])
    return undefined
  const { kind, points } = withPointsSpliced(mask, index, 1)
  return changeMask('Remove point', layer.id, { kind, points })
}
