import type { Colour } from '@lib/document/colour'
import type { Effect } from '@lib/document/effect'
import type { Mask } from '@lib/document/mask'
import type { Box, Size } from '@lib/geometry'
import type { RotatedRect } from '@lib/geometry/rotatedRect'
import type { Pixels } from '@lib/media/pixels'
import type { Texture } from '../composite/raster'
import type { Fill } from '../fill/fill'
import type { Surface } from '../surface'

export type EffectParameter = Exclude<keyof Effect, 'type' | 'erases' | 'wholeHead'>

/** All that an effect is given. No picture is within its reach. Boxes are in source pixels. */
export type EffectContext = Readonly<{
  effect: Effect
  seed: number
  fill: Fill
  tint: Colour | undefined
  /** The effect's own, or that of the surroundings. */
  colour: Colour
  mask: Mask
  /** Of the source. */
  size: Size
  /** The bounds of the mask. */
  shape: Box<'pixel'>
  /** What an opaque texture has to cover. */
  frame: Box<'pixel'>
  face: RotatedRect | null
  /** Pixels of the output for each pixel of the source. */
  detail: number
  /** The side of a block. */
  block: number
  /** The file of the effect's sticker, if it could be read. */
  sticker: Uint8Array | undefined
  draw(size: Size, draw: (surface: Surface) => void): Promise<Pixels>
}>

export type EffectDefinition = Readonly<{
  label: string
  /** Those that change how it looks. */
  parameters: readonly EffectParameter[]
  /** Without it, the first texture must be opaque over the whole frame. */
  showsFill?(effect: Effect): boolean
  /** Bottom first. */
  textures(context: EffectContext): Texture[] | Promise<Texture[]>
}>
