import { frameTimeAt } from '@lib/media/clip/frameTimes'
import { LONGEST_GIF_MS } from '@lib/media/clip/limits'
import type { Timing } from '@lib/media/clip/timing'

/** GIF counts in hundredths of a second, and viewers stretch a delay under two. */
const TICK_MS = 10
const MIN_DELAY_MS = 20
const STEP_MS = 80

export type GifFrame = Readonly<{ frameMs: number; delayMs: number }>

/** Which of a clip's frames a GIF from `startMs` shows, and for how long. */
export function gifSchedule(
  { frameTimes, durationMs }: Pick<Timing, 'frameTimes' | 'durationMs'>,
  startMs: number
): GifFrame[] {
  const from = frameTimeAt(frameTimes, startMs)
  const ticks = Math.floor(Math.min(LONGEST_GIF_MS, durationMs - from) / TICK_MS)
  const lengthMs = Math.max(MIN_DELAY_MS, ticks * TICK_MS)
  const delays = new Map<number, number>()
  for (let atMs = 0; atMs + MIN_DELAY_MS <= lengthMs; atMs += STEP_MS) {
    const frameMs = frameTimeAt(frameTimes, from + atMs)
    delays.set(frameMs, (delays.get(frameMs) ?? 0) + Math.min(STEP_MS, lengthMs - atMs))
  }
  return [...delays].map(([frameMs, delayMs]) => ({ frameMs, delayMs }))
}
