import {
  type Box,
  boundsOf,
  boxToUnit,
  cornersOf,
  intersection,
  type Size,
} from '@lib/geometry'
import type { Job } from '@lib/jobs/job'
import { pasteInto } from '@lib/media/bands'
import { copyOf, type Pixels, wholeOf } from '@lib/media/pixels'
import { boxOnGrid, gridOf, padded } from '../footprint'
import { wholePixels } from '../masks/shapes'
import { erases, overlap, type Step, stepsOf } from '../steps'
import { type Excerpt, excerptOf, overviewOf } from './excerpt'
import { influenceOn, paintDraft, paintExcerpt, type ViewRequest } from './paintExcerpt'
import { type Source, sourceOf } from './source'

/** By all that decides how each one looks, bottom first. */
type Steps = ReadonlyMap<string, Step>

/** Holds every pixel that differs between two renders, in pixels of the source. */
function changedBox(before: Steps, after: Steps, size: Size, margin: number) {
  const sharedOrder = (a: Steps, b: Steps) => [...a.keys()].filter((key) => b.has(key))
  const [oldOrder, newOrder] = [sharedOrder(before, after), sharedOrder(after, before)]
  const unmoved = new Set(oldOrder.filter((key, at) => key === newOrder[at]))
  const changed = [...before, ...after].flatMap(([key, { frame }]) =>
    unmoved.has(key) ? [] : [padded(frame, margin)]
  )
  // A neighbour fills from around the change, and a styling step takes in its whole frame.
  const steps = [...after.values()]
  const touched = (boxes: Box<'pixel'>[], { frame }: Step) =>
    boxes.some((box) => overlap(box, frame))
  const neighbours = steps.filter((step) => touched(changed, step))
  const boxes = [...changed, ...neighbours.map(({ frame }) => frame)]
  if (steps.some((step) => !erases(step) && touched(boxes, step))) return wholeOf(size)
  return boxes.length > 0 ? boundsOf(boxes.flatMap(cornersOf)) : null
}

type Preview = Readonly<{ view: string; clean: Excerpt; painted: Pixels; steps: Steps }>

/** Newest first. A zoomed canvas shows its window over a small copy of the whole. */
const recent = new WeakMap<Source, readonly Preview[]>()
const VIEWS_KEPT = 3

async function cleanExcerpt(source: Source, request: ViewRequest) {
  const excerpt = await excerptOf(source, request, { mayDecode: true })
  // A frame gets no sharper with zoom, so grown masks would never show what an export leaves.
  return 'path' in request.still ? excerpt : { ...excerpt, spread: 0 }
}

/** A draft is worth its time once each new step makes this many others repaint. */
const NEIGHBOURS_FOR_DRAFT = 4

/** The new steps, if there is no other change and their neighbours would keep them waiting. */
function stepsToDraft(before: Steps, after: Steps, changed: Box<'pixel'>) {
  const added = [...after].flatMap(([key, step]) => (before.has(key) ? [] : [step]))
  const neighbours = [...before.values()].filter(({ frame }) => overlap(frame, changed))
  const isOnlyAdded = after.size === before.size + added.length
  return isOnlyAdded && neighbours.length >= NEIGHBOURS_FOR_DRAFT * added.length
    ? added
    : []
}

/**
 * Repaints only what changed since the last preview of the same window. A draft may be
 * reported first, in which new steps are painted and their neighbours not yet refilled.
 */
export async function renderPreview(request: ViewRequest, job: Job<Pixels>) {
  const { signal } = job
  const { size, regions, window, longestSide, tints } = request
  const source = sourceOf(request.still)
  const view = JSON.stringify([size, window, longestSide])
  const last = recent.get(source)?.find((preview) => preview.view === view)
  const clean = last?.clean ?? (await cleanExcerpt(source, request))
  const steps: Steps = new Map(
    stepsOf(regions, size).map((step) => {
      const key = JSON.stringify([step.region, tints?.[step.region.id]])
      return [key, last?.steps.get(key) ?? step]
    })
  )
  const painted = copyOf(last?.painted ?? clean.pixels)
  const margin = influenceOn(clean, await overviewOf(source, size))
  const changed = last ? changedBox(last.steps, steps, size, margin) : wholeOf(size)
  const grid = gridOf(painted, clean.window)
  const reach =
    changed && wholePixels(padded(boxOnGrid(boxToUnit(changed, size), grid), 2))
  const box = reach && intersection(reach, grid.clip)

  if (changed && box && box.w > 0 && box.h > 0) {
    const added = last ? stepsToDraft(last.steps, steps, changed) : []
    if (last && added.length > 0)
      job.report(await paintDraft(request, added, last, signal))
    const all = [...steps.values()]
    pasteInto(painted, await paintExcerpt(source, request, all, clean, box, signal), box)
  }
  const others = recent.get(source)?.filter((preview) => preview.view !== view) ?? []
  recent.set(source, [{ view, clean, painted, steps }, ...others].slice(0, VIEWS_KEPT))
  return painted
}
