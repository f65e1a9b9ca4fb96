// Names with no caption, title or greeting to announce them.
import { elongationOf } from '../../ocr/lineGeometry'
import {
  isCommonGivenName,
  isForeignStopWord,
  isGerman,
  isGivenName,
  isListedSurname,
  isMisreadWord,
  isNameAndWord,
  isOrdinaryText,
  isOrdinaryWord,
  isRegion,
} from '../lexicon'
import { fillsLine, lineAt, type TextPage, textOf } from '../page'
import { findAll, findAt, type TextSpan, type Token } from '../patterns'
import { TEXT_THRESHOLDS } from '../thresholds'
import {
  GREETINGS,
  isInitial,
  isUnfamiliar,
  NOT_PEOPLE,
  runsIn,
  spanOf,
  withSurnames,
} from './nameWords'

const NOT_INITIALS = /^(?:U\. ?[SK]|P\. ?O|N\. ?Y|D\. ?C)\./

/** No list has it, and that is not because it was misread. */
function isNewWord(page: TextPage, word: Token) {
  const { start, certainties, confidence } = lineAt(page, word.start)
  const own = certainties.slice(word.start - start, word.end - start)
  return (
    isUnfamiliar(word) &&
    confidence > TEXT_THRESHOLDS.confidence.good &&
    Math.min(...own) > TEXT_THRESHOLDS.confidence.guess &&
    !isMisreadWord(word.text, own)
  )
}

/** The long list of given names has many words of other languages, and abbreviations. */
function isNameAlone(page: TextPage, word: Token) {
  const { text, start, end } = word
  // Short words in capitals are mostly codes, such as those of airports.
  if (text.length < (/[a-z]/.test(text) ? 3 : 5) || !isGivenName(text)) return false
  if (/[A-Za-z]/.test(page.text.charAt(start - 1) + page.text.charAt(end))) return false
  if (
    /\b(?:San|Santa|Saint|St\.?) $/.test(page.text.slice(Math.max(0, start - 6), start))
  )
    return false
  // The locator cuts short words out of longer ones in a scene.
  if (isCommonGivenName(text))
    return text.length > 3 || elongationOf(lineAt(page, start)) > 1.6
  const isMidSentence = /[a-z],? $/.test(page.text.slice(Math.max(0, start - 3), start))
  const next = /^ ([a-z]+)/.exec(page.text.slice(end, end + 16))?.[1]
  const opensForeignSentence = next !== undefined && !isOrdinaryWord(next)
  return (
    !page.isPriceList && isNewWord(page, word) && (isMidSentence || !opensForeignSentence)
  )
}

/** Whether a run of words looks like a name with nothing around it to say so. */
function readsAsName(page: TextPage, name: readonly Token[], isInGerman: boolean) {
  const [first] = name as [Token]
  const surnames = name.slice(1).filter((word) => !isInitial(word))
  if (surnames.length === 0) return isNameAlone(page, first)
  const isListed = surnames.some(({ text }) => isListedSurname(text))
  if (isInitial(first)) {
    if (
      surnames.every(({ text }) => text.length < 3) ||
      NOT_INITIALS.test(textOf(page, spanOf(name)))
    )
      return false
    const isOrdinary = surnames.every(({ text }) => isOrdinaryText(text))
    const hasTwoInitials = name.length - surnames.length > 1
    return (
      page.text[first.end] === '.' &&
      !/[\w.]/.test(page.text.charAt(first.start - 1)) &&
      (hasTwoInitials ||
        isListed ||
        (!page.isPriceList && (!isOrdinary || page.text[first.end + 1] === ' ')))
    )
  }
  if (isCommonGivenName(first.text)) return true
  if (isGivenName(first.text))
    return isListed || !page.isPriceList || /[a-z]/.test(first.text)
  if (isInGerman || page.isPriceList) return false
  const isNew = isNewWord(page, first)
  if (isNew && (isListed || surnames.some(({ text }) => isGivenName(text)))) return true
  const canOpen = isNew || (first.text.length > 2 && isNameAndWord(first.text))
  return (
    canOpen &&
    (isListed ||
      surnames.some((word) => isNewWord(page, word)) ||
      (fillsLine(page, spanOf(name)) && surnames.every((word) => !isUnfamiliar(word))))
  )
}

export function unannounced(page: TextPage) {
  const isInGerman = isGerman(page.text)
  const found: TextSpan[] = []
  for (const run of runsIn(page.text)) {
    for (let at = 0; at < run.length; at++) {
      const name = withSurnames(run.slice(at))
      const { confidence } = lineAt(page, spanOf(name).start)
      if (
        confidence < TEXT_THRESHOLDS.confidence.poor ||
        !readsAsName(page, name, isInGerman)
      )
        continue
      at += name.length - 1
      const context = textOf(page, spanOf(run.slice(at + 1 - name.length, at + 3)))
      const isPlace = name.length > 1 && isRegion(name.map(({ text }) => text).join(''))
      // A person's department may follow their name.
      const isPerson =
        name.length > 1 &&
        isCommonGivenName(name[0]?.text ?? '') &&
        !NOT_PEOPLE.test(textOf(page, spanOf(name)))
      if (!isPlace && (isPerson || !NOT_PEOPLE.test(context))) found.push(spanOf(name))
    }
  }
  return found
}

const SMALL_WORD = /(?<![\w@./'=-])[a-z]{3,}(?![\w@/=-]|\.\w)/g
const SMALL_SURNAME = /\s((?:o'|mc)?[a-z]{2,})(?![\w@/'])/y
const ADDRESSING = new RegExp(String.raw`\b(?:${GREETINGS}|i'?m),? $`, 'i')
const INTRODUCTION = new RegExp(
  String.raw`\b(?:${GREETINGS}|it'?s|i'?m|is|am|from|with|and|for|to),? $`,
  'i'
)

/** Names as people type them in a hurry. In another language any word might be one. */
export function inSmallLetters(page: TextPage) {
  return page.lines.flatMap((line) => {
    const words = findAll(line.text, SMALL_WORD)
    const ordinary = words.filter(({ text }) => isOrdinaryWord(text))
    if (ordinary.length < (words.length - 2) / 2) return []
    return words.flatMap(({ text, start, end }) => {
      if (!isCommonGivenName(text)) return []
      const next = findAt(page.text, SMALL_SURNAME, line.start + end)
      const hasSurname =
        next !== null &&
        (/^o'|^mc/.test(next.text) ||
          (isListedSurname(next.text) && !isOrdinaryWord(next.text)))
      const isIntroduced = (isOrdinaryWord(text) ? ADDRESSING : INTRODUCTION).test(
        line.text.slice(0, start)
      )
      const isPlain = text.length > 3 && !isOrdinaryWord(text) && !isForeignStopWord(text)
      const isAmongEnglish = ordinary.length >= words.length / 2 || line.text === text
      return hasSurname ||
        isIntroduced ||
        (isPlain && isAmongEnglish && !page.isPriceList)
        ? { start: line.start + start, end: hasSurname ? next.end : line.start + end }
        : []
    })
  })
}
