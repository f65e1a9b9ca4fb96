import { columnsOf, deviationOf, type GreyRows, turnsOf } from './grey'

/** The widths, in modules, of the rings on any line through a QR code's corner square. */
const RINGS = [1, 1, 3, 1, 1]
const MODULES = 7

type Hit = Readonly<{ along: number; line: number; module: number }>

/** Each edge lies halfway between its own dark and light, which shadows do not move. */
function edgesOf(row: Uint8Array, contrast: number) {
  const turns = turnsOf(row, contrast / 2)
  const ends = [
    { at: 0, value: row[0] ?? 0 },
    ...turns,
    { at: row.length - 1, value: row[row.length - 1] ?? 0 },
  ]
  return ends.slice(1).flatMap((to, index) => {
    const from = ends[index] ?? to
    const middle = (from.value + to.value) / 2
    for (let at = from.at; at < to.at; at++) {
      const [here, next] = [
        (row[at] as number) - middle,
        (row[at + 1] as number) - middle,
      ]
      if (here * next <= 0 && here !== next) return at + here / (here - next)
    }
    return []
  })
}

function hitsIn(rows: GreyRows): Hit[] {
  const contrast = deviationOf(rows[rows.length / 2] ?? [])
  return rows.flatMap((row, line) => {
    const edges = edgesOf(row, contrast)
    return edges.slice(RINGS.length).flatMap((end, first) => {
      const edge = (index: number) => edges[first + index] ?? 0
      const module = (end - edge(0)) / MODULES
      const fits = RINGS.every(
        (width, ring) =>
          Math.abs((edge(ring + 1) - edge(ring)) / module - width) < 0.35 + 0.15 * width
      )
      return fits ? { along: (edge(0) + end) / 2, line, module } : []
    })
  })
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
