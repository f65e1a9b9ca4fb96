// The locator overlooks most signatures, so they are found as pen strokes that no printed line explains.

import { type Box, boundsOf, centreOf, contains, cornersOf } from '@lib/geometry'
import { type RotatedRect, rectContains } from '@lib/geometry/rotatedRect'
import { floats, model } from '@lib/inference/model'
import { wholeOf } from '@lib/media/pixels'
import { medianOf } from '@lib/statistics'
import { cropInputs } from '../crops'
import { colourAt, type Pyramid } from '../pyramid'
import { blobsOf, type PixelRun, type RunMap, runsOf } from './blobs'
import { partOf, pointOn } from './lineGeometry'
import { OCR_THRESHOLDS } from './thresholds'

export const inkRuns = model<RunMap>('inkRuns')

const { handwriting: HANDWRITING } = OCR_THRESHOLDS
/** A line of print is this many pixels high in the crop. */
const LINE = 14

/** A connected stroke, or several, in pixels of the crop. */
type PenStroke = Readonly<{ box: Box<'pixel'>; ink: number }>

const strokeOf = (blob: readonly PixelRun[]): PenStroke => ({
  box: boundsOf(
    blob.flatMap(({ row, from, to }) => [
      { x: from, y: row },
      { x: to, y: row + 1 },
    ])
  ),
  ink: blob.reduce((sum, { from, to }) => sum + to - from, 0),
})

const joined = (strokes: readonly PenStroke[]): PenStroke => ({
  box: boundsOf(strokes.flatMap(({ box }) => cornersOf(box))),
  ink: strokes.reduce((sum, { ink }) => sum + ink, 0),
})

const fillOf = ({ box, ink }: PenStroke) => ink / (box.w * box.h)

/** Taller or longer than a printed letter, and thin. */
const isFlourish = (stroke: PenStroke) =>
  (stroke.box.h > HANDWRITING.tall * LINE || stroke.box.w > HANDWRITING.long * LINE) &&
  stroke.box.h > 0.6 * LINE &&
  fillOf(stroke) < HANDWRITING.mostStrokeFill

function isBeside({ box: a }: PenStroke, { box: b }: PenStroke) {
  const shared = Math.min(a.y + a.h, b.y + b.h) - Math.max(a.y, b.y)
  const gap = Math.max(a.x - b.x - b.w, b.x - a.x - a.w)
  return shared > 0.4 * Math.min(a.h, b.h) && gap < HANDWRITING.gap * LINE
}

/** Each flourish with the strokes that follow on from it. */
function wordsAmong(strokes: readonly PenStroke[]) {
  let rest = [...strokes].sort((a, b) => b.ink - a.ink)
  const words: PenStroke[] = []
  for (let seed = rest.find(isFlourish); seed; seed = rest.find(isFlourish)) {
    let word = { ...seed, ink: 0 }
    for (let near = [seed]; near.length > 0; ) {
      word = joined([word, ...near])
      rest = rest.filter((stroke) => !near.includes(stroke))
      near = rest.filter((stroke) => isBeside(word, stroke))
    }
    words.push(word)
  }
  return words
}

const GRID = Array.from({ length: 12 }, (_, at) => (at + 0.5) / 12 - 0.5)

const tonesIn = (picture: Pyramid, rect: RotatedRect) =>
  GRID.flatMap((u) =>
    GRID.map((v) => colourAt(picture, 1, pointOn(rect, u * rect.w, v * rect.h)).green)
  )

/** The handwritten words in `part` of a page whose `print` is `lineHeight` high. Ink has under `inkTone` of the paper's tone. */
export async function handwritingIn(
  picture: Pyramid,
  part: RotatedRect,
  print: readonly RotatedRect[],
  { lineHeight, inkTone }: Readonly<{ lineHeight: number; inkTone: number }>
) {
  const pixel = lineHeight / LINE
  const size = { width: Math.round(part.w / pixel), height: Math.round(part.h / pixel) }
  const map = await inkRuns.run({
    ...cropInputs(picture, [part], size),
    inkTone: floats([inkTone]),
  })
  const [left, top] = [-part.w / 2, -part.h / 2]
  const isPrint = ({ box }: PenStroke) => {
    const { x, y } = centreOf(box)
    const centre = pointOn(part, left + x * pixel, top + y * pixel)
    return print.some(
      (line) => box.h * pixel < 1.1 * line.h && rectContains(line, centre)
    )
  }
  const isRuleOrSpeck = ({ box, ink }: PenStroke) =>
    box.h < 4 ||
    ink < 8 ||
    (box.w < 0.4 * LINE && box.h > 1.5 * LINE) ||
    box.h > HANDWRITING.mostHeight * LINE
  // Without its level rules, a form's boxes fall apart into upright ones.
  const runs = runsOf(map, size.width).filter(
    ({ from, to }) => to - from < HANDWRITING.rule * LINE
  )
  const strokes = blobsOf(runs)
    .map(strokeOf)
    .filter((stroke) => !isRuleOrSpeck(stroke) && !isPrint(stroke))
  const margin = HANDWRITING.margin * lineHeight
  const paper = HANDWRITING.paperTone * medianOf(tonesIn(picture, part))
  const isOnPaper = (word: RotatedRect) => {
    const tones = tonesIn(picture, word)
    return (
      contains(wholeOf(picture), word) &&
      tones.filter((tone) => tone > paper).length > HANDWRITING.paperShare * tones.length
    )
  }
  return wordsAmong(strokes)
    .filter((word) => {
      const { w, h } = word.box
      return (
        w > HANDWRITING.leastWidth * LINE &&
        w < HANDWRITING.mostWidth * LINE &&
        w > h &&
        h > HANDWRITING.leastHeight * LINE &&
        h < HANDWRITING.mostHeight * LINE &&
        word.ink > 1.3 * (w + h) &&
        fillOf(word) < HANDWRITING.mostFill
      )
    })
    .map(({ box: { x, y, w, h } }) =>
      partOf(part, {
        left: left + x * pixel - margin,
        right: left + (x + w) * pixel + margin,
        top: top + y * pixel - margin,
        bottom: top + (y + h) * pixel + margin,
      })
    )
    .filter(isOnPaper)
}
