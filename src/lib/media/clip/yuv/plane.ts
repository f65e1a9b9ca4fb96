import { type Box, clamp, type Size } from '@lib/geometry'

/** One byte a pixel, filling its whole buffer. */
export type Plane = Size & Readonly<{ data: Uint8Array }>

/** One channel of a buffer that may hold others, padding, or the picture turned. */
export type Channel = Size &
  Readonly<{
    data: Uint8Array
    /** Where the top left pixel is, and how far on the next across and down are. */
    start: number
    across: number
    down: number
  }>

export const channelOf = (plane: Plane): Channel => ({
  ...plane,
  start: 0,
  across: 1,
  down: plane.width,
})

/** The same bytes, read as if turned clockwise by `degrees` and then mirrored. */
export function oriented(channel: Channel, degrees: number, isMirrored: boolean) {
  let { width, height, start, across, down } = channel
  for (let turned = 0; turned < degrees; turned += 90) {
    start += (height - 1) * down
    ;[width, height, across, down] = [height, width, -down, across]
  }
  if (isMirrored) [start, across] = [start + (width - 1) * across, -across]
  return { data: channel.data, width, height, start, across, down }
}

/** A sideways read jumps a row at each pixel, so it goes in strips that stay in cache. */
const STRIP = 64

export function copyChannel(from: Channel, to: Plane) {
  const { data, start, across, down, width, height } = from
  const target = to.data
  const strip = Math.abs(across) < Math.abs(down) ? width : STRIP
  for (let left = 0; left < width; left += strip) {
    const count = Math.min(strip, width - left)
    for (let y = 0; y < height; y++) {
      let at = start + y * down + left * across
      const first = y * width + left
      if (across === 1) target.set(data.subarray(at, at + count), first)
      else {
        for (let x = first; x < first + count; x++, at += across) {
          target[x] = data[at] as number
        }
      }
    }
  }
}

function widenRow(
  { data, across }: Channel,
  first: number,
  places: Int32Array,
  row: Uint8Array
) {
  for (let x = 0; x < places.length; x++) {
    const place = places[x] as number
    const left = first + Math.imul(place >> 8, across)
    const level = data[left] as number
    const step = (data[left + across] as number) - level
    row[x] = level + ((Math.imul(step, place & 255) + 128) >> 8)
  }
}

/** Copies a channel into a wider plane of the same height, blending neighbours in each row. */
export function widenChannel(from: Channel, to: Plane) {
  const { width } = to
  // Each column's place in the source row, in 256ths of a pixel.
  const places = new Int32Array(width).map((_, x) =>
    clamp(256 * (((x + 0.5) * from.width) / width - 0.5), 0, 256 * (from.width - 1) - 1)
  )
  for (let y = 0; y < to.height; y++) {
    widenRow(from, from.start + y * from.down, places, to.data.subarray(y * width))
  }
}

/** The whole channel at another size, each pixel the one nearest to its centre. */
export function pointSampled(from: Channel, { width, height }: Size): Plane {
  const offsetsOf = (count: number, length: number, step: number) =>
    new Int32Array(count).map((_, at) => step * Math.floor(((at + 0.5) * length) / count))
  const columns = offsetsOf(width, from.width, from.across)
  const rows = offsetsOf(height, from.height, from.down)
  const data = new Uint8Array(width * height)
  for (let y = 0, at = 0; y < height; y++) {
    const first = from.start + (rows[y] as number)
    for (let x = 0; x < width; x++)
      data[at++] = from.data[first + (columns[x] as number)] as number
  }
  return { width, height, data }
}

/** Where each of `count` equal cells begins, and the last one ends, kept inside the plane. */
function edgesOf(from: number, length: number, count: number, limit: number) {
  const cell = length / count
  const starts = Float64Array.from({ length: count }, (_, index) =>
    clamp(from + index * cell, 0, limit - Math.min(cell, 1))
  )
  const ends = starts.map((start, index) =>
    clamp(from + (index + 1) * cell, start + Math.min(cell, 1), limit)
  )
  return { starts, ends }
}

/** The rows of a cell share this much weight, so a weighted sum of bytes fits in 16 bits. */
const WHOLE = 256
const EVEN_BYTES = 0x00ff00ff

/** Adds a weighted row, four pixels at a time: the first and third, then the others. */
function addRow(sums: Int32Array, source: DataView, first: number, weight: number) {
  const words = Math.min(sums.length >> 1, (source.byteLength - first) >> 2)
  for (let word = 0; word < words; word++) {
    const four = source.getInt32(first + 4 * word, true)
    ;(sums[2 * word] as number) += Math.imul(four & EVEN_BYTES, weight)
    ;(sums[2 * word + 1] as number) += Math.imul((four >> 8) & EVEN_BYTES, weight)
  }
  if (2 * words === sums.length) return
  for (let x = 0, at = first + 4 * words; at < source.byteLength; x++, at++)
    (sums[2 * words + (x & 1)] as number) +=
      (weight * source.getUint8(at)) << (8 * (x & 2))
}

/** Each of `totals` becomes the sum of all pixels to its left. */
function runningTotals(sums: Int32Array, totals: Int32Array) {
  for (let at = 0, x = 0, total = 0; at < sums.length; at += 2) {
    const even = sums[at] as number
    const odd = sums[at + 1] as number
    totals[++x] = total += even & 0xffff
    totals[++x] = total += odd & 0xffff
    totals[++x] = total += even >>> 16
    totals[++x] = total += odd >>> 16
  }
}

function totalUpTo(totals: Int32Array, x: number) {
  const before = totals[x | 0] as number
  return before + (x - (x | 0)) * ((totals[(x | 0) + 1] as number) - before)
}

/** The part inside `box` at another size, each pixel the mean of the area it covers. */
export function resampled(plane: Plane, box: Box<'pixel'>, size: Size): Plane {
  const { data, width } = plane
  const source = new DataView(data.buffer, data.byteOffset, data.length)
  const { starts, ends } = edgesOf(box.x, box.w, size.width, width)
  const rows = edgesOf(box.y, box.h, size.height, plane.height)
  const left = Math.floor(starts[0] as number)
  const words = Math.ceil(((ends.at(-1) as number) - left) / 4)
  const sums = new Int32Array(2 * words)
  const totals = new Int32Array(4 * words + 2)
  const result = new Uint8Array(size.width * size.height)

  for (let row = 0, at = 0; row < size.height; row++) {
    const [top, bottom] = [rows.starts[row] as number, rows.ends[row] as number]
    sums.fill(0)
    for (let y = Math.floor(top), given = 0; y < bottom; y++) {
      const due = Math.round((WHOLE * (Math.min(bottom, y + 1) - top)) / (bottom - top))
      addRow(sums, source, y * width + left, due - given)
      given = due
    }
    runningTotals(sums, totals)
    for (let column = 0; column < size.width; column++) {
      const from = (starts[column] as number) - left
      const to = (ends[column] as number) - left
      const sum = totalUpTo(totals, to) - totalUpTo(totals, from)
      result[at++] = sum / (WHOLE * (to - from)) + 0.5
    }
  }
  return { width: size.width, height: size.height, data: result }
}
