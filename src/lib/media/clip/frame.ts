import { fittedWithin, type Size } from '@lib/geometry'
import { handOver } from '@lib/jobs/handOver'
import type { VideoSample } from 'mediabunny'
import type { Pixels } from '../pixels'

export type Frame = Readonly<{
  /** Its place in the clip's `frameTimes`. */
  index: number
  frameMs: number
  durationMs: number
  /** The decoder's picture, which may lie sideways. */
  sample: VideoSample
  /** An upright sRGB copy, with no side above `longestSide`. */
  pixels(longestSide?: number): Pixels
}>

const MAX_CANVASES = 4

/**
 * Copies a clip's pictures out of the decoder, keeping a canvas for each size in use.
 * A copy that is sent to another worker is moved there.
 */
export function pixelReader(clipSize: Size) {
  const contexts = new Map<string, OffscreenCanvasRenderingContext2D>()

  function contextOf({ width, height }: Size) {
    const key = `${width}x${height}`
    const known = contexts.get(key)
    if (known) return known
    if (contexts.size >= MAX_CANVASES) contexts.clear()
    const context = new OffscreenCanvas(width, height).getContext('2d', {
      alpha: false,
      willReadFrequently: true,
    }) as OffscreenCanvasRenderingContext2D
    contexts.set(key, context)
    return context
  }

  return (sample: VideoSample, longestSide = Infinity): Pixels => {
    const { width, height } = fittedWithin(clipSize, longestSide)
    const context = contextOf({ width, height })
    // Plain bilinear sampling skips pixels once it shrinks by more than half.
    context.imageSmoothingQuality = 2 * width < clipSize.width ? 'medium' : 'low'
    if (sample.hasAlpha) context.clearRect(0, 0, width, height)
    sample.draw(context, 0, 0, width, height)
    const { data } = context.getImageData(0, 0, width, height)
    const pixels = { width, height, data: new Uint8Array(data.buffer) }
    handOver(pixels.data)
    return pixels
  }
}
