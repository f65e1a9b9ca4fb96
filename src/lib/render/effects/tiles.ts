import { brightnessOf, type Colour, mixed, shaded, WHITE } from '@lib/document/colour'
import { fittedWithin } from '@lib/geometry'
import type { Texture } from '../composite/raster'
import type { Surface } from '../surface'
import { colourIn, flatTexture, noiseAt, squaresOver } from '../texture'
import type { EffectContext, EffectDefinition } from './definition'

const MOST_SQUARES = 640
const MOST_TILES = 110
const LONGEST_DRAWING = 2048
const SMALLEST_DRAWN_TILE = 14

/** The side that was asked for, unless a very large region would need too many squares. */
export const squareSide = ({ frame }: EffectContext, side: number) =>
  Math.max(Math.round(side), Math.ceil(Math.max(frame.w, frame.h) / MOST_SQUARES))

/** One square of the fill, on a surface where its side is 1. */
type EffectTile = Readonly<{
  x: number
  y: number
  colour: Colour
  /** From 0 to 1, fixed for each tile and channel. */
  noise(channel: number): number
}>

const inkWith = ({ paint }: Surface, [red, green, blue]: Colour) =>
  paint.setColor(Float32Array.of(red / 255, green / 255, blue / 255, 1))

/** Draws something for each square of the fill. Large regions get larger tiles. */
async function tiledTexture(
  context: EffectContext,
  drawTile: (surface: Surface, tile: EffectTile) => void
): Promise<Texture> {
  const { block, frame, fill, seed, detail } = context
  const smallest = Math.max(frame.w, frame.h) / MOST_TILES
  const side = Math.round(Math.hypot(block, smallest))
  const { image: colours, box } = await fill.cells(side)
  const { left, top } = squaresOver(frame, side)
  // Skia draws a very small circle too small, which would make a preview paler.
  const scale = Math.max(detail, SMALLEST_DRAWN_TILE / side)
  const size = fittedWithin(
    { width: box.w * scale, height: box.h * scale },
    LONGEST_DRAWING
  )
  const image = await context.draw(size, (surface) => {
    surface.canvas.scale(size.width / colours.width, size.height / colours.height)
    for (let y = 0; y < colours.height; y++) {
      for (let x = 0; x < colours.width; x++) {
        const noise = (channel: number) => noiseAt(seed, left + x, top + y, channel + 1)
        drawTile(surface, { x, y, colour: colourIn(colours, x, y), noise })
      }
    }
  })
  return { image, box }
}

export const pixelate: EffectDefinition = {
  label: 'Pixelate',
  parameters: ['blockSize', 'feather', 'opacity'],
  textures: async (context) => [
    await context.fill.cells(squareSide(context, context.block)),
  ],
}

const GROUT = 0.06

export const mosaic: EffectDefinition = {
  label: 'Mosaic',
  parameters: ['blockSize', 'colour', 'feather', 'opacity'],
  textures: async (context) => [
    flatTexture(context.frame, mixed(context.colour, WHITE, 0.15)),
    await tiledTexture(context, (surface, { x, y, colour, noise }) => {
      const { canvas, paint, rectOf } = surface
      const side = 1 - 2 * GROUT
      inkWith(surface, shaded(colour, 0.92 + 0.26 * noise(0)))
      canvas.save()
      canvas.rotate(10 * (noise(1) - 0.5), x + 0.5, y + 0.5)
      canvas.drawRect(rectOf({ x: x + GROUT, y: y + GROUT, w: side, h: side }), paint)
      canvas.restore()
    }),
  ],
}

const LIGHT_PAPER: Colour = [250, 247, 240]
const DARK_PAPER: Colour = [20, 20, 20]

export const halftone: EffectDefinition = {
  label: 'Halftone',
  parameters: ['blockSize', 'colour', 'feather', 'opacity'],
  async textures(context) {
    const ink = context.colour
    const isInkDark = brightnessOf(ink) < 170
    return [
      flatTexture(context.frame, isInkDark ? LIGHT_PAPER : DARK_PAPER),
      await tiledTexture(context, (surface, { x, y, colour }) => {
        const light = brightnessOf(colour) / 255
        const radius = Math.sqrt((isInkDark ? 1 - light : light) / Math.PI)
        inkWith(surface, ink)
        surface.canvas.drawCircle(x + 0.5, y + 0.5, radius, surface.paint)
      }),
    ]
  },
}

/** A broad dab, then the ridge that a bristle leaves along it. */
const BRISTLES = [
  { aside: 0, width: 0.95, shade: 1 },
  { aside: 0.2, width: 0.16, shade: 1.1 },
]

export const oilPaint: EffectDefinition = {
  label: 'Oil paint',
  parameters: ['blockSize', 'strength', 'feather', 'opacity'],
  textures: async (context) => [
    await context.fill.blurred(context.effect.strength),
    await tiledTexture(context, (surface, { x, y, colour, noise }) => {
      const angle = -0.8 + 1.3 * (noise(0) - 0.5)
      const reach = (0.25 + context.effect.strength / 100) * (0.6 + 0.6 * noise(1))
      const [cos, sin] = [Math.cos(angle), Math.sin(angle)]
      for (const { aside, width, shade } of BRISTLES) {
        const middleX = x + noise(2) - aside * sin
        const middleY = y + noise(3) + aside * cos
        inkWith(surface, shaded(colour, shade * (0.94 + 0.12 * noise(4))))
        surface.paint.setStrokeWidth(width)
        surface.canvas.drawLine(
          middleX - reach * cos,
          middleY - reach * sin,
          middleX + reach * cos,
          middleY + reach * sin,
          surface.paint
        )
      }
    }),
  ],
}
