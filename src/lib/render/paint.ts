import type { Region } from '@lib/document/region'
import {
  type Box,
  boxToPixels,
  boxToUnit,
  intersection,
  outset,
  type Size,
  WHOLE_PICTURE,
} from '@lib/geometry'
import { checkpoint } from '@lib/jobs/job'
import type { Pixels } from '@lib/media/pixels'
import { coverageMasksOf } from './composite/coverageMask'
import type { Raster, Texture } from './composite/raster'
import { EFFECTS } from './effects'
import { fieldSizeOf } from './fill/field'
import type { Fill } from './fill/fill'
import { realFill } from './fill/real'
import { syntheticFill } from './fill/synthetic'
import { boxOnGrid, gridOf } from './footprint'
import { contoursOn, solidOn } from './gridAreas'
import type { PixelGrid } from './masks/area'
import { isGraded } from './masks/maskArea'
import { wholePixels } from './masks/shapes'
import { blockOf, erases, opsShownIn, type PaintOp, paintOpsOf } from './paintOps'
import { drawOnSurface, type SkiaLoader } from './surface'
import type { Tints } from './tint'

/** PNG files, by `Effect.stickerUri`. */
export type Stickers = Readonly<Record<string, Uint8Array>>

type Painting = Readonly<{
  /** Of the source, whose pixels feather and block size count. */
  size: Size
  tints: Tints
  stickers: Stickers
}>

/** A picture of the source at any scale, and of all of it unless it has a window. */
type Copy = Readonly<{ picture: Raster; window?: Box; spread?: number }>

type View = Readonly<{ picture: Raster; grid: PixelGrid }>
/** Textures that go on together, bottom first. `opacity` runs from 0 to 1. */
type Pass = Readonly<{ textures: readonly Texture[]; opacity: number }>

const viewOf = ({ picture, window = WHOLE_PICTURE, spread }: Copy): View => ({
  picture,
  grid: gridOf(picture, window, spread),
})

const onView = (box: Box<'pixel'>, size: Size, { grid }: View) =>
  boxOnGrid(boxToUnit(box, size), grid)

/** Squares under two pixels wide would alias, so in a small preview they are blended. */
function textureOnView(
  { image, box, isBlocky }: Texture,
  size: Size,
  view: View
): Texture {
  const placed = onView(box, size, view)
  return { image, box: placed, isBlocky: isBlocky && placed.w >= 2 * image.width }
}

const showsFill = ({ region: { effect } }: PaintOp) =>
  effect.opacity < 100 || !EFFECTS[effect.type].isOpaque

async function effectPass(
  loadSkia: SkiaLoader,
  op: PaintOp,
  size: Size,
  fill: Fill,
  detail: number,
  stickers: Stickers
): Promise<Pass> {
  const { region, shape, frame } = op
  const { effect, seed, mask } = region
  if (effect.opacity === 0) return { textures: [], opacity: 0 }
  const textures = await EFFECTS[effect.type].textures({
    effect,
    seed,
    fill,
    shape,
    frame,
    detail,
    block: blockOf(op, size),
    isGraded: isGraded(mask),
    sticker: stickers[effect.stickerUri ?? ''],
    draw: async (size, draw) => drawOnSurface(await loadSkia(), size, draw),
  })
  return { textures, opacity: effect.opacity / 100 }
}

async function composite(
  view: View,
  op: PaintOp,
  size: Size,
  passes: readonly Pass[],
  signal: AbortSignal
) {
  const contours = contoursOn(op, size, view.grid)
  const reach = wholePixels(outset(onView(op.frame, size, view), 2))
  const box = intersection(reach, view.grid.clip)
  for (const { textures, opacity } of passes) {
    for (const coverage of coverageMasksOf(contours, box, opacity)) {
      for (const texture of textures)
        await view.picture.composite(textureOnView(texture, size, view), coverage)
      await checkpoint(signal)
    }
  }
}

/**
 * Erases every op from the copy, then paints them, bottom first. After a failure
 * it must be thrown away.
 *
 * With a close-up, that is what gets painted; the copy, which still has to show the
 * whole source, only supplies the surroundings and is left half done.
 */
export async function runPaintOps(
  loadSkia: SkiaLoader,
  copy: Copy,
  ops: readonly PaintOp[],
  { size, tints, stickers }: Painting,
  signal: AbortSignal,
  closeUp?: Required<Copy>
) {
  const whole = viewOf(copy)
  const output = closeUp ? viewOf(closeUp) : whole
  const shown = closeUp ? opsShownIn(ops, boxToPixels(closeUp.window, size)) : ops
  const read = (box: Box<'pixel'>, cells: Size) =>
    whole.picture.read(onView(box, size, whole), cells)

  for (const op of ops.filter(erases)) {
    for (const view of new Set([whole, output]))
      view.picture.erase(solidOn(op, size, view.grid))
    await checkpoint(signal)
  }

  // Read before any paint goes on, so that no region's look depends on another's.
  const surroundings = new Map<PaintOp, Pixels>()
  for (const op of shown.filter(erases)) {
    surroundings.set(op, read(op.frame, fieldSizeOf(op.frame)))
    await checkpoint(signal)
  }

  const detail = output.grid.whole.w / size.width
  const lastStyling = shown.map(erases).lastIndexOf(false)
  for (const [index, op] of shown.entries()) {
    const around = surroundings.get(op)
    const tint =
      op.region.mask.tint ?? (op.region.keepsTint ? tints[op.region.id] : undefined)
    const synthetic = around && syntheticFill(op, size, around, tint)
    const fill = synthetic ?? realFill(await loadSkia(), op, size, read)
    const passes = [await effectPass(loadSkia, op, size, fill, detail, stickers)]
    if (synthetic && showsFill(op))
      passes.unshift({ textures: [synthetic.fill()], opacity: 1 })
    // A styling op reads what the ops below it have painted.
    for (const view of new Set(index < lastStyling ? [whole, output] : [output]))
      await composite(view, op, size, passes, signal)
  }
}

export const paintRegions = (
  loadSkia: SkiaLoader,
  picture: Raster,
  painting: Painting & Readonly<{ regions: readonly Region[] }>,
  signal: AbortSignal
) =>
  runPaintOps(
    loadSkia,
    { picture },
    paintOpsOf(painting.regions, painting.size),
    painting,
    signal
  )
