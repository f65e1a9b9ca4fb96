import {
  type Box,
  boundsOf,
  boxToUnit,
  cornersOf,
  intersection,
  outset,
  type Size,
} from '@lib/geometry'
import type { Job } from '@lib/jobs/job'
import { pasteInto } from '@lib/media/bands'
import { copyOf, type Pixels, wholeOf } from '@lib/media/pixels'
import { boxOnGrid, gridOf, overlap } from '../masks/grid'
import { wholePixels } from '../masks/shapes'
import { erases, type PaintOp, paintOpsOf } from '../paintOps'
import { influenceOn, type PreviewRequest, paintDraft, paintTile } from './paintTile'
import { overviewOf, type PreviewTile, previewTileOf } from './previewTile'
import { type PreviewSource, sourceOf } from './source'

/** By all that decides how each one looks, bottom first. */
type PaintOps = ReadonlyMap<string, PaintOp>

/** Holds every pixel that differs between two renders, in pixels of the source. */
function changedBox(before: PaintOps, after: PaintOps, size: Size, margin: number) {
  const sharedOrder = (a: PaintOps, b: PaintOps) =>
    [...a.keys()].filter((key) => b.has(key))
  const [oldOrder, newOrder] = [sharedOrder(before, after), sharedOrder(after, before)]
  const unmoved = new Set(oldOrder.filter((key, at) => key === newOrder[at]))
  const changed = [...before, ...after].flatMap(([key, { frame }]) =>
    unmoved.has(key) ? [] : [outset(frame, margin)]
  )
  // A neighbour fills from around the change, and a styling op takes in its whole frame.
  const ops = [...after.values()]
  const touched = (boxes: Box<'pixel'>[], { frame }: PaintOp) =>
    boxes.some((box) => overlap(box, frame))
  const neighbours = ops.filter((op) => touched(changed, op))
  const boxes = [...changed, ...neighbours.map(({ frame }) => frame)]
  if (ops.some((op) => !erases(op) && touched(boxes, op))) return wholeOf(size)
  return boxes.length > 0 ? boundsOf(boxes.flatMap(cornersOf)) : null
}

type PaintedTile = Readonly<{
  view: string
  clean: PreviewTile
  painted: Pixels
  ops: PaintOps
}>

/** Newest first. A zoomed canvas shows its window over a small copy of the whole. */
const recent = new WeakMap<PreviewSource, readonly PaintedTile[]>()
const VIEWS_KEPT = 3

async function cleanTile(source: PreviewSource, request: PreviewRequest) {
  const tile = await previewTileOf(source, request, { mayDecode: true })
  // A frame gets no sharper with zoom, so grown masks would never show what an export leaves.
  return 'path' in request.still ? tile : { ...tile, spread: 0 }
}

/** A draft is worth its time once each new op makes this many others repaint. */
const NEIGHBOURS_FOR_DRAFT = 4

/** The new ops, if there is no other change and their neighbours would keep them waiting. */
function opsToDraft(before: PaintOps, after: PaintOps, changed: Box<'pixel'>) {
  const added = [...after].flatMap(([key, op]) => (before.has(key) ? [] : [op]))
  const neighbours = [...before.values()].filter(({ frame }) => overlap(frame, changed))
  const isOnlyAdded = after.size === before.size + added.length
  return isOnlyAdded && neighbours.length >= NEIGHBOURS_FOR_DRAFT * added.length
    ? added
    : []
}

/**
 * Repaints only what changed since the last preview of the same window. A draft may be
 * reported first, in which new ops are painted and their neighbours not yet refilled.
 */
export async function renderPreview(request: PreviewRequest, job: Job<Pixels>) {
  const { signal } = job
  const { size, regions, window, longestSide } = request
  const source = sourceOf(request.still)
  const view = JSON.stringify([size, window, longestSide])
  const last = recent.get(source)?.find((preview) => preview.view === view)
  const clean = last?.clean ?? (await cleanTile(source, request))
  const ops: PaintOps = new Map(
    paintOpsOf(regions, size).map((op) => {
      const key = JSON.stringify(op.region)
      return [key, last?.ops.get(key) ?? op]
    })
  )
  const painted = copyOf(last?.painted ?? clean.pixels)
  const margin = influenceOn(clean, await overviewOf(source, size))
  const changed = last ? changedBox(last.ops, ops, size, margin) : wholeOf(size)
  const grid = gridOf(painted, clean.window)
  const reach =
    changed && wholePixels(outset(boxOnGrid(boxToUnit(changed, size), grid), 2))
  const box = reach && intersection(reach, grid.clip)

  if (changed && box && box.w > 0 && box.h > 0) {
    const added = last ? opsToDraft(last.ops, ops, changed) : []
    if (last && added.length > 0)
      job.report(await paintDraft(request, added, last, signal))
    const all = [...ops.values()]
    pasteInto(painted, await paintTile(source, request, all, clean, box, signal), box)
  }
  const others = recent.get(source)?.filter((preview) => preview.view !== view) ?? []
  recent.set(source, [{ view, clean, painted, ops }, ...others].slice(0, VIEWS_KEPT))
  return painted
}
