import type { Box } from '@lib/geometry'

/** The columns where runs of pixels start and end, in order. An end is exclusive. */
export type Row = readonly number[]

/** Some pixels to work on: `whole` is where the whole picture lies among them. */
export type PixelGrid = Readonly<{
  whole: Box<'pixel'>
  clip: Box<'pixel'>
  /** How far even the best of them have spread each pixel of the source, in those pixels. */
  spread?: number
}>

/** A set of pixels. It costs as much as its outline, however large the picture is. */
export type Area = Readonly<{ top: number; rows: readonly Row[] }>

export const NO_RUNS: Row = []
export const NOWHERE: Area = { top: 0, rows: [] }

export const rowAt = ({ top, rows }: Area, y: number) =>
  y < top ? NO_RUNS : (rows[y - top] ?? NO_RUNS)

const bottomOf = ({ top, rows }: Area) => top + rows.length

export function areaOfRows(top: number, bottom: number, row: (y: number) => Row): Area {
  const rows: Row[] = []
  for (let y = top; y < bottom; y++) rows.push(row(y))
  return { top, rows }
}

/** The box must lie on whole pixels. */
export function boxArea({ x, y, w, h }: Box<'pixel'>): Area {
  const row = w > 0 ? [x, x + w] : NO_RUNS
  return areaOfRows(y, y + h, () => row)
}

/** Truth tables, as bits: bit 1 is "in a only", bit 2 "in b only", bit 3 "in both". */
const EITHER = 0b1110
const FIRST_ONLY = 0b0010
const BOTH = 0b1000
/** Past every column, and unlike Infinity a small integer, which interpreters handle faster. */
const BEYOND = 2 ** 29

function combineRows(a: Row, b: Row, table: number): Row {
  const row: number[] = []
  const countA = a.length
  const countB = b.length
  for (let inA = 0, inB = 0, wasOn = 0; inA < countA || inB < countB; ) {
    const nextA = inA < countA ? (a[inA] as number) : BEYOND
    const nextB = inB < countB ? (b[inB] as number) : BEYOND
    if (nextA <= nextB) inA++
    if (nextB <= nextA) inB++
    const isOn = (table >> ((inA & 1) + 2 * (inB & 1))) & 1
    if (isOn !== wasOn) row.push(Math.min(nextA, nextB))
    wasOn = isOn
  }
  return row
}

export function uniteRows(a: Row, b: Row) {
  if (a.length === 0) return b
  if (b.length === 0 || a === b) return a
  if (a.length > 2 || b.length > 2) return combineRows(a, b, EITHER)
  // One run each, as in nearly every row of a drawn shape.
  const startA = a[0] as number
  const startB = b[0] as number
  const endA = a[1] as number
  const endB = b[1] as number
  if (startA > endB || startB > endA) return combineRows(a, b, EITHER)
  if (startA <= startB) return endA >= endB ? a : [startA, endB]
  return endB >= endA ? b : [startB, endA]
}

function subtractRows(a: Row, b: Row) {
  if (a.length === 0 || b.length === 0) return a
  const isCovered =
    (b[0] as number) <= (a[0] as number) &&
    (b[1] as number) >= (a[a.length - 1] as number)
  return isCovered ? NO_RUNS : combineRows(a, b, FIRST_ONLY)
}

export function unite(a: Area, b: Area): Area {
  if (a.rows.length === 0) return b
  if (b.rows.length === 0) return a
  return areaOfRows(Math.min(a.top, b.top), Math.max(bottomOf(a), bottomOf(b)), (y) =>
    uniteRows(rowAt(a, y), rowAt(b, y))
  )
}

export const subtract = (a: Area, b: Area): Area =>
  b.rows.length === 0
    ? a
    : areaOfRows(a.top, bottomOf(a), (y) => subtractRows(rowAt(a, y), rowAt(b, y)))

export const intersect = (a: Area, b: Area): Area =>
  areaOfRows(Math.max(a.top, b.top), Math.min(bottomOf(a), bottomOf(b)), (y) =>
    combineRows(rowAt(a, y), rowAt(b, y), BOTH)
  )

function widened(row: Row): Row {
  if (row.length === 2) return [(row[0] as number) - 1, (row[1] as number) + 1]
  const wider: number[] = []
  for (let at = 0; at < row.length; at += 2) {
    const start = (row[at] as number) - 1
    if (at > 0 && start <= (wider[wider.length - 1] as number)) wider.pop()
    else wider.push(start)
    wider.push((row[at + 1] as number) + 1)
  }
  return wider
}

/** The row widened by a pixel, with its neighbours, which `corner` widens by 0 or 1. */
function grownRow(above: Row, own: Row, below: Row, corner: number): Row {
  if (own.length === 2 && above.length === 2 && below.length === 2) {
    // One run each, as in nearly every row of a drawn shape.
    const start = (own[0] as number) - 1
    const end = (own[1] as number) + 1
    const startAbove = (above[0] as number) - corner
    const endAbove = (above[1] as number) + corner
    const startBelow = (below[0] as number) - corner
    const endBelow = (below[1] as number) + corner
    if (
      startAbove <= end &&
      startBelow <= end &&
      endAbove >= start &&
      endBelow >= start
    ) {
      return [Math.min(start, startAbove, startBelow), Math.max(end, endAbove, endBelow)]
    }
  }
  const beside = uniteRows(above, below)
  return corner ? widened(uniteRows(own, beside)) : uniteRows(widened(own), beside)
}

/** One pixel larger all round. Odd steps leave out the corners, so many steps stay round. */
export function grownOnce(area: Area, step: number): Area {
  const corner = step % 2 === 0 ? 1 : 0
  const source = area.rows
  const count = source.length
  const rows: Row[] = []
  for (let at = -1, above = NO_RUNS, own = NO_RUNS; at <= count && count > 0; at++) {
    const below = at < count - 1 ? (source[at + 1] as Row) : NO_RUNS
    rows.push(grownRow(above, own, below, corner))
    above = own
    own = below
  }
  return { top: area.top - 1, rows }
}

export function grownBy(area: Area, pixels: number) {
  let larger = area
  for (let step = 0; step < pixels; step++) larger = grownOnce(larger, step)
  return larger
}

export function eachRun(
  { top, rows }: Area,
  visit: (y: number, start: number, end: number) => void
) {
  rows.forEach((row, index) => {
    for (let at = 0; at < row.length; at += 2)
      visit(top + index, row[at] as number, row[at + 1] as number)
  })
}

export function pixelCount(area: Area) {
  let count = 0
  eachRun(area, (_, start, end) => {
    count += end - start
  })
  return count
}

export function areaBounds({ top, rows }: Area): Box<'pixel'> {
  let [left, right, first, last] = [BEYOND, -BEYOND, -1, -1]
  rows.forEach((row, index) => {
    if (row.length === 0) return
    left = Math.min(left, row[0] as number)
    right = Math.max(right, row[row.length - 1] as number)
    if (first < 0) first = index
    last = index
  })
  if (first < 0) return { x: 0, y: 0, w: 0, h: 0 }
  return { x: left, y: top + first, w: right - left, h: last + 1 - first }
}

/** The same pixels, `count` rows at a time. */
export const slicesOf = ({ top, rows }: Area, count: number): Area[] =>
  Array.from({ length: Math.ceil(rows.length / count) }, (_, at) => ({
    top: top + at * count,
    rows: rows.slice(at * count, (at + 1) * count),
  }))
