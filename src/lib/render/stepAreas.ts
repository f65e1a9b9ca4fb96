import type { Size } from '@lib/geometry'
import { type Contours, contoursOf } from './footprint'
import type { Area, Grid } from './masks/area'
import { reachedArea } from './masks/scaledArea'
import type { Step } from './steps'

/** A preview works on its own pixels and on an overview, each with and without a margin. */
const GRIDS_KEPT = 4

const isFullSize = ({ whole, clip }: Grid, { width, height }: Size) =>
  [whole, clip].every(
    ({ x, y, w, h }) => x === 0 && y === 0 && w === width && h === height
  )

/** An unchanged step is painted again after each edit nearby, mostly on the same grids. */
function keptByGrid<T>(make: (step: Step, size: Size, grid: Grid) => T) {
  const kept = new WeakMap<Step, Map<string, T>>()
  return (step: Step, size: Size, grid: Grid) => {
    // An export paints each step once, and what it kept would only weigh on memory.
    if (isFullSize(grid, size)) return make(step, size, grid)
    const results = kept.get(step) ?? new Map<string, T>()
    const key = JSON.stringify(grid)
    const result = results.get(key) ?? make(step, size, grid)
    results.delete(key)
    kept.set(step, results.set(key, result))
    const [oldest = ''] = results.keys()
    if (results.size > GRIDS_KEPT) results.delete(oldest)
    return result
  }
}

/** Every pixel of the grid that stands for any solid pixel of the source, or holds its spread. */
export const solidOn = keptByGrid<Area>((step, size, grid) =>
  isFullSize(grid, size)
    ? step.solid()
    : reachedArea(step.solid(), size, grid, grid.spread ?? 0)
)

export const contoursOn = keptByGrid<Contours>((step, size, grid) =>
  contoursOf(step.region, size, grid, (wider) => solidOn(step, size, wider))
)
