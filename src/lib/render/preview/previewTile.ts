import {
  areaOf,
  type Box,
  boxToPixels,
  boxToUnit,
  intersection,
  type Size,
  WHOLE_PICTURE,
} from '@lib/geometry'
import { cropped } from '@lib/media/bands'
import { codec } from '@lib/media/photo/codec'
import { copyOf, type Pixels, wholeOf } from '@lib/media/pixels'
import { sampleInto } from '../composite/sample'
import { solidOn } from '../gridAreas'
import { subtract } from '../masks/area'
import { gridOf } from '../masks/grid'
import { reachedArea } from '../masks/scaledArea'
import { wholePixels } from '../masks/shapes'
import type { PaintOp } from '../paintOps'
import type { PreviewSource } from './source'

/** Part of a still, shrunk and with nothing hidden yet. Only `replaceRim` changes it. */
export type PreviewTile = Readonly<{
  pixels: Pixels
  window: Box
  /** How far shrinking has spread each pixel of the source, counted in those pixels. */
  reach: number
  /** The sharpest whole copy at hand, which rims are sampled from. */
  original: Pixels
  /** Its part of the reach, if it is itself reduced. No rim can be had there, so masks grow. */
  spread: number
  /** The ops whose rims have been replaced. */
  readyFor: WeakSet<PaintOp>
}>

export type Framing = Readonly<{
  /** Of the source. */
  size: Size
  /** The part to show. It is widened to whole pixels, and never enlarged. */
  window: Box
  longestSide: number
}>

const OVERVIEW_SIDE = 1024
const MIDDLE_SIDE = 2048
/** Up to this many pixels, shrinking a part of the decode costs less than a middle copy. */
const SMALL_PART = 2e6

/** In pixels of the result. Lanczos reaches three, and Skia's mipmaps under four. */
const KERNEL_REACH = 4

function reachOf(copy: Size, original: Size) {
  const op = Math.max(original.width / copy.width, original.height / copy.height)
  return op > 1 ? KERNEL_REACH * op : 0
}

/** The smallest copy that shows the window sharp, unless that would have to be decoded. */
function copyFor(
  source: PreviewSource,
  decoded: Pixels,
  { size, window, longestSide }: Framing,
  mayDecode: boolean
) {
  const { w, h } = boxToPixels(window, size)
  const zoom = Math.min(1, longestSide / Math.max(w, h))
  const wanted = Math.round(Math.max(size.width, size.height) * zoom)
  if (wanted <= OVERVIEW_SIDE) return source.at(OVERVIEW_SIDE)
  if (wanted > MIDDLE_SIDE) return mayDecode ? source.at(Infinity) : decoded
  const isSmall = areaOf(boxToPixels(window, decoded)) <= SMALL_PART
  return isSmall ? decoded : source.at(MIDDLE_SIDE)
}

/** With `mayDecode`, zooming into a huge photo decodes it again. */
export async function previewTileOf(
  source: PreviewSource,
  framing: Framing,
  { mayDecode = false } = {}
): Promise<PreviewTile> {
  const { size, window, longestSide } = framing
  const decoded = await source.decoded()
  const whole = await copyFor(source, decoded, framing, mayDecode)
  const original = whole.width > decoded.width ? whole : decoded
  const box = intersection(wholePixels(boxToPixels(window, whole)), wholeOf(whole))
  if (box.w === 0 || box.h === 0) throw new Error('The window is off the picture')
  const part = cropped(whole, box)
  const pixels = await codec.shrink(part, Math.ceil(longestSide))
  const spread = reachOf(original, size)
  return {
    pixels: pixels === whole ? copyOf(whole) : pixels,
    window: boxToUnit(box, whole),
    reach:
      spread +
      (reachOf(whole, original) * size.width) / original.width +
      (reachOf(pixels, part) * size.width) / whole.width,
    original,
    spread,
    readyFor: new WeakSet(),
  }
}

const overviews = new WeakMap<PreviewSource, PreviewTile>()

/** The copy that surroundings are read from, whatever the zoom. */
export async function overviewOf(source: PreviewSource, size: Size) {
  const framing = { size, window: WHOLE_PICTURE, longestSide: OVERVIEW_SIDE }
  const overview = overviews.get(source) ?? (await previewTileOf(source, framing))
  overviews.set(source, overview)
  return overview
}

/**
 * Shrinking spreads a hidden pixel over its neighbours. This replaces all that lie within
 * its reach, each from the part of the original that it alone stands for, so that the tile
 * keeps no trace and still hides no more than it must.
 */
export function replaceRim(tile: PreviewTile, op: PaintOp, size: Size) {
  const { pixels, window, original, reach, spread, readyFor } = tile
  if (reach === spread || readyFor.has(op)) return
  const grid = gridOf(pixels, window, spread)
  const reached = reachedArea(op.solid(), size, grid, reach)
  const rim = subtract(reached, solidOn(op, size, grid))
  sampleInto(pixels, rim, original, boxToPixels(window, original))
  readyFor.add(op)
}
