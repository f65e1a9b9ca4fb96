import type { Box } from '@lib/geometry'
import type { Pixels } from '@lib/media/pixels'
import { wordsOf } from '@lib/media/pixels'
import { isOpaque, mix, over, premultiplied, shareOf } from './blend'
import { type CoverageMask, copyRun, type Texture } from './raster'

/** Rows of a texture, premultiplied and as wide as a coverage mask's box. */
type StretchedRows = Readonly<{
  words: Int32Array
  /** For each row of that box, where it falls among them, in 256ths of a line. */
  places: Int32Array
  areOpaque: boolean
}>

/** For each pixel of a line, where it falls in the image, in 256ths of an image pixel. */
export function placer(start: number, length: number, count: number, isBlocky = false) {
  return (pixel: number) => {
    const place = ((pixel + 0.5 - start) / length) * count + 1e-6
    const exact = isBlocky ? Math.floor(place) : place - 0.5
    return Math.round(Math.min(count - 1, Math.max(0, exact)) * 256)
  }
}

function stretchedRowsOf(
  { image, box, isBlocky }: Texture,
  { x, y, w, h }: Box<'pixel'>
): StretchedRows {
  const placeX = placer(box.x, box.w, image.width, isBlocky)
  const placeY = placer(box.y, box.h, image.height, isBlocky)
  const first = placeY(y) >> 8
  const count = ((placeY(y + h - 1) + 255) >> 8) + 1 - first
  const columns = new Int32Array(w).map((_, at) => placeX(x + at))
  const source = wordsOf(image).subarray(
    first * image.width,
    (first + count) * image.width
  )
  const areOpaque = source.every(isOpaque)
  const cells = areOpaque ? source : source.map(premultiplied)
  const words = new Int32Array(count * w)
  for (let line = 0, to = 0; line < count; line++) {
    const row = line * image.width
    for (let at = 0; at < w; at++) {
      const share = (columns[at] as number) & 255
      const from = row + ((columns[at] as number) >> 8)
      const word = cells[from] as number
      words[to++] = share ? mix(word, cells[from + 1] as number, share) : word
    }
  }
  const places = new Int32Array(h).map((_, at) => placeY(y + at) - (first << 8))
  return { words, places, areOpaque }
}

/**
 * For browsers, where CanvasKit has no SIMD and a compiled loop is many times faster.
 * It mixes two channels at a time, in 128ths, so that no product passes 31 bits.
 */
export function compositeInScript(
  pixels: Pixels,
  texture: Texture,
  { box, runs }: CoverageMask
) {
  const { words, places, areOpaque } = stretchedRowsOf(texture, box)
  const { x: left, y: top, w } = box
  const { width } = pixels
  const target = wordsOf(pixels)
  for (let run = 0; run < runs.length; run += 4) {
    const y = runs[run] as number
    const start = runs[run + 1] as number
    const length = (runs[run + 2] as number) - start
    const alpha = runs[run + 3] as number
    const place = places[y - top] as number
    const below = (place & 255) >> 1
    let from = (place >> 8) * w + start - left
    let to = y * width + start
    const isSolid = alpha === 255 && areOpaque
    if (isSolid && below === 0) {
      copyRun(words, from, target, to, length)
      continue
    }

    const above = 128 - below
    const share = (alpha + 1) >> 1
    const rest = 128 - share
    for (const end = to + length; to < end; to++, from++) {
      let colour = words[from] as number
      if (below !== 0) {
        const lower = words[from + w] as number
        const even = (colour & 0xff00ff) * above + (lower & 0xff00ff) * below + 0x400040
        const odd =
          ((colour >> 8) & 0xff00ff) * above +
          ((lower >> 8) & 0xff00ff) * below +
          0x400040
        colour = ((even >> 7) & 0xff00ff) | ((odd & 0x7f807f80) << 1)
      }
      if (!isSolid) {
        const under = target[to] as number
        if ((colour & under) >> 24 === -1) {
          const even = (under & 0xff00ff) * rest + (colour & 0xff00ff) * share + 0x400040
          const green = (under & 0xff00) * rest + (colour & 0xff00) * share + 0x4000
          colour = ((even >> 7) & 0xff00ff) | ((green >> 7) & 0xff00) | (255 << 24)
        } else colour = over(mix(0, colour, shareOf(alpha)), under)
      }
      target[to] = colour
    }
  }
}
