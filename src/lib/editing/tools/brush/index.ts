import type { Stroke } from '@lib/document/mask'
import type { Point } from '@lib/geometry'
import { gapBetween } from '../../canvas/plane'
import { type CleanView, cleanView } from '../cleanView'
import { thinned } from '../drawn'
import type { Drag, Tool, ToolContext } from '../tool'
import { snappedToEdge } from './edges'
import { pulledTowards } from './stabiliser'
import { strokeOutcome } from './target'

// In screen points.
const LEAST_STEP = 2
const THINNING = 0.4

const strokeOf = (
  { settings, shown }: ToolContext,
  points: readonly Point[]
): Stroke => ({
  points,
  width: settings.brushSize / Math.max(shown.width, shown.height),
  erases: settings.eraser,
})

/** The line that the brush has followed. Until the picture has loaded, nothing snaps. */
function brushPath(context: ToolContext, start: Point) {
  const { settings, shown } = context
  const points = [start]
  const snapped: Point[] = []
  let edges: CleanView | undefined

  const loading = settings.snapsToEdges && cleanView(context)
  if (loading) loading.then((picture) => (edges = picture)).catch(() => {})

  return {
    /** A failure to load is reported from here, when the stroke ends. */
    loading,
    last: () => points.at(-1) as Point,
    add(point: Point) {
      if (settings.straight) {
        points.length = 1
        snapped.length = Math.min(1, snapped.length)
      }
      points.push(point)
    },
    points() {
      if (!edges) return points
      for (const point of points.slice(snapped.length))
        snapped.push(snappedToEdge(point, edges, shown))
      return snapped
    },
  }
}

function strokeDrag(context: ToolContext, start: Point): Drag {
  const { settings, shown } = context
  const line = brushPath(context, start)
  const isPulled = settings.stabiliser && !settings.straight
  let pointer = start

  function outcome() {
    // The stabiliser lags behind, and the stroke must still reach where the finger lifted.
    line.add(pointer)
    const points = thinned(line.points(), THINNING, shown)
    return strokeOutcome(context, strokeOf(context, points))
  }

  return {
    move(point) {
      pointer = point
      const next = isPulled ? pulledTowards(line.last(), point, shown) : point
      if (gapBetween(line.last(), next, shown) >= LEAST_STEP) line.add(next)
      return { stroke: strokeOf(context, line.points()) }
    },
    finish: () => (line.loading ? line.loading.then(outcome) : outcome()),
  }
}

export const brush: Tool = {
  tap: (context, point) => strokeOutcome(context, strokeOf(context, [point])),
  drag: strokeDrag,
  hasHandles: false,
  isForViewing: false,
}
