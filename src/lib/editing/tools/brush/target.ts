import { choiceOf } from '@lib/document/choices'
import { layerOfFinding } from '@lib/document/document'
import type { Edit } from '@lib/document/edit'
import { addFindingLayers } from '@lib/document/edits/findings'
import { addStroke } from '@lib/document/edits/masks'
import { type Mask, newMask, type Stroke } from '@lib/document/mask'
import type { Placement } from '@lib/document/placement'
import { placeFinding } from '@lib/document/regions'
import { UserError } from '@lib/errors'
import type { Point } from '@lib/geometry'
import { isGraded } from '@lib/render/masks/maskArea'
import { gapBetween, mixed, nearest } from '../../canvas/plane'
import { drawnLayer, touchesPicture } from '../drawn'
import {
  gapToMask,
  layerAt,
  MASK_REACH,
  type PlacedLayer,
  placedFindings,
  selectionOf,
} from '../placed'
import type { ToolContext, ToolOutcome } from '../tool'

/** The places along a stroke, a brush's width apart at most. */
function placesAlong({ points }: Stroke, { settings, shown }: ToolContext): Point[] {
  return points.flatMap((to, index) => {
    const from = points[index - 1] ?? to
    const count = Math.max(1, Math.ceil(gapBetween(from, to, shown) / settings.brushSize))
    return Array.from({ length: count }, (_, step) => mixed(from, to, (step + 1) / count))
  })
}

const isTouching =
  ({ settings, shown }: ToolContext, mask: Mask, reach = 0) =>
  (place: Point) =>
    mask.invert || gapToMask(place, mask, shown) <= settings.brushSize / 2 + reach

/** A stroke as the mask stores it, wherever the mask has moved to in this frame. */
const storedIn = ({ unmove, scale, mask }: Placement, stroke: Stroke): Stroke => ({
  points: stroke.points.map(unmove),
  width: stroke.width / scale,
  // Strokes come before inverting, so on an inverted mask it takes erasing to add.
  erases: stroke.erases !== mask.invert,
})

const strokeOn = (
  label: string,
  { layer, placement }: PlacedLayer,
  stroke: Stroke
): ToolOutcome => ({
  edit: addStroke(label, layer.id, storedIn(placement, stroke)),
  select: layer.id,
})

/**
 * Paint goes wherever its layer goes, so it joins the selected one only as a part of the same
 * thing: more strokes that touch, or a touch-up that stays beside a shape.
 */
function paint(context: ToolContext, stroke: Stroke): ToolOutcome {
  const label = 'Brush stroke'
  const selection = selectionOf(context)
  const mask = selection?.placement.mask
  // A focus only styles, so paint on it would seem to hide and not do so.
  if (selection && mask && !isGraded(mask)) {
    const places = placesAlong(stroke, context)
    const joins =
      mask.kind === 'brush'
        ? places.some(isTouching(context, mask))
        : places.every(isTouching(context, mask, MASK_REACH))
    if (joins) return strokeOn(label, selection, stroke)
  }
  return drawnLayer(context, newMask('brush', { strokes: [stroke] }), { label })
}

/** A finding that is hidden before Apply gets its layer in the same step. */
function eraseFromUnapplied(
  context: ToolContext,
  place: Point,
  label: string,
  stroke: Stroke
) {
  const { scene, frameMs, shown, settings } = context
  const unapplied = placedFindings(scene, frameMs).filter(
    ({ finding }) =>
      choiceOf(scene.document, finding).enabled &&
      !layerOfFinding(scene.document, finding.id)
  )
  const finding = nearest(
    unapplied,
    ({ mask }) => gapToMask(place, mask, shown),
    settings.brushSize / 2
  )?.finding
  const placement = finding && placeFinding(scene, finding, frameMs)
  if (!finding || !placement) return undefined
  const edit: Edit = {
    label,
    change(document) {
      const strokes = [...finding.mask.strokes, storedIn(placement, stroke)]
      addFindingLayers(document, scene, [
        { ...finding, mask: { ...finding.mask, strokes } },
      ])
    },
  }
  return { edit, select: finding.id }
}

/** It takes from one mask only: the selected one if it touches that, else the first that it meets. */
function erase(context: ToolContext, stroke: Stroke): ToolOutcome {
  const label = 'Eraser stroke'
  const places = placesAlong(stroke, context)
  const selection = selectionOf(context)
  if (selection) {
    const { mask } = selection.placement
    if (isGraded(mask) || places.some(isTouching(context, mask)))
      return strokeOn(label, selection, stroke)
  }
  for (const place of places) {
    const reach = context.settings.brushSize / 2
    const placed = layerAt(context, place, reach, ({ mask }) => !mask.invert)
    const outcome = placed
      ? strokeOn(label, placed, stroke)
      : eraseFromUnapplied(context, place, label, stroke)
    if (outcome) return outcome
  }
  throw new UserError('notReady', 'Draw over a mask to erase it, or choose its layer.')
}

export function strokeOutcome(context: ToolContext, stroke: Stroke): ToolOutcome {
  const { settings, shown } = context
  const radius = settings.brushSize / 2
  const margin = { x: radius / shown.width, y: radius / shown.height }
  if (!touchesPicture(stroke.points, margin)) return {}
  return stroke.erases ? erase(context, stroke) : paint(context, stroke)
}
