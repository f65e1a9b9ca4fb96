import type { Pixels } from '../pixels'
import { type ColourProfile, isSrgb } from './colourProfile'

const XYZ_TO_SRGB = [
  [3.13411, -1.61739, -0.49063],
  [-0.97879, 1.91628, 0.03345],
  [0.07198, -0.22899, 1.40539],
] as const

/** Steps of linear light: enough to tell the darkest sRGB values apart. */
const STEPS = 1 << 14

const encoded = (light: number) =>
  light <= 0.0031308 ? light * 12.92 : 1.055 * light ** (1 / 2.4) - 0.055

/** Converts in place, for decoders that do not. Colours outside sRGB are clipped. */
export function convertToSrgb({ data }: Pixels, profile: ColourProfile) {
  if (isSrgb(profile)) return
  const light = Float32Array.from(
    { length: 256 },
    (_, v) => profile.curve(v / 255) * STEPS
  )
  const stored = Uint8ClampedArray.from(
    { length: STEPS + 1 },
    (_, step) => 255 * encoded(step / STEPS)
  )
  const [rr = 0, rg = 0, rb = 0, gr = 0, gg = 0, gb = 0, br = 0, bg = 0, bb = 0] =
    XYZ_TO_SRGB.flatMap((row) =>
      profile.primaries.map(([x, y, z]) => row[0] * x + row[1] * y + row[2] * z)
    )
  const store = (value: number) =>
    stored[Math.min(STEPS, Math.max(0, (value + 0.5) | 0))] as number
  for (let at = 0; at < data.length; at += 4) {
    const red = light[data[at] as number] as number
    const green = light[data[at + 1] as number] as number
    const blue = light[data[at + 2] as number] as number
    data[at] = store(rr * red + rg * green + rb * blue)
    data[at + 1] = store(gr * red + gg * green + gb * blue)
    data[at + 2] = store(br * red + bg * green + bb * blue)
  }
}
