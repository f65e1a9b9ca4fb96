import { UserError } from '@lib/errors'
import { clamp, type Size } from '@lib/geometry'
import { type Job, throwIfCancelled } from '@lib/jobs/job'
import type { Clip } from '@lib/media/clip/clip'
import { tagsOf } from '@lib/media/clip/metadata/tags'
import { damaged } from '@lib/media/clip/refusals'
import { type Sound, soundOf } from '@lib/media/clip/sound'
import { evenSize, readPlanes, sampleOf } from '@lib/media/clip/yuv/planes'
import { planesReader } from '@lib/media/clip/yuv/planesReader'
import type { FileWriter } from '@lib/platform/files.types'
import {
  canEncodeVideo,
  EncodedAudioPacketSource,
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

const CHUNK_BYTES = 1 << 20
const KEY_FRAME_SECONDS = 2
const PROBED_STRETCHES = 16
/** A quick second encoding needs more bits than the first to look the same. */
const BITRATE_GAIN = 1.5
const BITS_PER_PIXEL = { min: 0.08, max: 0.4 }

export type WrittenClip = Size &
  Readonly<{ frameTimes: readonly number[]; hasSound: boolean; probes: ProbeLog }>

async function encoderFor(clip: Clip) {
  const size = evenSize(clip)
  const fps = (1000 * clip.frameTimes.length) / clip.durationMs
  // Without a frame rate, which would move variable-rate frames, encoders assume 30.
  const pixelRate = size.width * size.height * Math.max(30, fps)
  const { min, max } = BITS_PER_PIXEL
  const bitrate = clamp(BITRATE_GAIN * clip.bitrate, min * pixelRate, max * pixelRate)
  const quality = new Quality({ bitrate: Math.round(bitrate) })
  if (!(await canEncodeVideo('avc', { ...size, quality }))) {
    throw new UserError(
      'overLimit',
      `This device cannot write video of ${size.width} × ${size.height} pixels.`
    )
  }
  return new VideoSampleSource({
    codec: 'avc',
    quality,
    keyFrameInterval: KEY_FRAME_SECONDS,
  })
}

/** Adds a sound track, and returns what copies its packets up to a time. */
function soundCopier(output: Output, { codec, config, packets }: Sound) {
  const source = new EncodedAudioPacketSource(codec)
  output.addAudioTrack(source)
  const remaining = packets()
  let copiedUntil = -Infinity
  return async (untilMs: number) => {
    while (copiedUntil < untilMs / 1000) {
      const { value: packet } = await remaining.next()
      copiedUntil = packet?.timestamp ?? Infinity
      if (packet) await source.add(packet, { decoderConfig: config })
      else source.close()
    }
  }
}

/** Verify decodes from the key frame before a probe, so probes lie just after one. */
function probeSchedule({ frameTimes, durationMs }: Clip) {
  const keyGapMs = 1000 * KEY_FRAME_SECONDS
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
  const encoder = await encoderFor(clip)
  output.addVideoTrack(encoder)
  const sound = muted ? null : await soundOf(clip.container)
  const copySound = sound && soundCopier(output, sound)
  output.setMetadataTags(tagsOf(metadata))

  const planesOf = planesReader(clip)
  const isProbeDue = probeSchedule(clip)
  const probes = probeLog(evenSize(clip))
  const frameTimes: number[] = []
  try {
    await output.start()
    for await (const frame of clip.frames()) {
      throwIfCancelled(job.signal)
      const planes = await planesOf(frame.sample)
      const painted = await paint(planes, frame.frameMs)
      probes.note(
        frameTimes.length,
        painted,
        (box, size) => readPlanes(planes, box, size),
        isProbeDue(frame.index)
      )
      frameTimes.push(frame.frameMs)
      const sample = sampleOf(planes, frame)
      // Verify reads the last frame, and so need not decode those that lead up to it.
      const options = frame.frameMs === clip.frameTimes.at(-1) ? { keyFrame: true } : {}
      await encoder.add(sample, options).finally(() => sample.close())
      await copySound?.(frame.frameMs)
      job.report((frame.index + 1) / clip.frameTimes.length)
    }
    if (frameTimes.at(-1) !== clip.frameTimes.at(-1)) throw damaged()
    encoder.close()
    await copySound?.(Infinity)
    await output.finalize()
  } catch (error) {
    // After a failed write, cancelling fails too, and the first cause is the one to show.
    await output.cancel().catch(() => {})
    throw error
  }
  return { ...evenSize(clip), frameTimes, hasSound: sound !== null, probes }
}
