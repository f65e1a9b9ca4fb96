import type { Region } from '@lib/document/region'
import {
  type Box,
  boxToPixels,
  boxToUnit,
  intersection,
  type Size,
  WHOLE_PICTURE,
} from '@lib/geometry'
import { checkpoint } from '@lib/jobs/job'
import type { Pixels } from '@lib/media/pixels'
import { EFFECTS } from './effects'
import { boxOnGrid, gridOf, padded } from './footprint'
import { fieldSizeOf } from './ground/field'
import type { Ground } from './ground/ground'
import { inventedGround } from './ground/invented'
import { realGround } from './ground/real'
import type { Grid } from './masks/area'
import { isGraded } from './masks/maskArea'
import { wholePixels } from './masks/shapes'
import type { Coat, Picture } from './pictures/picture'
import { drawSheet, type SkiaLoader } from './sheet'
import { stencilsOf } from './stencils'
import { contoursOn, solidOn } from './stepAreas'
import { blockOf, erases, type Step, stepsOf, stepsShownIn } from './steps'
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
type Copy = Readonly<{ picture: Picture; window?: Box; spread?: number }>

type View = Readonly<{ picture: Picture; grid: Grid }>
/** Coats that go on together, bottom first. `opacity` runs from 0 to 1. */
type Pass = Readonly<{ coats: readonly Coat[]; opacity: number }>

const viewOf = ({ picture, window = WHOLE_PICTURE, spread }: Copy): View => ({
  picture,
  grid: gridOf(picture, window, spread),
})

const onView = (box: Box<'pixel'>, size: Size, { grid }: View) =>
  boxOnGrid(boxToUnit(box, size), grid)

/** Squares under two pixels wide would alias, so in a small preview they are blended. */
function coatOnView({ image, box, isBlocky }: Coat, size: Size, view: View): Coat {
  const placed = onView(box, size, view)
  return { image, box: placed, isBlocky: isBlocky && placed.w >= 2 * image.width }
}

const showsFill = ({ region: { effect } }: Step) =>
  effect.opacity < 100 || !EFFECTS[effect.type].isOpaque

async function effectPass(
  loadSkia: SkiaLoader,
  step: Step,
  size: Size,
  ground: Ground,
  detail: number,
  stickers: Stickers
): Promise<Pass> {
  const { region, shape, frame } = step
  const { effect, seed, mask } = region
  if (effect.opacity === 0) return { coats: [], opacity: 0 }
  const coats = await EFFECTS[effect.type].coats({
    effect,
    seed,
    ground,
    shape,
    frame,
    detail,
    block: blockOf(step, size),
    isGraded: isGraded(mask),
    sticker: stickers[effect.stickerUri ?? ''],
    draw: async (size, draw) => drawSheet(await loadSkia(), size, draw),
  })
  return { coats, opacity: effect.opacity / 100 }
}

async function lay(
  view: View,
  step: Step,
  size: Size,
  passes: readonly Pass[],
  signal: AbortSignal
) {
  const contours = contoursOn(step, size, view.grid)
  const reach = wholePixels(padded(onView(step.frame, size, view), 2))
  const box = intersection(reach, view.grid.clip)
  for (const { coats, opacity } of passes) {
    for (const stencil of stencilsOf(contours, box, opacity)) {
      for (const coat of coats)
        await view.picture.lay(coatOnView(coat, size, view), stencil)
      await checkpoint(signal)
    }
  }
}

/**
 * Erases every step from the copy, then paints them, bottom first. After a failure
 * it must be thrown away.
 *
 * With a close-up, that is what gets painted; the copy, which still has to show the
 * whole source, only supplies the surroundings and is left half done.
 */
export async function paintSteps(
  loadSkia: SkiaLoader,
  copy: Copy,
  steps: readonly Step[],
  { size, tints, stickers }: Painting,
  signal: AbortSignal,
  closeUp?: Required<Copy>
) {
  const whole = viewOf(copy)
  const output = closeUp ? viewOf(closeUp) : whole
  const shown = closeUp ? stepsShownIn(steps, boxToPixels(closeUp.window, size)) : steps
  const read = (box: Box<'pixel'>, cells: Size) =>
    whole.picture.read(onView(box, size, whole), cells)

  for (const step of steps.filter(erases)) {
    for (const view of new Set([whole, output]))
      view.picture.erase(solidOn(step, size, view.grid))
    await checkpoint(signal)
  }

  // Read before any paint goes on, so that no region's look depends on another's.
  const surroundings = new Map<Step, Pixels>()
  for (const step of shown.filter(erases)) {
    surroundings.set(step, read(step.frame, fieldSizeOf(step.frame)))
    await checkpoint(signal)
  }

  const detail = output.grid.whole.w / size.width
  const lastStyling = shown.map(erases).lastIndexOf(false)
  for (const [index, step] of shown.entries()) {
    const around = surroundings.get(step)
    const tint = step.region.keepsTint ? tints[step.region.id] : undefined
    const invented = around && inventedGround(step, size, around, tint)
    const ground = invented ?? realGround(await loadSkia(), step, size, read)
    const passes = [await effectPass(loadSkia, step, size, ground, detail, stickers)]
    if (invented && showsFill(step))
      passes.unshift({ coats: [invented.fill()], opacity: 1 })
    // A styling step reads what the steps below it have painted.
    for (const view of new Set(index < lastStyling ? [whole, output] : [output]))
      await lay(view, step, size, passes, signal)
  }
}

export const paintRegions = (
  loadSkia: SkiaLoader,
  picture: Picture,
  painting: Painting & Readonly<{ regions: readonly Region[] }>,
  signal: AbortSignal
) =>
  paintSteps(
    loadSkia,
    { picture },
    stepsOf(painting.regions, painting.size),
    painting,
    signal
  )
