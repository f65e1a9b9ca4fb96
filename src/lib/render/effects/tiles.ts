import type { Colour } from '@lib/document/colour'
import { fittedWithin } from '@lib/geometry'
import type { Texture } from '../composite/raster'
import { squaresOver } from '../fill/fill'
import { noiseAt } from '../noise'
import type { Surface } from '../surface'
import { colourIn } from '../texture'
import type { EffectContext } from './definition'

const MOST_SQUARES = 640
const MOST_TILES = 110
const LONGEST_DRAWING = 2048
const SMALLEST_DRAWN_TILE = 14

/** The side that was asked for, unless a very large region would need too many squares. */
export const squareSide = ({ frame }: EffectContext, side: number) =>
  Math.max(Math.round(side), Math.ceil(Math.max(frame.w, frame.h) / MOST_SQUARES))

/** One square of the fill, on a surface where its side is 1. */
export type Tile = Readonly<{
  x: number
  y: number
  colour: Colour
  /** From 0 to 1, fixed for each tile and channel. */
  noise(channel: number): number
}>

export const inkWith = ({ paint }: Surface, [red, green, blue]: Colour) =>
  paint.setColor(Float32Array.of(red / 255, green / 255, blue / 255, 1))

/** Draws something for each square of the fill. Large regions get larger tiles. */
export async function tiledTexture(
  context: EffectContext,
  drawTile: (surface: Surface, tile: Tile) => void
): Promise<Texture> {
  const { block, frame, fill, seed, detail } = context
  const smallest = Math.max(frame.w, frame.h) / MOST_TILES
  const side = Math.round(Math.hypot(block, smallest))
  const { image: colours, box } = fill.cells(side)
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
