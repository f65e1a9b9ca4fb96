import { frameIndexAt } from '@lib/media/clip/frameTimes'
import type { Footage } from './footage'
import { motionEstimator, type TrackingFrame } from './frames'

/** A clip that can be read from any frame. */
export type FrameSource = Readonly<{ footage: Footage; frameTimes: readonly number[] }>

/** How many frames are kept at a time, at about half a megabyte each. */
export const FRAMES_KEPT = 120

export async function* framesOf(
  { footage }: FrameSource,
  fromMs: number,
  untilMs = Infinity
) {
  const estimate = motionEstimator()
  for await (const frame of footage(fromMs, untilMs)) yield estimate(frame)
}

/** The frame at `fromMs` and all before it, the latest first. Decoders only run forwards. */
export async function* framesBackFrom(source: FrameSource, fromMs: number) {
  const { frameTimes } = source
  for (let end = frameIndexAt(frameTimes, fromMs) + 1; end > 0; ) {
    const start = Math.max(0, end - FRAMES_KEPT)
    const frames: TrackingFrame[] = []
    for await (const frame of framesOf(
      source,
      frameTimes[start] as number,
      frameTimes[end]
    ))
      frames.push(frame)
    // The earliest has no frame before it to be compared with, so it is read again.
    yield* frames.slice(start > 0 ? 1 : 0).reverse()
    end = start > 0 ? start + 1 : 0
  }
}
