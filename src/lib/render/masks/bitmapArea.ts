import type { Bitmap } from '@lib/document/mask'
import { type Box, clamp, type Size } from '@lib/geometry'
import {
  type Area,
  areaOfRows,
  eachRun,
  NO_RUNS,
  type Row,
  rowAt,
  uniteRows,
} from './area'
import { stretchedRow } from './scaledArea'
import { SLACK } from './shapes'

/** The cells that are on. */
export function cellArea({ width, height, runs }: Bitmap): Area {
  const rows = Array.from({ length: height }, (): number[] => [])
  let start = 0
  runs.forEach((length, index) => {
    const end = start + length
    for (let at = start; index % 2 === 1 && at < end; at += width - (at % width)) {
      const y = Math.floor(at / width)
      rows[y]?.push(at % width, Math.min(width, end - y * width))
    }
    start = end
  })
  return { top: 0, rows }
}

export function bitmapOfArea(area: Area, { width, height }: Size): Bitmap {
  const runs: number[] = []
  let last = 0
  eachRun(area, (y, start, end) => {
    runs.push(y * width + start - last, end - start)
    last = y * width + end
  })
  return { width, height, runs: [...runs, width * height - last] }
}

/** Slides each run towards its partner in the next row, which turns stairs into slopes. */
function towards(row: Row, next: Row, share: number): Row {
  if (row.length !== next.length) return NO_RUNS
  const slid: number[] = []
  for (let at = 0; at < row.length; at += 2) {
    const start = row[at] as number
    const end = row[at + 1] as number
    const nextStart = next[at] as number
    const nextEnd = next[at + 1] as number
    if (start > nextEnd || end < nextStart) return NO_RUNS
    slid.push(start + (nextStart - start) * share, end + (nextEnd - end) * share)
  }
  return slid
}

/** Every pixel that an "on" cell touches, with the bitmap stretched over `whole`. */
export function bitmapArea(
  bitmap: Bitmap,
  whole: Box<'pixel'>,
  clip: Box<'pixel'>
): Area {
  const cells = cellArea(bitmap)
  const [across, down] = [whole.w / bitmap.width, whole.h / bitmap.height]
  const cellRow = (y: number) => rowAt(cells, clamp(y, 0, bitmap.height - 1))

  const stretched = (row: Row) => stretchedRow(row, whole.x, across, clip)
  const stretchedCells = new Array<Row | undefined>(bitmap.height)

  return areaOfRows(clip.y, clip.y + clip.h, (y) => {
    const place = (y + 0.5 - whole.y) / down
    const own = Math.floor(place)
    const offset = place - own - 0.5
    const neighbour = cellRow(own + Math.sign(offset))
    let row = stretched(towards(cellRow(own), neighbour, Math.abs(offset)))
    const last = (y + 1 - whole.y) / down - SLACK
    for (let at = Math.floor((y - whole.y) / down + SLACK); at < last; at++) {
      const cell = clamp(at, 0, bitmap.height - 1)
      stretchedCells[cell] ??= stretched(cellRow(cell))
      row = uniteRows(row, stretchedCells[cell])
    }
    return row
  })
}
