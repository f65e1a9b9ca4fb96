import { checkpoint } from '@lib/jobs/job'
import type { Pixels } from '@lib/media/pixels'
import type { FootageFrame } from '../tracker/footage'
import type { Reel } from '../tracker/reel'
import { type View, viewer } from '../tracker/views'
import { Survey } from './survey'

/** The frames since the last look, and the one at their end that the detectors look at. */
export type Span = Readonly<{
  views: readonly View[]
  view: View
  pixels: Pixels
  /** Searched as a photo is. Other looks are quicker, and see less. */
  isThorough: boolean
}>

/** Twice a second, less a little, since frames seldom fall on the half second exactly. */
const LOOK_EVERY_MS = 490

/**
 * Ends a span at the first and last frame, twice a second, on both sides of a cut, and
 * where the camera turns back from new ground.
 */
export async function* spansOf(reel: Reel, fromMs: number, signal: AbortSignal) {
  const viewOf = viewer()
  const survey = new Survey()
  const lastMs = reel.frameTimes.at(-1)
  let views: View[] = []
  let before: FootageFrame | undefined
  let lookMs = -Infinity
  let isDue = false

  async function spanEndingAt(frame: FootageFrame, isLastChance: boolean): Promise<Span> {
    const view = views.at(-1) as View
    const isThorough = !view.isBlank && (isLastChance || survey.isDue)
    if (isThorough) survey.note()
    const span = { views, view, isThorough, pixels: await frame.pixels() }
    views = []
    lookMs = frame.frameMs
    return span
  }

  for await (const frame of reel.footage(fromMs, Infinity)) {
    await checkpoint(signal)
    const view = viewOf(frame)
    const isBreak = view.change !== 'smooth'
    // A frame's look waits for the next frame, which shows whether it is a last chance.
    const isLastChance = survey.isLastChance(view)
    if (before && (isDue || isBreak || isLastChance))
      yield await spanEndingAt(before, isLastChance)
    survey.moveTo(view)
    views.push(view)
    isDue = isBreak || frame.frameMs - lookMs >= LOOK_EVERY_MS
    before = frame
    if (frame.frameMs === lastMs) yield await spanEndingAt(frame, survey.isLastChance())
  }
}

/** Works on the next item while the reader is busy with this one. */
export async function* oneAhead<Item>(source: AsyncGenerator<Item, void>) {
  let coming = source.next()
  try {
    for (let next = await coming; !next.done; next = await coming) {
      coming = source.next()
      // Its failure is met at the next turn; until then it must not count as unhandled.
      coming.catch(() => {})
      yield next.value
    }
  } finally {
    await source.return()
  }
}
