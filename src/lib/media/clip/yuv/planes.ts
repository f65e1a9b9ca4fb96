import { type Box, boxToPixels, type Size, WHOLE_PICTURE } from '@lib/geometry'
import type { Pixels } from '../../pixels'
import { toPixels } from './colour'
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

/** A copy that an encoder or a canvas can take. The caller closes it. */
export const videoFrameOf = (
  { bytes, width, height, colour }: Planes,
  timing: Readonly<{ timestamp: number; duration?: number }>
) =>
  new VideoFrame(bytes, {
    format: 'I420',
    codedWidth: width,
    codedHeight: height,
    colorSpace: colour,
    ...timing,
  })
