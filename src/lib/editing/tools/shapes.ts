import { newMask } from '@lib/document/mask'
import type { Point } from '@lib/geometry'
import { aroundEllipse } from '../canvas/plane'
import { adjustingDrag, tapOnSelection } from './adjust'
import { boxMask, drawnShape, shapingDrag, thinned } from './drawn'
import { placePoint, placingDrag } from './pen'
import { layerAt } from './placed'
import type { Drag, Tool, ToolContext } from './tool'

const POLYGON_SIDES = 6
/** In screen points. It leaves few enough points to edit by hand. */
const LASSO_TOLERANCE = 2

function lassoDrag(context: ToolContext, start: Point): Drag {
  const points = [start]
  return {
    move(point) {
      points.push(point)
      return { mask: newMask('lasso', { points }) }
    },
    finish() {
      const corners = thinned(points, LASSO_TOLERANCE, context.shown)
      return drawnShape(context, newMask('lasso', { points: corners }))
    },
  }
}

function drawingDrag(context: ToolContext, start: Point) {
  const { shape } = context.settings
  if (shape === 'lasso') return lassoDrag(context, start)
  if (context.placed.length > 0) return placingDrag(context, start)
  const maskAt = (point: Point) => {
    if (shape !== 'polygon') return boxMask(shape, start, point)
    const { points } = boxMask('ellipse', start, point)
    return newMask('polygon', { points: aroundEllipse(points, POLYGON_SIDES) })
  }
  return shapingDrag(start, maskAt, (mask) => drawnShape(context, mask))
}

export const shapes: Tool = {
  tap(context, point) {
    if (context.settings.shape === 'polygon') return placePoint(context, point, 'polygon')
    return (
      tapOnSelection(context, point) ?? {
        select: layerAt(context, point)?.layer.id ?? null,
      }
    )
  },
  drag: (context, start) => adjustingDrag(context, start) ?? drawingDrag(context, start),
  hasHandles: true,
  isForViewing: false,
}
