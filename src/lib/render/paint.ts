import { type Colour, colourOfHex } from '@lib/document/colour'
import { MATCH_SURROUNDINGS } from '@lib/document/effect'
import { isWholeHead } from '@lib/document/faceFit'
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
import { type Contours, coverageMasksOf, smoothContours } from './composite/coverageMask'
import type { Raster, Texture } from './composite/raster'
import { EFFECTS } from './effects'
import type { ErasedFace } from './fill/face'
import type { Fill } from './fill/fill'
import { realFill } from './fill/real'
import { surroundingsSize, syntheticFill } from './fill/synthetic'
import { contoursOn, solidOn } from './gridAreas'
import { type PixelGrid, slicesOf } from './masks/area'
import { boxOnGrid, gridOf, overlap } from './masks/grid'
import { wholePixels } from './masks/shapes'
import { blockOf, erases, opsShownIn, type PaintOp, paintOpsOf } from './paintOps'
import type { Stickers } from './stickers'
import { drawOnSurface, type SkiaLoader } from './surface'
import type { Tints } from './tint'

type Painting = Readonly<{
  /** Of the source, whose pixels feather and block size count. */
  size: Size
  /** Those that were measured, for masks that bring none. */
  tints?: Tints
  stickers: Stickers
}>

/** The source at any scale, and all of it unless there is a window. */
type RasterWindow = Readonly<{ picture: Raster; window?: Box; spread?: number }>

type PaintTarget = Readonly<{ picture: Raster; grid: PixelGrid; size: Size }>

const ERASED_ROWS_AT_ONCE = 400
/** For a face in a clip that was searched before masks carried tints. */
const MIDDLE_SKIN: Colour = [158, 122, 101]

const targetOf = (
  { picture, window = WHOLE_PICTURE, spread }: RasterWindow,
  size: Size
) => ({
  picture,
  grid: gridOf(picture, window, spread),
  size,
})

const onTarget = (box: Box<'pixel'>, { size, grid }: PaintTarget) =>
  boxOnGrid(boxToUnit(box, size), grid)

/** Squares under two pixels wide would alias, so in a small preview they are blended. */
function textureOn({ image, box, isBlocky }: Texture, target: PaintTarget): Texture {
  const placed = onTarget(box, target)
  return { image, box: placed, isBlocky: isBlocky && placed.w >= 2 * image.width }
}

/** `opacity` runs from 0 to 1. */
async function composite(
  target: PaintTarget,
  op: PaintOp,
  textures: readonly Texture[],
  opacity: number,
  signal: AbortSignal
) {
  const { picture, grid, size } = target
  const box = intersection(wholePixels(outset(onTarget(op.frame, target), 2)), grid.clip)
  let ofMask: Contours | undefined
  for (const texture of textures) {
    const outline = texture.outline?.map(({ x, y }) => ({
      x: grid.whole.x + (x * grid.whole.w) / size.width,
      y: grid.whole.y + (y * grid.whole.h) / size.height,
    }))
    if (!outline) ofMask ??= await contoursOn(op, size, grid, signal)
    const contours = outline ? smoothContours(outline, box) : (ofMask ?? [])
    for (const coverage of coverageMasksOf(contours, box, opacity)) {
      await picture.composite(textureOn(texture, target), coverage)
      await checkpoint(signal)
    }
  }
}

const showsFill = ({ region: { effect } }: PaintOp) =>
  effect.opacity < 100 || EFFECTS[effect.type].showsFill?.(effect)

const tintOf = ({ region }: PaintOp, { tints }: Painting) =>
  region.mask.tint ?? (region.keepsTint ? tints?.[region.id] : undefined)

/** Smallest first, as the larger is the nearer. A face under another effect keeps its tint to itself. */
function facesAround(
  op: PaintOp,
  ops: readonly PaintOp[],
  painting: Painting
): ErasedFace[] {
  if (!op.face) return []
  const { type } = op.region.effect
  return ops
    .filter(
      (other) => overlap(other.frame, op.frame) && other.region.effect.type === type
    )
    .flatMap((other) =>
      other.face
        ? {
            rect: other.face,
            tint: tintOf(other, painting) ?? MIDDLE_SKIN,
            hasHair: isWholeHead(other.region.mask),
          }
        : []
    )
    .sort((a, b) => a.rect.w * a.rect.h - b.rect.w * b.rect.h)
}

function texturesOf(
  loadSkia: SkiaLoader,
  op: PaintOp,
  fill: Fill,
  painting: Painting,
  detail: number
) {
  const { region, shape, frame, face } = op
  const { effect, seed, mask } = region
  const { size, stickers } = painting
  if (effect.opacity === 0) return []
  return EFFECTS[effect.type].textures({
    ...{ effect, seed, mask, size, shape, frame, face, fill, detail },
    tint: tintOf(op, painting),
    colour:
      effect.colour === MATCH_SURROUNDINGS
        ? fill.pageColour()
        : colourOfHex(effect.colour),
    block: blockOf(op, size),
    sticker: stickers[effect.stickerUri ?? ''],
    draw: async (size, draw) => drawOnSurface(await loadSkia(), size, draw),
  })
}

/**
 * Erases every op from the raster, then paints them, bottom first. After a failure
 * it must be thrown away.
 *
 * With a close-up, that is what gets painted; the raster, which still has to show the
 * whole source, only supplies the surroundings and is left half done.
 */
export async function runPaintOps(
  loadSkia: SkiaLoader,
  raster: RasterWindow,
  ops: readonly PaintOp[],
  painting: Painting,
  signal: AbortSignal,
  closeUp?: Required<RasterWindow>
) {
  const { size } = painting
  const whole = targetOf(raster, size)
  const output = closeUp ? targetOf(closeUp, size) : whole
  const shown = closeUp ? opsShownIn(ops, boxToPixels(closeUp.window, size)) : ops
  const read: Raster['read'] = (box, cells) =>
    whole.picture.read(onTarget(box, whole), cells)

  const erasing = ops.filter(erases)
  for (const op of erasing) {
    await op.prepare(signal)
    for (const { picture, grid } of new Set([whole, output])) {
      for (const slice of slicesOf(solidOn(op, size, grid), ERASED_ROWS_AT_ONCE)) {
        picture.erase(slice)
        await checkpoint(signal)
      }
    }
  }

  // Read before any paint goes on, so that no region's look depends on another's.
  const fills = new Map<PaintOp, ReturnType<typeof syntheticFill>>()
  for (const op of shown.filter(erases)) {
    const surroundings = read(op.frame, surroundingsSize(op))
    const faces = facesAround(op, erasing, painting)
    fills.set(
      op,
      syntheticFill(op, size, { surroundings, tint: tintOf(op, painting), faces })
    )
    await checkpoint(signal)
  }

  // A styling op reads what the ops below it have painted.
  const lastStyling = shown.map(erases).lastIndexOf(false)
  const targetsBelow = (index: number) =>
    new Set(index < lastStyling ? [whole, output] : [output])

  // All go on before any effect, so that one's fill never cuts its neighbour's emoji or bar.
  for (const [op, fill] of fills) {
    if (!showsFill(op)) continue
    const base = fill.base()
    for (const target of targetsBelow(-1)) await composite(target, op, [base], 1, signal)
  }

  const detail = output.grid.whole.w / size.width
  for (const [index, op] of shown.entries()) {
    await op.prepare(signal)
    const fill = fills.get(op) ?? realFill(await loadSkia(), op, size, read, signal)
    const textures = await texturesOf(loadSkia, op, fill, painting, detail)
    for (const target of targetsBelow(index))
      await composite(target, op, textures, op.region.effect.opacity / 100, signal)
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
