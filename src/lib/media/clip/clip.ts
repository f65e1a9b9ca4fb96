import type { Size } from '@lib/geometry'
import { type VideoSample, VideoSampleSink } from 'mediabunny'
import type { ClipFiles } from './container'
import { asRefusal, type Container, openContainer } from './container'
import { frameIndexAt } from './frameTimes'
import { noPicture, noWebCodecs, undecodable } from './refusals'
import { type Timing, timingOf } from './timing'

export type Frame = Readonly<{
  /** Its place in the clip's `frameTimes`. */
  index: number
  frameMs: number
  durationMs: number
  /** The decoder's picture, which may lie sideways. */
  sample: VideoSample
}>

/**
 * The part of a file that players show; its size is that of the upright picture.
 * A frame is valid until the next is asked for, so copy out what must last.
 */
export type Clip = Size &
  Timing &
  Readonly<{
    container: Container
    /** As far as the file says. */
    colour: VideoColorSpaceInit
    /** From the frame showing at `fromMs`, up to but without the one at `untilMs`. */
    frames(fromMs?: number, untilMs?: number): AsyncGenerator<Frame, void>
    /** The frames showing at rising times, each once. */
    framesAt(timesMs: readonly number[]): AsyncGenerator<Frame, void>
    close(): void
  }>

/** Decoders round timestamps to the microsecond. */
const ROUNDING_SECONDS = 2e-5

async function clipIn(container: Container): Promise<Clip> {
  const track = await container.input.getPrimaryVideoTrack()
  if (!track) throw noPicture()
  const timing = await timingOf(track, container.shownSpan(track))
  if (typeof VideoDecoder === 'undefined') throw noWebCodecs()
  if (!(await track.canDecode())) {
    throw undecodable((await track.getCodec()) ?? `${await track.getInternalCodecId()}`)
  }
  const { frameTimes, timestamps, durationMs } = timing
  const size = {
    width: await track.getDisplayWidth(),
    height: await track.getDisplayHeight(),
  }
  const sink = new VideoSampleSink(track)
  const stampsMs = timestamps.map((seconds) => seconds * 1000)
  const stampAt = (timeMs: number) =>
    (timestamps[frameIndexAt(frameTimes, timeMs)] as number) + ROUNDING_SECONDS

  /** Null for a picture outside the part that players show. */
  function frameOf(sample: VideoSample): Frame | null {
    const index = frameIndexAt(stampsMs, (sample.timestamp + ROUNDING_SECONDS) * 1000)
    const distance = Math.abs((timestamps[index] as number) - sample.timestamp)
    if (distance > ROUNDING_SECONDS) return null
    const frameMs = frameTimes[index] as number
    return {
      index,
      frameMs,
      durationMs: (frameTimes[index + 1] ?? durationMs) - frameMs,
      sample,
    }
  }

  async function* framesOf(samples: AsyncIterable<VideoSample | null>, untilMs: number) {
    let lastIndex = -1
    try {
      for await (const sample of samples) {
        try {
          const frame = sample && frameOf(sample)
          if (frame && frame.frameMs >= untilMs) return
          // Screen recorders sometimes stamp two pictures alike, and only one can show.
          if (!frame || frame.index === lastIndex) continue
          lastIndex = frame.index
          yield frame
        } finally {
          sample?.close()
        }
      }
    } catch (error) {
      throw asRefusal(error)
    }
  }

  return {
    ...size,
    ...timing,
    container,
    colour: await track.getColorSpace(),
    frames: (fromMs = 0, untilMs = Infinity) =>
      framesOf(
        sink.samples(stampAt(fromMs), stampAt(untilMs) + ROUNDING_SECONDS),
        untilMs
      ),
    framesAt: (timesMs) =>
      framesOf(sink.samplesAtTimestamps(timesMs.map(stampAt)), Infinity),
    close: () => container.input.dispose(),
  }
}

/** Fails with a `UserError` that names the cause when the file cannot be used. */
export async function openClip(files: ClipFiles, path: string) {
  const container = await openContainer(files, path)
  try {
    return await clipIn(container)
  } catch (error) {
    container.input.dispose()
    throw asRefusal(error)
  }
}

export async function withClip<Result>(
  files: ClipFiles,
  path: string,
  use: (clip: Clip) => Promise<Result>
) {
  const clip = await openClip(files, path)
  try {
    return await use(clip)
  } finally {
    clip.close()
  }
}
