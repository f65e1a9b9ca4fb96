import { type Box, fittedWithin, type Size } from '@lib/geometry'
import { handOver } from '@lib/jobs/handOver'
import type { VideoSample } from 'mediabunny'
import { type Pixels, wholeOf } from '../pixels'

export type CanvasContext = OffscreenCanvasRenderingContext2D

/** It stays on the GPU, where a phone's frames are, however often small parts are read back. */
export const newCanvas = ({ width, height }: Size) =>
  new OffscreenCanvas(width, height).getContext('2d', {
    alpha: false,
    willReadFrequently: false,
  }) as CanvasContext

export function readCanvas(context: CanvasContext, { x, y, w, h }: Box<'pixel'>): Pixels {
  const { data } = context.getImageData(x, y, w, h)
  return { width: w, height: h, data: new Uint8Array(data.buffer) }
}

/** Plain bilinear sampling skips pixels once it shrinks by more than half. */
export const smoothingFor = (fromWidth: number, toWidth: number) =>
  2 * toWidth < fromWidth ? 'medium' : 'low'

/** Fills the canvas with the upright picture. The browser converts its colours and tone-maps. */
export function drawSample(context: CanvasContext, sample: VideoSample) {
  const { width, height } = context.canvas
  context.imageSmoothingQuality = smoothingFor(sample.displayWidth, width)
  if (sample.hasAlpha) context.clearRect(0, 0, width, height)
  sample.draw(context, 0, 0, width, height)
}

const MAX_CANVASES = 4

/** Keeps a canvas for each size in use. */
export function canvasPool() {
  const contexts = new Map<string, CanvasContext>()
  return (size: Size) => {
    const key = `${size.width}x${size.height}`
    const context = contexts.get(key) ?? newCanvas(size)
    if (!contexts.has(key) && contexts.size >= MAX_CANVASES) contexts.clear()
    contexts.set(key, context)
    return context
  }
}

/** Makes upright sRGB copies of a clip's pictures. One sent to another worker is moved there. */
export function pixelReader(clipSize: Size) {
  const canvasOf = canvasPool()
  return (sample: VideoSample, longestSide = Infinity): Pixels => {
    const size = fittedWithin(clipSize, longestSide)
    const context = canvasOf(size)
    drawSample(context, sample)
    const pixels = readCanvas(context, wholeOf(size))
    handOver(pixels.data)
    return pixels
  }
}
