import { UserError } from '@lib/errors'
import { clamp, type Size } from '@lib/geometry'
import { type Job, throwIfCancelled } from '@lib/jobs/job'
import type { Clip } from '@lib/media/clip/clip'
import { frameLoader } from '@lib/media/clip/frameBuffer'
import { tagsOf } from '@lib/media/clip/metadata/tags'
import { damaged } from '@lib/media/clip/refusals'
import { soundOf } from '@lib/media/clip/sound'
import { evenSize } from '@lib/media/clip/yuv/planes'
import type { FileWriter } from '@lib/platform/files.types'
import {
  canEncodeVideo,
  Mp4OutputFormat,
  Output,
  Quality,
  StreamTarget,
  type StreamTargetChunk,
  VideoSampleSource,
} from 'mediabunny'
import type { ExportRequest } from '../request'
import type { PaintFrame } from './painter'
import { type ProbeLog, probeLog } from './probes'
import { soundWriter } from './writeSound'

const CHUNK_BYTES = 1 << 20
/** With few bits, key frames would take most of them. */
const KEY_FRAME_SECONDS = { usual: 2, coarse: 10 }
const PROBED_STRETCHES = 16
/** A quick second encoding needs more bits than the first to look the same. */
const BITRATE_GAIN = { min: 1.5, max: 2.5 }
/** The gain rises from its least to reach `good`. Under `min` the picture would fall apart. */
const BITS_PER_PIXEL = { min: 0.004, coarse: 0.03, good: 0.08, max: 0.4 }

export type WrittenClip = Size &
  Readonly<{ frameTimes: readonly number[]; hasSound: boolean; probes: ProbeLog }>

async function encoderFor(clip: Clip) {
  const size = evenSize(clip)
  const fps = (1000 * clip.frameTimes.length) / clip.durationMs
  const pixelRate = size.width * size.height * fps
  const { min, coarse, good, max } = BITS_PER_PIXEL
  const gain = clamp(
    (good * pixelRate) / clip.bitrate,
    BITRATE_GAIN.min,
    BITRATE_GAIN.max
  )
  const bitrate = clamp(gain * clip.bitrate, min * pixelRate, max * pixelRate)
  const quality = new Quality({ bitrate: Math.round(bitrate) })
  if (!(await canEncodeVideo('avc', { ...size, quality }))) {
    throw new UserError(
      'overLimit',
      `This device cannot write video of ${size.width} × ${size.height} pixels.`
    )
  }
  // An encoder that is not told the rate assumes 30, and misses the bitrate. Some take no more.
  const takesRate = await canEncodeVideo('avc', { ...size, quality, frameRate: fps })
  const framerate = takesRate ? fps : undefined
  const isCoarse = bitrate < coarse * pixelRate
  const encoder = new VideoSampleSource({
    codec: 'avc',
    quality,
    keyFrameInterval: KEY_FRAME_SECONDS[isCoarse ? 'coarse' : 'usual'],
    // Told through the track, the muxer would also move variable-rate frames.
    onEncoderConfig: (config) => Object.assign(config, { framerate }),
  })
  return { encoder, isCoarse }
}

/** Verify decodes from the key frame before a probe, so probes lie just after one. */
function probeSchedule({ frameTimes, durationMs }: Clip) {
  const keyGapMs = 1000 * KEY_FRAME_SECONDS.usual
  const gapMs = keyGapMs * Math.ceil(durationMs / PROBED_STRETCHES / keyGapMs)
  const stretchOf = (index: number) => Math.floor((frameTimes[index] ?? -1) / gapMs)
  return (index: number) =>
    index === frameTimes.length - 1 || stretchOf(index - 2) !== stretchOf(index - 3)
}

/** Builds a new MP4 file from painted frames, sound packets and kept fields alone. */
export async function writeClip(
  clip: Clip,
  paint: PaintFrame,
  { metadata, muted }: ExportRequest,
  writer: FileWriter,
  job: Job<number>
): Promise<WrittenClip> {
  const file = new WritableStream<StreamTargetChunk>({
    write: ({ position, data }) => writer.write(position, data),
  })
  const output = new Output({
    format: new Mp4OutputFormat({ fastStart: false, metadataFormat: 'udta' }),
    target: new StreamTarget(file, { chunked: true, chunkSize: CHUNK_BYTES }),
  })
  const { encoder, isCoarse } = await encoderFor(clip)
  output.addVideoTrack(encoder)
  const sound = muted ? null : await soundOf(clip)
  const writeSound = sound && soundWriter(output, sound)
  output.setMetadataTags(tagsOf(metadata))

  const load = frameLoader(clip)
  const isProbeDue = probeSchedule(clip)
  const probes = probeLog(evenSize(clip))
  const frameTimes: number[] = []
  try {
    await output.start()
    for await (const frame of clip.frames()) {
      throwIfCancelled(job.signal)
      const buffer = await load(frame)
      const painted = await paint(buffer.storage, frame.frameMs)
      probes.note(frameTimes.length, painted, buffer.read, isProbeDue(frame.index))
      frameTimes.push(frame.frameMs)
      const sample = buffer.toSample()
      // Verify reads the last frame, and so need not decode those that lead up to it.
      const isLast = frame.frameMs === clip.frameTimes.at(-1)
      const options = isLast && !isCoarse ? { keyFrame: true } : {}
      await encoder.add(sample, options).finally(() => sample.close())
      await writeSound?.(frame.frameMs)
      job.report((frame.index + 1) / clip.frameTimes.length)
    }
    if (frameTimes.at(-1) !== clip.frameTimes.at(-1)) throw damaged()
    encoder.close()
    await writeSound?.(Infinity)
    await output.finalize()
  } catch (error) {
    // After a failed write, cancelling fails too, and the first cause is the one to show.
    await output.cancel().catch(() => {})
    throw error
  }
  return { ...evenSize(clip), frameTimes, hasSound: sound !== null, probes }
}
