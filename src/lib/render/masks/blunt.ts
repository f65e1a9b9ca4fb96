import type { Size } from '@lib/geometry'
import { outset } from '@lib/geometry'
import { type Pixels, wholeOf } from '@lib/media/pixels'
import { medianOf } from '@lib/statistics'
import {
  type Area,
  areaBounds,
  boxArea,
  eachRun,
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
/** In cells. The box around a piece this narrow is hardly more than the piece. */
const NARROW = 20
/** In levels of colour: how much drawn ink varies, and photographed ink and its ground together. */
const SPREADS = { drawn: 3, photographed: 34 }
const MOST_SAMPLES = 600

function closed(area: Area, size: Size) {
  const all = boxArea(outset(wholeOf(size), 2 * CLOSING))
  const outside = subtract(all, grownBy(area, CLOSING))
  return subtract(boxArea(wholeOf(size)), grownBy(outside, CLOSING))
}

function isShapedLikeWriting(piece: Area, { width, height }: Size) {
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

/** How far an area's colours typically lie from their middle. */
function spreadOf(area: Area, { data, width }: Pixels) {
  const step = Math.ceil(pixelCount(area) / MOST_SAMPLES)
  const samples: Uint8Array[] = []
  let skip = 0
  eachRun(area, (y, start, end) => {
    let x = start + skip
    for (; x < end; x += step)
      samples.push(data.subarray(4 * (y * width + x), 4 * (y * width + x) + 3))
    skip = x - end
  })
  const middle = [0, 1, 2].map((channel) =>
    medianOf(samples.map((colour) => colour[channel] ?? 0))
  )
  const gapOf = (colour: Uint8Array) =>
    Math.hypot(...middle.map((level, channel) => (colour[channel] ?? 0) - level))
  return medianOf(samples.map(gapOf)) / Math.sqrt(3)
}

/** Writing is even ink on an even ground. Sleeves and legs are as thin, but have folds and scenery. */
function isColouredLikeWriting(ink: Area, pixels: Pixels) {
  const ground = intersect(
    subtract(grownBy(ink, 3), grownBy(ink, 1)),
    boxArea(wholeOf(pixels))
  )
  const spread = spreadOf(ink, pixels)
  return (
    spread <= SPREADS.drawn || spread + spreadOf(ground, pixels) <= SPREADS.photographed
  )
}

/**
 * Reshapes a selection so that its outline does not spell what it hides. Writing too large
 * to close becomes its bounding box, and holes shaped like writing are filled.
 */
export function blunted(area: Area, pixels: Pixels): Area {
  const size = { width: pixels.width, height: pixels.height }
  const whole = boxArea(wholeOf(size))
  const shape = closed(area, size)
  const writingIn = (part: Area) =>
    piecesOf(part).filter((piece) => isShapedLikeWriting(piece, size))
  const isEnclosed = (hole: Area) => {
    const { x, y, w, h } = areaBounds(hole)
    return x > 0 && y > 0 && x + w < size.width && y + h < size.height
  }
  const isLetter = (piece: Area) => {
    const { w, h } = areaBounds(piece)
    return (
      Math.min(w, h) < NARROW || isColouredLikeWriting(intersect(piece, area), pixels)
    )
  }
  const boxes = writingIn(shape)
    .filter(isLetter)
    .map((piece) => boxArea(areaBounds(piece)))
  const holes = writingIn(subtract(whole, shape)).filter(isEnclosed)
  return intersect(grownBy([...boxes, ...holes].reduce(unite, shape), GROWTH), whole)
}
