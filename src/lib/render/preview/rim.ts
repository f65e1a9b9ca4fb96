import { boxToPixels, type Size } from '@lib/geometry'
import { sampleInto } from '../composite/sample'
import { gridOf } from '../footprint'
import { solidOn } from '../gridAreas'
import { subtract } from '../masks/area'
import { reachedArea } from '../masks/scaledArea'
import type { PaintOp } from '../paintOps'
import type { PreviewTile } from './previewTile'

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
