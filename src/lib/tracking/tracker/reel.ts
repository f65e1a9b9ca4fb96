import { frameIndexAt } from '@lib/media/clip/frameTimes'
import type { Footage } from './footage'
import { type View, viewer } from './views'

/** A clip that can be read from any frame. */
export type Reel = Readonly<{ footage: Footage; frameTimes: readonly number[] }>

/** How many frames are kept at a time, at 0.3 MB each. */
export const VIEWS_HELD = 120

export async function* viewsOf({ footage }: Reel, fromMs: number, untilMs = Infinity) {
  const viewOf = viewer()
  for await (const frame of footage(fromMs, untilMs)) yield viewOf(frame)
}

/** The frame at `fromMs` and all before it, the latest first. Decoders only run forwards. */
export async function* viewsBackFrom(reel: Reel, fromMs: number) {
  const { frameTimes } = reel
  for (let end = frameIndexAt(frameTimes, fromMs) + 1; end > 0; ) {
    const start = Math.max(0, end - VIEWS_HELD)
    const views: View[] = []
    for await (const view of viewsOf(reel, frameTimes[start] as number, frameTimes[end]))
      views.push(view)
    // The earliest has no frame before it to be compared with, so it is read again.
    yield* views.slice(start > 0 ? 1 : 0).reverse()
    end = start > 0 ? start + 1 : 0
  }
}
