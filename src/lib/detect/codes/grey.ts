import type { Size } from '@lib/geometry'
import type { RotatedRect } from '@lib/geometry/rotatedRect'
import { model } from '@lib/inference/model'
import { checkpoint } from '@lib/jobs/job'
import { meanOf } from '@lib/statistics'
import { cropInputs } from '../crops'
import type { ScanContext } from '../finder'

/** Green alone stands for brightness here, at a third of the samples. */
export const greenCrops = model<{ grey: Uint8Array }>('greenCrops', {
  keepsBuffers: true,
})

/** A crop's rows of brightness. */
export type GreyRows = readonly Uint8Array[]

export const rowsOf = (grey: Uint8Array, { width, height }: Size): GreyRows =>
  Array.from({ length: height }, (_, row) =>
    grey.subarray(row * width, (row + 1) * width)
  )

export async function greyRows(
  { picture, signal }: ScanContext,
  crop: RotatedRect,
  size: Size
) {
  await checkpoint(signal)
  const { grey } = await greenCrops.run(cropInputs(picture, [crop], size))
  return rowsOf(grey.data, size)
}

/** A darkest or lightest point of a row. */
export type Turn = Readonly<{ at: number; value: number }>

/** Where a row turns from darkening to lightening or back, by more than `least`. */
export function turnsOf(row: ArrayLike<number>, least: number) {
  const turns: Turn[] = []
  let [direction, at] = [1, 0]
  for (let next = 1; next < row.length; next++) {
    const change = direction * ((row[next] as number) - (row[at] as number))
    if (change > 0) at = next
    else if (change < -least) {
      turns.push({ at, value: row[at] as number })
      direction = -direction
      at = next
    }
  }
  return turns
}

export function columnsOf(rows: GreyRows) {
  const [width, height] = [rows.length, rows[0]?.length ?? 0]
  const turned = new Uint8Array(width * height)
  rows.forEach((row, y) => {
    for (let x = 0; x < height; x++) turned[x * width + y] = row[x] as number
  })
  return rowsOf(turned, { width, height })
}

/** The brightness of a crop's ink and of its paper, taken as its darker and lighter tenth. */
export function tonesOf(rows: GreyRows) {
  const counts = new Uint32Array(256)
  for (const row of rows) for (const value of row) (counts[value] as number)++
  const total = rows.length * (rows[0]?.length ?? 0)
  const percentile = (share: number) => {
    let below = 0
    return counts.findIndex((count) => {
      below += count
      return below >= share * total
    })
  }
  return { ink: percentile(0.1), paper: percentile(0.9) }
}

export type Tones = ReturnType<typeof tonesOf>

const LINES_COUNTED = 8

/** How many bars and spaces a row crosses, on average. */
export function turnsPerRow(rows: GreyRows, { ink, paper }: Tones) {
  const step = Math.ceil(rows.length / LINES_COUNTED)
  const counted = rows.filter((_, at) => at % step === step >> 1)
  return meanOf(counted.map((row) => turnsOf(row, 0.3 * (paper - ink)).length))
}
