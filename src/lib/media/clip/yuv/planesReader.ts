import type { Size } from '@lib/geometry'
import type { VideoSample } from 'mediabunny'
import type { Clip } from '../clip'
import { pixelReader } from '../frame'
import { isPaintable, REC_709 } from './colour'
import { copyChannel, oriented } from './plane'
import { evenSize, fillPlanes, newPlanes, type Planes } from './planes'

function colourOf({ colorSpace }: VideoSample): VideoColorSpaceInit {
  return {
    primaries: colorSpace.primaries ?? REC_709.primaries,
    transfer: colorSpace.transfer ?? REC_709.transfer,
    matrix: colorSpace.matrix ?? REC_709.matrix,
    fullRange: colorSpace.fullRange ?? REC_709.fullRange,
  }
}

const TALLEST_SD = 576

/** Decoders call an unlabelled picture Rec. 709, but players take a small one for Rec. 601. */
const guessFor = ({ colour, width, height }: Clip): VideoColorSpaceInit =>
  !colour.matrix && Math.min(width, height) <= TALLEST_SD ? { matrix: 'smpte170m' } : {}

function canCopy(sample: VideoSample, { width, height }: Size) {
  const [across, down] = sample.rotation % 180 === 0 ? [width, height] : [height, width]
  return (
    (sample.format === 'I420' || sample.format === 'NV12') &&
    sample.visibleRect.width === across &&
    sample.visibleRect.height === down &&
    isPaintable(colourOf(sample))
  )
}

/**
 * Reads a clip's pictures, upright, into one set of planes that each read overwrites.
 * What cannot be copied (HDR, 10 bits, pixels that are not square) is drawn and converted.
 */
export function planesReader(clip: Clip) {
  const size = evenSize(clip)
  const readPixels = pixelReader(size)
  let planes: Planes | undefined
  let asStored: Uint8Array | undefined

  async function copy(sample: VideoSample, { bytes, y, u, v }: Planes) {
    const isInterleaved = sample.format === 'NV12'
    if (!isInterleaved && sample.rotation === 0 && !sample.flip) {
      await sample.copyTo(bytes)
      return
    }
    asStored ??= new Uint8Array(bytes.length)
    const data = asStored
    const layout = await sample.copyTo(data)
    const { width, height } = sample.visibleRect
    for (const [index, plane] of [y, u, v].entries()) {
      const isShared = isInterleaved && index > 0
      const { offset, stride } = layout[isShared ? 1 : index] as PlaneLayout
      const channel = {
        data,
        width: index === 0 ? width : width / 2,
        height: index === 0 ? height : height / 2,
        start: offset + (isShared ? index - 1 : 0),
        across: isShared ? 2 : 1,
        down: stride,
      }
      copyChannel(oriented(channel, sample.rotation, sample.flip), plane)
    }
  }

  return async (sample: VideoSample) => {
    const isDirect = canCopy(sample, size)
    planes ??= newPlanes(
      size,
      isDirect ? { ...colourOf(sample), ...guessFor(clip) } : REC_709
    )
    if (isDirect) await copy(sample, planes)
    else fillPlanes(planes, readPixels(sample))
    return planes
  }
}
