import { type Box, boundsOf, centreOf, type Point } from '@lib/geometry'
import { type Area, NO_RUNS, NOWHERE, type Row, uniteRows } from './area'

/** An edge that lies on a pixel boundary, give or take rounding, touches neither side. */
export const SLACK = 1e-4
const floor = (value: number) => Math.floor(value + SLACK)
const ceil = (value: number) => Math.ceil(value - SLACK)

/** Every pixel that the box touches. */
export function wholePixels({ x, y, w, h }: Box<'pixel'>): Box<'pixel'> {
  const [left, top] = [floor(x), floor(y)]
  return { x: left, y: top, w: ceil(x + w) - left, h: ceil(y + h) - top }
}

function runWithin(clip: Box<'pixel'>, from: number, to: number): Row {
  const start = Math.max(clip.x, floor(from))
  const end = Math.min(clip.x + clip.w, ceil(to))
  return start < end ? [start, end] : NO_RUNS
}

function rowsOf(points: readonly Point<'pixel'>[], clip: Box<'pixel'>, margin = 0) {
  const { y, h } = boundsOf(points)
  const top = Math.max(clip.y, floor(y - margin))
  const bottom = Math.min(clip.y + clip.h, ceil(y + h + margin))
  return { top, bottom, rows: new Array<Row>(Math.max(0, bottom - top)).fill(NO_RUNS) }
}

type PolygonEdge = Readonly<{
  upper: Point<'pixel'>
  lower: Point<'pixel'>
  turn: number
}>

const edgesOf = (corners: readonly Point<'pixel'>[]) =>
  corners.map((from, index): PolygonEdge => {
    const to = corners[(index + 1) % corners.length] as Point<'pixel'>
    const turn = Math.sign(to.y - from.y)
    return turn < 0 ? { upper: to, lower: from, turn } : { upper: from, lower: to, turn }
  })

/** Gives the columns between which the edge passes through each of those rows. */
function eachSpan(
  { upper, lower }: PolygonEdge,
  { top, bottom }: ReturnType<typeof rowsOf>,
  visit: (y: number, from: number, to: number) => void
) {
  const slope = (lower.x - upper.x) / (lower.y - upper.y)
  const end = Math.min(bottom, ceil(lower.y))
  for (let y = Math.max(top, floor(upper.y)); y < end; y++) {
    const enters = y <= upper.y ? upper.x : upper.x + (y - upper.y) * slope
    const leaves = y + 1 >= lower.y ? lower.x : upper.x + (y + 1 - upper.y) * slope
    if (enters < leaves) visit(y, enters, leaves)
    else visit(y, leaves, enters)
  }
}

/** An outline that goes down once and up once, as a convex one does, has one run a row. */
function hasOneRunARow(edges: readonly PolygonEdge[]) {
  const turns = edges.map(({ turn }) => turn).filter((turn) => turn !== 0)
  return turns.filter((turn, at) => turn !== turns[(at + 1) % turns.length]).length <= 2
}

/** Every pixel that the polygon touches. Where it crosses itself, it is filled. */
export function polygonArea(
  corners: readonly Point<'pixel'>[],
  clip: Box<'pixel'>
): Area {
  if (corners.length < 3) return NOWHERE
  const edges = edgesOf(corners)
  const span = rowsOf(corners, clip)
  const { top, bottom, rows } = span

  if (hasOneRunARow(edges)) {
    const lefts = new Float64Array(rows.length).fill(Infinity)
    const rights = new Float64Array(rows.length).fill(-Infinity)
    for (const edge of edges) {
      eachSpan(edge, span, (y, from, to) => {
        if (from < (lefts[y - top] as number)) lefts[y - top] = from
        if (to > (rights[y - top] as number)) rights[y - top] = to
      })
    }
    return {
      top,
      rows: rows.map((_, at) =>
        runWithin(clip, lefts[at] as number, rights[at] as number)
      ),
    }
  }

  const crossings = rows.map((): { x: number; turn: number }[] => [])
  const add = (y: number, from: number, to: number) => {
    rows[y - top] = uniteRows(rows[y - top] as Row, runWithin(clip, from, to))
  }
  for (const edge of edges) {
    eachSpan(edge, span, add)
    const { upper, lower, turn } = edge
    const end = Math.min(bottom, lower.y - 0.5)
    for (let y = Math.max(top, Math.ceil(upper.y - 0.5)); y < end; y++) {
      const share = (y + 0.5 - upper.y) / (lower.y - upper.y)
      crossings[y - top]?.push({ x: upper.x + share * (lower.x - upper.x), turn })
    }
  }

  crossings.forEach((row, index) => {
    let winding = 0
    let start = 0
    for (const { x, turn } of row.sort((a, b) => a.x - b.x)) {
      if (winding === 0) start = x
      winding += turn
      if (winding === 0) add(top + index, start, x)
    }
  })
  return { top, rows }
}

/** The ellipse about `centre` that has `a` and `b` as conjugate radii. */
export function ellipseArea(
  centre: Point<'pixel'>,
  a: Point<'pixel'>,
  b: Point<'pixel'>,
  clip: Box<'pixel'>
): Area {
  const reach = Math.hypot(a.y, b.y)
  if (reach === 0) return NOWHERE
  const { top, rows } = rowsOf([centre], clip, reach)
  const lean = (a.x * a.y + b.x * b.y) / reach ** 2
  const halfWidth = Math.abs(a.x * b.y - a.y * b.x) / reach
  const rightmostY = (a.x * a.y + b.x * b.y) / (Math.hypot(a.x, b.x) || 1)
  // The right side's furthest point within a row; the left side is its mirror image.
  const rightWithin = (from: number, to: number) => {
    const y = Math.min(to, Math.max(from, rightmostY))
    return lean * y + halfWidth * Math.sqrt(Math.max(0, 1 - (y / reach) ** 2))
  }
  return {
    top,
    rows: rows.map((_, index) => {
      const y = top + index - centre.y
      const left = centre.x - rightWithin(-y - 1, -y)
      return runWithin(clip, left, centre.x + rightWithin(y, y + 1))
    }),
  }
}

export const discArea = (centre: Point<'pixel'>, radius: number, clip: Box<'pixel'>) =>
  ellipseArea(centre, { x: radius, y: 0 }, { x: 0, y: radius }, clip)

/** The upright ellipse in a box. */
export const ovalArea = (box: Box<'pixel'>, clip: Box<'pixel'>) =>
  ellipseArea(centreOf(box), { x: box.w / 2, y: 0 }, { x: 0, y: box.h / 2 }, clip)

/** What a round brush covers on its way through the points. */
export function strokeArea(
  points: readonly Point<'pixel'>[],
  radius: number,
  clip: Box<'pixel'>
): Area {
  const { top, rows } = rowsOf(points, clip, radius)
  const add = (part: Area) =>
    part.rows.forEach((row, index) => {
      const at = part.top + index - top
      if (at >= 0 && at < rows.length) rows[at] = uniteRows(rows[at] as Row, row)
    })

  points.forEach((to, index) => {
    add(discArea(to, radius, clip))
    const from = points[index - 1] ?? to
    const length = Math.hypot(to.x - from.x, to.y - from.y)
    // Discs this close together leave a notch of under a quarter of a pixel.
    if (length ** 2 <= 2 * radius) return
    const across = ((to.y - from.y) / length) * radius
    const down = ((from.x - to.x) / length) * radius
    const aside = ({ x, y }: Point<'pixel'>, side: number) => ({
      x: x + across * side,
      y: y + down * side,
    })
    add(polygonArea([aside(from, 1), aside(to, 1), aside(to, -1), aside(from, -1)], clip))
  })
  return { top, rows }
}
