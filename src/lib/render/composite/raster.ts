import type { Box, Point, Size } from '@lib/geometry'
import type { Pixels } from '@lib/media/pixels'
import type { Area } from '../masks/area'

/** A small image to stretch over a box. */
export type Texture = Readonly<{
  image: Pixels
  box: Box<'pixel'>
  /** Its pixels stay squares instead of blending into each other. */
  isBlocky?: boolean
  /** A convex shape to draw it in, with smooth edges, in place of the region's mask. */
  outline?: readonly Point<'pixel'>[]
}>

/** Runs that never overlap, four numbers each: row, start, end, and alpha up to 255. */
export type CoverageMask = Readonly<{ box: Box<'pixel'>; runs: readonly number[] }>

/** All that the renderer does to full-size pixels, wherever they are kept. */
export type Raster = Size & {
  /** The box, averaged down to `size`. What lies off the picture is transparent. */
  read(box: Box<'pixel'>, size: Size): Pixels
  /** Leaves transparent black. */
  erase(area: Area): void
  /** Paints the texture over the picture, through the coverage mask and nowhere else. */
  composite(texture: Texture, coverage: CoverageMask): Promise<void> | void
}

/** Picks two channels of such a number, with room above each for sums and products. */
export const LANES = 0x00ff00ff

export function eachCoverageRun(
  { runs }: CoverageMask,
  visit: (y: number, start: number, end: number, alpha: number) => void
) {
  for (let at = 0; at < runs.length; at += 4) {
    visit(
      runs[at] as number,
      runs[at + 1] as number,
      runs[at + 2] as number,
      runs[at + 3] as number
    )
  }
}

/** Most runs of a feather are a pixel or two, for which a native call costs more than a loop. */
export const SHORT_RUN = 8

export function copyRun(
  source: Int32Array,
  from: number,
  target: Int32Array,
  to: number,
  length: number
) {
  if (length > SHORT_RUN) target.set(source.subarray(from, from + length), to)
  else for (let at = 0; at < length; at++) target[to + at] = source[from + at] as number
}
