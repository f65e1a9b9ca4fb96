import { clamp } from '@lib/geometry'
import { cropInputs, greyCrops } from '../crops'
import type { Extent } from '../ocr/lineGeometry'
import { colourAt, type Pyramid } from '../pyramid'
import type { Marking } from './markings'
import { PLATE_THRESHOLDS } from './thresholds'

/** The plain area behind a text. A plate's ends close by on every side, and a page's on none. */
export type PlateGround = Readonly<{
  isLight: boolean
  ends: Partial<Extent>
  /** The share of what lies further out that differs from it. Lettering on bodywork has little. */
  surround: number
  /** From -1 to 1: how much lighter the lettering's box is than what lies around. */
  lightness: number
  /** From 0 to 1. Rear lamps have strokes too. */
  redness: number
}>

const { ground: GROUND } = PLATE_THRESHOLDS
const CELLS = GROUND.cells

/** Tones by whole cells from the middle of the text. */
type ToneGrid = Readonly<{
  toneAt(x: number, y: number): number
  /** The cells that hold characters. */
  columns: readonly number[]
  rows: readonly number[]
}>

function range(from: number, to: number) {
  const first = Math.round(from)
  return Array.from(
    { length: Math.max(0, Math.round(to) - first) },
    (_, at) => first + at
  )
}

const shareOf = (cells: readonly number[], test: (cell: number) => boolean) =>
  cells.filter(test).length / cells.length

/** The ground is the tone of the first rows above and below that no character reaches. */
function hasLightGround({ toneAt, columns, rows }: ToneGrid, midTone: number) {
  const lightShare = (y: number) => shareOf(columns, (x) => toneAt(x, y) > midTone)
  const outwards = range(rows.length / 2 - 2, rows.length / 2 + 0.4 * CELLS)
  const [above, below] = [-1, 1].map((sign) =>
    outwards
      .map((y) => lightShare(sign * y))
      .find((share) => Math.abs(share - 0.5) > 0.38)
  )
  const agree = above !== undefined && below !== undefined && above > 0.5 === below > 0.5
  const overall = rows.reduce((sum, y) => sum + lightShare(y), 0) / rows.length
  // A plate's own rim is dark, and may come before any clear row.
  return agree && (above > 0.5 || overall < 0.55) ? above > 0.5 : overall > 0.45
}

function tonesOf(grid: ToneGrid) {
  const { toneAt, columns, rows } = grid
  const tones = Uint8Array.from(
    rows.flatMap((y) => columns.map((x) => toneAt(x, y)))
  ).sort()
  const toneOf = (share: number) => tones[Math.floor(share * tones.length)] ?? 0
  const [dark, light] = [toneOf(0.08), toneOf(0.92)]
  const isLight = hasLightGround(grid, (dark + light) / 2)
  return { isLight, ground: toneOf(isLight ? 0.8 : 0.2), contrast: light - dark }
}

export async function groundOf(
  picture: Pyramid,
  { lettering: text, lineHeight }: Marking
): Promise<PlateGround> {
  const cell = lineHeight / CELLS
  const [along, down] = [text.w / cell / 2, text.h / cell / 2]
  const width = 2 * Math.round(along + GROUND.along * CELLS)
  const height = 2 * Math.round(down + GROUND.down * CELLS)
  const crop = { ...text, w: width * cell, h: height * cell }
  const { grey } = await greyCrops.run(cropInputs(picture, [crop], { width, height }))
  const grid = {
    toneAt: (x: number, y: number) =>
      grey.data[(y + height / 2) * width + x + width / 2] ?? 0,
    columns: range(0.4 * CELLS - along, along - 0.4 * CELLS),
    rows: range(0.22 * CELLS - down, down - 0.22 * CELLS),
  }
  const { isLight, ground, contrast } = tonesOf(grid)
  const { red, green, blue } = colourAt(picture, 1 / lineHeight, text)
  const redness = clamp((red - Math.max(green, blue)) / (red + 1), 0, 1)
  if (contrast < GROUND.leastContrast)
    return { isLight, ends: {}, surround: 0, lightness: 0, redness }

  const isOther = (x: number, y: number) =>
    Math.abs(grid.toneAt(x, y) - ground) > GROUND.otherTone * contrast
  const endsAtRow = (y: number) => shareOf(grid.columns, (x) => isOther(x, y)) > 0.7
  const endsAtColumn = (x: number) => shareOf(grid.rows, (y) => isOther(x, y)) > 0.8
  const [across, upright] = [
    range(along - 0.25 * CELLS, width / 2),
    range(down - 0.15 * CELLS, height / 2),
  ]
  const end = (steps: number[], sign: number, endsAt: (at: number) => boolean) => {
    const step = steps.find((at) => endsAt(sign * at))
    return step && sign * step * cell
  }
  const ends = {
    left: end(across, -1, endsAtColumn),
    right: end(across, 1, endsAtColumn),
    top: end(upright, -1, endsAtRow),
    bottom: end(upright, 1, endsAtRow),
  }
  const outerRows = [-1, 1].map((sign) => sign * Math.round(down + 0.8 * CELLS))
  const [above = 0, below = 0] = outerRows.map((y) =>
    shareOf(grid.columns, (x) => isOther(x, y))
  )
  const meanOf = (columns: readonly number[], rows: readonly number[]) =>
    rows.reduce((sum, y) => columns.reduce((sum, x) => sum + grid.toneAt(x, y), sum), 0) /
    Math.max(1, columns.length * rows.length)
  const inside = meanOf(grid.columns, grid.rows)
  const outside = Math.max(
    meanOf(grid.columns, outerRows),
    meanOf([3 - width / 2, width / 2 - 4], grid.rows)
  )
  const lightness = (inside - outside) / (inside + outside + 1)
  return { isLight, ends, surround: (above + below) / 2, lightness, redness }
}
