import type { Size } from '@lib/geometry'
import { outset } from '@lib/geometry'
import { wholeOf } from '@lib/media/pixels'
import {
  type Area,
  areaBounds,
  boxArea,
  grownBy,
  intersect,
  pixelCount,
  subtract,
  unite,
} from './area'
import { piecesOf } from './pieces'

/** In cells. Gaps twice this wide close, which merges small letters into a bar. */
const CLOSING = 6
const GROWTH = 2
/** A letter's strokes are thinner than this share of it; a disc measures 0.39. */
const THICKEST_STROKE = 0.3
/** A share of the picture's longer side. */
const LARGEST_LETTER = 0.3

function closed(area: Area, size: Size) {
  const all = boxArea(outset(wholeOf(size), 2 * CLOSING))
  const outside = subtract(all, grownBy(area, CLOSING))
  return subtract(boxArea(wholeOf(size)), grownBy(outside, CLOSING))
}

function isLikeWriting(piece: Area, { width, height }: Size) {
  const { w, h } = areaBounds(piece)
  const runs = piece.rows.reduce((count, row) => count + row.length / 2, 0)
  const tops = pixelCount(subtract(piece, { ...piece, top: piece.top + 1 }))
  // Area over half the outline.
  const stroke = pixelCount(piece) / (runs + tops)
  const side = Math.min(w, h)
  return (
    side < LARGEST_LETTER * Math.max(width, height) && stroke < THICKEST_STROKE * side
  )
}

/**
 * Reshapes a selection so that its outline does not spell what it hides. Writing too large
 * to close becomes its bounding box, and holes shaped like writing are filled.
 */
export function blunted(area: Area, size: Size): Area {
  const whole = boxArea(wholeOf(size))
  const shape = closed(area, size)
  const writingIn = (part: Area) =>
    piecesOf(part).filter((piece) => isLikeWriting(piece, size))
  const isEnclosed = (hole: Area) => {
    const { x, y, w, h } = areaBounds(hole)
    return x > 0 && y > 0 && x + w < size.width && y + h < size.height
  }
  const boxes = writingIn(shape).map((piece) => boxArea(areaBounds(piece)))
  const holes = writingIn(subtract(whole, shape)).filter(isEnclosed)
  return intersect(grownBy([...boxes, ...holes].reduce(unite, shape), GROWTH), whole)
}
