import type { Box, Size } from '@lib/geometry'
import { VideoSample } from 'mediabunny'
import { wholeOf } from '../pixels'
import {
  type CanvasContext,
  canvasPool,
  drawSample,
  newCanvas,
  readCanvas,
  smoothingFor,
} from './canvas'
import type { Clip, Frame } from './clip'
import { areaMeansOf, type ReadArea } from './yuv/areaMeans'
import { evenSize, type Planes, readPlanes, videoFrameOf } from './yuv/planes'
import { planesReader, staysInPlanes } from './yuv/planesReader'

/** One upright frame where it can be painted. It is valid until the next is loaded. */
export type FrameBuffer = Readonly<{
  /** The decoder's own planes where they will do, and else a canvas that the browser drew on. */
  storage: Planes | CanvasContext
  byteCount: number
  read: ReadArea
  /** A copy that an encoder or a canvas can take. The caller closes it. */
  toSample(): VideoSample
}>

/** A canvas only approximates an area's mean, so a few cells are averaged from this many. */
const OVERSAMPLED_SIDE = 128

function canvasReader(context: CanvasContext): ReadArea {
  const canvasOf = canvasPool()
  return ({ x, y, w, h }: Box<'pixel'>, size: Size) => {
    const isCoarse = Math.max(size.width, size.height) < OVERSAMPLED_SIDE
    const fine = isCoarse ? { width: OVERSAMPLED_SIDE, height: OVERSAMPLED_SIDE } : size
    const small = canvasOf(fine)
    small.imageSmoothingQuality = smoothingFor(w, fine.width)
    small.drawImage(context.canvas, x, y, w, h, 0, 0, fine.width, fine.height)
    const pixels = readCanvas(small, wholeOf(fine))
    return isCoarse ? areaMeansOf(pixels)(wholeOf(fine), size) : pixels
  }
}

/** Loads a clip's frames one after another into the same memory. */
export function frameLoader(clip: Clip) {
  const size = evenSize(clip)
  const planesOf = planesReader(clip)
  let isInPlanes: boolean | undefined
  let canvas: Readonly<{ context: CanvasContext; read: ReadArea }> | undefined

  return async ({ sample, frameMs, durationMs }: Frame): Promise<FrameBuffer> => {
    const timing = {
      timestamp: Math.round(frameMs * 1000),
      duration: Math.round(durationMs * 1000),
    }
    // The first frame decides, because the copy can have only one colour space.
    isInPlanes ??= staysInPlanes(sample, clip)
    if (isInPlanes) {
      const planes = await planesOf(sample)
      return {
        storage: planes,
        byteCount: planes.bytes.length,
        read: (box, cells) => readPlanes(planes, box, cells),
        toSample: () => new VideoSample(videoFrameOf(planes, timing)),
      }
    }
    const context = canvas?.context ?? newCanvas(size)
    canvas ??= { context, read: canvasReader(context) }
    drawSample(context, sample)
    return {
      storage: context,
      byteCount: 4 * size.width * size.height,
      read: canvas.read,
      toSample: () => new VideoSample(new VideoFrame(context.canvas, timing)),
    }
  }
}
