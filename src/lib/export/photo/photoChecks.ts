import type { Region } from '@lib/document/region'
import {
  areaOf,
  type Box,
  intersection,
  outset,
  type Point,
  type Size,
} from '@lib/geometry'
import { cropped } from '@lib/media/bands'
import { copyOf, type Pixels, wholeOf } from '@lib/media/pixels'
import { paintOpsOf } from '@lib/render/paintOps'
import { BLOCK } from './blockErrors.types'
import { EDGE_REACH } from './photoDifference'

/** A box of the export that Verify reads back. */
type Place = Readonly<{
  box: Box<'pixel'>
  /** What a small box held before it was painted. */
  original?: Pixels
}>

/** `rendered` holds the box and its surroundings, and starts at `origin` of the picture. */
export type Check = Place & Readonly<{ rendered: Pixels; origin: Point<'pixel'> }>

/** In a box up to this size, JPEG's tolerance beside sharp edges can cover a whole region. */
const SMALL_BOX_PIXELS = 128 * 128
/** Past this share of the picture, cutting the boxes out saves too little. */
const MOST_CUT_OUT = 1 / 4

function wholeBlocks({ x, y, w, h }: Box<'pixel'>, size: Size) {
  const down = (value: number) => BLOCK * Math.floor(value / BLOCK)
  const up = (value: number) => BLOCK * Math.ceil(value / BLOCK)
  const box = { x: down(x), y: down(y), w: up(x + w) - down(x), h: up(y + h) - down(y) }
  return intersection(box, wholeOf(size))
}

/** Call it before painting. */
export function placesToCheck(unpainted: Pixels, regions: readonly Region[]): Place[] {
  const places = paintOpsOf(regions, unpainted).map(({ frame }) => {
    const box = wholeBlocks(frame, unpainted)
    if (areaOf(box) > SMALL_BOX_PIXELS) return { box }
    return { box, original: copyOf(cropped(unpainted, box)) }
  })
  // The last row shows that the file decodes to its end, even with nothing hidden.
  const lastRow = { x: 0, y: unpainted.height - 1, w: unpainted.width, h: 1 }
  return [...places, { box: wholeBlocks(lastRow, unpainted) }]
}

/** Cuts the places out of the render where it can, so that the rest need not stay in memory. */
export function checksOf(places: readonly Place[], rendered: Pixels): Check[] {
  const whole = wholeOf(rendered)
  const around = ({ box }: Place) => intersection(outset(box, EDGE_REACH), whole)
  const area = places.reduce((sum, place) => sum + areaOf(around(place)), 0)
  return places.map((place) => {
    const origin = area > MOST_CUT_OUT * areaOf(whole) ? whole : around(place)
    return { ...place, origin, rendered: cropped(rendered, origin) }
  })
}
