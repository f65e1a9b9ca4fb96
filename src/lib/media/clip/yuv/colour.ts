import type { Pixels } from '../../pixels'
import type { Plane } from './plane'

/** The shares of red and blue in brightness. */
const MATRICES: Partial<Record<string, readonly [number, number]>> = {
  bt709: [0.2126, 0.0722],
  bt470bg: [0.299, 0.114],
  smpte170m: [0.299, 0.114],
}

export const REC_709: VideoColorSpaceInit = {
  primaries: 'bt709',
  transfer: 'bt709',
  matrix: 'bt709',
  fullRange: false,
}

export const isHdr = ({ transfer }: VideoColorSpaceInit) =>
  ['pq', 'hlg'].includes(transfer ?? '')

/** Whether its values can be painted on as they are. HDR has to be tone-mapped first. */
export const isPaintable = (colour: VideoColorSpaceInit) =>
  MATRICES[colour.matrix ?? 'bt709'] !== undefined && !isHdr(colour)

function weightsOf({ matrix, fullRange }: VideoColorSpaceInit) {
  const [red, blue] = MATRICES[matrix ?? 'bt709'] as [number, number]
  const chromaScale = fullRange ? 1 : 224 / 255
  return {
    red,
    green: 1 - red - blue,
    blue,
    black: fullRange ? 0 : 16,
    yScale: fullRange ? 1 : 219 / 255,
    uScale: chromaScale / (2 - 2 * blue),
    vScale: chromaScale / (2 - 2 * red),
  }
}

/** Three planes of one size. */
export type Yuv = readonly [y: Plane, u: Plane, v: Plane]

export function toPixels([y, u, v]: Yuv, colour: VideoColorSpaceInit): Pixels {
  const { red, green, blue, black, yScale, uScale, vScale } = weightsOf(colour)
  const rgba = new Uint8ClampedArray(4 * y.data.length)
  for (let at = 0; at < y.data.length; at++) {
    const brightness = ((y.data[at] as number) - black) / yScale
    const b = brightness + ((u.data[at] as number) - 128) / uScale
    const r = brightness + ((v.data[at] as number) - 128) / vScale
    rgba[4 * at] = r
    rgba[4 * at + 1] = (brightness - red * r - blue * b) / green
    rgba[4 * at + 2] = b
    rgba[4 * at + 3] = 255
  }
  return { width: y.width, height: y.height, data: new Uint8Array(rgba.buffer) }
}

export function toYuv({ data, width, height }: Pixels, colour: VideoColorSpaceInit): Yuv {
  const { red, green, blue, black, yScale, uScale, vScale } = weightsOf(colour)
  const y = new Uint8ClampedArray(width * height)
  const u = new Uint8ClampedArray(width * height)
  const v = new Uint8ClampedArray(width * height)
  for (let at = 0; at < y.length; at++) {
    const r = data[4 * at] as number
    const b = data[4 * at + 2] as number
    const brightness = red * r + green * (data[4 * at + 1] as number) + blue * b
    y[at] = black + yScale * brightness
    u[at] = 128 + uScale * (b - brightness)
    v[at] = 128 + vScale * (r - brightness)
  }
  const planeOf = ({ buffer }: Uint8ClampedArray) => ({
    width,
    height,
    data: new Uint8Array(buffer),
  })
  return [planeOf(y), planeOf(u), planeOf(v)]
}
