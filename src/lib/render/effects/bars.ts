import { BLACK, brightnessOf, type Colour, shaded, WHITE } from '@lib/document/colour'
import { type BarStyle, MATCH_SURROUNDINGS } from '@lib/document/effect'
import type { Texture } from '../composite/raster'
import { insetQuad, quadOf, roundedQuad, sidesOf } from '../masks/quad'
import { flatTexture, imageFrom, smoothStep, wordOf } from '../texture'
import type { EffectContext, EffectDefinition } from './definition'

const INK: Colour = [28, 28, 30]
const INK_ON_DARK: Colour = [122, 122, 128]
const DARK_PAGE = 70
/** How far a blended bar takes the page towards black or white. */
const BLEND = 0.16
/** Shares of a bar's height. The inset keeps it clear of the next word, and of the next line's bar. */
const BAR = { inset: 0.05, radius: 0.27 }
/** A mask over a whole paragraph is rounded like one line of this share of the picture. */
const TALLEST_LINE = 1 / 20

const PLAIN_PLATE: Colour = [226, 226, 222]
/** Shares of a plate's height. */
const PLATE = { radius: 0.11, rimFrom: 0.055, rimTo: 0.09 }

/** Fills the mask, or a rounded bar within it if it has four corners. */
function roundedBar(
  { frame, mask, size }: EffectContext,
  colour: Colour,
  opacity = 1
): Texture[] {
  const texture = flatTexture(frame, colour, opacity)
  const quad = quadOf(mask, size)
  if (!quad) return [texture]
  const { across, down } = sidesOf(quad)
  const line = Math.min(across, down, TALLEST_LINE * Math.max(size.width, size.height))
  const outline = roundedQuad(insetQuad(quad, BAR.inset * line), BAR.radius * line)
  return [{ ...texture, outline }]
}

/** The plate's ground, lit from above, with a thin darker rim. */
function blankPlate({
  mask,
  size,
  shape,
  frame,
  tint = PLAIN_PLATE,
}: EffectContext): Texture[] {
  const quad = quadOf(mask, size)
  if (!quad) return [flatTexture(frame, tint)]
  const { across, down } = sidesOf(quad)
  const height = Math.min(across, down)
  const within = (inset: number, shade: number) => ({
    image: imageFrom({ width: 1, height: 2 }, (_, y) =>
      wordOf(shaded(tint, shade * (1.03 - 0.08 * y)))
    ),
    box: shape,
    outline: roundedQuad(
      insetQuad(quad, inset * height),
      (PLATE.radius - inset / 2) * height
    ),
  })
  const rim = brightnessOf(tint) < DARK_PAGE / 2 ? 2 : 0.62
  return [within(0, 0.95), within(PLATE.rimFrom, rim), within(PLATE.rimTo, 1)]
}

const pageBrightness = ({ fill }: EffectContext) => brightnessOf(fill.pageColour())

const BARS: Readonly<Record<BarStyle, (context: EffectContext) => Texture[]>> = {
  square: ({ frame }) => [flatTexture(frame, BLACK)],
  rounded: (context) =>
    roundedBar(context, pageBrightness(context) < DARK_PAGE ? INK_ON_DARK : INK),
  blended: (context) =>
    roundedBar(context, pageBrightness(context) < 128 ? WHITE : BLACK, BLEND),
  plate: blankPlate,
}

export const blackBar: EffectDefinition = {
  label: 'Black bar',
  parameters: ['bar', 'feather', 'opacity'],
  showsFill: ({ bar = 'square' }) => bar !== 'square',
  textures: (context) => BARS[context.effect.bar ?? 'square'](context),
}

export const solidColour: EffectDefinition = {
  label: 'Solid colour',
  parameters: ['colour', 'feather', 'opacity'],
  textures: ({ frame, effect, colour, fill }) => [
    effect.colour === MATCH_SURROUNDINGS ? fill.page() : flatTexture(frame, colour),
  ],
}

const STEPS_ACROSS = 32
const MOST_STEPS = 384

export const softBar: EffectDefinition = {
  label: 'Soft bar',
  parameters: ['colour', 'strength', 'feather', 'opacity'],
  showsFill: () => true,
  textures({ shape, effect, colour }) {
    const thickness = Math.max(1, Math.min(shape.w, shape.h))
    const softness = STEPS_ACROSS * (0.1 + (0.35 * effect.strength) / 100)
    const steps = (length: number) =>
      Math.min(MOST_STEPS, Math.ceil((STEPS_ACROSS * Math.max(1, length)) / thickness))
    const [width, height] = [steps(shape.w), steps(shape.h)]
    const fade = (at: number, count: number) =>
      smoothStep(Math.min(at, count - 1 - at) / softness)
    const image = imageFrom({ width, height }, (x, y) =>
      wordOf(colour, fade(x, width) * fade(y, height))
    )
    return [{ image, box: shape }]
  },
}

const GRADIENT_STEPS = 32

export const gradientBar: EffectDefinition = {
  label: 'Gradient bar',
  parameters: ['colour', 'strength', 'feather', 'opacity'],
  showsFill: () => true,
  textures({ shape, effect, colour }) {
    const fading = 0.4 + (0.6 * effect.strength) / 100
    const image = imageFrom({ width: GRADIENT_STEPS, height: 1 }, (x) =>
      wordOf(colour, 1 - (fading * x) / (GRADIENT_STEPS - 1))
    )
    return [{ image, box: shape }]
  },
}
