import { keyOf } from '../confusions'
import { lineAbove, lineBelow } from '../layout'
import {
  canBeGivenName,
  canBeSurname,
  isGerman,
  isGivenName,
  isOrdinaryText,
  isOrdinaryWord,
} from '../lexicon'
import {
  as,
  fillsLine,
  lineAt,
  type TextMatch,
  type TextPage,
  type TextSpan,
  textOf,
} from '../page'
import { anyOf, findAll, type Token } from '../patterns'
import {
  isInitial,
  isUnfamiliar,
  nameAt,
  runsIn,
  spanOf,
  TITLES,
  withSurnames,
} from './nameWords'

const GREETINGS = anyOf(`
  hi, hello, hey, dear, thanks, thank you, cheers, welcome, welcome back, good morning,
  good afternoon, good evening, happy birthday, congratulations, my name is, ask, tell, told,
  met, call, ring, text, hallo, liebe, lieber, danke, bonjour, salut, cher, chere, merci, hola, estimad[oa],
  querid[oa], gracias, ciao, gentile, car[oa], ola, prezad[oa], beste, hoi, hej`)
const SIGN_OFFS = anyOf(`
  regards, sincerely, faithfully, wishes, best, thanks, thank you, cheers, love, yours,
  gru(?:ss|[bs])en?, cordialement, saludos, atentamente, saluti, cumprimentos, groet, groeten`)
const GREETING = new RegExp(String.raw`\b${GREETINGS}(?:, ?| |(?=[A-Z]))`, 'gi')
const TITLE = new RegExp(String.raw`\b${TITLES}(?:\. ?| )`, 'gi')
const SIGN_OFF = new RegExp(`^[a-z ]{0,20}${SIGN_OFFS}[,!.]?$`, 'gim')
const HANDLES = [
  /(?<![\w.])(?:@|u\/)[A-Za-z_][\w.]{1,29}\w/g,
  /(?:\/Users\/|\/home\/|\\Users\\|linkedin\.com\/in\/)([\w.-]+)/g,
]
/** Driving licences number their fields: 1 is the surname and 2 the given names. */
const NUMBERED_NAME = /^[12][.,] ?([A-Z][A-Z' -]+)$/gm
const TICKET_NAME = /\b[A-Z][A-Z'-]+(?: [A-Z]+)? ?\/ ?[A-Z]{2,}(?: [A-Z]+){0,2}\b/g
/** With one of these, a name is that of a place or a business. */
const NOT_PEOPLE = new RegExp(
  String.raw`[ a-z]${anyOf(`
    station, airport, hotel, university, college, school, hospital, museum, bank, cafe,
    restaurant, airlines, airways, ltd, inc, llc, gmbh`)}\b`,
  'i'
)

/** Any misread word is unfamiliar. */
const WELL_READ = 0.85

/** How much a run of words looks like a name with nothing around it to say so. */
function readsAsName(page: TextPage, name: readonly Token[], isInGerman: boolean) {
  const [first] = name as [Token]
  const surnames = name.slice(1).filter((word) => !isInitial(word))
  if (surnames.length === 0) {
    // Short words in capitals are mostly codes, such as those of airports.
    const shortest = /[a-z]/.test(first.text) ? 3 : 5
    return first.text.length >= shortest && isGivenName(first.text)
  }
  if (isInitial(first)) return page.text[first.end] === '.'
  if (isGivenName(first.text)) return true
  if (isInGerman) return false
  if (isUnfamiliar(first) && surnames.some(({ text }) => isGivenName(text))) return true
  const canOpen =
    (canBeGivenName(first.text) && !/^[A-Z]{2}$/.test(first.text)) || isUnfamiliar(first)
  const standsOut = surnames.some(isUnfamiliar) || fillsLine(page, spanOf(name))
  return canOpen && standsOut && lineAt(page, first.start).confidence > WELL_READ
}

function unannounced(page: TextPage) {
  const isInGerman = isGerman(page.text)
  const found: TextSpan[] = []
  for (const run of runsIn(page.text)) {
    for (let at = 0; at < run.length; at++) {
      const name = withSurnames(run.slice(at))
      if (!readsAsName(page, name, isInGerman)) continue
      at += name.length - 1
      const context = textOf(page, spanOf(run.slice(at + 1 - name.length, at + 2)))
      if (!NOT_PEOPLE.test(context)) found.push(spanOf(name))
    }
  }
  return found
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
  return [...[...greeted, ...signed].flatMap((at) => nameAt(page, at) ?? []), ...titled]
}

const holdsName = ({ text }: Token) =>
  text.split(/[ /]+/).some((word) => word.length > 3 && !isOrdinaryText(word)) ||
  isGivenName(text.split(/ ?\/ ?/)[1]?.split(' ')[0] ?? '')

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
    ({ subtype }) => !['name', 'secret', 'booking'].includes(subtype)
  )
  return [
    ...unannounced(page),
    ...announced(page),
    ...byDetails(page, [...details, ...handles]),
    ...handles,
    ...[TICKET_NAME, NUMBERED_NAME]
      .flatMap((form) => findAll(page.text, form))
      .filter(holdsName),
  ].map(as('name'))
}

const ANY_WORD = /[A-Z]?[a-z]{2,}|[A-Z]{3,}(?![a-z])/g

/** Any word of a name or of an email's mailbox, wherever else it appears. */
export function namesAgain(page: TextPage, found: readonly TextMatch[]) {
  const known = new Set(
    found
      .filter(({ subtype }) => subtype === 'name' || subtype === 'email')
      .flatMap(
        (match) =>
          textOf(page, match)
            .replace(/(?<=.)@.*/s, '')
            .match(ANY_WORD) ?? []
      )
      .filter((word) => word.length > 2 && (canBeSurname(word) || canBeGivenName(word)))
      .map(keyOf)
  )
  return findAll(page.text, ANY_WORD)
    .filter(({ text }) => known.has(keyOf(text)))
    .filter(
      ({ text }) => /^[A-Z]/.test(text) || (text.length > 3 && !isOrdinaryWord(text))
    )
    .map(as('name'))
}
