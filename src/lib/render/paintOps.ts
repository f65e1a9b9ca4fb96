import { newEffect } from '@lib/document/effect'
import { newMask } from '@lib/document/mask'
import type { Region } from '@lib/document/region'
import {
  areaOf,
  type Box,
  clamp,
  intersection,
  outset,
  type Size,
  WHOLE_PICTURE,
} from '@lib/geometry'
import { wholeOf } from '@lib/media/pixels'
import { featherOf, gridOf, solidArea } from './footprint'
import { type Area, NOWHERE, unite } from './masks/area'
import { maskBounds } from './masks/maskArea'
import { wholePixels } from './masks/shapes'

/** One thing to paint. Its boxes are in pixels of the source. */
export type PaintOp = Readonly<{
  region: Region
  /** The bounds of the mask. */
  shape: Box<'pixel'>
  /** All that the op reads or changes. */
  frame: Box<'pixel'>
  /** Where it is at full strength. Worked out once, when first needed. */
  solid(): Area
}>

/** At no opacity, only the fill from the surroundings is left. */
const FILL_ONLY = newEffect('solidColour', { opacity: 0 })

function partsOf(region: Region): Region[] {
  const bitmap = region.mask.alwaysErased
  if (!bitmap) return [region]
  const mask = newMask('subject', { bitmap })
  const effect = { ...FILL_ONLY, feather: region.effect.feather }
  return [{ ...region, mask, effect, keepsTint: false }, region]
}

export const overlap = (a: Box<'pixel'>, b: Box<'pixel'>) =>
  areaOf(intersection(a, b)) > 0

function paintOpOf(region: Region, size: Size): PaintOp {
  const shape = maskBounds(region.mask, size)
  const surroundings = Math.max(
    0.15 * Math.min(shape.w, shape.h),
    Math.max(size.width, size.height) / 400,
    3
  )
  const frame = wholePixels(outset(shape, featherOf(region, size) + surroundings))
  let solid: Area | undefined
  return {
    region,
    shape,
    frame: intersection(frame, wholeOf(size)),
    solid: () => (solid ??= solidArea(region, size, gridOf(size, WHOLE_PICTURE))),
  }
}

export const erases = ({ region }: PaintOp) => region.effect.erases

/** How far it is across the mask, the short way. */
export function thicknessOf(
  { region: { mask }, shape }: PaintOp,
  { width, height }: Size
) {
  const thickness = Math.min(shape.w, shape.h)
  if (mask.kind !== 'brush' || mask.invert) return thickness
  const widest = mask.strokes.reduce((most, stroke) => Math.max(most, stroke.width), 0)
  return Math.min(thickness, 2 * widest * Math.max(width, height))
}

/** Blocks on a large mask in a large picture would be specks, so there they are multiplied. */
export function blockOf(op: PaintOp, size: Size) {
  const most = Math.ceil(Math.max(size.width, size.height) / 800)
  const times = clamp(Math.round(thicknessOf(op, size) / 200), 1, most)
  return op.region.effect.blockSize * times
}

/** Bottom first, leaving out whatever lies off the picture. */
export const paintOpsOf = (regions: readonly Region[], size: Size): PaintOp[] =>
  regions
    .flatMap(partsOf)
    .map((region) => paintOpOf(region, size))
    .filter(({ frame }) => areaOf(frame) > 0)

/** The ops that show in `box`, and those that a styling op above them takes in. */
export function opsShownIn(ops: readonly PaintOp[], box: Box<'pixel'>) {
  const wanted = [box]
  const shown: PaintOp[] = []
  for (const op of [...ops].reverse()) {
    if (!wanted.some((part) => overlap(part, op.frame))) continue
    shown.push(op)
    if (!op.region.effect.erases) wanted.push(op.frame)
  }
  return shown.reverse()
}

/** The pixels of a full-size picture that the region removes for good. */
export const erasedArea = (region: Region, size: Size): Area =>
  paintOpsOf([region], size)
    .filter(erases)
    .map((op) => op.solid())
    .reduce(unite, NOWHERE)
