import { newEffect } from '@lib/document/effect'
import { faceWithin, withWholeHead } from '@lib/document/faceFit'
import { newMask } from '@lib/document/mask'
import type { Region } from '@lib/document/region'
import {
  areaOf,
  type Box,
  boxToPixels,
  centreOf,
  clamp,
  intersection,
  outset,
  pointToPixels,
  type Size,
  WHOLE_PICTURE,
} from '@lib/geometry'
import { distanceBetween, type RotatedRect } from '@lib/geometry/rotatedRect'
import { checkpoint } from '@lib/jobs/job'
import { wholeOf } from '@lib/media/pixels'
import { featherOf, solidArea } from './footprint'
import { type Area, NOWHERE, unite } from './masks/area'
import { gridOf, overlap } from './masks/grid'
import { maskBounds } from './masks/maskArea'
import { wholePixels } from './masks/shapes'

/** One thing to paint. Its boxes are in pixels of the source. */
export type PaintOp = Readonly<{
  region: Region
  /** The bounds of the mask. */
  shape: Box<'pixel'>
  /** All that the op reads or changes. */
  frame: Box<'pixel'>
  /** The face's own box, turned as the face is. */
  face: RotatedRect | null
  /** Where it is at full strength. Worked out once, when first needed. */
  solid(): Area
  /** Works out `solid` a few rows at a time, so that a large mask holds up no touch. */
  prepare(signal: AbortSignal): Promise<void>
}>

const ROWS_AT_ONCE = 300

/** At no opacity, only the fill from the surroundings is left. */
const FILL_ONLY = newEffect('solidColour', { opacity: 0 })

/** The other people behind a subject, whom even a styling layer erases. */
function bystandersOf(region: Region): Region[] {
  const bitmap = region.mask.alwaysErased
  if (!bitmap) return []
  const mask = newMask('subject', { bitmap })
  const effect = { ...FILL_ONLY, feather: region.effect.feather }
  return [{ ...region, id: `${region.id} heads`, mask, effect }]
}

const withSettings = (region: Region): Region =>
  region.core && region.effect.wholeHead
    ? { ...region, mask: withWholeHead(region.mask) }
    : region

/** An oval says more than the finding's box, which is upright and stops at the picture's edge. */
function faceOf({ core, mask }: Region, size: Size): RotatedRect | null {
  if (!core || mask.invert) return null
  const [a, b, c] =
    mask.kind === 'ellipse'
      ? faceWithin(mask).map((point) => pointToPixels(point, size))
      : []
  const box = boxToPixels(core, size)
  const face =
    a && b && c
      ? {
          x: (a.x + c.x) / 2,
          y: (a.y + c.y) / 2,
          w: distanceBetween(a, b),
          h: distanceBetween(b, c),
          angle: Math.atan2(b.x - c.x, c.y - b.y),
        }
      : { ...box, ...centreOf(box), angle: 0 }
  return face.w * face.h > 0 ? face : null
}

function paintOpOf(region: Region, size: Size): PaintOp {
  const shape = maskBounds(region.mask, size)
  const surroundings = Math.max(
    0.15 * Math.min(shape.w, shape.h),
    Math.max(size.width, size.height) / 400,
    3
  )
  const frame = intersection(
    wholePixels(outset(shape, featherOf(region, size) + surroundings)),
    wholeOf(size)
  )
  const solidWithin = (clip: Box<'pixel'>) =>
    solidArea(region, size, { ...gridOf(size, WHOLE_PICTURE), clip })
  let solid: Area | undefined
  return {
    region,
    shape,
    frame,
    face: faceOf(region, size),
    solid: () => (solid ??= solidWithin(frame)),
    async prepare(signal) {
      let area = NOWHERE
      for (let y = frame.y; !solid && y < frame.y + frame.h; y += ROWS_AT_ONCE) {
        const band = solidWithin(intersection(frame, { ...frame, y, h: ROWS_AT_ONCE }))
        area = unite(area, band)
        await checkpoint(signal)
      }
      solid ??= area
    },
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
  [...regions.flatMap(bystandersOf), ...regions.map(withSettings)]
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
