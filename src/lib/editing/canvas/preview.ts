import type { Project } from '@lib/document/project'
import type { Region } from '@lib/document/region'
import { type Box, boxToPixels, boxToUnit } from '@lib/geometry'
import type { Job } from '@lib/jobs/job'
import type { Pixels } from '@lib/media/pixels'
import { wholePixels } from '@lib/render/masks/shapes'
import { renderService } from '@lib/services/render'
import { MEDIA } from '@lib/workflow/media'
import { FITTED, frameOf, type Stage, type Viewport, visiblePart } from './viewport'

/** What is pictured. Two previews show the same state when they share this object. */
export type PreviewContent = Readonly<{
  project: Project
  frameMs: number
  regions: readonly Region[]
}>

export type Preview = Readonly<{
  content: PreviewContent
  viewport: Viewport
  crop: Box
  /** All of the crop. */
  whole: Pixels
  wholeSide: number
  /** The part in view, sharp, when zoomed in. */
  detail: Readonly<{ pixels: Pixels; window: Box }> | null
}>

type PreviewSettings = Readonly<{ stage: Stage; viewport: Viewport; density: number }>

/** Behind a detail, the whole picture shows only for the length of a pinch. */
const BACKDROP_SIDE = 640
const LONGEST_SIDE = 2048

/**
 * Both parts are made before either is shown, so no part of the picture lags behind. Only a
 * draft of the part in view may be reported sooner, and it keeps the last preview's content.
 */
export async function renderView(
  content: PreviewContent,
  { stage, viewport, density }: PreviewSettings,
  last: Preview | undefined,
  { signal, report }: Job<Preview>
): Promise<Preview> {
  const { project, frameMs, regions } = content
  const size = stage.picture
  const frame = frameOf(viewport, stage)
  const isZoomed = viewport.zoom > FITTED.zoom
  const sideOf = ({ w, h }: Box) =>
    Math.min(LONGEST_SIDE, Math.ceil(Math.max(w * frame.w, h * frame.h) * density))
  async function render(
    window: Box,
    longestSide: number,
    drafted: (pixels: Pixels) => Partial<Preview> | null
  ) {
    const shownSide = isZoomed ? undefined : longestSide
    const still = await MEDIA[project.kind].still(project, frameMs, shownSide)
    const request = { still, size, regions, window, longestSide }
    return renderService.preview(request, {
      signal,
      report(pixels) {
        const part = drafted(pixels)
        if (part && last?.viewport === viewport && last.crop === stage.crop)
          report({ ...last, ...part })
      },
    })
  }

  const visible = boxToPixels(visiblePart(frame, stage), size)
  const window = boxToUnit(wholePixels(visible), size)
  const detail = isZoomed
    ? {
        pixels: await render(window, sideOf(window), (pixels) => ({
          detail: { pixels, window },
        })),
        window,
      }
    : null

  const wholeSide = isZoomed ? BACKDROP_SIDE : sideOf(stage.crop)
  if (
    last?.content === content &&
    last.crop === stage.crop &&
    last.wholeSide >= wholeSide
  )
    return { ...last, viewport, detail }
  const whole = await render(stage.crop, wholeSide, (pixels) =>
    isZoomed ? null : { whole: pixels }
  )
  return { content, viewport, crop: stage.crop, whole, wholeSide, detail }
}
