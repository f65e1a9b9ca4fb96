import type { Box } from '@lib/geometry'
import type { Plane } from '@lib/media/clip/yuv/plane'
import { placer } from '../composite/inScript'
import type { Texture } from '../composite/raster'

/** Lays a run of one row, at an alpha up to 255. */
export type RunCompositor = (y: number, start: number, end: number, alpha: number) => void

/** A row of a texture at the target's width: levels already weighed by their cover, of 255. */
type StretchedRow = Readonly<{
  levels: Uint8Array
  covers: Uint8Array
  isOpaque: boolean
}>

/** `columns` holds each pixel's place in the row, in 256ths of a cell. */
function lineOf(cells: Uint8Array, rgba: Uint8Array, columns: Int32Array): StretchedRow {
  const levels = new Uint8Array(columns.length)
  const covers = new Uint8Array(columns.length)
  let leastCover = 255
  for (let x = 0; x < columns.length; x++) {
    const cell = (columns[x] as number) >> 8
    const share = (columns[x] as number) & 255
    const next = share > 0 ? cell + 1 : cell
    const before = (256 - share) * (rgba[4 * cell + 3] as number)
    const after = share * (rgba[4 * next + 3] as number)
    const level = before * (cells[cell] as number) + after * (cells[next] as number)
    const cover = (before + after + 128) >> 8
    levels[x] = level / (256 * 255) + 0.5
    covers[x] = cover
    if (cover < leastCover) leastCover = cover
  }
  return { levels, covers, isOpaque: leastCover === 255 }
}

/**
 * One channel of a texture, ready to go on a plane anywhere between `left` and `right`.
 * Each of its few rows is stretched once, so a pixel costs only the mix of two of them.
 */
export function planeCompositor(
  target: Plane,
  { image, isBlocky }: Texture,
  channel: Plane,
  box: Box<'pixel'>,
  [left, right]: readonly [number, number]
): RunCompositor {
  const { width, height } = channel
  const { data } = target
  const placeX = placer(box.x, box.w, width, isBlocky)
  const placeY = placer(box.y, box.h, height, isBlocky)
  const columns = new Int32Array(right - left).map((_, at) => placeX(left + at))
  const lines = new Array<StretchedRow | undefined>(height)

  function lineAt(row: number) {
    const first = row * width
    lines[row] ??= lineOf(
      channel.data.subarray(first),
      image.data.subarray(4 * first),
      columns
    )
    return lines[row]
  }

  return (y, start, end, alpha) => {
    const place = placeY(y)
    const below = place & 255
    const above = 256 - below
    const upper = lineAt(place >> 8)
    const lower = below > 0 ? lineAt((place >> 8) + 1) : upper
    const a = upper.levels
    const b = lower.levels
    const offset = y * target.width + left
    const from = start - left
    const to = end - left

    if (alpha < 255 || !upper.isOpaque || !lower.isOpaque) {
      const strength = alpha / 255 / 256
      for (let x = from; x < to; x++) {
        const level = above * (a[x] as number) + below * (b[x] as number)
        const cover =
          above * (upper.covers[x] as number) + below * (lower.covers[x] as number)
        const kept = (1 - (strength * cover) / 255) * (data[offset + x] as number)
        data[offset + x] = Math.min(255, strength * level + kept + 0.5)
      }
    } else if (below === 0) data.set(a.subarray(from, to), offset + from)
    else {
      for (let x = from; x < to; x++) {
        data[offset + x] =
          (above * (a[x] as number) + below * (b[x] as number) + 128) >> 8
      }
    }
  }
}
