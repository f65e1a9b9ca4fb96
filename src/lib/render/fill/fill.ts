import type { Box } from '@lib/geometry'
import type { Texture } from '../composite/raster'

/** What an effect works from. Under an erasing region none of it is real. */
export type Fill = Readonly<{
  /** `strength` runs up to 100. */
  blurred(strength: number): Texture
  /** One pixel for each square of that side, in pixels of the source. */
  cells(side: number): Texture
}>

/** Squares that cover the frame. They are fixed to the picture, so they stay still in a clip. */
export function squaresOver({ x, y, w, h }: Box<'pixel'>, side: number) {
  const [left, top] = [Math.floor(x / side), Math.floor(y / side)]
  const width = Math.ceil((x + w) / side) - left
  const height = Math.ceil((y + h) / side) - top
  const box: Box<'pixel'> = {
    x: left * side,
    y: top * side,
    w: width * side,
    h: height * side,
  }
  return { left, top, width, height, box }
}
