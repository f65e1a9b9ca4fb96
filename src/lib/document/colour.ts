/** Red, green and blue, from 0 to 255. */
export type Colour = readonly [number, number, number]

export const BLACK: Colour = [0, 0, 0]
export const WHITE: Colour = [255, 255, 255]

export function colourOfHex(hex: string): Colour {
  const value = Number.parseInt(hex.slice(1, 7), 16)
  return [(value >> 16) & 255, (value >> 8) & 255, value & 255]
}

export const brightnessOf = ([red, green, blue]: Colour) =>
  0.299 * red + 0.587 * green + 0.114 * blue

export const mixed = (from: Colour, to: Colour, share: number): Colour => [
  from[0] + (to[0] - from[0]) * share,
  from[1] + (to[1] - from[1]) * share,
  from[2] + (to[2] - from[2]) * share,
]

/** Multiplies the brightness and keeps the hue. */
export const shaded = ([red, green, blue]: Colour, factor: number): Colour => [
  Math.min(255, red * factor),
  Math.min(255, green * factor),
  Math.min(255, blue * factor),
]

/** The mean of RGBA bytes by alpha, or null if all are transparent. */
export function meanColour(data: Uint8Array): Colour | null {
  let [red, green, blue, weight] = [0, 0, 0, 0]
  for (let at = 0; at < data.length; at += 4) {
    const alpha = data[at + 3] as number
    red += (data[at] as number) * alpha
    green += (data[at + 1] as number) * alpha
    blue += (data[at + 2] as number) * alpha
    weight += alpha
  }
  return weight > 0 ? [red / weight, green / weight, blue / weight] : null
}
