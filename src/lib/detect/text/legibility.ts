// Handwriting and other scripts come out of the recogniser as Latin lookalikes, often confident ones.
import { medianOf } from '@lib/statistics'
import { elongationOf } from '../ocr/lineGeometry'
import { type TextLine, widthOf } from '../ocr/textLine'
import { ILLEGIBLE } from './layout'
import { isKnownWord, isMisreadWord } from './lexicon'
import { findAll, HAN } from './patterns'
import { TEXT_THRESHOLDS } from './thresholds'

const { legibility: LEGIBILITY, confidence: CONFIDENCE } = TEXT_THRESHOLDS
const WORD = /[A-Za-z\d]*[A-Za-z][A-Za-z\d@]*/g
/** Addresses on the web, settings and keys are in no dictionary either. */
const CODE = /\S*(?:@ ?|www|:\/\/)\S* ?\.[a-z]{2}\S*|^.*\w ?= ?[\w"'].*/g
/** Small capitals, as Cyrillic has, read as capitals or digits in the middle of a word. */
const ODD_CASE = /[a-z][A-Z\d]|[A-Z\d]{2}[a-z]{2}|^\d[a-z]{2}/

const HAS_HAN = new RegExp(`[${HAN}]`)

const letterCount = (text: string) => text.replace(/[^A-Za-z\u4e00-\u9fff]/g, '').length

/**
 * The words of a line that no list has; the letters in those that are no slip of a listed word;
 * and the letters in those that are doubtful as well.
 */
function nonsenseIn({ text, certainties }: TextLine) {
  const prose = text.replace(CODE, (code) => ' '.repeat(code.length))
  let [unlisted, unknown, garbled] = [0, 0, 0]
  for (const { text: word, start, end } of findAll(prose, WORD)) {
    const own = certainties.slice(start, end)
    const letters = letterCount(word)
    if (letters < 2 || letters < word.length / 2) continue
    if (word.length > 2 && isKnownWord(word)) continue
    const least = Math.min(...own)
    const isDoubtful =
      least < (ODD_CASE.test(word) ? LEGIBILITY.doubtfulOddCase : LEGIBILITY.doubtful)
    if (word.length > 2) unlisted++
    if (isDoubtful && isMisreadWord(word, own)) continue
    if (word.length > 2 || isDoubtful) unknown += letters
    if (isDoubtful) garbled += letters
  }
  return { unlisted, unknown, garbled, all: letterCount(text) }
}

/** The recogniser passes over kana and Hangul in silence. */
function skipsInk({ ink, places, text, h }: TextLine) {
  const characters = places.filter((_, at) => text[at] !== ' ')
  const marks = ink?.marks ?? []
  const skipped = marks
    .filter(
      ({ left, right }) =>
        !characters.some((at) => at > left - 0.3 * h && at < right + 0.3 * h)
    )
    .filter((mark) => widthOf(mark) > 0.2 * h)
    .reduce((sum, mark) => sum + widthOf(mark), 0)
  const inked = marks.reduce((sum, mark) => sum + widthOf(mark), 0)
  return (
    skipped > LEGIBILITY.skippedInk * h &&
    skipped >
      (HAS_HAN.test(text) ? LEGIBILITY.skippedShare : LEGIBILITY.skippedLatinShare) *
        inked
  )
}

/** Fur, leaves and railings are located too. Print has separate marks, or a plain ground. */
function looksLikePrint(line: TextLine) {
  const { ink, w, h } = line
  const [marks, elongation] = [ink?.marks.length ?? 0, elongationOf(line)]
  const ground = ink ? (Math.max(-ink.ground.left, ink.ground.right) - w / 2) / h : 0
  return (
    (marks >= 2 && ground >= LEGIBILITY.plainGround) ||
    (elongation >= LEGIBILITY.longLine && marks >= LEGIBILITY.marksPerHeight * elongation)
  )
}

/** `isSuspect` lines are unread only on a page in another script. */
function verdictOn(line: TextLine, isPrintedPage: boolean) {
  const { unlisted, unknown, garbled, all } = nonsenseIn(line)
  const isPoor = line.confidence < LEGIBILITY.poorConfidence
  const isGarbled =
    garbled >= LEGIBILITY.leastGarbled && garbled >= LEGIBILITY.garbledShare * all
  // A lone word in a scene is mostly a brand.
  const isNonsense =
    (isGarbled && (isPrintedPage || isPoor)) ||
    (isPoor && unlisted >= (isPrintedPage && line.confidence < CONFIDENCE.poor ? 1 : 2))
  return {
    line,
    isIllegible: line.text === ILLEGIBLE || skipsInk(line),
    isNonsense,
    isSuspect: unknown > all / 2 || (isPoor && unknown > 0),
    hasLetters: all > 1 || line.text === ILLEGIBLE,
  }
}

/**
 * The lines that are writing, large enough for a person to read, which the recogniser could not.
 * On a price list, nonsense is no sign of that, as goods have strange names.
 */
export function unreadLines(lines: readonly TextLine[], isPriceList: boolean) {
  const sized = lines.filter(
    (line) =>
      line.ink?.body &&
      line.h >= LEGIBILITY.lowest &&
      elongationOf(line) >= LEGIBILITY.shortest
  )
  const print = sized.filter(looksLikePrint)
  const usualHeight = medianOf(print.map(({ h }) => h))
  const isPage = print.length >= LEGIBILITY.pageLines
  const verdicts = sized
    .filter((line) => print.includes(line) || (isPage && line.h >= usualHeight))
    // Among legible print, something illegible and several times as tall is a barcode or a logo.
    .filter(
      ({ text, h }) =>
        text !== ILLEGIBLE || !isPage || h < LEGIBILITY.tallest * usualHeight
    )
    .map((line) => verdictOn(line, print.length > 1))
  const failed = verdicts.filter(
    ({ isIllegible, isNonsense }) => isIllegible || isNonsense
  )
  // On a page in another script, even the lookalikes that were read with confidence are wrong.
  const isForeign =
    failed.length >= 2 &&
    failed.length >=
      LEGIBILITY.foreignShare * verdicts.filter(({ hasLetters }) => hasLetters).length
  const unread = verdicts.filter(({ line, isIllegible, isNonsense, isSuspect }) =>
    isForeign
      ? isIllegible || isNonsense || isSuspect
      : isIllegible || (isNonsense && (!isPriceList || line.confidence < CONFIDENCE.poor))
  )
  return new Set(unread.map(({ line }) => line))
}
