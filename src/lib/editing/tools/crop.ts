import { cropOf } from '@lib/document/crop'
import type { Word } from '@lib/document/finding'
import {
  type Box,
  boundsOf,
  boxToPixels,
  clamp,
  contains,
  type Point,
  type Size,
} from '@lib/geometry'
import { HANDLE_REACH } from './handles'
import type { EditingContext, Tool, ToolContext } from './tool'

/** In screen points. A smaller rectangle could not be taken hold of again. */
const LEAST_SIDE = 32
/** As a share of the screen's shorter side, no phone's clock reaches lower. */
const LOWEST_CLOCK = 0.125
/** Likewise. A clock is a short word. */
const WIDEST_CLOCK = 0.3

type HeldEnd = 'start' | 'end' | undefined
type Interval = readonly [start: number, end: number]

export const draftCropOf = ({
  draftCrop,
  scene,
}: Pick<EditingContext, 'draftCrop' | 'scene'>) => draftCrop ?? cropOf(scene.document)

/** Which end of an interval a finger holds, if any. */
function heldEnd([start, end]: Interval, place: number, reach: number): HeldEnd {
  const [toStart, toEnd] = [Math.abs(place - start), Math.abs(place - end)]
  if (Math.min(toStart, toEnd) > reach) return undefined
  return toStart < toEnd ? 'start' : 'end'
}

function resized(
  [start, end]: Interval,
  held: HeldEnd,
  by: number,
  least: number
): Interval {
  if (held === 'start') return [Math.max(0, Math.min(start + by, end - least)), end]
  if (held === 'end') return [start, Math.min(1, Math.max(end + by, start + least))]
  return [start, end]
}

function moved([start, end]: Interval, by: number): Interval {
  const shift = clamp(by, -start, 1 - end)
  return [start + shift, end + shift]
}

const boxOfIntervals = ([left, right]: Interval, [top, bottom]: Interval): Box => ({
  x: left,
  y: top,
  w: right - left,
  h: bottom - top,
})

/** An edge or a corner resizes the rectangle, and its inside moves it. Elsewhere, a drag draws it anew. */
function reshaper(context: ToolContext, start: Point): (point: Point) => Box {
  const box = draftCropOf(context)
  const { width, height } = context.shown
  const [reachX, reachY] = [HANDLE_REACH / width, HANDLE_REACH / height]
  const [leastW, leastH] = [LEAST_SIDE / width, LEAST_SIDE / height]
  const across: Interval = [box.x, box.x + box.w]
  const down: Interval = [box.y, box.y + box.h]
  const isNear = contains(
    boxOfIntervals(
      [across[0] - reachX, across[1] + reachX],
      [down[0] - reachY, down[1] + reachY]
    ),
    start
  )
  const [heldX, heldY] = [
    heldEnd(across, start.x, reachX),
    heldEnd(down, start.y, reachY),
  ]

  if (isNear && (heldX || heldY))
    return ({ x, y }) =>
      boxOfIntervals(
        resized(across, heldX, x - start.x, leastW),
        resized(down, heldY, y - start.y, leastH)
      )
  if (isNear && box.w * box.h < 1)
    return ({ x, y }) =>
      boxOfIntervals(moved(across, x - start.x), moved(down, y - start.y))
  return (point) => {
    const drawn = boundsOf<'unit'>(
      [start, point].map(({ x, y }) => ({ x: clamp(x, 0, 1), y: clamp(y, 0, 1) }))
    )
    return drawn.w < leastW || drawn.h < leastH ? box : drawn
  }
}

/**
 * How far down a screenshot's status bar reaches, as a share of its height. The clock is
 * centred in the bar, and the cut stays above the next line of writing.
 */
export function statusBarDepth(words: readonly Word[], size: Size) {
  const side = Math.min(size.width, size.height)
  const boxes = words
    .map((word) => boxToPixels(boundsOf(word), size))
    .sort((a, b) => a.y - b.y)
  const clock = boxes.find(
    ({ y, w, h }) => y + h <= LOWEST_CLOCK * side && w <= WIDEST_CLOCK * side
  )
  if (!clock) return undefined
  const nextLine = boxes.find(({ y, h }) => y + h / 2 > clock.y + clock.h)
  const bottom = Math.min(2 * clock.y + clock.h, nextLine?.y ?? Infinity)
  return Math.max(bottom, clock.y + clock.h) / size.height
}

/** It only shapes a draft. Putting the tool down makes that one step of history. */
export const crop: Tool = {
  tap: ({ draftCrop }) => ({ draftCrop }),
  drag(context, start) {
    const boxAt = reshaper(context, start)
    let box = boxAt(start)
    return {
      move(point) {
        box = boxAt(point)
        return { crop: box }
      },
      finish: () => ({ draftCrop: box }),
    }
  },
  hasHandles: false,
  isForViewing: false,
  isModal: true,
}
