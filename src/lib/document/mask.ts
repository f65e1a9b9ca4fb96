import type { Point } from '@lib/geometry'
import type { Colour } from './colour'

export type MaskKind =
  | 'brush'
  | 'rect'
  | 'ellipse'
  | 'polygon'
  | 'lasso'
  | 'path'
  | 'wand'
  | 'range'
  | 'subject'
  | 'radial'
  | 'linear'

export type Stroke = Readonly<{
  points: readonly Point[]
  /** A share of the picture's longer side. */
  width: number
  erases: boolean
}>

/** A grid stretched over the whole picture: row by row, run lengths that start with "off". */
export type Bitmap = Readonly<{ width: number; height: number; runs: readonly number[] }>

/**
 * The area is the shape, with the strokes then added and erased in order, then inverted.
 *
 * | Kind | Shape |
 * |---|---|
 * | brush | none |
 * | rect, polygon, lasso, path | the polygon through `points` |
 * | ellipse | the ellipse inside the parallelogram of its four `points`, clockwise |
 * | wand, range, subject | `bitmap` |
 * | radial | `points` are the centre, a point where the effect starts, and one where it is full |
 * | linear | `points` are where the effect starts and where it is full |
 */
export type Mask = Readonly<{
  kind: MaskKind
  points: readonly Point[]
  strokes: readonly Stroke[]
  bitmap: Bitmap | null
  /** Erased even when the layer only styles: the other people behind a subject. */
  alwaysErased: Bitmap | null
  /** How a tool or a finder made the mask, such as a tolerance or a face's margins. */
  params: Readonly<Record<string, number>>
  invert: boolean
  /** Taken at detection, of a plate's ground or of a face in a clip, and never again. */
  tint?: Colour
}>

export const newMask = (kind: MaskKind, parts: Partial<Mask> = {}): Mask => ({
  kind,
  points: [],
  strokes: [],
  bitmap: null,
  alwaysErased: null,
  params: {},
  invert: false,
  ...parts,
})
