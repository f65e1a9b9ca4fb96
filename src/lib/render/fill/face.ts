import { type Colour, mixed, shaded } from '@lib/document/colour'
import type { Box } from '@lib/geometry'
import { smoothStep } from '../footprint'
import { brushFor, type ColourField } from './field'

/** Measured from the middle of the face's box, whose edges are at -1 and 1. */
type Blot = Readonly<{
  x: number
  y: number
  across: number
  down: number
  shade: number
  opacity: number
}>

const HAIR: Blot = { x: 0, y: -0.6, across: 1.25, down: 0.95, shade: 0.42, opacity: 0.62 }
const HAIR_BROWN: Colour = [128, 92, 66]

/** Neck, face and highlight. With eyes or a mouth, it would seem that the real face showed. */
const SKIN: readonly Blot[] = [
  { x: 0, y: 1.05, across: 0.62, down: 0.5, shade: 0.74, opacity: 0.7 },
  { x: 0, y: 0.05, across: 1.02, down: 1.06, shade: 0.9, opacity: 1 },
  { x: -0.1, y: -0.05, across: 0.62, down: 0.8, shade: 1.1, opacity: 1 },
]

function stamp(field: ColourField, face: Box<'pixel'>, blot: Blot, colour: Colour) {
  const blend = brushFor(field, shaded(colour, blot.shade))
  for (let row = 0; row < field.height; row++) {
    const down = (((row + 0.5 - face.y) / face.h) * 2 - 1 - blot.y) / blot.down
    for (let column = 0; Math.abs(down) < 1.3 && column < field.width; column++) {
      const across = (((column + 0.5 - face.x) / face.w) * 2 - 1 - blot.x) / blot.across
      const share = smoothStep((1.3 - Math.sqrt(across * across + down * down)) / 0.6)
      if (share > 0) blend(row * field.width + column, share * blot.opacity)
    }
  }
}

/** Paints nobody's head in the tint. `face` counts cells of the field. */
export function paintHead(field: ColourField, face: Box<'pixel'>, tint: Colour) {
  stamp(field, face, HAIR, mixed(tint, HAIR_BROWN, 0.35))
  for (const blot of SKIN) stamp(field, face, blot, tint)
}
