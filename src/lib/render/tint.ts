import type { Region } from '@lib/document/region'
import {
  areaOf,
  boxToPixels,
  boxToUnit,
  grown,
  intersection,
  type Size,
} from '@lib/geometry'
import { wholeOf } from '@lib/media/pixels'
import { brightnessOf, type Colour, meanColour, shaded } from './colour'
import { gridOf } from './footprint'
import { boxArea, subtract } from './masks/area'
import { maskLevels } from './masks/maskArea'
import type { Picture } from './pictures/picture'
import { erasePixels } from './pictures/pixelsPicture'
import { erases, overlap, type Step, stepsOf } from './steps'

/** By region id: all that is kept of what each one hides. */
export type Tints = Readonly<Record<string, Colour>>

const BRIGHTNESSES = [20, 46, 74, 102, 132, 164, 198, 236]
const SATURATIONS = [0, 0.14, 0.27, 0.4, 0.55, 0.78]
const HUE_STEP = 30
/** One step is centred on the hue that skin of every tone shares. */
const SKIN_HUE = 19
/** A face this many steps from that hue still takes it: the next would look pink or green. */
const SKIN_PULL = { below: 1.2, above: 0.65 }

const SAMPLES: Size = { width: 14, height: 14 }
/** The middle of a face's box is skin; its corners are hair and background. */
const SKIN_SHARE = 0.7

const nearest = (steps: readonly number[], value: number) =>
  steps.reduce((a, b) => (Math.abs(b - value) < Math.abs(a - value) ? b : a))

function hueOf([red, green, blue]: Colour, highest: number, spread: number) {
  if (highest === red) return (60 * (green - blue)) / spread
  if (highest === green) return 120 + (60 * (blue - red)) / spread
  return 240 + (60 * (red - green)) / spread
}

export function quantised(colour: Colour, isFace = false): Colour {
  const highest = Math.max(...colour)
  const spread = highest - Math.min(...colour)
  const saturation = nearest(SATURATIONS, spread / Math.max(1, highest))
  const turns = spread > 0 ? (hueOf(colour, highest, spread) - SKIN_HUE) / HUE_STEP : 0
  const isSkin = isFace && turns > -SKIN_PULL.below && turns < SKIN_PULL.above
  const hue = SKIN_HUE + (isSkin ? 0 : Math.round(turns)) * HUE_STEP + 360
  const channel = (sector: number) => {
    const place = (sector + hue / 60) % 6
    return 1 - saturation * Math.max(0, Math.min(place, 4 - place, 1))
  }
  const pure: Colour = [channel(5), channel(3), channel(1)]
  const brightness = nearest(BRIGHTNESSES, brightnessOf(colour))
  const [red, green, blue] = shaded(pure, brightness / brightnessOf(pure))
  return [Math.round(red), Math.round(green), Math.round(blue)]
}

function tintOf(picture: Picture, { region, shape }: Step, secrets: readonly Step[]) {
  const wanted = region.core
    ? boxToPixels(grown(region.core, SKIN_SHARE), picture)
    : shape
  const box = intersection(wanted, wholeOf(picture))
  if (areaOf(box) === 0) return null
  const samples = picture.read(box, SAMPLES)
  const grid = gridOf(SAMPLES, boxToUnit(box, picture))
  erasePixels(samples, subtract(boxArea(grid.clip), maskLevels(region.mask, grid)(1)))
  for (const secret of secrets) {
    if (overlap(secret.frame, box))
      erasePixels(samples, maskLevels(secret.region.mask, grid)(1))
  }
  const mean = meanColour(samples.data)
  return mean && quantised(mean, region.core !== null)
}

/**
 * The only step that looks at hidden pixels, so it comes before painting. Text, plates and
 * codes get no tint, and add nothing to the tint of a region that overlaps them.
 */
export function measureTints(picture: Picture, regions: readonly Region[]): Tints {
  const erasing = stepsOf(regions, picture).filter(erases)
  const secrets = erasing.filter(({ region }) => !region.keepsTint)
  const tints: Record<string, Colour> = {}
  for (const step of erasing) {
    const tint = step.region.keepsTint && tintOf(picture, step, secrets)
    if (tint) tints[step.region.id] = tint
  }
  return tints
}
