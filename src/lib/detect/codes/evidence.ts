import { type RotatedRect, scaled } from '@lib/geometry/rotatedRect'
import { correlation, deviationOf, meanOf } from '@lib/statistics'
import { pointInCrop } from '../crops'
import type { ScanContext } from '../finder'
import { colourAt, type Pyramid } from '../pyramid'
import { type Code, middleSquare } from './code'
import { columnsOf, type GreyRows, greyRows, type Tones, tonesOf } from './grey'
import { textureIn } from './texture'
import { THRESHOLDS } from './thresholds'

const CORE = 0.7
const CORE_SIZE = { width: 96, height: 96 }
/** The code is the middle 96 of these 144 pixels, and its edge may be 10 further in. */
const SURROUND = { scale: 1.5, side: 144, from: 8, to: 34, middle: [40, 104] } as const
const COLOUR_SAMPLES = 16
const ALIGNED_SIZE = { width: 48, height: 48 }
const SUREST = 8
const MOST_COLOURFUL = 0.1

/** For each side, the lightest line near it, by its share of paper: the darkest side first. */
async function paperAround(context: ScanContext, area: RotatedRect, tones: Tones) {
  const { scale, side, from, to, middle } = SURROUND
  const rows = await greyRows(context, scaled(area, scale), { width: side, height: side })
  const midTone = (tones.ink + tones.paper) / 2
  const paperShare = (line: Uint8Array) =>
    line.subarray(...middle).filter((value) => value > midTone).length /
    (middle[1] - middle[0])
  return [rows, columnsOf(rows)]
    .flatMap((lines) => [lines.slice(from, to), lines.slice(-to, -from)])
    .map((lines) => Math.max(...lines.map(paperShare)))
    .sort((a, b) => a - b)
}

/** One ink on one paper moves red, green and blue together, which gives 0. */
function colourfulnessOf(picture: Pyramid, area: RotatedRect) {
  const colours = Array.from({ length: COLOUR_SAMPLES ** 2 }, (_, at) => {
    const row = Math.floor(at / COLOUR_SAMPLES)
    // Each row is shifted, or all would fall on the same bars.
    const column = (at % COLOUR_SAMPLES) + ((row * 0.37) % 1)
    return colourAt(
      picture,
      1,
      pointInCrop(area, column / COLOUR_SAMPLES, (row + 0.5) / COLOUR_SAMPLES)
    )
  })
  const greens = colours.map(({ green }) => green)
  const agreements = (['red', 'blue'] as const).map((channel) => {
    const values = colours.map((colour) => colour[channel])
    // A coloured ink can leave one channel flat.
    return deviationOf(values) < deviationOf(greens) / 4 ? 1 : correlation(values, greens)
  })
  return Math.min(MOST_COLOURFUL, 1 - Math.min(...agreements))
}

/** How much lighter some sixteenths are than others, against the contrast. */
function patchinessOf(rows: GreyRows, { ink, paper }: Tones) {
  const side = rows.length / 4
  const means = Array.from({ length: 16 }, (_, at) => {
    const [left, top] = [(at % 4) * side, Math.floor(at / 4) * side]
    return meanOf(
      rows.slice(top, top + side).map((row) => meanOf(row.subarray(left, left + side)))
    )
  })
  return deviationOf(means) / (paper - ink + 1)
}

/** How far distant rows, and distant columns, agree beyond chance, as a checked cloth's do. */
function repetitionOf(rows: GreyRows) {
  const agreement = (lines: GreyRows) =>
    meanOf(
      [0, 6, 12, 18, 24].map((at) =>
        Math.max(
          ...[13, 16, 19].map((apart) =>
            Math.abs(correlation(lines[at] ?? [], lines[at + apart] ?? []))
          )
        )
      )
    )
  return Math.max(0, Math.min(agreement(rows), agreement(columnsOf(rows))) - 0.55)
}

/**
 * The log-odds that a proposal is print, and not a fence, a bookshelf, a lamp or lettering.
 */
export async function evidenceFor(context: ScanContext, code: Code) {
  const { form, score, likelyArea: area = code.area } = code
  const core = scaled(area, CORE)
  const rows = await greyRows(context, core, CORE_SIZE)
  const tones = tonesOf(rows)
  const [darkest = 0, next = 0] = await paperAround(context, area, tones)
  const square = middleSquare(core)
  const { texture } = await textureIn(context, square, CORE_SIZE.width)
  const aligned = { ...square, angle: square.angle + texture.gridAngle }
  const features = {
    ...texture,
    repetition: repetitionOf(await greyRows(context, aligned, ALIGNED_SIZE)),
    // Bars often end at the edge of their label.
    paper: form === 'bars' ? next : darkest,
    colourfulness: colourfulnessOf(context.picture, core),
    patchiness: patchinessOf(rows, tones),
    locator: Math.min(SUREST, Math.log(score / (1 - score))),
    cornerSquares: Number(form === 'qr'),
    bias: 1,
  }
  const weights = Object.entries(THRESHOLDS.evidence[form === 'bars' ? 'bars' : 'matrix'])
  return weights.reduce(
    (sum, [name, weight]) => sum + weight * features[name as keyof typeof features],
    0
  )
}
