import { facing, padded, type RotatedRect, scaled } from '@lib/geometry/rotatedRect'
import type { ScanContext } from '../finder'
import { hasBars } from './bars'
import { type Code, middleSquare } from './code'
import { hasFinderPatterns } from './finderPatterns'
import { columnsOf, greyRows, tonesOf, turnsPerRow } from './grey'
import {
  crosswise,
  grownToQuietZone,
  linesAcross,
  type Print,
  printOfBars,
} from './quietZone'
import { textureIn } from './texture'
import { THRESHOLDS } from './thresholds'

const SCORE = 0.9
const LINES = 240
const BARS_CLEAR_OF_DIGITS = 0.6

const [SEED_SIDE, TEXTURE_SIDE] = [48, 96]
const PATTERN_SIZE = { width: 192, height: 192 }

/** What a square of print is like, and the same square turned to its grid or its bars. */
async function printIn(context: ScanContext, patch: RotatedRect, side = SEED_SIDE) {
  const { texture, rows } = await textureIn(context, patch, side)
  const tones = tonesOf(rows)
  if (tones.paper - tones.ink < 2 * THRESHOLDS.seed.leastContrast) return null
  const { leastTwoTone, leastEvenness, leastSquareness } = THRESHOLDS.seed
  const isStriped = texture.stripiness >= THRESHOLDS.stripiness.stacked
  // A wide bar can fill a good part of a small square.
  const isLinear = texture.stripiness >= THRESHOLDS.stripiness.linear
  if (!isLinear && (texture.twoTone < leastTwoTone || texture.evenness < leastEvenness))
    return null
  const isSquare = texture.squareness >= leastSquareness
  const quarters = isStriped
    ? Math.round((texture.angle - texture.gridAngle) / (Math.PI / 2))
    : 0
  const turn = isSquare ? texture.gridAngle + (quarters * Math.PI) / 2 : 0
  const turns = Math.max(turnsPerRow(rows, tones), turnsPerRow(columnsOf(rows), tones))
  if (turns < 2) return null
  const print: Print = { ...tones, run: patch.w / (turns + 1) }
  return {
    print,
    squareness: texture.squareness,
    isLinear,
    isStriped,
    isSquare,
    aligned: { ...patch, angle: patch.angle + turn },
  }
}

/** The shares of an area's upright lines that are all paper, and all ink. */
async function plainLinesOf(context: ScanContext, area: RotatedRect, print: Print) {
  const lines = await linesAcross(context, scaled(area, 0.95, 0.9), print, LINES)
  const shareOf = (tone: string) => lines.filter((line) => line === tone).length / LINES
  return { paper: shareOf('paper'), ink: shareOf('ink') }
}

/**
 * The whole symbol that a seed lies in, to its exact edges. It takes clean print with a
 * quiet zone all round, and in return needs no locator, which knows no PDF417 or MaxiCode.
 * A symbol with no grid of its own takes the seed's angle.
 */
export async function symbolAround(
  context: ScanContext,
  seed: RotatedRect
): Promise<Code | null> {
  const first = await printIn(context, middleSquare(seed))
  const rough =
    first &&
    (await grownToQuietZone(context, first.aligned, first.print, first.isStriped))
  // A small seed gives a poor angle, and may not be typical of its symbol.
  const seen =
    rough && (await printIn(context, middleSquare(scaled(rough, 0.85)), TEXTURE_SIDE))
  if (!seen) return null
  const { isLinear, isStriped, isSquare, aligned } = seen
  const print = isLinear
    ? await printOfBars(context, facing(rough, aligned.angle))
    : seen.print
  const area = await grownToQuietZone(context, aligned, print, isStriped)
  if (!area) return null

  const shape = THRESHOLDS.symbol[isStriped ? 'striped' : isSquare ? 'square' : 'round']
  if (seen.squareness < shape.leastSquareness) return null
  const [shorter, longer] = [Math.min(area.w, area.h), Math.max(area.w, area.h)]
  if (shorter < shape.leastRuns * print.run || longer > shape.mostAspect * shorter)
    return null
  // Digits that are printed close to the bars lie inside the same quiet zone.
  const tested = isLinear ? scaled(area, 1, BARS_CLEAR_OF_DIGITS) : area
  // Lines of text have paper between them. No line through a matrix code is blank.
  const { mostBlank } = shape
  if ((await plainLinesOf(context, crosswise(tested), print)).paper > mostBlank)
    return null
  const upright = await plainLinesOf(context, tested, print)
  // Without a grid the angle is a guess, and the corners may stand out.
  const found = { area: isSquare ? area : padded(area, print.run), score: SCORE, print }
  if (isStriped) {
    const isCode =
      upright.ink >= THRESHOLDS.leastSolidLines && (await hasBars(context, tested))
    return isCode ? { ...found, form: 'bars', isStacked: !isLinear } : null
  }
  if (upright.paper > mostBlank) return null
  const isQr = hasFinderPatterns(
    await greyRows(context, scaled(area, 1.15), PATTERN_SIZE)
  )
  return { ...found, form: isQr ? 'qr' : 'matrix' }
}
