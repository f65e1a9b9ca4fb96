import { deviationOf } from '@lib/statistics'
import { columnsOf, type GreyRows, turnsOf } from './grey'

/** The widths, in modules, of the rings on any line through a QR code's corner square. */
const RINGS = [1, 1, 3, 1, 1]
const MODULES = 7

type Hit = Readonly<{ along: number; line: number; module: number }>

/** Each edge lies halfway between its own dark and light, which shadows do not move. */
function edgesOf(row: Uint8Array, contrast: number) {
  const edges: number[] = []
  let from = 0
  for (const { at: to } of [...turnsOf(row, contrast / 2), { at: row.length - 1 }]) {
    const middle = ((row[from] as number) + (row[to] as number)) / 2
    for (let at = from; at < to; at++) {
      const here = (row[at] as number) - middle
      const next = (row[at + 1] as number) - middle
      if (here * next > 0 || here === next) continue
      edges.push(at + here / (here - next))
      break
    }
    from = to
  }
  return edges
}

/** The width of a module, if a corner square's rings begin at the edge `first`. */
function moduleOfRings(edges: readonly number[], first: number) {
  const module =
    ((edges[first + RINGS.length] as number) - (edges[first] as number)) / MODULES
  for (let ring = 0; ring < RINGS.length; ring++) {
    const wanted = RINGS[ring] as number
    const width = (edges[first + ring + 1] as number) - (edges[first + ring] as number)
    if (Math.abs(width / module - wanted) >= 0.35 + 0.15 * wanted) return null
  }
  return module
}

function hitsIn(rows: GreyRows) {
  const contrast = deviationOf(rows[rows.length / 2] ?? [])
  const hits: Hit[] = []
  rows.forEach((row, line) => {
    const edges = edgesOf(row, contrast)
    for (let first = 0; first + RINGS.length < edges.length; first++) {
      const module = moduleOfRings(edges, first)
      if (!module) continue
      hits.push({
        along: (edges[first] as number) + (MODULES * module) / 2,
        line,
        module,
      })
    }
  })
  return hits
}

const isAlike = (a: Hit, b: Hit) => Math.abs(Math.log(a.module / b.module)) < 0.35

/** Whether a square crop shows two of the corner squares that only a QR code has. */
export function hasFinderPatterns(rows: GreyRows) {
  const [across, down] = [hitsIn(rows), hitsIn(columnsOf(rows))]
  const isThrough = (hit: Hit, x: number, y: number, centre: Hit) =>
    Math.abs(hit.along - x) < 0.6 * centre.module + 0.5 &&
    Math.abs(hit.line - y) < 1.5 * centre.module &&
    isAlike(hit, centre)
  // Data matches the rings on a line or two by chance, but not across a whole centre.
  const squares = across.filter((hit) => {
    const least = Math.max(2, 1.4 * hit.module)
    return (
      down.filter((each) => isThrough(each, hit.line, hit.along, hit)).length >= least &&
      across.filter((each) => isThrough(each, hit.along, hit.line, hit)).length >= least
    )
  })
  const leastApart = rows.length / 3.5
  return squares.some((a) =>
    squares.some(
      (b) => isAlike(a, b) && Math.hypot(a.along - b.along, a.line - b.line) > leastApart
    )
  )
}
