import type { VideoSample } from 'mediabunny'
import type { Pixels } from '../../pixels'
import { pixelReader } from '../canvas'
import type { Clip } from '../clip'
import { isPaintable, REC_709, toYuv } from './colour'
import { type Channel, copyChannel, oriented, widenChannel } from './plane'
import { evenSize, newPlanes, type Planes, shrunk } from './planes'
import { honoursVideoRange } from './videoRange'

const TALLEST_SD = 576

/** Decoders call an unlabelled picture Rec. 709, but players take a small one for Rec. 601. */
export function colourOf({ colorSpace }: VideoSample, clip: Clip): VideoColorSpaceInit {
  const isUnlabelledSd =
    !clip.colour.matrix && Math.min(clip.width, clip.height) <= TALLEST_SD
  return {
    primaries: colorSpace.primaries ?? REC_709.primaries,
    transfer: colorSpace.transfer ?? REC_709.transfer,
    matrix: isUnlabelledSd ? 'smpte170m' : (colorSpace.matrix ?? REC_709.matrix),
    fullRange: colorSpace.fullRange ?? REC_709.fullRange,
  }
}

/** Whether it is 8-bit YUV of standard brightness, which script can read as it is. */
export const hasPlanes = (sample: VideoSample, clip: Clip) =>
  (sample.format === 'I420' || sample.format === 'NV12') &&
  isPaintable(colourOf(sample, clip))

/** Whether it can go from the decoder to the encoder as planes. */
export function staysInPlanes(sample: VideoSample, clip: Clip) {
  const { width, height } = evenSize(clip)
  const stored = sample.visibleRect
  const [across, down] =
    sample.rotation % 180 === 0
      ? [stored.width, stored.height]
      : [stored.height, stored.width]
  return (
    hasPlanes(sample, clip) &&
    across <= width &&
    down === height &&
    (colourOf(sample, clip).fullRange || honoursVideoRange())
  )
}

/** Copies samples out as they are stored, into one buffer that each read overwrites. */
export function channelReader() {
  let data = new Uint8Array()
  return async (sample: VideoSample) => {
    if (data.length !== sample.allocationSize())
      data = new Uint8Array(sample.allocationSize())
    const layout = await sample.copyTo(data)
    const channelAt = (index: number): Channel => {
      const isInterleaved = sample.format === 'NV12' && index > 0
      const { offset, stride } = layout[isInterleaved ? 1 : index] as PlaneLayout
      const step = index === 0 ? 1 : 2
      return {
        data,
        width: Math.ceil(sample.visibleRect.width / step),
        height: Math.ceil(sample.visibleRect.height / step),
        start: offset + (isInterleaved ? index - 1 : 0),
        across: isInterleaved ? 2 : 1,
        down: stride,
      }
    }
    return { y: channelAt(0), u: channelAt(1), v: channelAt(2) }
  }
}

function fill({ y, u, v, colour }: Planes, pixels: Pixels) {
  const [luma, blue, red] = toYuv(pixels, colour)
  y.data.set(luma.data)
  u.data.set(shrunk(blue, u).data)
  v.data.set(shrunk(red, v).data)
}

/** Reads a clip that starts in planes, upright, into one set that each read overwrites. */
export function planesReader(clip: Clip) {
  const readChannels = channelReader()
  const readPixels = pixelReader(evenSize(clip))
  let planes: Planes | undefined
  return async (sample: VideoSample) => {
    planes ??= newPlanes(evenSize(clip), colourOf(sample, clip))
    const { format, rotation, flip, visibleRect } = sample
    const isAsStored =
      format === 'I420' && rotation === 0 && !flip && visibleRect.width === planes.width
    // A screen recording can change its size part-way.
    if (!staysInPlanes(sample, clip)) fill(planes, readPixels(sample))
    else if (isAsStored) await sample.copyTo(planes.bytes)
    else {
      const channels = await readChannels(sample)
      for (const name of ['y', 'u', 'v'] as const) {
        const upright = oriented(channels[name], rotation, flip)
        // A camcorder's pixels are wider than they are tall.
        const copy = upright.width < planes[name].width ? widenChannel : copyChannel
        copy(upright, planes[name])
      }
    }
    return planes
  }
}
