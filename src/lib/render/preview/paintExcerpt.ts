import type { Region } from '@lib/document/region'
import { type Box, boxToPixels, boxToUnit } from '@lib/geometry'
import { checkpoint } from '@lib/jobs/job'
import { cropped } from '@lib/media/bands'
import { copyOf, type Pixels, type Still, wholeOf } from '@lib/media/pixels'
import { loadSkia } from '@lib/platform/skia'
import { gridOf, padded } from '../footprint'
import { paintSteps } from '../paint'
import { pixelsPicture } from '../pictures/pixelsPicture'
import { erases, overlap, type Step, stepsOf, stepsShownIn } from '../steps'
import { loadStickers } from '../stickers'
import { measureTints, type Tints } from '../tint'
import { type Excerpt, excerptOf, type Framing, overviewOf } from './excerpt'
import { replaceRim } from './rim'
import { type Source, sourceOf } from './source'

export type ViewRequest = Framing &
  Readonly<{
    still: Still
    regions: readonly Region[]
    /** A clip's frozen tints. Any that are missing are measured. */
    tints?: Tints
  }>

/** How far beyond its frame a step can make a difference, in pixels of the source. */
export const influenceOn = (...excerpts: Excerpt[]) =>
  2 * Math.max(...excerpts.map(({ reach }) => reach))

/** The part of the source that a box of the excerpt shows. */
function windowOf({ pixels, window }: Excerpt, box: Box<'pixel'>) {
  const { x, y, w, h } = gridOf(pixels, window).whole
  return boxToUnit({ ...box, x: box.x - x, y: box.y - y }, { width: w, height: h })
}

async function paintingOf(
  { size, regions, tints: frozen }: ViewRequest,
  shown: readonly Step[],
  original: Pixels
) {
  const ids = new Set(shown.map(({ region }) => region.id))
  const measured = measureTints(
    pixelsPicture(original),
    regions.filter(({ id, keepsTint }) => ids.has(id) || !keepsTint)
  )
  const stickers = await loadStickers(shown.map(({ region }) => region))
  return { size, tints: { ...measured, ...frozen }, stickers }
}

/** The steps over a copy of a finished preview. It shows nothing that the preview did not. */
export async function paintDraft(
  request: ViewRequest,
  steps: readonly Step[],
  { clean, painted }: Readonly<{ clean: Excerpt; painted: Pixels }>,
  signal: AbortSignal
) {
  const draft = copyOf(painted)
  const copy = {
    picture: pixelsPicture(draft),
    window: clean.window,
    spread: clean.spread,
  }
  const painting = await paintingOf(request, steps, clean.original)
  await paintSteps(loadSkia, copy, steps, painting, signal)
  return draft
}

/** A copy of a box of the excerpt, with the steps hidden. */
export async function paintExcerpt(
  source: Source,
  request: ViewRequest,
  allSteps: readonly Step[],
  excerpt: Excerpt,
  box: Box<'pixel'>,
  signal: AbortSignal
) {
  const { size } = request
  const window = windowOf(excerpt, box)
  const cut = () => copyOf(cropped(excerpt.pixels, box))
  if (allSteps.length === 0) return cut()

  const overview = await overviewOf(source, size)
  const shown = stepsShownIn(allSteps, boxToPixels(window, size))
  const margin = influenceOn(excerpt, overview)
  const read = [boxToPixels(window, size), ...shown.map(({ frame }) => frame)].map(
    (part) => padded(part, margin)
  )
  const steps = allSteps.filter(({ frame }) => read.some((part) => overlap(part, frame)))
  for (const step of steps.filter(erases)) {
    for (const copy of [overview, excerpt]) replaceRim(copy, step, size)
    await checkpoint(signal)
  }

  const painting = await paintingOf(request, shown, overview.original)
  const pixels = cut()
  const whole = {
    picture: pixelsPicture(copyOf(overview.pixels)),
    spread: overview.spread,
  }
  const closeUp = { picture: pixelsPicture(pixels), window, spread: excerpt.spread }
  await paintSteps(loadSkia, whole, steps, painting, signal, closeUp)
  return pixels
}

/** For small pictures. It leaves the editor's last preview alone. */
export async function renderOnce(request: ViewRequest, signal: AbortSignal) {
  const source = sourceOf(request.still)
  const excerpt = await excerptOf(source, request)
  const steps = stepsOf(request.regions, request.size)
  return paintExcerpt(source, request, steps, excerpt, wholeOf(excerpt.pixels), signal)
}
