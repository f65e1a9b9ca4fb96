import { padded, type RotatedRect, scaled } from '@lib/geometry/rotatedRect'
import type { ScanContext } from '../finder'
import { hasBars } from './bars'
import { type Code, middleSquare } from './code'
import { hasFinderPatterns } from './finderPatterns'
import { columnsOf, greyRows, tonesOf, turnsPerRow } from './grey'
import { grownToQuietZone, linesAcross, type Print, quarterTurned } from './quietZone'
import { textureOf } from './texture'
import { THRESHOLDS } from './thresholds'

const SCORE = 0.9

const square = (side: number) => ({ width: side, height: side })
const [SEED_SIZE, TEXTURE_SIZE, PATTERN_SIZE] = [square(48), square(96), square(192)]

/** What a square of print is like, and the same square turned to its grid or its bars. */
async function printIn(context: ScanContext, patch: RotatedRect, size = SEED_SIZE) {
  const rows = await greyRows(context, patch, size)
  const tones = tonesOf(rows)
  if (tones.paper - tones.ink < 2 * THRESHOLDS.seed.leastContrast) return null
  const texture = textureOf(rows)
  const { leastTwoTone, leastEvenness, leastSquareness } = THRESHOLDS.seed
  if (texture.twoTone < leastTwoTone || texture.evenness < leastEvenness) return null
  const isStriped = texture.stripiness >= THRESHOLDS.stripiness.stacked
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
    isStriped,
    isSquare,
    aligned: { ...patch, angle: patch.angle + turn },
  }
}

/** Lines of text have paper between them. No line through a matrix code is blank. */
async function hasBlankLines(context: ScanContext, area: RotatedRect, print: Print) {
  const lines = await linesAcross(context, scaled(area, 0.95), print, 120)
  const blank = lines.filter((line) => line === 'paper').length
  return blank > THRESHOLDS.mostBlankLines * lines.length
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
    rough && (await printIn(context, middleSquare(scaled(rough, 0.85)), TEXTURE_SIZE))
  const area =
    seen && (await grownToQuietZone(context, seen.aligned, seen.print, seen.isStriped))
  if (!area) return null

  const { print, isStriped, isSquare } = seen
  const shape = THRESHOLDS.symbol[isStriped ? 'striped' : isSquare ? 'square' : 'round']
  if (seen.squareness < shape.leastSquareness) return null
  const [shorter, longer] = [Math.min(area.w, area.h), Math.max(area.w, area.h)]
  if (shorter < shape.leastRuns * print.run || longer > shape.mostAspect * shorter)
    return null
  if (await hasBlankLines(context, quarterTurned(area), print)) return null
  // Without a grid the angle is a guess, and the corners may stand out.
  const found = { area: isSquare ? area : padded(area, print.run), score: SCORE, print }
  if (isStriped) return (await hasBars(context, area)) ? { ...found, form: 'bars' } : null
  if (await hasBlankLines(context, area, print)) return null
  const isQr = hasFinderPatterns(
    await greyRows(context, scaled(area, 1.15), PATTERN_SIZE)
  )
  return { ...found, form: isQr ? 'qr' : 'matrix' }
}
