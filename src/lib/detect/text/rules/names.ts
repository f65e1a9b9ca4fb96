import { elongationOf } from '../../ocr/lineGeometry'
import { occurrencesIn } from '../keywords'
import { lineAbove, lineBelow } from '../layout'
import {
  canBeGivenName,
  canBeSurname,
  isCommonGivenName,
  isEverydayWord,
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
import { as, fillsLine, lineAt, type TextMatch, type TextPage, textOf } from '../page'
import type { TextSpan } from '../patterns'
import { anyOf, findAll, findAt, type Token } from '../patterns'
import { TEXT_THRESHOLDS } from '../thresholds'
import {
  isInitial,
  isUnfamiliar,
  NOT_PEOPLE,
  nameAt,
  runsIn,
  spanOf,
  TITLES,
  withSurnames,
} from './nameWords'

const GREETINGS = anyOf(`
  hi, hello, hey, dear, thanks, thank you, cheers, welcome, welcome back, good morning,
  good afternoon, good evening, happy birthday, congratulations, my name is, c/o, ask, tell, told,
  met, call, ring, text, hallo, liebe, lieber, danke, bonjour, salut, cher, chere, merci, hola, estimad[oa],
  querid[oa], gracias, ciao, gentile, car[oa], ola, prezad[oa], beste, hoi, hej`)
const SIGN_OFFS = anyOf(`
  regards, sincerely, faithfully, wishes, best, thanks, thank you, cheers, love, yours,
  gru(?:ss|[bs])en?, cordialement, saludos, atentamente, saluti, cumprimentos, groet, groeten`)
const GREETING = new RegExp(String.raw`\b${GREETINGS}(?:, ?| |(?=[A-Z]))`, 'gi')
const TITLE = new RegExp(String.raw`\b${TITLES}(?:\. ?| )`, 'gi')
export const SIGN_OFF = new RegExp(`^[a-z ]{0,20}${SIGN_OFFS}[,!.]?$`, 'gim')
const HANDLES = [
  /(?<![\w.])(?:@|u\/)[A-Za-z_][\w.-]{1,29}\w/g,
  /(?:\/Users\/|\/home\/|\\Users\\|linkedin\.com\/in\/)([\w.-]+)/g,
]
/** Driving licences number their fields: 1 is the surname and 2 the given names. */
const NUMBERED_NAME = /^[12][.,] ?([A-Z][A-Z' -]+)$/gm
const TICKET_NAME = /\b[A-Z][A-Z'-]+(?: [A-Z]+)? ?[/^~] ?[A-Z]{2,}(?: [A-Z]+){0,2}\b/g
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

function unannounced(page: TextPage) {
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
      if (!isPlace && !NOT_PEOPLE.test(context)) found.push(spanOf(name))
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
function inSmallLetters(page: TextPage) {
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

function announced(page: TextPage) {
  const greeted = findAll(page.text, GREETING)
    .filter(
      ({ text, end }) =>
        /[, ]$/.test(text) || /^[a-z][A-Z]/.test(page.text.slice(end - 1, end + 1))
    )
    .map(({ end }) => end)
  const signed = findAll(page.text, SIGN_OFF).flatMap(
    ({ start }) => lineBelow(lineAt(page, start), page.lines)?.start ?? []
  )
  const titled = findAll(page.text, TITLE).flatMap(({ text, start, end }) => {
    // "Dr" also ends a street, and "ms" follows a figure.
    const isTitle =
      /^[A-Z]/.test(text) &&
      !/\d.*$/.test(
        page.text.slice(Math.max(start - 20, lineAt(page, start).start), start)
      )
    const word = /^[A-Z][a-z]+/.exec(page.text.slice(end, end + 30))?.[0]
    return (
      nameAt(page, end) ?? (isTitle && word ? { start: end, end: end + word.length } : [])
    )
  })
  const named = [...greeted, ...signed].flatMap((at) => nameAt(page, at) ?? [])
  return [...named, ...titled]
}

const holdsName = ({ text }: Token) =>
  text
    .split(/[ /^~]+/)
    .some(
      (word) => word.length > 3 && !isOrdinaryText(word) && !isMisreadWord(word, [])
    ) || isGivenName(text.split(/ ?[/^~] ?/)[1]?.split(' ')[0] ?? '')

/** Whoever is named just before or above an address, a number, an email address or a handle. */
function byDetails(page: TextPage, details: readonly TextSpan[]) {
  return details.flatMap(({ start }) => {
    const line = lineAt(page, start)
    if (start > line.start) {
      const name = nameAt(page, line.start)
      return name && /^[ ,-]{1,3}$/.test(page.text.slice(name.end, start)) ? [name] : []
    }
    const above = lineAbove(line, page.lines)
    const name = above && /[ a-z][A-Z]/.test(above.text) && nameAt(page, above.start)
    return name && fillsLine(page, name) ? [name] : []
  })
}

export function names(page: TextPage, found: readonly TextMatch[]) {
  const handles = HANDLES.flatMap((pattern) => findAll(page.text, pattern))
  const details = found.filter(
    ({ subtype, label }) => !label && !['name', 'secret', 'booking'].includes(subtype)
  )
  return [
    ...unannounced(page),
    ...inSmallLetters(page),
    ...announced(page),
    ...byDetails(page, [...details, ...handles]),
    ...[TICKET_NAME, NUMBERED_NAME]
      .flatMap((form) => findAll(page.text, form))
      .filter(holdsName),
  ]
    .map(as('name'))
    .concat(handles.map(as('username')))
}

const ANY_WORD = /[A-Z]?[a-z]{2,}|[A-Z]{3,}(?![a-z])|[\u4e00-\u9fff]{2,}/g

/** Any word of a name or of an email's mailbox, wherever else it appears. */
export function namesAgain(page: TextPage, found: readonly TextMatch[]) {
  const words = found
    .filter(({ subtype }) => subtype === 'name' || subtype === 'email')
    .flatMap(
      (match) =>
        textOf(page, match)
          .replace(/(?<=.)@.*/s, '')
          .match(ANY_WORD) ?? []
    )
    .filter(
      (word) => canBeSurname(word) || (canBeGivenName(word) && !isEverydayWord(word))
    )
  // A name that is also a word, like Rose, is a name only with its capital.
  return occurrencesIn(page, words, { allowsSlips: false })
    .filter((span) => {
      const text = textOf(page, span)
      const isInHandle = /[@_\d]/.test(
        page.text.charAt(span.start - 1) + page.text.charAt(span.end)
      )
      return (
        !isOrdinaryWord(text) || isInHandle || (/^[A-Z]/.test(text) && canBeSurname(text))
      )
    })
    .map(as('name'))
}
