import type { Size } from '@lib/geometry'
import { model } from '@lib/inference/model'
import { checkpoint } from '@lib/jobs/job'
import { type Crop, cropInputs } from '../crops'
import type { Look } from '../scan'

export const greyCropsModel = model<{ grey: Float32Array }>('greyCrops')

/** A crop's rows of brightness, from 0 to 255. */
export async function greyRows({ picture, signal }: Look, crop: Crop, size: Size) {
  await checkpoint(signal)
  const { grey } = await greyCropsModel.run(cropInputs(picture, [crop], size))
  return Array.from({ length: size.height }, (_, row) =>
    grey.data.subarray(row * size.width, (row + 1) * size.width)
  )
}

export function meanOf(values: ArrayLike<number>) {
  let sum = 0
  for (let at = 0; at < values.length; at++) sum += values[at] as number
  return sum / values.length
}

function covariance(a: ArrayLike<number>, b: ArrayLike<number>) {
  let sum = 0
  for (let at = 0; at < a.length; at++) sum += (a[at] as number) * (b[at] as number)
  return sum / a.length - meanOf(a) * meanOf(b)
}

export const deviationOf = (values: ArrayLike<number>) =>
  Math.sqrt(Math.max(0, covariance(values, values)))

/** The mean distance from the mean. It equals the deviation only for an even mix of two tones. */
export function distanceOf(values: ArrayLike<number>) {
  const mean = meanOf(values)
  let sum = 0
  for (let at = 0; at < values.length; at++)
    sum += Math.abs((values[at] as number) - mean)
  return sum / values.length
}

export const correlation = (a: ArrayLike<number>, b: ArrayLike<number>) =>
  covariance(a, b) / (deviationOf(a) * deviationOf(b) || 1)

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
