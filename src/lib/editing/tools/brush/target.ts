import { refuseIfLocked } from '@lib/document/edits/layers'
import { addStroke } from '@lib/document/edits/masks'
import { newMask, type Stroke } from '@lib/document/mask'
import { UserError } from '@lib/errors'
import type { Point } from '@lib/geometry'
import { isGraded } from '@lib/render/masks/maskArea'
import { drawnLayer, touchesPicture } from '../drawn'
import { layerAt, type PlacedLayer, selectionOf } from '../placed'
import type { Outcome, ToolContext } from '../tool'

/** The layer that a stroke goes to. With none, it starts a new one. */
export function targetOf(context: ToolContext, start: Point) {
  const selection = selectionOf(context)
  // A focus layer only styles, so paint on it would seem to hide and not do so.
  const paintable = selection && isGraded(selection.layer.mask) ? undefined : selection
  const target = context.settings.eraser
    ? (selection ?? layerAt(context, start, context.settings.brushSize))
    : paintable
  if (target) refuseIfLocked(target.layer)
  else if (context.settings.eraser)
    throw new UserError('notReady', 'Start on a mask to erase it, or choose its layer.')
  return target
}

export function strokeOutcome(
  context: ToolContext,
  target: PlacedLayer | undefined,
  stroke: Stroke
): Outcome {
  const { settings, shown } = context
  const radius = settings.brushSize / 2
  if (
    !touchesPicture(stroke.points, { x: radius / shown.width, y: radius / shown.height })
  )
    return {}
  const label = stroke.erases ? 'Eraser stroke' : 'Brush stroke'
  if (!target)
    return drawnLayer(context, newMask('brush', { strokes: [stroke] }), { label })
  const { layer, placement } = target
  const stored = {
    points: stroke.points.map(placement.unmove),
    width: stroke.width / placement.scale,
    // Strokes come before inverting, so on an inverted mask it takes erasing to add.
    erases: stroke.erases !== placement.mask.invert,
  }
  return { edit: addStroke(label, layer.id, stored), select: layer.id }
}
