import { LANES } from './raster'

const HALVES = 0x00800080
const { imul } = Math

/** Mixes all four channels of two pixels, two at a time. `share` runs from 0 to 256. */
export function mix(from: number, to: number, share: number) {
  const rest = 256 - share
  const even = imul(from & LANES, rest) + imul(to & LANES, share)
  const odd = imul((from >> 8) & LANES, rest) + imul((to >> 8) & LANES, share)
  return (((even + HALVES) >> 8) & LANES) | ((odd + HALVES) & ~LANES)
}

export const shareOf = (alpha: number) => alpha + (alpha >> 7)

export const isOpaque = (word: number) => word >> 24 === -1

export const premultiplied = (word: number) =>
  isOpaque(word)
    ? word
    : (mix(0, word, shareOf(word >>> 24)) & 0xffffff) | (word & 0xff000000)

/** `paint` is premultiplied; `under` and the result are not. */
export function over(paint: number, under: number) {
  const alpha = paint >>> 24
  if (alpha === 0) return under

  const kept = ((under >>> 24) * (255 - alpha)) / 255
  const total = alpha + kept
  let word = (total + 0.5) << 24
  for (let shift = 0; shift < 24; shift += 8) {
    const sum = ((paint >> shift) & 255) * 255 + ((under >> shift) & 255) * kept
    word |= Math.min(255, sum / total + 0.5) << shift
  }
  return word
}
