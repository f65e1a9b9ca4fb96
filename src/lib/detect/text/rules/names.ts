import { occurrencesIn } from '../keywords'
import { lineAbove, lineBelow } from '../layout'
import {
  canBeGivenName,
  canBeSurname,
  isEverydayWord,
  isGivenName,
  isMisreadWord,
  isOrdinaryText,
  isOrdinaryWord,
} from '../lexicon'
import { as, fillsLine, lineAt, type TextMatch, type TextPage, textOf } from '../page'
import { anyOf, findAll, type TextSpan, type Token } from '../patterns'
import { inSmallLetters, unannounced } from './bareNames'
import { GREETINGS, nameAt, TITLES } from './nameWords'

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

const SMALL_TITLE = /\b(?:mrs?|dr)\.?\s([a-z][a-z'-]{2,})/g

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
    ...findAll(page.text, SMALL_TITLE).filter(({ text }) => canBeSurname(text)),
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
