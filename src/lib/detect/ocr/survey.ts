import { type Box, centreOf } from '@lib/geometry'
import { wholeOf } from '@lib/media/pixels'
import type { Search } from '../finder'
import type { Candidate } from './blobs'
import { locate } from './locate'
import { isSure, type Look, MOST_CLOSER, MOST_ENLARGED, secondLooks } from './looks'
import { specksIn } from './specks'
import { pointOn, type Strip, stripContains } from './strip'

/** Sizes here are in pixels as the locator sees them. */
const PHOTO_AREA = 380_000
const FRAME_AREA = 300_000
/** The most for second looks, and again for fine print. */
const SECOND_AREA = 12_000_000
/** A scrolling screenshot is seen at least this wide, however long it is. */
const NARROWEST = 448
/** Shrunk further than this, a picture can hold legible print that the locator does not notice. */
const MISSES_PRINT = 0.6

/** What the second look saw replaces what it saw whole, and adds to the rest. */
function bestOfBoth(
  first: readonly Candidate[],
  second: readonly Candidate[],
  { part }: Look
) {
  const isWithin = (line: Strip) =>
    [-0.5, 0.5].every((end) => stripContains(part, pointOn(line, end * line.length, 0)))
  const kept = first.filter((line) => {
    const seen = second.filter(
      (other) => stripContains(line, other.centre) || stripContains(other, line.centre)
    )
    const seenLength = seen.reduce((sum, other) => sum + other.length, 0)
    return (
      seen.length === 0 ||
      (isSure(line) && (!isWithin(line) || seenLength < 0.7 * line.length))
    )
  })
  const isNew = ({ centre }: Strip) =>
    !kept.some((line) => isSure(line) && stripContains(line, centre))
  return [...kept, ...second.filter(isNew)]
}

/** Looks again, enlarged and straightened, wherever text was too small or too turned. */
async function improved(
  search: Search,
  first: Look,
  seen: readonly Candidate[],
  budget: { area: number }
): Promise<Candidate[]> {
  let found = seen
  for (const second of secondLooks(seen, first)) {
    const area = second.part.length * second.part.height * second.scale ** 2
    if (area > budget.area) continue
    budget.area -= area
    const closer = await locate(search, second.part, second.scale)
    const mayGoCloser = second.scale === MOST_CLOSER * first.scale
    const best = mayGoCloser
      ? await improved(search, second, closer, budget)
      : closer.filter(isSure)
    found = bestOfBoth(found, best, second)
  }
  return found.filter(isSure)
}

function firstLook({ picture, options }: Search, box: Box<'pixel'>): Look {
  const { width, height } = picture
  const byArea = Math.sqrt((options.isFrame ? FRAME_AREA : PHOTO_AREA) / (width * height))
  const byWidth = Math.min(1, NARROWEST / Math.min(width, height))
  return {
    part: { centre: centreOf(box), angle: 0, length: box.w, height: box.h },
    scale: Math.min(MOST_ENLARGED, Math.max(byArea, byWidth)),
  }
}

/** The lines of text in a part of the picture, whichever way they run. */
export async function survey(search: Search, box: Box<'pixel'>) {
  const look = firstLook(search, box)
  const seen = await locate(search, look.part, look.scale)
  const area = search.options.isFrame ? FRAME_AREA / 2 : SECOND_AREA
  return improved(search, look, seen, { area })
}

/** Lines so small that the survey missed them, or took several for one, away from those `read`. */
export async function finePrint(search: Search, read: readonly Strip[]) {
  const look = firstLook(search, wholeOf(search.picture))
  if (search.options.isFrame || look.scale >= MISSES_PRINT) return []
  const specks = await specksIn(search.picture, look.scale, read)
  const hints = specks.map((speck) => ({ ...speck, score: 0 }))
  const found = await improved(search, look, hints, { area: SECOND_AREA })
  return found.filter(({ centre }) => !read.some((line) => stripContains(line, centre)))
}
