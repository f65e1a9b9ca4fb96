import type { Effect } from '@lib/document/effect'
import type { Box, Size } from '@lib/geometry'
import type { Pixels } from '@lib/media/pixels'
import type { Ground } from '../ground/ground'
import type { Coat } from '../pictures/picture'
import type { Sheet } from '../sheet'

export type EffectParameter = Exclude<keyof Effect, 'type' | 'erases'>

/** All that an effect is given. No picture is within its reach. Boxes are in source pixels. */
export type Easel = Readonly<{
  effect: Effect
  seed: number
  ground: Ground
  /** The bounds of the mask. */
  shape: Box<'pixel'>
  /** What an opaque coat has to cover. */
  frame: Box<'pixel'>
  /** Pixels of the output for each pixel of the source. */
  detail: number
  /** The side of a block. */
  block: number
  /** The mask itself fades, as a focus mask does. */
  isGraded: boolean
  /** The file of the effect's sticker, if it could be read. */
  sticker: Uint8Array | undefined
  draw(size: Size, draw: (sheet: Sheet) => void): Promise<Pixels>
}>

export type Look = Readonly<{
  label: string
  /** Those that change how it looks. */
  parameters: readonly EffectParameter[]
  /** Its first coat hides everything, so it needs no fill beneath. */
  isOpaque: boolean
  /** Bottom first. */
  coats(easel: Easel): Coat[] | Promise<Coat[]>
}>
