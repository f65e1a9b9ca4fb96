export function meanOf(values: ArrayLike<number>) {
  let sum = 0
  for (let at = 0; at < values.length; at++) sum += values[at] as number
  return sum / (values.length || 1)
}

export const medianOf = (values: readonly number[]) =>
  [...values].sort((a, b) => a - b)[values.length >> 1] ?? 0

function covariance(a: ArrayLike<number>, b: ArrayLike<number>) {
  let sum = 0
  for (let at = 0; at < a.length; at++) sum += (a[at] as number) * (b[at] as number)
  return sum / a.length - meanOf(a) * meanOf(b)
}

export const deviationOf = (values: ArrayLike<number>) =>
  Math.sqrt(Math.max(0, covariance(values, values)))

/** The mean distance from the mean. It equals the deviation only for an even mix of two tones. */
export function meanDistanceOf(values: ArrayLike<number>) {
  const mean = meanOf(values)
  let sum = 0
  for (let at = 0; at < values.length; at++)
    sum += Math.abs((values[at] as number) - mean)
  return sum / values.length
}

export const correlation = (a: ArrayLike<number>, b: ArrayLike<number>) =>
  covariance(a, b) / (deviationOf(a) * deviationOf(b) || 1)
