import { deviationOf, distanceOf, type GreyRows, meanOf } from './grey'

/** Each from 0 to 1, and high for a code. */
export type CodeTexture = Readonly<{
  /** How far the edges keep to two directions at right angles. */
  squareness: number
  /** How much of the contrast is just that between ink and paper. */
  twoTone: number
  /** The contrast of the plainest parts, against that of the whole. */
  evenness: number
  /** How far the edges keep to one direction. */
  stripiness: number
  /** The angle across that direction. */
  angle: number
  /** The angle of the grid that the edges keep to, within a quarter turn. */
  gridAngle: number
}>

const BLOCKS = 4

/** Angles are doubled, and doubled again, so that edges a half or a quarter turn apart agree. */
function edgeDirections(rows: GreyRows) {
  let [energy, cos2, sin2, cos4, sin4] = [1e-6, 0, 0, 0, 0]
  for (let y = 1; y < rows.length - 1; y++) {
    const [above, row, below] = rows.slice(y - 1, y + 2) as [
      Uint8Array,
      Uint8Array,
      Uint8Array,
    ]
    for (let x = 1; x < row.length - 1; x++) {
      const falling = (below[x + 1] as number) - (above[x - 1] as number)
      const rising = (above[x + 1] as number) - (below[x - 1] as number)
      const dx =
        10 * ((row[x + 1] as number) - (row[x - 1] as number)) + 3 * (falling + rising)
      const dy =
        10 * ((below[x] as number) - (above[x] as number)) + 3 * (falling - rising)
      const strength = dx * dx + dy * dy
      if (strength === 0) continue
      const cos = dx * dx - dy * dy
      const sin = 2 * dx * dy
      energy += strength
      cos2 += cos
      sin2 += sin
      cos4 += (cos * cos - sin * sin) / strength
      sin4 += (2 * cos * sin) / strength
    }
  }
  return {
    squareness: Math.hypot(cos4, sin4) / energy,
    stripiness: Math.hypot(cos2, sin2) / energy,
    angle: Math.atan2(sin2, cos2) / 2,
    gridAngle: Math.atan2(sin4, cos4) / 4,
  }
}

function blocksOf(rows: GreyRows) {
  const side = rows.length / BLOCKS
  return Array.from({ length: BLOCKS * BLOCKS }, (_, at) => {
    const [left, top] = [(at % BLOCKS) * side, Math.floor(at / BLOCKS) * side]
    const block = new Uint8Array(side * side)
    rows.slice(top, top + side).forEach((row, y) => {
      block.set(row.subarray(left, left + side), y * side)
    })
    return block
  })
}

/** Block by block, so that a shadow or glare across the code changes little. */
function tones(rows: GreyRows) {
  const blocks = blocksOf(rows)
  const contrasts = blocks.map(deviationOf).sort((a, b) => a - b)
  const contrast = meanOf(contrasts) || 1
  return {
    twoTone: (meanOf(blocks.map(distanceOf)) / contrast) ** 2,
    evenness: (contrasts[2] ?? 0) / contrast,
  }
}

/** Of a square crop whose side is a multiple of four. */
export const textureOf = (rows: GreyRows): CodeTexture => ({
  ...edgeDirections(rows),
  ...tones(rows),
})
