import { clamp } from '@lib/geometry'

/** Times are kept to the microsecond, so one this close to a frame's means that frame. */
const SLACK_MS = 0.01

/** The index of the frame that is showing at `timeMs`. */
export function frameIndexAt(frameTimes: readonly number[], timeMs: number) {
  let [low, high] = [0, frameTimes.length - 1]
  while (low < high) {
    const middle = Math.ceil((low + high) / 2)
    if ((frameTimes[middle] as number) <= timeMs + SLACK_MS) low = middle
    else high = middle - 1
  }
  return low
}

/** The time of the frame that is showing at `timeMs`, or of the one `steps` frames on. */
export function frameTimeAt(frameTimes: readonly number[], timeMs: number, steps = 0) {
  const index = frameIndexAt(frameTimes, timeMs) + steps
  return frameTimes[clamp(index, 0, frameTimes.length - 1)] ?? 0
}
