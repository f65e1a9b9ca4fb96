import type { Point } from '@lib/geometry'
import type { RotatedRect } from '@lib/geometry/rotatedRect'
import { partOf, placeOn } from './lineGeometry'
import { OCR_THRESHOLDS } from './thresholds'

/** One row's stretch of text on the locator's map; `weight` sums its probabilities. */
export type PixelRun = Readonly<{ row: number; from: number; to: number; weight: number }>

/** A rectangle that may hold text, and how sure the locator is. */
export type LocatedLine = RotatedRect & Readonly<{ score: number }>

const { blobs: BLOBS } = OCR_THRESHOLDS

/** As the graphs give a map: where runs start and stop, in rows with one cell to spare. */
export type RunMap = { edges: Int32Array; sums: Float32Array }

export function runsOf(
  { edges, sums }: { [Name in keyof RunMap]: { data: RunMap[Name] } },
  columns: number
) {
  const runs: PixelRun[] = []
  for (let at = 0; at < edges.data.length; at += 2) {
    const [start, stop] = [edges.data[at] as number, edges.data[at + 1] as number]
    const row = Math.floor(start / (columns + 1))
    const from = start % (columns + 1)
    const weight = (sums.data[at + 1] as number) - (sums.data[at] as number)
    runs.push({ row, from, to: from + stop - start, weight })
  }
  return runs
}

/** Groups the runs that touch. They come row by row, left to right. */
export function blobsOf(runs: readonly PixelRun[]): PixelRun[][] {
  const parents = runs.map((_, index) => index)
  function rootOf(index: number) {
    let root = index
    while (parents[root] !== root) root = parents[root] as number
    parents[index] = root
    return root
  }
  let first = 0
  runs.forEach((run, index) => {
    const isPassed = ({ row, to }: PixelRun) =>
      row < run.row - 1 || (row === run.row - 1 && to <= run.from)
    while (isPassed(runs[first] as PixelRun)) first++
    for (let other = first; other < index; other++) {
      const { row, from } = runs[other] as PixelRun
      if (row === run.row || from >= run.to) break
      parents[rootOf(other)] = rootOf(index)
    }
  })
  const blobs = new Map<number, PixelRun[]>()
  runs.forEach((run, index) => {
    const blob = blobs.get(rootOf(index))
    if (blob) blob.push(run)
    else blobs.set(rootOf(index), [run])
  })
  return [...blobs.values()]
}

function axisOf(blob: readonly PixelRun[]) {
  let [area, weight, x, y, xx, xy, yy] = [0, 0, 0, 0, 0, 0, 0]
  for (const run of blob) {
    const length = run.to - run.from
    const [middle, row] = [run.from + length / 2, run.row + 0.5]
    area += length
    weight += run.weight
    x += length * middle
    y += length * row
    xx += length * (middle ** 2 + length ** 2 / 12)
    xy += length * middle * row
    yy += length * (row ** 2 + 1 / 12)
  }
  const centre = { x: x / area, y: y / area }
  const [across, down] = [xx / area - centre.x ** 2, yy / area - centre.y ** 2]
  const skew = 2 * (xy / area - centre.x * centre.y)
  const isElongated =
    Math.hypot(skew, across - down) > BLOBS.leastElongation * (across + down)
  const angle = isElongated ? Math.atan2(skew, across - down) / 2 : 0
  return { centre, angle, weight, score: weight / area }
}

/** The line of text around a blob. `toPicture` must keep angles. */
export function lineOfBlob(
  blob: readonly PixelRun[],
  toPicture: (cell: Point<'pixel'>) => Point<'pixel'>
): LocatedLine {
  const { centre, angle, weight, score } = axisOf(blob)
  const at = (x: number, y: number) => toPicture({ x: centre.x + x, y: centre.y + y })
  const [origin, ahead] = [at(0, 0), at(Math.cos(angle), Math.sin(angle))]
  const cell = Math.hypot(ahead.x - origin.x, ahead.y - origin.y)
  const axis = {
    ...origin,
    angle: Math.atan2(ahead.y - origin.y, ahead.x - origin.x),
    w: 0,
    h: 0,
  }
  let [left, right, top, bottom] = [Infinity, -Infinity, Infinity, -Infinity]
  for (const { row, from, to } of blob) {
    for (const x of [from + 0.5, to - 0.5]) {
      const { along, down } = placeOn(axis, toPicture({ x, y: row + 0.5 }))
      left = Math.min(left, along - cell / 2)
      right = Math.max(right, along + cell / 2)
      top = Math.min(top, down - cell / 2)
      bottom = Math.max(bottom, down + cell / 2)
    }
  }
  const core = partOf(axis, { left, right, top, bottom })
  // Ragged edges make the bounds too tall, and a bend makes the mean thickness too thin.
  const thickness = (weight * cell ** 2) / core.w / Math.min(1, score / BLOBS.solidScore)
  const margin = (BLOBS.unshrink * core.w * thickness) / (core.w + thickness)
  const height = (core.h + thickness) / 2 + margin
  return { ...core, w: core.w + margin, h: height, score }
}
