import type { Point } from '@lib/geometry'
import { model } from '@lib/inference/model'
import { checkpoint } from '@lib/jobs/job'
import type { Search } from '../finder'
import type { Pyramid } from '../pyramid'
import { tilesOf, viewOfCrop } from '../views'
import { blobsOf, type Candidate, candidateOf, type RunMap, runsOf } from './blobs'
import { cropOf } from './crop'
import {
  alignment,
  extentOn,
  partOf,
  type Strip,
  stripAround,
  stripContains,
} from './strip'

export const locator = model<RunMap & { hintEdges: Int32Array; hintSums: Float32Array }>(
  'locateText',
  {
    keepsBuffers: true,
  }
)

/** In pixels as the locator sees them. */
const SIDE_STEP = 32
const TILE_AREA = 700_000
const TILE_OVERLAP = 48
/** The map has one cell for this many pixels of the crop, each way. */
const CELL = 2
const HINT_CELL = 8
const HINT_SCORE = 0.1
const MOST_HINTS = 4

/** Everything like text in one turned part of the picture, seen at `scale`, however doubtful. */
async function locateIn(picture: Pyramid, part: Strip, scale: number) {
  const side = (length: number) =>
    SIDE_STEP * Math.max(1, Math.round((length * scale) / SIDE_STEP))
  const size = { width: side(part.length), height: side(part.height) }
  const { inputs, toPicture } = await viewOfCrop(picture, cropOf(part), size)
  const map = await locator.run(inputs)
  const placed =
    (cell: number) =>
    ({ x, y }: Point<'pixel'>) =>
      toPicture({ x: x * cell, y: y * cell })
  const candidatesOn = (runs: Parameters<typeof runsOf>[0], cell: number) =>
    blobsOf(runsOf(runs, size.width / cell)).map((blob) =>
      candidateOf(blob, placed(cell))
    )

  const lines = candidatesOn(map, CELL)
  // In a whole scene the network can all but overlook a plate that it sees well close up.
  const hints = candidatesOn({ edges: map.hintEdges, sums: map.hintSums }, HINT_CELL)
    .filter(({ score }) => score < HINT_SCORE)
    .sort((a, b) => b.score - a.score)
    .slice(0, MOST_HINTS)
  return [...lines, ...hints.map((hint) => ({ ...hint, score: 0 }))]
}

function isSameLine(a: Strip, b: Strip) {
  const [long, short] = a.length > b.length ? [a, b] : [b, a]
  const { left, right, top, bottom } = extentOn(long, short)
  return (
    Math.abs(top + bottom) < 0.8 * long.height &&
    left < long.length / 2 &&
    right > -long.length / 2 &&
    (Math.abs(alignment(a, b)) > 0.98 || stripContains(long, short.centre))
  )
}

/** Joins the pieces of a line that neighbouring tiles each saw. */
function withTile(known: readonly Candidate[], tile: readonly Candidate[]) {
  let earlier = known
  const added = tile.map((candidate) => {
    const pieces = earlier.filter((other) => isSameLine(other, candidate))
    if (pieces.length === 0) return candidate
    earlier = earlier.filter((other) => !pieces.includes(other))
    const score = Math.max(candidate.score, ...pieces.map((piece) => piece.score))
    return { ...stripAround([candidate, ...pieces]), score }
  })
  return [...earlier, ...added]
}

/** The same for a part of any size, a tile at a time. */
export async function locate({ picture, signal }: Search, part: Strip, scale: number) {
  // Tiles are as long as they can be, so that few lines are cut.
  const longest = Math.max(1.5 * Math.sqrt(TILE_AREA), TILE_AREA / (part.height * scale))
  const across = Math.min(part.length * scale, longest)
  const most = { width: across / scale + 1, height: TILE_AREA / across / scale + 1 }
  const size = { width: part.length, height: part.height }
  let found: Candidate[] = []
  for (const { x, y, w, h } of tilesOf(size, most, TILE_OVERLAP / scale)) {
    await checkpoint(signal)
    const [left, top] = [x - part.length / 2, y - part.height / 2]
    const tile = partOf(part, { left, top, right: left + w, bottom: top + h })
    found = withTile(found, await locateIn(picture, tile, scale))
  }
  return found
}
