import { type Colour, mixed, shaded, WHITE } from '@lib/document/colour'
import { boxToUnit, clamp, type Size } from '@lib/geometry'
import { sizeOf } from '@lib/geometry/rotatedRect'
import type { Pixels } from '@lib/media/pixels'
import type { Texture } from '../composite/raster'
import { EFFECTS } from '../effects'
import { eachRun } from '../masks/area'
import { gridOf } from '../masks/grid'
import { isGraded, maskLevels } from '../masks/maskArea'
import { type PaintOp, thicknessOf } from '../paintOps'
import { imageFrom, noiseAt, smoothStep, squaresOver, wordOf } from '../texture'
import { type ErasedFace, paintFace } from './face'
import {
  blankField,
  blendCell,
  blurField,
  type ColourField,
  colourAt,
  FINE,
  fieldSizeOf,
  filledField,
  opaquePixels,
} from './field'
import { type Fill, pageAround } from './fill'

/** All that an erasing op's look is made from, besides its mask, settings and seed. */
export type FillSources = Readonly<{
  /** Its frame in the erased picture, at `surroundingsSize`. */
  surroundings: Pixels
  tint: Colour | undefined
  /** Its own face and those beside it, so that their blurs run into each other. */
  faces: readonly ErasedFace[]
}>

/** How far the brightness of neighbouring squares differs, as it would in a real picture. */
const UNEVENNESS = 0.14
const INSIDE = 255 * FINE

/** A blur's sigma at no strength and at full strength, as a share of the face or mask. */
const FACE_BLUR = { least: 0.035, most: 0.15 }
const BLOT_BLUR = { least: 0.012, most: 0.15 }

/** Invented light and shade, for strength to blur: its depth, and its patches across a mask. */
const MOTTLING = [
  { depth: 0.75, patches: 3.7 },
  { depth: 0.7, patches: 10 },
]

const FACE_CELLS = { pixels: 6, fewest: 8, most: 22 }

export function surroundingsSize({ frame, face, region }: PaintOp): Size {
  if (!face)
    return fieldSizeOf(frame, EFFECTS[region.effect.type].parameters.includes('strength'))
  const { pixels, fewest, most } = FACE_CELLS
  const side = Math.max(
    sizeOf(face) / clamp(sizeOf(face) / pixels, fewest, most),
    Math.max(frame.w, frame.h) / (3 * most),
    1
  )
  return { width: Math.ceil(frame.w / side), height: Math.ceil(frame.h / side) }
}

/** Smooth noise from -0.5 to 0.5, which changes about once in a unit. */
function valueNoise(seed: number, x: number, y: number) {
  const [left, top] = [Math.floor(x), Math.floor(y)]
  const inRow = (row: number) => {
    const first = noiseAt(seed, left, row)
    return first + (noiseAt(seed, left + 1, row) - first) * (x - left)
  }
  const upper = inRow(top)
  return upper + (inRow(top + 1) - upper) * (y - top) - 0.5
}

/** Mottles the tint, or with none the surroundings. It fades to the mask's edge, so that no seam shows. */
function paintBlot(field: ColourField, op: PaintOp, size: Size, tint?: Colour) {
  const { region, frame, shape } = op
  const { width, height } = field
  const inside = blankField(width, height)
  const grid = gridOf(field, boxToUnit(frame, size))
  eachRun(maskLevels(region.mask, grid)(1), (y, start, end) =>
    inside.values.fill(INSIDE, (y * width + start) * 4, (y * width + end) * 4)
  )
  const thickness = Math.max(1, thicknessOf(op, size))
  const depth = blurField(
    inside,
    Math.max(1, (thickness * width) / frame.w / 9),
    1
  ).values
  for (let cell = 0; cell < width * height; cell++) {
    const share = smoothStep(((depth[cell * 4] as number) / INSIDE - 0.4) / 0.5)
    if (share === 0) continue
    // Measured from the mask, so that the pattern moves with it in a clip.
    const x = (frame.x + (((cell % width) + 0.5) * frame.w) / width - shape.x) / thickness
    const y =
      (frame.y + ((Math.floor(cell / width) + 0.5) * frame.h) / height - shape.y) /
      thickness
    let light = 0
    for (const { depth, patches } of MOTTLING)
      light += depth * valueNoise(region.seed + patches, x * patches, y * patches)
    const base =
      tint ?? colourAt(field, (cell % width) + 0.5, Math.floor(cell / width) + 0.5)
    const colour = light > 0 ? mixed(base, WHITE, 0.6 * light) : shaded(base, 1 + light)
    blendCell(field, cell, colour, 0.9 * share)
  }
}

/** Around a subject, a fill from the surroundings would be a halo of the subject's colours. */
function paintBackdrop(field: ColourField, seed: number, tint: Colour) {
  for (let cell = 0; cell < field.width * field.height; cell++) {
    const noise = noiseAt(seed, cell % field.width, Math.floor(cell / field.width))
    blendCell(field, cell, shaded(tint, 1.2 - 0.4 * noise), 1)
  }
}

/** The fill under an erasing region. `base` is what shows through a translucent effect. */
export function syntheticFill(
  op: PaintOp,
  size: Size,
  { surroundings, tint, faces }: FillSources
): Fill & { base(): Texture } {
  const { region, frame, face } = op
  const around = pageAround(frame, () => surroundings)

  function sketch() {
    const field = filledField(surroundings)
    if (face) for (const each of faces) paintFace(field, frame, each)
    else if (region.mask.invert && !isGraded(region.mask) && tint)
      paintBackdrop(field, region.seed, tint)
    else paintBlot(field, op, size, tint)
    return field
  }

  function softened(field: ColourField, strength: number) {
    const { least, most } = face ? FACE_BLUR : BLOT_BLUR
    const side = ((face ? sizeOf(face) : thicknessOf(op, size)) * field.width) / frame.w
    return blurField(
      field,
      clamp(side, 6, 40) * (least + ((most - least) * strength) / 100)
    )
  }

  const textureOf = (field: ColourField) => ({ image: opaquePixels(field), box: frame })

  return {
    ...around,
    base: () =>
      region.effect.type === 'blackBar'
        ? around.page()
        : textureOf(softened(filledField(surroundings), 20)),
    blurred: async (strength) => textureOf(softened(sketch(), strength)),
    async cells(side) {
      const field = softened(sketch(), 10)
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
