import type { Box, Size } from '@lib/geometry'
import { wholeOf } from '@lib/media/pixels'
import type { PixelGrid } from './area'
import { type Area, areaOfRows, grownOnce, NO_RUNS, type Row, uniteRows } from './area'
import { SLACK } from './shapes'

/** Every pixel of `clip` that a run touches, once column 0 is at `left` and each is `across` wide. */
export function stretchedRow(
  row: Row,
  left: number,
  across: number,
  clip: Box<'pixel'>
): Row {
  const runs: number[] = []
  const edge = clip.x + clip.w
  for (let at = 0, last = clip.x - 1; at < row.length; at += 2) {
    const from = Math.floor(left + (row[at] as number) * across + SLACK)
    const to = Math.ceil(left + (row[at + 1] as number) * across - SLACK)
    const start = Math.max(from, clip.x)
    const end = Math.min(to, edge)
    if (start >= end) continue
    if (start <= last) runs[runs.length - 1] = end
    else runs.push(start, end)
    last = end
  }
  return runs
}

/** Every pixel of the grid that is touched by an area of a picture of that size. */
function scaledArea(area: Area, size: Size, { whole, clip }: PixelGrid): Area {
  const { top, rows } = area
  const [across, down] = [whole.w / size.width, whole.h / size.height]
  const first = Math.floor(whole.y + top * down + SLACK)
  const last = Math.ceil(whole.y + (top + rows.length) * down - SLACK)
  let [before, stretched] = [NO_RUNS, NO_RUNS]
  return areaOfRows(Math.max(first, clip.y), Math.min(last, clip.y + clip.h), (y) => {
    const from = Math.floor((y - whole.y) / down + SLACK) - top
    const to = Math.min(rows.length, (y + 1 - whole.y) / down - SLACK - top)
    let row = NO_RUNS
    for (let at = Math.max(from, 0); at < to; at++) row = uniteRows(row, rows[at] as Row)
    if (row !== before) stretched = stretchedRow(row, whole.x, across, clip)
    before = row
    return stretched
  })
}

/** Cells half a reach wide cost far less to grow than pixels, and overshoot by little. */
const CELLS_IN_REACH = 2

/** The same, with all that lies within `reach` of the area, counted in its own pixels. */
export function reachedArea(
  area: Area,
  size: Size,
  grid: PixelGrid,
  reach: number
): Area {
  if (reach === 0) return scaledArea(area, size, grid)
  const count = (length: number) =>
    Math.max(1, Math.floor((CELLS_IN_REACH * length) / reach))
  const cells = { width: count(size.width), height: count(size.height) }
  let reached = scaledArea(area, size, { whole: wholeOf(cells), clip: wholeOf(cells) })
  for (let cell = 0; cell < CELLS_IN_REACH; cell++) reached = grownOnce(reached, 0)
  return scaledArea(reached, cells, grid)
}
