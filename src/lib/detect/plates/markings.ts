import type { RotatedRect } from '@lib/geometry/rotatedRect'
import { extentOn, lineAround } from '../ocr/lineGeometry'
import type { TextLine } from '../ocr/textLine'
import { ILLEGIBLE, lineBelow } from '../text/layout'
import { isOrdinaryText } from '../text/lexicon'

/** One or two lines that read like a number plate. */
export type Marking = Readonly<{
  strip: RotatedRect
  text: string
  lineHeight: number
  confidence: number
}>

const LONGEST_LINE = 14
const TIME_DATE_OR_PRICE =
  /\b\d\d?:\d\d\b|^\d{1,4}[./-]\d\d?[./-]\d{1,4}$|[$%=]|^\d+[.,]\d\d$/

/** Four to ten capitals and digits that are no word, time, date or price. */
export function readsAsPlate(text: string) {
  const characters = text.replace(/[^A-Za-z\d]/g, '')
  const smallLetters = characters.replace(/[^a-z]/g, '')
  const hasDigit = /\d/.test(text)
  // Three or four letters beside digits spell a word by chance.
  const isWord = (part: string) =>
    part.length > (hasDigit ? 4 : 2) && isOrdinaryText(part)
  return (
    characters.length >= 4 &&
    characters.length <= (hasDigit ? 10 : 8) &&
    smallLetters.length <= characters.length / 3 &&
    !TIME_DATE_OR_PRICE.test(text) &&
    !text.split(/[^A-Za-z]+/).some(isWord)
  )
}

function withLineUnder(line: TextLine, lines: readonly TextLine[]): Marking[] {
  const under = lineBelow(line, lines)
  if (!under) return []
  const lineHeight = Math.max(line.h, under.h)
  const isClose = extentOn(line, under).top - line.h / 2 < 0.35 * lineHeight
  if (!isClose || Math.min(line.h, under.h) < 0.55 * lineHeight) return []
  const confidence = Math.min(line.confidence, under.confidence)
  const text = `${line.text} ${under.text}`
  return [{ strip: lineAround([line, under]), text, lineHeight, confidence }]
}

/** Pairs come first, as on motorcycles and lorries, and then the largest print. */
export function markingsOf(lines: readonly TextLine[]): Marking[] {
  const short = lines
    .filter(({ text }) => text !== ILLEGIBLE && text.length <= LONGEST_LINE)
    .sort((a, b) => b.h - a.h)
  return [
    ...short.flatMap((line) => withLineUnder(line, short)),
    ...short.map((line) => ({ ...line, strip: line, lineHeight: line.h })),
  ].filter(({ text }) => readsAsPlate(text))
}
