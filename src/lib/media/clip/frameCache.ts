import { clamp } from '@lib/geometry'
import type { VideoSample } from 'mediabunny'
import type { Clip } from './clip'
import type { Frame } from './frame'
import { damaged } from './refusals'
import { sampleOf } from './yuv/planes'
import { planesReader } from './yuv/planesReader'

type Frames = AsyncGenerator<Frame, void>

const BUDGET_BYTES = 64 << 20
const MAX_REACH = 15
/** Further ahead than this, starting from a key frame may be quicker than decoding on. */
const MAX_FRAMES_DECODED_ON = 45

/**
 * Keeps the frames around the one in use. A codec can only go forwards from a key frame,
 * so without them each step back would decode seconds of video again.
 */
export function frameCache(clip: Clip) {
  const frameBytes = 1.5 * clip.width * clip.height
  const reach = clamp(Math.floor(BUDGET_BYTES / frameBytes / 2), 1, MAX_REACH)
  const readPlanes = planesReader(clip)
  const samples = new Map<number, VideoSample>()
  let cursor: { frames: Frames; index: number } | undefined
  let queue: Promise<unknown> = Promise.resolve()
  let inUse = 0

  function inTurn<Result>(task: () => Promise<Result>) {
    const result = queue.then(task)
    queue = result.catch(() => {})
    return result
  }

  function makeRoom() {
    const farthestFirst = [...samples].sort(
      ([a], [b]) => Math.abs(b - inUse) - Math.abs(a - inUse)
    )
    for (const [index, sample] of farthestFirst.slice(0, -2 * reach)) {
      sample.close()
      samples.delete(index)
    }
  }

  /** The frame at `index`, or the next that can be decoded. */
  async function decodeOn(frames: Frames, index: number) {
    for (;;) {
      const { value: frame } = await frames.next()
      if (!frame) throw damaged()
      if (frame.index <= index - reach) continue
      const sample =
        samples.get(frame.index) ?? sampleOf(await readPlanes(frame.sample), frame)
      makeRoom()
      samples.set(frame.index, sample)
      if (frame.index < index) continue
      cursor = { frames, index: frame.index }
      return sample
    }
  }

  async function decodeUpTo(index: number) {
    const known = samples.get(index)
    if (known) return known
    const last = cursor
    cursor = undefined
    const afresh = async () => {
      await last?.frames.return()
      return decodeOn(clip.frames(clip.frameTimes[Math.max(0, index - reach + 1)]), index)
    }
    const isNear =
      last && last.index < index && index <= last.index + MAX_FRAMES_DECODED_ON
    // A phone takes an idle decoder away while the app is in the background.
    return isNear ? decodeOn(last.frames, index).catch(afresh) : afresh()
  }

  return {
    async read<Result>(index: number, use: (sample: VideoSample) => Result) {
      const isStepBack = index === inUse - 1
      inUse = index
      const known = samples.get(index)
      const result = known ? use(known) : await inTurn(() => decodeUpTo(index).then(use))
      const coming = Math.max(0, index - reach)
      if (isStepBack && !samples.has(coming)) {
        // If this fails, so will the step that needs it, and that one is reported.
        inTurn(() => decodeUpTo(coming)).catch(() => {})
      }
      return result
    },
    close: () =>
      inTurn(async () => {
        await cursor?.frames.return()
        for (const sample of samples.values()) sample.close()
        samples.clear()
      }),
  }
}
