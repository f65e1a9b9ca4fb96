import { fittedWithin, type Size } from '@lib/geometry'
import type { VideoSample } from 'mediabunny'
import type { Pixels } from '../pixels'
import { pixelReader } from './canvas'
import type { Clip } from './clip'
import { REC_709, toPixels, toYuv } from './yuv/colour'
import { type Channel, channelOf, oriented, type Plane, pointSampled } from './yuv/plane'
import { shrunk } from './yuv/planes'
import { channelReader, colourOf, hasPlanes } from './yuv/planesReader'

/** An upright frame at tracking size. It holds nothing of the decoder's, so it may be kept. */
export type SmallFrame = Readonly<{ grey: Plane; smallPixels(): Pixels }>

function smallFrameOf(grey: Plane, u: Channel, v: Channel, colour: VideoColorSpaceInit) {
  const half = { width: Math.ceil(grey.width / 2), height: Math.ceil(grey.height / 2) }
  return withColour(grey, pointSampled(u, half), pointSampled(v, half), colour)
}

/** A function of its own, so that the closure holds the small planes and no larger one. */
function withColour(
  grey: Plane,
  u: Plane,
  v: Plane,
  colour: VideoColorSpaceInit
): SmallFrame {
  const enlarged = (plane: Plane) => pointSampled(channelOf(plane), grey)
  return { grey, smallPixels: () => toPixels([grey, enlarged(u), enlarged(v)], colour) }
}

/** No frame is turned or converted at full size: planes are shrunk, and the rest drawn small. */
export function smallFrameReader(clip: Clip, longestSide: number) {
  const size = fittedWithin(clip, longestSide)
  const sideways: Size = { width: size.height, height: size.width }
  const readChannels = channelReader()
  const readPixels = pixelReader(clip)

  return async (sample: VideoSample) => {
    if (!hasPlanes(sample, clip)) {
      const [y, u, v] = toYuv(readPixels(sample, longestSide), REC_709)
      return smallFrameOf(y, channelOf(u), channelOf(v), REC_709)
    }
    const { rotation, flip } = sample
    const upright = (channel: Channel) => oriented(channel, rotation, flip)
    const { y, u, v } = await readChannels(sample)
    const small = shrunk(y, rotation % 180 === 0 ? size : sideways)
    const grey =
      rotation === 0 && !flip ? small : pointSampled(upright(channelOf(small)), size)
    return smallFrameOf(grey, upright(u), upright(v), colourOf(sample, clip))
  }
}
