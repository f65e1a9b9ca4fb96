import type { Point } from '@lib/geometry'
import type { RotatedRect } from '@lib/geometry/rotatedRect'
import { model } from '@lib/inference/model'
import { checkpoint } from '@lib/jobs/job'
import { boxAround, type ScoredBox } from '../boxes'
import type { ScanContext } from '../finder'
import { viewOf } from '../views'
import { THRESHOLDS } from './thresholds'

export const stripesModel = model<{
  cells: Int32Array
  cos: Float32Array
  sin: Float32Array
  spots: Int32Array
  spotScores: Float32Array
}>('stripes', { keepsBuffers: true })

/** A cell of parallel edges: its middle, and twice the angle across them. */
type StripeCell = Readonly<{ column: number; row: number; cos: number; sin: number }>

const CELL = 8
const SPOT_SIDE = 6 * CELL
const BAND_PIXELS = 400_000
/** Wide bars and glare leave gaps, so cells this far apart still join. */
const REACH = 2
const { leastAgreement, leastCells, leastLength, leastFill } = THRESHOLDS.stripes

/** The pixels that this many places need: each is two cells wide, and differences take one. */
const spanOf = (places: number) => (places + 1) * CELL + 1

async function edgesOf({ picture, signal }: ScanContext, scale: number) {
  const placesIn = (length: number) => Math.floor((length * scale - 1) / CELL) - 1
  const [columns, rows] = [placesIn(picture.width), placesIn(picture.height)]
  const found: StripeCell[] = []
  const spots: ScoredBox[] = []
  if (columns < 1) return { cells: found, spots }
  const bandRows = Math.ceil(BAND_PIXELS / (columns * CELL * CELL))
  for (let top = 0; top < rows; top += bandRows) {
    await checkpoint(signal)
    const size = {
      width: spanOf(columns),
      height: spanOf(Math.min(bandRows, rows - top)),
    }
    const part = {
      x: 0,
      y: (top * CELL) / scale,
      w: size.width / scale,
      h: size.height / scale,
    }
    const band = await stripesModel.run(viewOf(picture, { part, size }).inputs)
    const placeOf = (cell: number) => ({
      column: cell % columns,
      row: top + Math.floor(cell / columns),
    })
    band.cells.data.forEach((cell, at) => {
      const { column, row } = placeOf(cell)
      found.push({
        column,
        row,
        cos: band.cos.data[at] ?? 0,
        sin: band.sin.data[at] ?? 0,
      })
    })
    band.spots.data.forEach((cell, at) => {
      const { column, row } = placeOf(cell)
      const centre = { x: ((column + 1) * CELL) / scale, y: ((row + 1) * CELL) / scale }
      spots.push({
        box: boxAround(centre, SPOT_SIDE / scale),
        score: band.spotScores.data[at] ?? 0,
      })
    })
  }
  return { cells: found, spots }
}

type StripePatch = { cells: StripeCell[]; cos: number; sin: number }

const ROW_KEY = 1 << 14
const NEIGHBOURS = Array.from({ length: (2 * REACH + 1) ** 2 }, (_, at) => {
  const side = 2 * REACH + 1
  return (Math.floor(at / side) - REACH) * ROW_KEY + (at % side) - REACH
})

/** Neighbouring cells whose stripes run the same way. */
function patchesOf(cells: readonly StripeCell[]) {
  const keyOf = ({ column, row }: StripeCell) => row * ROW_KEY + column
  const waiting = new Map(cells.map((cell) => [keyOf(cell), cell]))
  const patches: StripePatch[] = []
  for (const first of cells) {
    if (!waiting.delete(keyOf(first))) continue
    const patch = { cells: [first], cos: first.cos, sin: first.sin }
    for (const member of patch.cells) {
      const key = keyOf(member)
      for (const step of NEIGHBOURS) {
        const cell = waiting.get(key + step)
        if (!cell) continue
        const agreement = cell.cos * patch.cos + cell.sin * patch.sin
        if (agreement < leastAgreement * Math.hypot(patch.cos, patch.sin)) continue
        waiting.delete(key + step)
        patch.cells.push(cell)
        patch.cos += cell.cos
        patch.sin += cell.sin
      }
    }
    if (patch.cells.length >= leastCells) patches.push(patch)
  }
  return patches
}

function rectangleOf({ cells, cos, sin }: StripePatch, cellSide: number): RotatedRect[] {
  const angle = Math.atan2(sin, cos) / 2
  const [dx, dy] = [Math.cos(angle), Math.sin(angle)]
  const extent = (places: number[], strays: number) => {
    const sorted = Float32Array.from(places).sort()
    const skip = Math.floor(sorted.length * strays)
    const [low = 0, high = 0] = [sorted[skip], sorted[sorted.length - 1 - skip]]
    return { middle: (low + high) / 2, length: high - low + 1 }
  }
  const across = extent(
    cells.map(({ column, row }) => column * dx + row * dy),
    0
  )
  // Upright strokes of the text beside a code join its patch, so the outermost are left out.
  const along = extent(
    cells.map(({ column, row }) => row * dx - column * dy),
    0.03
  )
  const fill = cells.length / (across.length * along.length)
  if (across.length < leastLength || fill < leastFill) return []
  const centre: Point<'pixel'> = {
    x: (across.middle * dx - along.middle * dy + 1) * cellSide,
    y: (across.middle * dy + along.middle * dx + 1) * cellSide,
  }
  return [{ ...centre, w: across.length * cellSide, h: along.length * cellSide, angle }]
}

/**
 * What a picture's edges suggest at one scale: the rectangles that parallel ones fill, turned
 * so that they run down, and the small spots that are dense with them.
 */
export async function edgeProposals(context: ScanContext, scale: number) {
  const { cells, spots } = await edgesOf(context, scale)
  const striped = patchesOf(cells).flatMap((patch) => rectangleOf(patch, CELL / scale))
  return { striped, spots }
}
