import { type RotatedRect, rectContains } from '@lib/geometry/rotatedRect'
import { alignment, extentOn, lineAround } from '../ocr/lineGeometry'
import type { TextLine } from '../ocr/textLine'
import { isOrdinaryText } from '../text/lexicon'
import { PLATE_THRESHOLDS } from './thresholds'

/** `located` is the text locator's score in a small crop. A line of the page has none. */
export type MarkedLine = RotatedRect &
  Readonly<{ text: string; confidence: number; located?: number }>

/** What may be a plate's number: one line, or two together, read or not. */
export type Marking = Readonly<{
  lettering: RotatedRect
  lineHeight: number
  text: string
  confidence: number
  located?: number
}>

const { markings: MARKINGS } = PLATE_THRESHOLDS
const LONGEST_LINE = 14
const TIME_DATE_OR_PRICE =
  /\b\d\d?:\d\d\b|^\d{1,4}[./-]\d\d?[./-]\d{1,4}$|[$%=]|[A-Za-z]{2}: |^\D?[\d,.]+[.,]\d\d$/

export const countOf = (text: string, pattern: RegExp) => text.match(pattern)?.length ?? 0

export function hasWord(text: string) {
  // Three or four letters beside digits spell a word by chance.
  const shortest = /\d/.test(text) ? 5 : 3
  return text
    .split(/[^A-Za-z]+/)
    .some((part) => part.length >= shortest && isOrdinaryText(part))
}

/** Four to ten capitals and digits that are no word, time, date or price. */
export function readsAsPlate(text: string) {
  const characters = countOf(text, /[A-Za-z\d]/g)
  return (
    characters >= 4 &&
    characters <= (/\d/.test(text) ? 10 : 8) &&
    countOf(text, /[a-z]/g) <= characters / 3 &&
    !TIME_DATE_OR_PRICE.test(text) &&
    !hasWord(text)
  )
}

/** Whether `next` goes on from `line`, after a wide space or on a second row. */
function follows(line: RotatedRect, next: RotatedRect) {
  const height = Math.max(line.h, next.h)
  if (Math.min(line.h, next.h) < MARKINGS.leastHeight * height) return false
  if (alignment(line, next) < 0.95) return false
  const { left, right, top, bottom } = extentOn(line, next)
  const [along, down] = [(left + right) / 2, (top + bottom) / 2]
  return Math.abs(down) < 0.4 * height
    ? along > 0 && left - line.w / 2 < MARKINGS.rowGap * height
    : down > 0 &&
        top - line.h / 2 < MARKINGS.lineGap * height &&
        Math.abs(along) < Math.max(line.w, next.w) / 2
}

const markingOf = (lines: readonly MarkedLine[]): Marking => ({
  lettering: lineAround(lines),
  lineHeight: Math.max(...lines.map(({ h }) => h)),
  text: lines.map(({ text }) => text).join(' '),
  confidence: Math.min(...lines.map(({ confidence }) => confidence)),
  located: lines[0]?.located,
})

/** Each short line with the one that follows it, as on motorcycles, and then by itself. */
export function markingsOf(lines: readonly MarkedLine[]): Marking[] {
  const short = lines
    .filter(({ text }) => text.length <= LONGEST_LINE)
    .sort((a, b) => b.h - a.h)
  const pairs = short.flatMap((line) => {
    const next = short.find((other) => other !== line && follows(line, other))
    return next ? [[line, next]] : []
  })
  return [...pairs, ...short.map((line) => [line])].map(markingOf)
}

/** Words or many figures, of a like size and close by, mean a document, a screen or a sign. */
export function isAmongText(
  { lettering, lineHeight }: Marking,
  lines: readonly TextLine[]
) {
  const reach = MARKINGS.nearbyText * lineHeight
  const near = lines.filter((line) => {
    const { left, right, top } = extentOn(lettering, line)
    const isNear = Math.abs(top) < reach && left < 2 * reach && right > -2 * reach
    const isAlike = line.h > 0.4 * lineHeight && line.confidence > 0.85
    return isNear && isAlike && !rectContains(lettering, line)
  })
  return (
    near.length >= 6 || near.filter(({ text }) => /[A-Za-z]{4}/.test(text)).length >= 3
  )
}
