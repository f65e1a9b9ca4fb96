import { type Box, boundsOf, contains, intersection, WHOLE_PICTURE } from '@lib/geometry'
import { carried, type RotatedRect, wholeFrame } from '@lib/geometry/rotatedRect'
import { THRESHOLDS } from '../thresholds'
import { align } from '../tracker/align'
import type { TrackingFrame } from '../tracker/frames'
import { type GreyPatch, OUTSIDE, patchAt } from '../tracker/patch'

const LIMITS = THRESHOLDS.change
const TILE = 16
const ALIGNING_SHRINK = 4

function hasChanged(old: GreyPatch, now: GreyPatch, at: number) {
  const shade = now.cells[at] as number
  if (Math.abs(shade - (old.cells[at] as number)) <= LIMITS.shade) return false
  // Resampling moves a sharp edge by up to half a pixel.
  const own = old.cells[at] as number
  const around = [at - 1, at + 1, at - old.columns, at + old.columns].map(
    (near) => (own + Math.max(0, old.cells[near] ?? own)) / 2
  )
  return (
    shade < Math.min(own, ...around) - LIMITS.shade ||
    shade > Math.max(own, ...around) + LIMITS.shade
  )
}

/** For each tile, whether it is as it was. The frame's outermost pixels cannot be sampled. */
function unchangedTiles(old: GreyPatch, now: GreyPatch) {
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
  { columns, rows }: GreyPatch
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

/** Where the last of `frames` lay in the frame before the first of them. */
function cameraBefore(frames: readonly TrackingFrame[], whole: RotatedRect) {
  return frames.reduceRight((rect, { camera }) => carried(rect, camera, whole), whole)
}

/** The parts of the last of `frames` that show what `earlier` did, allowing for the camera. */
export function unchangedSince(
  earlier: TrackingFrame,
  frames: readonly TrackingFrame[]
): Box[] {
  const latest = frames.at(-1)
  if (!latest || frames.some(({ change }) => change === 'cut')) return []
  const [grey] = latest.pyramid
  const whole = wholeFrame(grey)
  const grid = { columns: grey.width, rows: grey.height }
  const template = patchAt(latest.pyramid, whole, {
    columns: Math.ceil(grey.width / ALIGNING_SHRINK),
    rows: Math.ceil(grey.height / ALIGNING_SHRINK),
  })
  const guess = cameraBefore(frames, whole)
  const { rect } = align({ fine: template, coarse: template }, earlier.pyramid, guess)
  if (Math.abs(rect.w / whole.w - 1) > LIMITS.zoom) return []
  const now = patchAt(latest.pyramid, whole, grid)
  const tiles = unchangedTiles(patchAt(earlier.pyramid, rect, grid), now)
  return tiles.every((row) => row.every(Boolean)) ? [WHOLE_PICTURE] : boxesOf(tiles, now)
}

/** Makes a function that is given frames in order, and now and then says what has begun to move. */
export function motionDetector() {
  let frames: TrackingFrame[] = []
  let moved = new Set<number>()

  return (
    frame: TrackingFrame,
    tracked: readonly Box<'pixel'>[]
  ): Box<'pixel'> | undefined => {
    frames.push(frame)
    const [earlier = frame, ...since] = frames
    if (frame.frameMs - earlier.frameMs < THRESHOLDS.probing.motionEveryMs)
      return undefined
    frames = [frame]
    const whole = wholeFrame(frame.pyramid[0])
    const cell = Math.max(whole.w, whole.h) / LIMITS.gridSide
    const grid = { columns: Math.round(whole.w / cell), rows: Math.round(whole.h / cell) }
    const now = patchAt(frame.pyramid, whole, grid)
    const old = patchAt(earlier.pyramid, cameraBefore(since, whole), grid)
    const before = moved
    moved = new Set(
      [...now.cells.keys()].filter(
        (at) =>
          Math.min(old.cells[at] as number, now.cells[at] as number) >= 0 &&
          hasChanged(old, now, at)
      )
    )
    const begun = [...moved]
      .filter((at) => !before.has(at))
      .map((at) => ({
        x: ((at % grid.columns) + 0.5) * cell,
        y: (Math.floor(at / grid.columns) + 0.5) * cell,
      }))
      .filter((point) => !tracked.some((box) => contains(box, point)))
    if (begun.length < LIMITS.leastCells) return undefined
    const { x, y, w, h } = boundsOf(begun)
    const margin = LIMITS.margin * cell
    return intersection(
      { x: x - margin, y: y - margin, w: w + 2 * margin, h: h + 2 * margin },
      { x: 0, y: 0, w: whole.w, h: whole.h }
    )
  }
}
