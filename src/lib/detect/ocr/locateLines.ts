// Locates text from coarse to fine.

import { type Box, centreOf } from '@lib/geometry'
import { type RotatedRect, rectContains } from '@lib/geometry/rotatedRect'
import { wholeOf } from '@lib/media/pixels'
import type { Search } from '../finder'
import type { LocatedLine } from './blobs'
import { pointOn } from './lineGeometry'
import { locate } from './locate'
import { finerPasses, isSure, type LocatorPass } from './passes'
import { specksIn } from './specks'
import { OCR_THRESHOLDS } from './thresholds'

const { passes: PASSES } = OCR_THRESHOLDS

/** What the finer pass saw replaces what it saw whole, and adds to the rest. */
function merged(
  coarse: readonly LocatedLine[],
  fine: readonly LocatedLine[],
  { part }: LocatorPass
) {
  const isWithin = (line: RotatedRect) =>
    [-0.5, 0.5].every((end) => rectContains(part, pointOn(line, end * line.w, 0)))
  const kept = coarse.filter((line) => {
    const seen = fine.filter(
      (other) => rectContains(line, other) || rectContains(other, line)
    )
    const seenLength = seen.reduce((sum, other) => sum + other.w, 0)
    return (
      seen.length === 0 ||
      (isSure(line) && (!isWithin(line) || seenLength < 0.7 * line.w))
    )
  })
  const isNew = (other: RotatedRect) =>
    !kept.some((line) => isSure(line) && rectContains(line, other))
  return [...kept, ...fine.filter(isNew)]
}

/** Locates again, enlarged and straightened, wherever text was too small or too turned. */
async function refined(
  search: Search,
  coarse: LocatorPass,
  seen: readonly LocatedLine[],
  budget: { area: number }
): Promise<LocatedLine[]> {
  let found = seen
  for (const pass of finerPasses(seen, coarse)) {
    const area = pass.part.w * pass.part.h * pass.scale ** 2
    if (area > budget.area) continue
    budget.area -= area
    const closer = await locate(search, pass.part, pass.scale)
    const mayGoCloser = pass.scale === PASSES.mostZoom * coarse.scale
    const best = mayGoCloser
      ? await refined(search, pass, closer, budget)
      : closer.filter(isSure)
    found = merged(found, best, pass)
  }
  return found.filter(isSure)
}

function firstPass({ picture, options }: Search, box: Box<'pixel'>): LocatorPass {
  const { width, height } = picture
  const area = options.isFrame ? PASSES.frameArea : PASSES.photoArea
  const byArea = Math.sqrt(area / (width * height))
  const byWidth = Math.min(1, PASSES.narrowest / Math.min(width, height))
  return {
    part: { ...centreOf(box), w: box.w, h: box.h, angle: 0 },
    scale: Math.min(PASSES.mostScale, Math.max(byArea, byWidth)),
  }
}

/** The lines of text in a part of the picture, whichever way they run. */
export async function locateLines(search: Search, box: Box<'pixel'>) {
  const pass = firstPass(search, box)
  const seen = await locate(search, pass.part, pass.scale)
  const area = search.options.isFrame ? PASSES.frameArea / 2 : PASSES.refinementArea
  return refined(search, pass, seen, { area })
}

/** Lines so small that the first pass missed them, or took several for one, away from those `read`. */
export async function locateFinePrint(search: Search, read: readonly RotatedRect[]) {
  const pass = firstPass(search, wholeOf(search.picture))
  if (search.options.isFrame || pass.scale >= PASSES.finePrintScale) return []
  const specks = await specksIn(search.picture, pass.scale, read)
  const hints = specks.map((speck) => ({ ...speck, score: 0 }))
  const found = await refined(search, pass, hints, { area: PASSES.refinementArea })
  return found.filter((small) => !read.some((line) => rectContains(line, small)))
}
