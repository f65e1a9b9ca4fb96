import { clamp, roundUp } from '@lib/geometry'
import type { RotatedRect } from '@lib/geometry/rotatedRect'
import { ints, model } from '@lib/inference/model'
import { meanOf, medianOf } from '@lib/statistics'
import { cropInputs } from '../crops'
import type { Pyramid } from '../pyramid'
import { gapsOf, type Ink, middleOf, type TextLine, widthOf } from './textLine'
import { OCR_THRESHOLDS } from './thresholds'

/** One entry for each time step, as `readText` in scripts/models describes them. */
type Predictions = Record<
  'certainty' | 'spaces' | 'latinShare' | 'hanCertainty',
  Float32Array
> & { codes: Uint8Array; hanCodes: Int32Array }

export const recogniser = model<Predictions>('readText', { keepsBuffers: true })

const { reading: READING, ink: INK } = OCR_THRESHOLDS
/** The network gives one answer for this many columns of its crop. */
const STEP = 8
const WIDEST = 3200
const NARROWEST = 96
const [BLANK, SPACE] = [0, 32]
const RUN_TOGETHER = /^[^@]*[a-z]{3}[A-Za-z]{16}[^@]*$/

/** The size at which a line is read: a crop's height, and its columns for each line height. */
export type Resolution = Readonly<{ rows: number; columns: number }>

/** Faint strokes and other scripts also give Han characters, but doubtful ones. */
function holdsHan({ hanCodes, hanCertainty }: Predictions) {
  const certainties = [...hanCertainty].filter((_, step) => hanCodes[step] !== 0)
  return meanOf(certainties) >= (certainties.length > 1 ? READING.han : READING.loneHan)
}

/** Greedy CTC decoding. `steps` has the time step of each character of `text`. */
function decoded(predictions: Predictions, leastSpace: number) {
  const { codes, certainty, spaces, latinShare, hanCodes, hanCertainty } = predictions
  const withHan = holdsHan(predictions)
  const codeAt = (step: number) => (withHan && hanCodes[step]) || codes[step]
  let [text, isSpaceDue] = ['', false]
  const [steps, certainties, scores]: [number[], number[], number[]] = [[], [], []]
  for (let step = 0; step < codes.length; step++) {
    const code = codeAt(step) as number
    if (code === BLANK || code === SPACE) {
      isSpaceDue ||= (spaces[step] as number) > leastSpace
      continue
    }
    const isHan = code !== codes[step]
    const score = (isHan ? hanCertainty : certainty)[step] as number
    const overall = isHan ? score : score * (latinShare[step] as number)
    if (code === codeAt(step - 1)) {
      certainties.push(Math.max(overall, certainties.pop() ?? 0))
      continue
    }
    const last = steps.at(-1)
    if (isSpaceDue && last !== undefined) {
      text += ' '
      steps.push((last + step) / 2)
      certainties.push(1)
    }
    text += String.fromCharCode(code)
    steps.push(step)
    certainties.push(overall)
    scores.push(score)
    isSpaceDue = false
  }
  return { text, steps, certainties, confidence: meanOf(scores) }
}

export async function recognise(
  picture: Pyramid,
  { x, y, w, h, angle }: RotatedRect,
  { rows, columns }: Resolution
): Promise<TextLine> {
  const rect = { x, y, w, h, angle }
  const width = clamp(roundUp((columns * w) / h, STEP), 2 * STEP, WIDEST)
  const outputs = await recogniser.run({
    ...cropInputs(picture, [rect], { width, height: rows }),
    pads: ints([0, 0, 0, 0, 0, 0, 0, Math.max(STEP, NARROWEST - width)]),
  })
  const predictions = Object.fromEntries(
    Object.entries(outputs).map(([name, { data }]) => [name, data])
  ) as Predictions
  const usual = decoded(predictions, READING.space)
  const { steps, ...reading } = RUN_TOGETHER.test(usual.text)
    ? decoded(predictions, READING.faintSpace)
    : usual
  const places = steps.map(
    (step) => (Math.min(1, ((step + 0.5) * STEP) / width) - 0.5) * w
  )
  return { ...rect, ...reading, places }
}

/** In a fixed-width font these stand between wide gaps. */
const NARROW = /[^A-HJ-Za-hkm-qsu-z02-9]/

/** Puts back the spaces that the recogniser dropped, where the ink shows a gap wide enough. */
export function respaced(line: TextLine, ink: Ink): TextLine {
  const { text, places } = line
  const gaps = gapsOf(ink)
  const capital = ink.body ? ink.body.bottom - ink.body.top : line.h
  const usual = medianOf(gaps.map(widthOf))
  const [spacedPlaces, certainties]: [number[], number[]] = [[], []]
  const spaced = text.replace(/./g, (character, at: number) => {
    const [before = Infinity, place = 0] = [places[at - 1], places[at]]
    const pair = text.charAt(at - 1) + character
    const least =
      usual + capital * (NARROW.test(pair) ? INK.spaceBesideNarrow : INK.space)
    const gap =
      /^[!-^a-~]{2}$/.test(pair) &&
      gaps.find(
        (each) =>
          widthOf(each) > least && middleOf(each) > before && middleOf(each) < place
      )
    if (gap) {
      spacedPlaces.push(middleOf(gap))
      certainties.push(1)
    }
    spacedPlaces.push(place)
    certainties.push(line.certainties[at] ?? 0)
    return gap ? ` ${character}` : character
  })
  return { ...line, text: spaced, places: spacedPlaces, certainties, ink }
}
