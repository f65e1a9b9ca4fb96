import { type Box, clamp, type Size } from '@lib/geometry'
import { toPixels, toYuv } from '@lib/media/clip/yuv/colour'
import { atHalfSize, type Planes } from '@lib/media/clip/yuv/planes'
import { type Pixels, wholeOf } from '@lib/media/pixels'
import {
  type CoverageMask,
  eachCoverageRun,
  type Raster,
  type Texture,
} from '../composite/raster'
import { sampled } from '../composite/sample'
import { eachRun } from '../masks/area'
import { planeCompositor } from './planeCompositor'

const BLACK = 16
const NO_COLOUR = 128
const MOST_TAPS = 3
const MOST_SAMPLES = 150_000

/** Planes have no alpha, so `holes` marks each colour sample that is erased and not yet painted. */
type ErasablePlanes = Planes & Readonly<{ holes: Uint8Array }>

function pointSamples(
  canvas: ErasablePlanes,
  box: Box<'pixel'>,
  { width, height }: Size
): Pixels {
  const planeOf = () => ({ width, height, data: new Uint8Array(width * height) })
  const [y, u, v, alpha] = [planeOf(), planeOf(), planeOf(), planeOf()]
  for (let row = 0; row < height; row++) {
    const down = Math.floor(box.y + ((row + 0.5) * box.h) / height)
    if (down < 0 || down >= canvas.height) continue
    for (let column = 0, at = row * width; column < width; column++, at++) {
      const across = Math.floor(box.x + ((column + 0.5) * box.w) / width)
      const colourAt = (down >> 1) * canvas.u.width + (across >> 1)
      if (across < 0 || across >= canvas.width || canvas.holes[colourAt]) continue
      y.data[at] = canvas.y.data[down * canvas.width + across] as number
      u.data[at] = canvas.u.data[colourAt] as number
      v.data[at] = canvas.v.data[colourAt] as number
      alpha.data[at] = 255
    }
  }
  const pixels = toPixels([y, u, v], canvas.colour)
  for (let at = 0; at < alpha.data.length; at++) {
    pixels.data[4 * at + 3] = alpha.data[at] as number
  }
  return pixels
}

function read(canvas: ErasablePlanes, box: Box<'pixel'>, size: Size) {
  const affordable = Math.floor(Math.sqrt(MOST_SAMPLES / (size.width * size.height)))
  const taps = clamp(Math.min(affordable, Math.ceil(box.w / size.width)), 1, MOST_TAPS)
  const fine = { width: size.width * taps, height: size.height * taps }
  return sampled(pointSamples(canvas, box, fine), wholeOf(fine), size)
}

/** A colour sample goes as soon as one of its four pixels is hidden. */
function eraseRun(
  { y, u, v, holes }: ErasablePlanes,
  row: number,
  start: number,
  end: number
) {
  y.data.fill(BLACK, row * y.width + start, row * y.width + end)
  const offset = (row >> 1) * u.width
  const [from, to] = [offset + (start >> 1), offset + ((end + 1) >> 1)]
  u.data.fill(NO_COLOUR, from, to)
  v.data.fill(NO_COLOUR, from, to)
  holes.fill(1, from, to)
}

function composite(canvas: ErasablePlanes, texture: Texture, coverage: CoverageMask) {
  const { holes } = canvas
  const [y, u, v] = toYuv(texture.image, canvas.colour)
  const [left, right] = [coverage.box.x, coverage.box.x + coverage.box.w]
  const half = [left >> 1, (right + 1) >> 1] as const
  const compositeY = planeCompositor(canvas.y, texture, y, texture.box, [left, right])
  const compositeU = planeCompositor(canvas.u, texture, u, atHalfSize(texture.box), half)
  const compositeV = planeCompositor(canvas.v, texture, v, atHalfSize(texture.box), half)

  function compositeColour(row: number, start: number, end: number, alpha: number) {
    compositeU(row, start, end, alpha)
    compositeV(row, start, end, alpha)
    const offset = row * canvas.u.width
    if (alpha === 255) holes.fill(0, offset + start, offset + end)
  }

  // A colour sample is painted with its top left pixel, so a translucent texture goes on once.
  eachCoverageRun(coverage, (row, start, end, alpha) => {
    compositeY(row, start, end, alpha)
    if (row % 2 === 0) compositeColour(row >> 1, (start + 1) >> 1, (end + 1) >> 1, alpha)
  })
  // Along a mask's edge that pixel may lie outside it, which would leave the sample grey.
  eachCoverageRun(coverage, (row, start, end, alpha) => {
    if (alpha < 255) return
    const offset = (row >> 1) * canvas.u.width
    const line = holes.subarray(offset, offset + ((end + 1) >> 1))
    for (let x = line.indexOf(1, start >> 1); x >= 0; x = line.indexOf(1, x + 1)) {
      compositeColour(row >> 1, x, x + 1, alpha)
    }
  })
}

/** Lets the renderer paint a video frame where it lies. `holes` is the size of a colour plane. */
export function planesRaster(planes: Planes, holes: Uint8Array): Raster {
  const canvas = { ...planes, holes: holes.fill(0) }
  return {
    width: planes.width,
    height: planes.height,
    read: (box, size) => read(canvas, box, size),
    erase: (area) =>
      eachRun(area, (row, start, end) => eraseRun(canvas, row, start, end)),
    composite: (texture, coverage) => composite(canvas, texture, coverage),
  }
}
