import type { Size } from '@lib/geometry'
import { type Contours, contoursOf } from './footprint'
import type { Area, PixelGrid } from './masks/area'
import { reachedArea } from './masks/scaledArea'
import type { PaintOp } from './paintOps'

/** A preview works on its own pixels and on an overview, each with and without a margin. */
const GRIDS_KEPT = 4

const isFullSize = ({ whole, clip }: PixelGrid, { width, height }: Size) =>
  [whole, clip].every(
    ({ x, y, w, h }) => x === 0 && y === 0 && w === width && h === height
  )

/** An unchanged op is painted again after each edit nearby, mostly on the same grids. */
function keptByGrid<T>(make: (op: PaintOp, size: Size, grid: PixelGrid) => T) {
  const kept = new WeakMap<PaintOp, Map<string, T>>()
  return (op: PaintOp, size: Size, grid: PixelGrid) => {
    // An export paints each op once, and what it kept would only weigh on memory.
    if (isFullSize(grid, size)) return make(op, size, grid)
    const results = kept.get(op) ?? new Map<string, T>()
    const key = JSON.stringify(grid)
    const result = results.get(key) ?? make(op, size, grid)
    results.delete(key)
    kept.set(op, results.set(key, result))
    const [oldest = ''] = results.keys()
    if (results.size > GRIDS_KEPT) results.delete(oldest)
    return result
  }
}

/** Every pixel of the grid that stands for any solid pixel of the source, or holds its spread. */
export const solidOn = keptByGrid<Area>((op, size, grid) =>
  isFullSize(grid, size)
    ? op.solid()
    : reachedArea(op.solid(), size, grid, grid.spread ?? 0)
)

export const contoursOn = keptByGrid<Contours>((op, size, grid) =>
  contoursOf(op.region, size, grid, (wider) => solidOn(op, size, wider))
)
