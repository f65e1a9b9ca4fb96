import {
  BLACK,
  brightnessOf,
  type Colour,
  meanColour,
  mixed,
  shaded,
  WHITE,
} from '@lib/document/colour'
import { boxToUnit, clamp, type Size } from '@lib/geometry'
import type { Pixels } from '@lib/media/pixels'
import type { Texture } from '../composite/raster'
import { boxOnGrid, gridOf, smoothStep } from '../footprint'
import { eachRun } from '../masks/area'
import { isGraded, maskLevels } from '../masks/maskArea'
import { noiseAt } from '../noise'
import { type PaintOp, thicknessOf } from '../paintOps'
import { imageFrom, wordOf } from '../texture'
import { paintHead } from './face'
import {
  blankField,
  blurField,
  brushFor,
  type ColourField,
  colourAt,
  FINE,
  opaquePixels,
} from './field'
import { type Fill, squaresOver } from './fill'
import { filledField } from './holes'

/** How far the brightness of neighbouring squares differs, as it would in a real picture. */
const UNEVENNESS = 0.14
const INSIDE = 255 * FINE

/** With no tint, a smudge that stands out from the surroundings as writing would. */
function smudgeOn(surroundings: Pixels): Colour {
  const paper = meanColour(surroundings.data) ?? BLACK
  return mixed(paper, brightnessOf(paper) > 110 ? BLACK : WHITE, 0.3)
}

/** Full in the middle of the mask and fading to its edge, so that no seam shows. */
function paintBlot(
  field: ColourField,
  { region, frame }: PaintOp,
  size: Size,
  tint: Colour
) {
  const { width, height } = field
  const inside = blankField(width, height)
  const grid = gridOf(field, boxToUnit(frame, size))
  eachRun(maskLevels(region.mask, grid)(1), (y, start, end) =>
    inside.values.fill(INSIDE, (y * width + start) * 4, (y * width + end) * 4)
  )
  const depth = blurField(inside, Math.max(1, Math.min(width, height) / 9), 1).values
  const blend = brushFor(field, tint)
  for (let cell = 0; cell < width * height; cell++) {
    const share = smoothStep(((depth[cell * 4] as number) / INSIDE - 0.35) / 0.6)
    if (share === 0) continue
    const patchiness = 0.3 * noiseAt(region.seed, cell % width, Math.floor(cell / width))
    blend(cell, share * (1 - patchiness))
  }
}

/** Around a subject, a fill from the surroundings would be a halo of the subject's colours. */
function paintBackdrop(field: ColourField, seed: number, tint: Colour) {
  const light = brushFor(field, shaded(tint, 1.2))
  const dark = brushFor(field, shaded(tint, 0.8))
  for (let cell = 0; cell < field.width * field.height; cell++) {
    light(cell, 1)
    dark(cell, noiseAt(seed, cell % field.width, Math.floor(cell / field.width)))
  }
}

/**
 * The fill under an erasing region, made from nothing but its surroundings in the erased
 * picture, its tint and its seed. `fill` is the surroundings alone.
 */
export function syntheticFill(
  op: PaintOp,
  size: Size,
  surroundings: Pixels,
  tint: Colour | undefined
): Fill & { fill(): Texture } {
  const { region, frame } = op

  function sketch() {
    const field = filledField(surroundings)
    if (region.core && tint) {
      paintHead(
        field,
        boxOnGrid(region.core, gridOf(field, boxToUnit(frame, size))),
        tint
      )
    } else if (region.mask.invert && !isGraded(region.mask) && tint)
      paintBackdrop(field, region.seed, tint)
    else paintBlot(field, op, size, tint ?? smudgeOn(surroundings))
    return field
  }

  function softened(field: ColourField, strength: number) {
    const side = (thicknessOf(op, size) * field.width) / frame.w
    const sigma = clamp(side, 6, 30) * (0.03 + (0.075 * strength) / 100)
    return blurField(field, sigma)
  }

  return {
    fill: () => ({
      image: opaquePixels(softened(filledField(surroundings), 30)),
      box: frame,
    }),
    blurred: (strength) => ({
      image: opaquePixels(softened(sketch(), strength)),
      box: frame,
    }),
    cells(side) {
      const field = softened(sketch(), 0)
      const { box, left, top, ...count } = squaresOver(frame, side)
      const image = imageFrom(count, (x, y) => {
        const across = (box.x + (x + 0.5) * side - frame.x) / frame.w
        const down = (box.y + (y + 0.5) * side - frame.y) / frame.h
        const colour = colourAt(field, across * field.width, down * field.height)
        const noise = noiseAt(region.seed, left + x, top + y) - 0.5
        return wordOf(shaded(colour, 1 + noise * UNEVENNESS))
      })
      return { image, box, isBlocky: true }
    },
  }
}
