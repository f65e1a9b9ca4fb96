import { type Colour, mixed, shaded } from '@lib/document/colour'
import type { Box } from '@lib/geometry'
import type { RotatedRect } from '@lib/geometry/rotatedRect'
import { smoothStep } from '../texture'
import { blendCell, type ColourField } from './field'

/** A hidden face, in pixels of the source. */
export type ErasedFace = Readonly<{ rect: RotatedRect; tint: Colour; hasHair: boolean }>

/** A soft oval. Places run from -1 to 1 across and down the face's own box. */
type Blot = readonly [x: number, y: number, across: number, down: number]

/** The same light and shade for everyone: what a strong blur leaves of any face. */
const SHADING: readonly (readonly [Blot, number])[] = [
  [[-0.4, -0.24, 0.27, 0.15], -0.27],
  [[0.4, -0.24, 0.27, 0.15], -0.27],
  [[0, 0.54, 0.33, 0.13], -0.17],
  [[0, 0.1, 0.65, 0.16], 0.08],
  [[0, -0.62, 0.5, 0.18], 0.06],
]
const SKIN: Blot = [0, 0.02, 0.95, 1.08]
const NECK: Blot = [0, 1.05, 0.58, 0.55]
const HAIR: Blot = [0, -0.62, 1.2, 1.02]
const HAIR_BROWN: Colour = [58, 44, 36]

/** The template has this many cells a side, and reaches this far from the middle. */
const TEMPLATE = { side: 64, reach: 2.1 }

const radiusIn = ([x, y, across, down]: Blot, u: number, v: number) =>
  Math.hypot((u - x) / across, (v - y) / down)

const opacityOf = (blot: Blot, u: number, v: number) =>
  smoothStep((1.32 - radiusIn(blot, u, v)) / 0.6)

/** For each cell: the skin's shade, and the opacity of skin, hair and neck. */
function drawTemplate() {
  const { side, reach } = TEMPLATE
  const cells = new Float32Array(4 * side * side)
  for (let at = 0; at < side * side; at++) {
    const u = reach * ((2 * (at % side) + 1) / side - 1)
    const v = reach * ((2 * Math.floor(at / side) + 1) / side - 1)
    const skin = opacityOf(SKIN, u, v)
    let shade = 1.1 - 0.34 * smoothStep((radiusIn(SKIN, u, v) - 0.7) / 0.6)
    if (skin > 0)
      for (const [blot, depth] of SHADING)
        shade += depth * Math.exp(-0.5 * radiusIn(blot, u, v) ** 2)
    cells[4 * at] = shade
    cells[4 * at + 1] = skin
    cells[4 * at + 2] = 0.86 * opacityOf(HAIR, u, v)
    cells[4 * at + 3] = 0.66 * opacityOf(NECK, u, v)
  }
  return cells
}

let template: Float32Array | undefined

/**
 * Paints nobody's face in the tint, over the erased cells of a field that shows `frame`.
 * Real cells stay, so that the blur meets the hair and the background without a halo.
 */
export function paintFace(
  field: ColourField,
  frame: Box<'pixel'>,
  { rect, tint, hasHair }: ErasedFace
) {
  template ??= drawTemplate()
  const { width, height, values } = field
  const { side, reach } = TEMPLATE
  const [cos, sin] = [Math.cos(rect.angle), Math.sin(rect.angle)]
  const [across, down] = [side / reach / rect.w, side / reach / rect.h]
  const hair = mixed(shaded(tint, 0.5), HAIR_BROWN, 0.45)
  const neck = shaded(tint, 0.78)
  for (let row = 0, cell = 0; row < height; row++) {
    const y = frame.y + ((row + 0.5) * frame.h) / height - rect.y
    for (let column = 0; column < width; column++, cell++) {
      const erased = 1 - (values[4 * cell + 3] as number) / 255
      if (erased === 0) continue
      const x = frame.x + ((column + 0.5) * frame.w) / width - rect.x
      const u = (x * cos + y * sin) * across + side / 2
      const v = (y * cos - x * sin) * down + side / 2
      if (u < 0 || v < 0 || u >= side || v >= side) continue
      const at = 4 * ((v | 0) * side + (u | 0))
      if (hasHair) blendCell(field, cell, hair, (template[at + 2] as number) * erased)
      blendCell(field, cell, neck, (template[at + 3] as number) * erased)
      const skin = (template[at + 1] as number) * erased
      if (skin > 0) blendCell(field, cell, shaded(tint, template[at] as number), skin)
    }
  }
}
