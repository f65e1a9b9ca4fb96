import type { RotatedRect } from '@lib/geometry/rotatedRect'
import { model } from '@lib/inference/model'
import { cropInputs } from '../crops'
import type { Extent } from '../ocr/lineGeometry'
import type { Pyramid } from '../pyramid'

export const greyCrops = model<{ grey: Uint8Array }>('greyCrops')

/** The plain area behind a text. A plate's ends close by on every side, and a page's on none. */
export type Ground = Readonly<{ isLight: boolean; ends: Partial<Extent> }>

/** Cells for one height of the text, and how many heights around it are searched. */
const CELLS = 14
const REACH = { along: 2, down: 1.25 }
/** How far from the ground's tone a cell is something else, as a share of the ink's contrast. */
const OTHER_TONE = 0.3
const LEAST_CONTRAST = 12

/** Tones by whole cells from the middle of the text. */
type Patch = Readonly<{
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
function hasLightGround({ toneAt, columns, rows }: Patch, midTone: number) {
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

function tonesOf(patch: Patch) {
  const { toneAt, columns, rows } = patch
  const tones = Uint8Array.from(
    rows.flatMap((y) => columns.map((x) => toneAt(x, y)))
  ).sort()
  const toneOf = (share: number) => tones[Math.floor(share * tones.length)] ?? 0
  const [dark, light] = [toneOf(0.08), toneOf(0.92)]
  const isLight = hasLightGround(patch, (dark + light) / 2)
  return { isLight, ground: toneOf(isLight ? 0.8 : 0.2), contrast: light - dark }
}

export async function groundOf(
  picture: Pyramid,
  text: RotatedRect,
  lineHeight: number
): Promise<Ground> {
  const cell = lineHeight / CELLS
  const [along, down] = [text.w / cell / 2, text.h / cell / 2]
  const width = 2 * Math.round(along + REACH.along * CELLS)
  const height = 2 * Math.round(down + REACH.down * CELLS)
  const crop = { ...text, w: width * cell, h: height * cell }
  const { grey } = await greyCrops.run(cropInputs(picture, [crop], { width, height }))
  const patch = {
    toneAt: (x: number, y: number) =>
      grey.data[(y + height / 2) * width + x + width / 2] ?? 0,
    columns: range(0.4 * CELLS - along, along - 0.4 * CELLS),
    rows: range(0.22 * CELLS - down, down - 0.22 * CELLS),
  }
  const { isLight, ground, contrast } = tonesOf(patch)
  if (contrast < LEAST_CONTRAST) return { isLight, ends: {} }

  const isOther = (x: number, y: number) =>
    Math.abs(patch.toneAt(x, y) - ground) > OTHER_TONE * contrast
  const endsAtRow = (y: number) => shareOf(patch.columns, (x) => isOther(x, y)) > 0.7
  const endsAtColumn = (x: number) => shareOf(patch.rows, (y) => isOther(x, y)) > 0.8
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
  return { isLight, ends }
}
