import type { Pixels } from '@lib/media/pixels'
import { type Palette, quantize } from 'gifenc'

const COLOURS = 256
/** Colours are looked up by their top 5 bits a channel. */
const BINS = 1 << 15
/** A palette is replaced once a frame's squared error passes this multiple of its first. */
const STALE_FACTOR = 2
const STALE_MARGIN = 20

/** Finds the nearest colour of each bin once, however many frames and pixels ask. */
function mapper(palette: Palette) {
  const nearest = new Int16Array(BINS).fill(-1)
  const errors = new Float32Array(BINS).fill(Infinity)

  function lookUp(bin: number) {
    const [red, green, blue] = [bin >> 10, (bin >> 5) & 31, bin & 31]
    for (const [index, [r = 0, g = 0, b = 0]] of palette.entries()) {
      const error =
        (8 * red + 4 - r) ** 2 + (8 * green + 4 - g) ** 2 + (8 * blue + 4 - b) ** 2
      if (error >= (errors[bin] as number)) continue
      errors[bin] = error
      nearest[bin] = index
    }
  }

  return ({ data }: Pixels) => {
    const indexes = new Uint8Array(data.length / 4)
    let error = 0
    for (let at = 0; at < indexes.length; at++) {
      const bin =
        (((data[4 * at] as number) >> 3) << 10) |
        (((data[4 * at + 1] as number) >> 3) << 5) |
        ((data[4 * at + 2] as number) >> 3)
      if (nearest[bin] === -1) lookUp(bin)
      indexes[at] = nearest[bin] as number
      error += errors[bin] as number
    }
    return { palette, indexes, error: error / indexes.length }
  }
}

/** Choosing a palette is slow and makes colours flicker, so one serves while it fits. */
export function colourReducer() {
  let current: { map: ReturnType<typeof mapper>; maxError: number } | undefined
  return (pixels: Pixels) => {
    const mapped = current?.map(pixels)
    if (current && mapped && mapped.error <= current.maxError) return mapped
    const map = mapper(quantize(pixels.data, COLOURS, { format: 'rgb444' }))
    const fresh = map(pixels)
    current = { map, maxError: STALE_FACTOR * fresh.error + STALE_MARGIN }
    return fresh
  }
}
