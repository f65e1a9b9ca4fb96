import { boxToPixels, boxToUnit, type Size } from '@lib/geometry'
import { type Job, throwIfCancelled } from '@lib/jobs/job'
import type { Clip } from '@lib/media/clip/clip'
import { frameLoader } from '@lib/media/clip/frameBuffer'
import { WIDEST_GIF } from '@lib/media/clip/limits'
import { damaged } from '@lib/media/clip/refusals'
import { areaMeansOf } from '@lib/media/clip/yuv/areaMeans'
import { evenSize } from '@lib/media/clip/yuv/planes'
import { wholeOf } from '@lib/media/pixels'
import type { FileWriter } from '@lib/platform/files.types'
import { GIFEncoder } from 'gifenc'
import type { PaintFrame } from '../clip/painter'
import { type ProbeLog, probeLog } from '../clip/probes'
import { colourReducer } from './palette'
import { gifSchedule } from './schedule'

const PROBE_EVERY = 12
const LOOP_FOREVER = 0

export type WrittenGif = Size & Readonly<{ frameCount: number; probes: ProbeLog }>

function gifSize({ width, height }: Size): Size {
  const scale = Math.min(1, WIDEST_GIF / width)
  return {
    width: Math.round(width * scale),
    height: Math.max(1, Math.round(height * scale)),
  }
}

export async function writeGif(
  clip: Clip,
  paint: PaintFrame,
  startMs: number,
  writer: FileWriter,
  job: Job<number>
): Promise<WrittenGif> {
  const size = gifSize(clip)
  const schedule = gifSchedule(clip, startMs)
  const delays = new Map(schedule.map(({ frameMs, delayMs }) => [frameMs, delayMs]))
  const load = frameLoader(clip)
  const source = evenSize(clip)
  const reduce = colourReducer()
  const probes = probeLog(size)
  const encoder = GIFEncoder({ auto: false })
  let [frameCount, position] = [0, 0]

  async function flush() {
    const bytes = encoder.bytes()
    encoder.reset()
    await writer.write(position, bytes)
    position += bytes.length
  }

  encoder.writeHeader()
  for await (const frame of clip.framesAt([...delays.keys()])) {
    throwIfCancelled(job.signal)
    const buffer = await load(frame)
    const painted = (await paint(buffer.storage, frame.frameMs)).map((region) => ({
      ...region,
      box: boxToPixels(boxToUnit(region.box, source), size),
    }))
    // Painting comes first, so the palette too knows nothing of what is hidden.
    const pixels = buffer.read(wholeOf(source), size)
    probes.note(frameCount, painted, areaMeansOf(pixels), frameCount % PROBE_EVERY === 0)
    const { indexes, palette } = reduce(pixels)
    encoder.writeFrame(indexes, size.width, size.height, {
      first: frameCount === 0,
      palette,
      delay: delays.get(frame.frameMs) as number,
      repeat: LOOP_FOREVER,
    })
    await flush()
    job.report(++frameCount / schedule.length)
  }
  if (frameCount === 0) throw damaged()
  encoder.finish()
  await flush()
  return { ...size, frameCount, probes }
}
