import { clamp } from '@lib/geometry'
import { createQueue } from '@lib/jobs/queue'
import type { VideoSample } from 'mediabunny'
import type { Clip, Frame } from './clip'
import { frameLoader } from './frameBuffer'
import { damaged } from './refusals'

type Frames = AsyncGenerator<Frame, void>

const MAX_REACH = 15
/** Further ahead than this, starting from a key frame may be quicker than decoding on. */
const MAX_FRAMES_DECODED_ON = 45

/**
 * Keeps the frames around the one in use. A codec can only go forwards from a key frame,
 * so without them each step back would decode seconds of video again.
 */
export function frameCache(clip: Clip, budgetBytes: number) {
  const reachOf = (frameBytes: number) =>
    clamp(Math.floor(budgetBytes / frameBytes / 2), 1, MAX_REACH)
  const load = frameLoader(clip)
  const samples = new Map<number, VideoSample>()
  const inTurn = createQueue()
  /** How many frames are kept on each side. A decoded frame tells what they really take. */
  let reach = reachOf(4 * clip.width * clip.height)
  let cursor: { frames: Frames; index: number } | undefined
  let inUse = 0

  async function copyOf(frame: Frame) {
    const buffer = await load(frame)
    reach = reachOf(buffer.byteCount)
    return buffer.toSample()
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
      const sample = samples.get(frame.index) ?? (await copyOf(frame))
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
