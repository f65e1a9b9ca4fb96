import { type Box, boxToPixels, type Size, WHOLE_PICTURE } from '@lib/geometry'
import { VideoSample } from 'mediabunny'
import type { Pixels } from '../../pixels'
import { wordsOf } from '../../pixels'
import type { Frame } from '../frame'
import { toPixels, weightsOf } from './colour'
import { type Plane, resampled } from './plane'

/**
 * A picture as codecs hold it: brightness, and two planes of colour at half the size.
 * Painting on it directly spares each frame two conversions, and their colour shifts.
 */
export type Planes = Size &
  Readonly<{
    /** The three planes, one after another: I420. */
    bytes: Uint8Array
    y: Plane
    u: Plane
    v: Plane
    colour: VideoColorSpaceInit
  }>

/** H.264 takes only even sizes. */
export const evenSize = ({ width, height }: Size): Size => ({
  width: width + (width % 2),
  height: height + (height % 2),
})

export function newPlanes({ width, height }: Size, colour: VideoColorSpaceInit): Planes {
  const area = width * height
  const bytes = new Uint8Array(1.5 * area)
  const half = { width: width / 2, height: height / 2 }
  return {
    width,
    height,
    bytes,
    colour,
    y: { width, height, data: bytes.subarray(0, area) },
    u: { ...half, data: bytes.subarray(area, 1.25 * area) },
    v: { ...half, data: bytes.subarray(1.25 * area) },
  }
}

export const shrunk = (plane: Plane, size: Size) =>
  resampled(plane, boxToPixels(WHOLE_PICTURE, plane), size)

/** Where a box lies in the planes of colour. */
export const atHalfSize = ({ x, y, w, h }: Box<'pixel'>): Box<'pixel'> => ({
  x: x / 2,
  y: y / 2,
  w: w / 2,
  h: h / 2,
})

export function readPlanes(planes: Planes, box: Box<'pixel'>, size: Size): Pixels {
  const half = atHalfSize(box)
  return toPixels(
    [
      resampled(planes.y, box, size),
      resampled(planes.u, half, size),
      resampled(planes.v, half, size),
    ],
    planes.colour
  )
}

const FIXED_ONE = 1 << 16

/** `pixels` must have the planes' size. Every frame of an HDR clip passes here, so it is one loop. */
export function fillPlanes({ y, u, v, width, height, colour }: Planes, pixels: Pixels) {
  const { red, green, blue, black, yScale, uScale, vScale } = weightsOf(colour)
  const [yRed = 0, yGreen = 0, yBlue = 0] = [red, green, blue].map((share) =>
    Math.round(share * yScale * FIXED_ONE)
  )
  const floor = (black + 0.5) * FIXED_ONE
  const words = wordsOf(pixels)
  const levels = y.data

  for (let row = 0, cell = 0; row < height; row += 2) {
    for (let first = row * width; first < (row + 1) * width; first += 2, cell++) {
      let reds = 0
      let greens = 0
      let blues = 0
      for (let corner = 0; corner < 4; corner++) {
        const at = first + (corner & 1) + (corner >> 1) * width
        const word = words[at] as number
        const r = word & 255
        const g = (word >> 8) & 255
        const b = (word >> 16) & 255
        levels[at] = (floor + yRed * r + yGreen * g + yBlue * b) >> 16
        reds += r
        greens += g
        blues += b
      }
      const brightness = red * reds + green * greens + blue * blues
      u.data[cell] = Math.min(255, 128.5 + (uScale * (blues - brightness)) / 4)
      v.data[cell] = Math.min(255, 128.5 + (vScale * (reds - brightness)) / 4)
    }
  }
}

/** A copy that an encoder or a canvas can take. The caller closes it. */
export function sampleOf(
  { bytes, width, height, colour }: Planes,
  timing: Pick<Frame, 'frameMs' | 'durationMs'>
) {
  const frame = new VideoFrame(bytes, {
    format: 'I420',
    codedWidth: width,
    codedHeight: height,
    colorSpace: colour,
    timestamp: Math.round(timing.frameMs * 1000),
    duration: Math.round(timing.durationMs * 1000),
  })
  return new VideoSample(frame)
}
