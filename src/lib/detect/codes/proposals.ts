import { grown, intersection } from '@lib/geometry'
import { type RotatedRect, scaled } from '@lib/geometry/rotatedRect'
import { wholeOf } from '@lib/media/pixels'
import type { ScoredBox } from '../boxes'
import type { ScanContext } from '../finder'
import { scaleFor, scan } from '../scan'
import { barcodeAt } from './bars'
import type { Code } from './code'
import { locatedCode, matrixLocator, uprightRect } from './matrix'
import { edgeProposals } from './stripes'
import { THRESHOLDS } from './thresholds'

type CodePasses = (typeof THRESHOLDS)['photo' | 'frame']

/** Enlarging further shows nothing new. */
const MOST_SCALE = 2
const BARS_SCORE = 0.9
const AROUND_SPOT = 2.4
/** The share of a proposal that surely lies inside its code. */
const SEED = 0.6

/**
 * `codes` passed the test of their source, and have rough edges. `seeds` are places that
 * may lie in a code, the likeliest first.
 */
export async function proposalsIn(context: ScanContext, passes: CodePasses) {
  const { picture } = context
  const { leastScore, seedScore, closeUpSide, leastCloseUpPass } = THRESHOLDS.locator
  const scalesFor = (sides: readonly number[]) =>
    new Set(sides.map((side) => Math.min(scaleFor(picture, side), MOST_SCALE)))
  const codes: Code[] = []
  const located: ScoredBox[] = []
  const spots: (ScoredBox & { scale: number })[] = []

  for (const scale of scalesFor(passes.locator)) {
    located.push(...(await scan(context, matrixLocator, { scale, least: seedScore })))
  }
  // The locator overlooks long, low and small codes, which their edges give away.
  for (const scale of scalesFor(passes.edges)) {
    const found = await edgeProposals(context, scale)
    spots.push(...found.spots.map((spot) => ({ ...spot, scale })))
    for (const patch of found.striped) {
      const area = await barcodeAt(context, patch)
      if (area) codes.push({ area, form: 'bars', score: BARS_SCORE })
    }
  }
  spots.sort((a, b) => b.score - a.score)
  const small = spots.filter(({ scale }) => scale >= scaleFor(picture, leastCloseUpPass))
  for (const { box } of small.slice(0, passes.closeUps)) {
    const within = intersection(grown(box, AROUND_SPOT), wholeOf(picture))
    const closeUp = { within, scale: closeUpSide / box.w, least: leastScore }
    located.push(...(await scan(context, matrixLocator, closeUp)))
  }
  located.sort((a, b) => b.score - a.score)
  for (const proposal of located.filter(({ score }) => score >= leastScore)) {
    const code = await locatedCode(context, proposal)
    if (code) codes.push(code)
  }
  const boxes = [...located.slice(0, passes.seeds / 2), ...spots]
  const seeds: RotatedRect[] = boxes.map(({ box }) => scaled(uprightRect(box), SEED))
  return { codes, seeds }
}
