import type { Size } from '@lib/geometry'
import type { Contours } from './composite/coverageMask'
import { contoursOf } from './footprint'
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
function gridCache<T>() {
  const kept = new WeakMap<PaintOp, Map<string, T>>()
  return {
    get: (op: PaintOp, grid: PixelGrid) => kept.get(op)?.get(JSON.stringify(grid)),
    keep(op: PaintOp, grid: PixelGrid, value: T) {
      const values = kept.get(op) ?? new Map<string, T>()
      const key = JSON.stringify(grid)
      values.delete(key)
      kept.set(op, values.set(key, value))
      const [oldest = ''] = values.keys()
      if (values.size > GRIDS_KEPT) values.delete(oldest)
      return value
    },
  }
}

const solids = gridCache<Area>()
const contours = gridCache<Contours>()

/** Every pixel of the grid that stands for any solid pixel of the source, or holds its spread. */
export function solidOn(op: PaintOp, size: Size, grid: PixelGrid) {
  if (isFullSize(grid, size)) return op.solid()
  const area =
    solids.get(op, grid) ?? reachedArea(op.solid(), size, grid, grid.spread ?? 0)
  return solids.keep(op, grid, area)
}

export async function contoursOn(
  op: PaintOp,
  size: Size,
  grid: PixelGrid,
  signal: AbortSignal
) {
  const make = () =>
    contoursOf(op.region, size, grid, (wider) => solidOn(op, size, wider), signal)
  // An export paints each op once, and what it kept would only weigh on memory.
  if (isFullSize(grid, size)) return make()
  return contours.keep(op, grid, contours.get(op, grid) ?? (await make()))
}
