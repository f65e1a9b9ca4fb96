import { rectContains } from '@lib/geometry/rotatedRect'
import type { Search } from '../finder'
import { changedLines, changedPart } from './changes'
import { inkProfiles, inkRows } from './ink'
import { locator } from './locate'
import { locateFinePrint, locateLines } from './locateLines'
import { isLegible, readAll } from './read'
import { recogniser } from './recognise'
import { speckLocator } from './specks'
import type { TextLine } from './textLine'
import { OCR_THRESHOLDS } from './thresholds'

export const OCR_MODELS = [locator, inkRows, recogniser, speckLocator, inkProfiles]

/** Every piece of text in the picture that has not been read before, legible or not. */
export async function linesIn(search: Search): Promise<TextLine[]> {
  const part = changedPart(search)
  if (!part || Math.min(part.w, part.h) < OCR_THRESHOLDS.reading.lowest) return []
  const lines = await readAll(
    search,
    changedLines(search, await locateLines(search, part))
  )
  const small = await readAll(
    search,
    await locateFinePrint(search, lines.filter(isLegible))
  )
  // An illegible line may have been several small ones.
  const isReplaced = (line: TextLine) => {
    const inside = small.filter((other) => isLegible(other) && rectContains(line, other))
    return !isLegible(line) && inside.reduce((sum, { w }) => sum + w, 0) >= line.w
  }
  const kept = lines.filter((line) => !isReplaced(line))
  const isNew = (other: TextLine) =>
    isLegible(other) || !kept.some((line) => rectContains(line, other))
  return [...kept, ...small.filter(isNew)]
}
