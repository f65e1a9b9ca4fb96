import { type Box, centreOf } from '@lib/geometry'
import { type RotatedRect, scaled } from '@lib/geometry/rotatedRect'
import { type AnchorLayer, anchorModel, centred, offsetBox } from '../anchors'
import { type ScoredBox, sideOf } from '../boxes'
import type { ScanContext } from '../finder'
import { followedToEnds, hasBars } from './bars'
import type { Code } from './code'
import { hasFinderPatterns } from './finderPatterns'
import { greyRows } from './grey'
import { type CodeTexture, textureIn } from './texture'
import { THRESHOLDS } from './thresholds'

function layer(stride: number, least: number, most: number): AnchorLayer {
  const oblongs = [2, 1 / 2, 3, 1 / 3].map((ratio) =>
    centred(least * Math.sqrt(ratio), least / Math.sqrt(ratio))
  )
  return {
    stride,
    anchors: [centred(least), centred(Math.sqrt(least * most)), ...oblongs],
  }
}

export const matrixLocator = anchorModel('matrixCodes', {
  layers: [
    layer(16, 50, 100),
    layer(32, 100, 150),
    layer(32, 150, 200),
    layer(32, 200, 300),
    layer(32, 300, 400),
  ],
  decode: (at, anchor) => ({
    box: offsetBox(anchor, at(0), at(1), at(2), at(3)),
    points: [],
  }),
})

const TEXTURE_SIDE = 96
const PATTERN_SIZE = { width: 192, height: 192 }
/** The middle of a box, which lies inside its code however that is turned. */
const CORE = 0.7
const MOST_OBLONG = 1.3

/** The locator fires on fur, foliage and print too; only a code is all of these at once. */
const likenessToCode = ({ squareness, twoTone, evenness }: CodeTexture, score: number) =>
  Math.min(squareness, 0.6) + 2 * twoTone + evenness + 0.4 * score

export const uprightRect = (box: Box<'pixel'>): RotatedRect => ({
  ...box,
  ...centreOf(box),
  angle: 0,
})

/** The turned rectangle of bars that has these bounds. Near the diagonal any would fit. */
function barsWithin(box: Box<'pixel'>, angle: number): RotatedRect {
  const [cos, sin] = [Math.abs(Math.cos(angle)), Math.abs(Math.sin(angle))]
  const slant = cos * cos - sin * sin
  const [length, height] =
    Math.abs(slant) < 0.4
      ? [0.85 * sideOf(box), 0.7 * sideOf(box)]
      : [(box.w * cos - box.h * sin) / slant, (box.h * cos - box.w * sin) / slant]
  const least = Math.min(box.w, box.h) / 2
  return {
    ...centreOf(box),
    w: Math.max(length, least),
    h: Math.max(height, least),
    angle,
  }
}

/** The turned square that has these bounds, if the texture shows a grid. */
function squareWithin(bounds: RotatedRect, { squareness, gridAngle }: CodeTexture) {
  const isOblong =
    Math.max(bounds.w, bounds.h) > MOST_OBLONG * Math.min(bounds.w, bounds.h)
  if (isOblong || squareness < THRESHOLDS.seed.leastSquareness) return bounds
  const spread = Math.cos(gridAngle) + Math.abs(Math.sin(gridAngle))
  return { ...scaled(bounds, 1 / spread), angle: gridAngle }
}

/** The code that the locator saw, if its texture bears it out. */
export async function locatedCode(
  context: ScanContext,
  { box, score }: ScoredBox
): Promise<Code | null> {
  const { likeness: least, stripiness } = THRESHOLDS
  const area = uprightRect(box)
  const side = CORE * Math.sqrt(box.w * box.h)
  const core = { ...area, w: Math.min(side, 0.9 * box.w), h: Math.min(side, 0.9 * box.h) }
  const { texture } = await textureIn(context, core, TEXTURE_SIDE)
  const likeness = likenessToCode(texture, score)
  if (likeness < least.doubtful) return null
  if (texture.stripiness >= stripiness.bars && likeness >= least.bars) {
    const angle = Math.atan2(
      Math.sin(texture.angle) / core.h,
      Math.cos(texture.angle) / core.w
    )
    const bars = barsWithin(box, angle)
    if (await hasBars(context, bars))
      return {
        area: await followedToEnds(context, bars),
        form: 'bars',
        score,
        isStacked: texture.stripiness < stripiness.linear,
      }
    if (texture.stripiness >= stripiness.only) return null
  }
  const whole = await greyRows(context, scaled(area, 1.15), PATTERN_SIZE)
  const likelyArea = squareWithin(area, texture)
  if (hasFinderPatterns(whole)) return { area, form: 'qr', score, likelyArea }
  if (likeness < least.matrix) return null
  return { area, form: 'matrix', score, likelyArea }
}
