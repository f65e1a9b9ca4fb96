import { type Box, clamp, type Size } from '@lib/geometry'
import { toPixels, toYuv } from '@lib/media/clip/yuv/colour'
import { atHalfSize, type Planes } from '@lib/media/clip/yuv/planes'
import { type Pixels, wholeOf } from '@lib/media/pixels'
import { eachRun } from '../masks/area'
import {
  type Coat,
  eachStencilRun,
  type Picture,
  type Stencil,
} from '../pictures/picture'
import { sampled } from '../pictures/sample'
import { washOf } from './wash'

const BLACK = 16
const NO_COLOUR = 128
const MOST_TAPS = 3
const MOST_SAMPLES = 150_000

/** Planes have no alpha, so `holes` marks each colour sample that is erased and not yet painted. */
type Canvas = Planes & Readonly<{ holes: Uint8Array }>

function pointSamples(
  canvas: Canvas,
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

function read(canvas: Canvas, box: Box<'pixel'>, size: Size) {
  const affordable = Math.floor(Math.sqrt(MOST_SAMPLES / (size.width * size.height)))
  const taps = clamp(Math.min(affordable, Math.ceil(box.w / size.width)), 1, MOST_TAPS)
  const fine = { width: size.width * taps, height: size.height * taps }
  return sampled(pointSamples(canvas, box, fine), wholeOf(fine), size)
}

/** A colour sample goes as soon as one of its four pixels is hidden. */
function eraseRun({ y, u, v, holes }: Canvas, row: number, start: number, end: number) {
  y.data.fill(BLACK, row * y.width + start, row * y.width + end)
  const offset = (row >> 1) * u.width
  const [from, to] = [offset + (start >> 1), offset + ((end + 1) >> 1)]
  u.data.fill(NO_COLOUR, from, to)
  v.data.fill(NO_COLOUR, from, to)
  holes.fill(1, from, to)
}

function lay(canvas: Canvas, coat: Coat, stencil: Stencil) {
  const { holes } = canvas
  const [y, u, v] = toYuv(coat.image, canvas.colour)
  const [left, right] = [stencil.box.x, stencil.box.x + stencil.box.w]
  const half = [left >> 1, (right + 1) >> 1] as const
  const washY = washOf(canvas.y, coat, y, coat.box, [left, right])
  const washU = washOf(canvas.u, coat, u, atHalfSize(coat.box), half)
  const washV = washOf(canvas.v, coat, v, atHalfSize(coat.box), half)

  function washColour(row: number, start: number, end: number, alpha: number) {
    washU(row, start, end, alpha)
    washV(row, start, end, alpha)
    const offset = row * canvas.u.width
    if (alpha === 255) holes.fill(0, offset + start, offset + end)
  }

  // A colour sample is painted with its top left pixel, so a translucent coat goes on once.
  eachStencilRun(stencil, (row, start, end, alpha) => {
    washY(row, start, end, alpha)
    if (row % 2 === 0) washColour(row >> 1, (start + 1) >> 1, (end + 1) >> 1, alpha)
  })
  // Along a mask's edge that pixel may lie outside it, which would leave the sample grey.
  eachStencilRun(stencil, (row, start, end, alpha) => {
    if (alpha < 255) return
    const offset = (row >> 1) * canvas.u.width
    const line = holes.subarray(offset, offset + ((end + 1) >> 1))
    for (let x = line.indexOf(1, start >> 1); x >= 0; x = line.indexOf(1, x + 1)) {
      washColour(row >> 1, x, x + 1, alpha)
    }
  })
}

/** Lets the renderer paint a video frame where it lies. `holes` is the size of a colour plane. */
export function planesPicture(planes: Planes, holes: Uint8Array): Picture {
  const canvas = { ...planes, holes: holes.fill(0) }
  return {
    width: planes.width,
    height: planes.height,
    read: (box, size) => read(canvas, box, size),
    erase: (area) =>
      eachRun(area, (row, start, end) => eraseRun(canvas, row, start, end)),
    lay: (coat, stencil) => lay(canvas, coat, stencil),
  }
}
