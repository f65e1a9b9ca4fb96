import { type Box, WHOLE_PICTURE } from '@lib/geometry'
import { carried, wholeFrame } from '@lib/geometry/rotatedRect'
import { settle } from '../tracker/align'
import { OUTSIDE, type Patch, patchAt } from '../tracker/patch'
import type { View } from '../tracker/views'

const TILE = 16
/** A pixel has changed when it is this far outside the shades around its old self. */
const CHANGE = 20
const ALIGNING_SHRINK = 4
/** Text that has grown or shrunk may read differently. */
const SAME_SIZE = 0.03

function hasChanged(old: Patch, now: Patch, at: number) {
  const shade = now.cells[at] as number
  if (Math.abs(shade - (old.cells[at] as number)) <= CHANGE) return false
  // Resampling moves a sharp edge by up to half a pixel.
  const own = old.cells[at] as number
  const around = [at - 1, at + 1, at - old.columns, at + old.columns].map(
    (near) => (own + Math.max(0, old.cells[near] ?? own)) / 2
  )
  return (
    shade < Math.min(own, ...around) - CHANGE || shade > Math.max(own, ...around) + CHANGE
  )
}

/** For each tile, whether it is as it was. The frame's outermost pixels cannot be sampled. */
function unchangedTiles(old: Patch, now: Patch) {
  const [columns, rows] = [Math.ceil(now.columns / TILE), Math.ceil(now.rows / TILE)]
  const tiles = Array.from({ length: rows }, () => new Array<boolean>(columns).fill(true))
  for (let y = 2; y < now.rows - 2; y++) {
    const row = tiles[Math.floor(y / TILE)] as boolean[]
    for (let x = 2, at = y * now.columns + 2; x < now.columns - 2; x++, at++) {
      const column = Math.floor(x / TILE)
      if (row[column] && (old.cells[at] === OUTSIDE || hasChanged(old, now, at)))
        row[column] = false
    }
  }
  return tiles
}

/** Each run of unchanged tiles in a row, grown up and down as far as it stays unchanged. */
function boxesOf(
  tiles: readonly (readonly boolean[])[],
  { columns, rows }: Patch
): Box[] {
  const boxes = new Map<string, Box>()
  tiles.forEach((row, at) => {
    for (let left = row.indexOf(true); left >= 0; ) {
      const right = row.includes(false, left) ? row.indexOf(false, left) : row.length
      const isClear = (other: number) => tiles[other]?.slice(left, right).every(Boolean)
      let [top, bottom] = [at, at + 1]
      while (isClear(top - 1)) top--
      while (isClear(bottom)) bottom++
      const [x, y] = [(left * TILE) / columns, (top * TILE) / rows]
      const w = Math.min(1, (right * TILE) / columns) - x
      const h = Math.min(1, (bottom * TILE) / rows) - y
      boxes.set(`${left} ${right} ${top}`, { x, y, w, h })
      left = row.indexOf(true, right)
    }
  })
  return [...boxes.values()]
}

/** The parts of the last of `views` that show what `earlier` did, once the camera is allowed for. */
export function unchangedSince(earlier: View, views: readonly View[]): Box[] {
  const latest = views.at(-1)
  if (!latest || views.some(({ change }) => change === 'cut')) return []
  const [grey] = latest.levels
  const frame = wholeFrame(grey)
  const grid = { columns: grey.width, rows: grey.height }
  const rough = {
    columns: Math.ceil(grey.width / ALIGNING_SHRINK),
    rows: Math.ceil(grey.height / ALIGNING_SHRINK),
  }
  const template = patchAt(latest.levels, frame, rough)
  const now = patchAt(latest.levels, frame, grid)
  const guess = views.reduceRight(
    (pose, { camera }) => carried(pose, camera, frame),
    frame
  )
  const { pose } = settle({ fine: template, coarse: template }, earlier.levels, guess)
  if (Math.abs(pose.w / frame.w - 1) > SAME_SIZE) return []
  const tiles = unchangedTiles(patchAt(earlier.levels, pose, grid), now)
  return tiles.every((row) => row.every(Boolean)) ? [WHOLE_PICTURE] : boxesOf(tiles, now)
}
