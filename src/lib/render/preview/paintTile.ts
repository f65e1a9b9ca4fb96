import type { Region } from '@lib/document/region'
import { type Box, boxToPixels, boxToUnit, outset } from '@lib/geometry'
import { checkpoint } from '@lib/jobs/job'
import { cropped } from '@lib/media/bands'
import { copyOf, type Pixels, type Still, wholeOf } from '@lib/media/pixels'
import { loadSkia } from '@lib/platform/skia'
import { pixelRaster } from '../composite/pixelRaster'
import { gridOf, overlap } from '../masks/grid'
import { runPaintOps } from '../paint'
import { erases, opsShownIn, type PaintOp, paintOpsOf } from '../paintOps'
import { loadStickers } from '../stickers'
import { measureTints } from '../tint'
import {
  type Framing,
  overviewOf,
  type PreviewTile,
  previewTileOf,
  replaceRim,
} from './previewTile'
import { type PreviewSource, sourceOf } from './source'

export type PreviewRequest = Framing &
  Readonly<{
    still: Still
    regions: readonly Region[]
  }>

/** How far beyond its frame an op can make a difference, in pixels of the source. */
export const influenceOn = (...tiles: PreviewTile[]) =>
  2 * Math.max(...tiles.map(({ reach }) => reach))

/** The part of the source that a box of the tile shows. */
function windowOf({ pixels, window }: PreviewTile, box: Box<'pixel'>) {
  const { x, y, w, h } = gridOf(pixels, window).whole
  return boxToUnit({ ...box, x: box.x - x, y: box.y - y }, { width: w, height: h })
}

async function paintingOf(
  { size, regions }: PreviewRequest,
  ops: readonly PaintOp[],
  original: Pixels,
  signal: AbortSignal
) {
  const ids = new Set(ops.map(({ region }) => region.id))
  const tints = await measureTints(
    pixelRaster(original),
    regions.filter(({ id, keepsTint }) => ids.has(id) || !keepsTint),
    signal
  )
  const stickers = await loadStickers(ops.map(({ region }) => region))
  return { size, tints, stickers }
}

/** The ops over a copy of a finished preview. It shows nothing that the preview did not. */
export async function paintDraft(
  request: PreviewRequest,
  ops: readonly PaintOp[],
  { clean, painted }: Readonly<{ clean: PreviewTile; painted: Pixels }>,
  signal: AbortSignal
) {
  const draft = copyOf(painted)
  const copy = {
    picture: pixelRaster(draft),
    window: clean.window,
    spread: clean.spread,
  }
  const painting = await paintingOf(request, ops, clean.original, signal)
  await runPaintOps(loadSkia, copy, ops, painting, signal)
  return draft
}

/** A copy of a box of the tile, with the ops hidden. */
export async function paintTile(
  source: PreviewSource,
  request: PreviewRequest,
  allOps: readonly PaintOp[],
  tile: PreviewTile,
  box: Box<'pixel'>,
  signal: AbortSignal
) {
  const { size } = request
  const window = windowOf(tile, box)
  const cut = () => copyOf(cropped(tile.pixels, box))
  if (allOps.length === 0) return cut()

  const overview = await overviewOf(source, size)
  const shown = opsShownIn(allOps, boxToPixels(window, size))
  const margin = influenceOn(tile, overview)
  const read = [boxToPixels(window, size), ...shown.map(({ frame }) => frame)].map(
    (part) => outset(part, margin)
  )
  const ops = allOps.filter(({ frame }) => read.some((part) => overlap(part, frame)))
  for (const op of ops.filter(erases)) {
    await op.prepare(signal)
    for (const copy of [overview, tile]) replaceRim(copy, op, size)
    await checkpoint(signal)
  }

  const painting = await paintingOf(request, ops, overview.original, signal)
  const pixels = cut()
  const whole = {
    picture: pixelRaster(copyOf(overview.pixels)),
    spread: overview.spread,
  }
  const closeUp = { picture: pixelRaster(pixels), window, spread: tile.spread }
  await runPaintOps(loadSkia, whole, ops, painting, signal, closeUp)
  return pixels
}

/** For small pictures. It leaves the editor's last preview alone. */
export async function renderOnce(request: PreviewRequest, signal: AbortSignal) {
  const source = sourceOf(request.still)
  const tile = await previewTileOf(source, request)
  const ops = paintOpsOf(request.regions, request.size)
  return paintTile(source, request, ops, tile, wholeOf(tile.pixels), signal)
}
