import { type Mask, newMask } from '@lib/document/mask'
import type { Point } from '@lib/geometry'
import { isGraded } from '@lib/render/masks/maskArea'
import { gapBetween, mixed } from '../canvas/plane'
import { adjustingDrag, reshape } from './adjust'
import { drawnLayer, shapingDrag } from './drawn'
import { handleAt } from './handles'
import { selectionOf } from './placed'
import type { Tool, ToolContext, ToolOutcome } from './tool'

/** The blur is full at this multiple of the sharp circle's radius. */
const OUTER_RING = 1.6
/** What a tap's focus spans, as a share of the shorter side of what is in view. */
const TAP_SPAN = 0.22
const LEAST_SPAN = 6

const focusMask = ({ settings }: ToolContext, from: Point, to: Point) =>
  newMask(settings.focus, {
    points:
      settings.focus === 'radial' ? [from, to, mixed(from, to, OUTER_RING)] : [from, to],
  })

/** Drawing again replaces the selected focus, since two would blur each other's subject. */
function placeFocus(context: ToolContext, mask: Mask): ToolOutcome {
  const [from, to] = mask.points as [Point, Point]
  if (gapBetween(from, to, context.shown) < LEAST_SPAN) return {}
  const selection = selectionOf(context)
  return selection?.layer.mask.kind === mask.kind
    ? { edit: reshape('Adjust focus', selection, mask) }
    : drawnLayer(context, mask)
}

function selectedFocus(context: ToolContext) {
  const mask = selectionOf(context)?.placement.mask
  return mask && isGraded(mask) ? mask : undefined
}

export const focus: Tool = {
  tap(context, point) {
    const { shown, visible, settings } = context
    const selected = selectedFocus(context)
    if (selected && handleAt(selected, point, shown)) return {}
    const span = TAP_SPAN * Math.min(visible.w * shown.width, visible.h * shown.height)
    const to =
      settings.focus === 'radial'
        ? { x: point.x + span / shown.width, y: point.y }
        : { x: point.x, y: point.y - span / shown.height }
    return placeFocus(context, focusMask(context, point, to))
  },
  drag: (context, start) =>
    (selectedFocus(context) && adjustingDrag(context, start)) ??
    shapingDrag(
      start,
      (point) => focusMask(context, start, point),
      (mask) => placeFocus(context, mask)
    ),
  hasHandles: true,
  isForViewing: false,
}
