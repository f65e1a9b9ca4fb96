import type { Point } from '@lib/geometry'
import { type RotatedRect, rectContains } from '@lib/geometry/rotatedRect'
import { model } from '@lib/inference/model'
import { checkpoint } from '@lib/jobs/job'
import type { Search } from '../finder'
import type { Pyramid } from '../pyramid'
import { tilesOf, viewOfCrop } from '../views'
import { blobsOf, type LocatedLine, lineOfBlob, type RunMap, runsOf } from './blobs'
import { alignment, extentOn, lineAround, partOf } from './lineGeometry'

export const locator = model<RunMap>('locateText', { keepsBuffers: true })

/** In pixels as the locator sees them. */
const SIDE_STEP = 32
const TILE_AREA = 700_000
const TILE_OVERLAP = 48
/** The map has one cell for this many pixels of the crop, each way. */
const CELL = 2

/** Everything like text in one turned part of the picture, seen at `scale`, however doubtful. */
async function locateIn(picture: Pyramid, part: RotatedRect, scale: number) {
  const side = (length: number) =>
    SIDE_STEP * Math.max(1, Math.round((length * scale) / SIDE_STEP))
  const size = { width: side(part.w), height: side(part.h) }
  const { inputs, toPicture } = await viewOfCrop(picture, part, size)
  const map = await locator.run(inputs)
  const placed = ({ x, y }: Point<'pixel'>) => toPicture({ x: x * CELL, y: y * CELL })
  return blobsOf(runsOf(map, size.width / CELL)).map((blob) => lineOfBlob(blob, placed))
}

function isSameLine(a: RotatedRect, b: RotatedRect) {
  const [long, short] = a.w > b.w ? [a, b] : [b, a]
  const { left, right, top, bottom } = extentOn(long, short)
  return (
    Math.abs(top + bottom) < 0.8 * long.h &&
    left < long.w / 2 &&
    right > -long.w / 2 &&
    (Math.abs(alignment(a, b)) > 0.98 || rectContains(long, short))
  )
}

/** Joins the pieces of a line that neighbouring tiles each saw. */
function withTile(known: readonly LocatedLine[], tile: readonly LocatedLine[]) {
  let earlier = known
  const added = tile.map((line) => {
    const pieces = earlier.filter((other) => isSameLine(other, line))
    if (pieces.length === 0) return line
    earlier = earlier.filter((other) => !pieces.includes(other))
    const score = Math.max(line.score, ...pieces.map((piece) => piece.score))
    return { ...lineAround([line, ...pieces]), score }
  })
  return [...earlier, ...added]
}

/** The same for a part of any size, a tile at a time. */
export async function locate(
  { picture, signal }: Search,
  part: RotatedRect,
  scale: number
) {
  // Tiles are as long as they can be, so that few lines are cut.
  const longest = Math.max(1.5 * Math.sqrt(TILE_AREA), TILE_AREA / (part.h * scale))
  const across = Math.min(part.w * scale, longest)
  const most = { width: across / scale + 1, height: TILE_AREA / across / scale + 1 }
  const size = { width: part.w, height: part.h }
  let found: LocatedLine[] = []
  for (const { x, y, w, h } of tilesOf(size, most, TILE_OVERLAP / scale)) {
    await checkpoint(signal)
    const [left, top] = [x - part.w / 2, y - part.h / 2]
    const tile = partOf(part, { left, top, right: left + w, bottom: top + h })
    found = withTile(found, await locateIn(picture, tile, scale))
  }
  return found
}
