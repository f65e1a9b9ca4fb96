import { brightnessOf, type Colour, shaded } from './colour'

/** The middle of a face's box is skin; its corners are hair and background. */
export const SKIN_SHARE = 0.7

const BRIGHTNESSES = [20, 40, 60, 80, 101, 123, 146, 170, 194, 218, 242]

const SKIN_SATURATIONS = [0.13, 0.22, 0.31, 0.4, 0.5, 0.61, 0.75]

/** Saturations by hue, in degrees. Most go to skin, where the eye sees the smallest error. */
const CHROMAS: readonly (readonly [hue: number, saturations: readonly number[]])[] = [
  [0, [0]],
  [4, SKIN_SATURATIONS],
  [14, SKIN_SATURATIONS],
  [23, SKIN_SATURATIONS],
  [34, SKIN_SATURATIONS],
  [47, [0.15, 0.45, 0.7, 0.92]],
  [120, [0.2, 0.55]],
  [185, [0.15, 0.5]],
  [218, [0.09, 0.22, 0.5, 0.8]],
  [280, [0.15, 0.45]],
  [338, [0.15, 0.35, 0.65]],
]

function colourOfHue(hue: number, saturation: number): Colour {
  const channel = (sector: number) => {
    const place = (sector + hue / 60) % 6
    return 1 - saturation * Math.max(0, Math.min(place, 4 - place, 1))
  }
  return [channel(5), channel(3), channel(1)]
}

const PURE_COLOURS = CHROMAS.flatMap(([hue, saturations]) =>
  saturations.map((saturation) => colourOfHue(hue, saturation))
)

const atBrightness = (colour: Colour, brightness: number) =>
  shaded(colour, brightness / Math.max(0.01, brightnessOf(colour)))

const nearestBy = <T>(choices: readonly T[], errorOf: (choice: T) => number) =>
  choices.reduce((best, each) => (errorOf(each) < errorOf(best) ? each : best))

/** All that is ever kept of hidden pixels: one of 11 x 46 colours, which is under nine bits. */
export function nearestTint(colour: Colour): Colour {
  const own = brightnessOf(colour)
  const brightness = nearestBy(BRIGHTNESSES, (each) => Math.abs(each - own))
  const wanted = atBrightness(colour, brightness)
  const [red, green, blue] = nearestBy(
    PURE_COLOURS.map((pure) => atBrightness(pure, brightness)),
    (each) => Math.hypot(each[0] - wanted[0], each[1] - wanted[1], each[2] - wanted[2])
  )
  return [Math.round(red), Math.round(green), Math.round(blue)]
}
