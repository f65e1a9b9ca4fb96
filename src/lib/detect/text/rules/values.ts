import type { TextSubtype } from '@lib/document/finding'
import type { Caption } from '../captions'
import { isOrdinaryWord } from '../lexicon'
import { as, lineAt, type TextMatch, type TextPage, type TextSpan, textOf } from '../page'
import { digitsOf, findAt, type Token } from '../patterns'
import type { CaptionKind } from '../vocabulary'
import { addressFrom } from './addresses'
import { nameAt } from './nameWords'
import { wholeKey } from './secrets'

/** Where a label's value may start. `words` is the page with its spelling mended. */
export type ValueSite = Readonly<{
  page: TextPage
  words: TextPage
  offset: number
  label: Caption
  taken: readonly TextSpan[]
}>
type ValueReader = (place: ValueSite) => TextSpan | null
type ValueTest = (value: Token, place: ValueSite) => boolean

const shaped =
  (pattern: RegExp, ...checks: ValueTest[]): ValueReader =>
  (place) => {
    const value = findAt(place.page.text, pattern, place.offset)
    return value && checks.every((check) => check(value, place)) ? value : null
  }

const DATE_OR_PRICE =
  /^(?:\d\d?[./]\d\d?[./]\d{2,4}|(?:19|20)\d\d(?:-\d\d-\d\d)?|\d+[.,]\d\d|\d\d? ?[A-Z]{3} ?\d*)$/
const isPlainEnglish = (text: string) =>
  text.split(/[ ,.?!']+/).every((word) => word.length < 2 || isOrdinaryWord(word))

const hasDigits =
  (count: number): ValueTest =>
  ({ text }) =>
    digitsOf(text).length >= count && !DATE_OR_PRICE.test(text)
const hasLength =
  (count: number): ValueTest =>
  ({ text }) =>
    text.length >= count
const isExplicit: ValueTest = (_, { label }) => label.isExplicit
const isUnusual: ValueTest = ({ text }) => !isPlainEnglish(text)
const isNoSentence: ValueTest = ({ text }) => !/ [a-z]+ [a-z]|: /.test(text)

/** Groups of capitals and digits. After the first, a group has a digit or is very short. */
const REFERENCE =
  /#?(?:[A-Z]{1,4}[ -])?(?=[\w/.-]*\d)[A-Za-z\d]+(?:[/.-][A-Za-z\d]+| (?:[A-Z]*\d[A-Z\d]*|[A-Z]{1,4})\b(?![:.,/]\d|:))*/y
const DIGIT_CODE =
  /[#*]?\d(?:[ -]?\d|(?<=\b\d{3})\n\d(?=\d\d\b)){2,11}[#*]?(?![\w:%]|[.,]\d)/y
const DATE =
  /\d{1,4}[./ -]{1,3}(?:\d\d?|[A-Za-z]{3,9})(?:[./ -]{1,3}\d{2,4})?\b|[A-Z][a-z]{2,8} \d\d?, ?\d{4}|\d\d?[A-Z]{3}\d{2,4}/y
const WORD_LIST = /(?:(?:\d+\.? ?)?[a-z]{3,8}[ \n]){5,23}(?:\d+\.? ?)?[a-z]{3,8}/y
const MEANS_PASSWORD = /^pw|passw|phrase|wort|passe|sena|senha|woord/i

/** Words alone are a password only where nothing else can be meant. */
const isPassword: ValueTest = ({ text, end }, { page, label, offset }) => {
  const isWords = /^[A-Za-z][a-z -]*[.,?!:]*$|^[A-Z ]+$/.test(text)
  if (!isWords) return !DATE_OR_PRICE.test(text) && /[\d_!@#$%&*+]|[a-z][A-Z]/.test(text)
  const labelText = textOf(page, label)
  const isAssigned = offset === label.end && /[:=]/.test(labelText)
  const isStated = /\sis ?$/.test(labelText)
  if (!MEANS_PASSWORD.test(labelText))
    return (isAssigned || isStated) && !isPlainEnglish(text)
  if (!isPlainEnglish(text)) return label.isExplicit || isStated
  return isAssigned && end === lineAt(page, offset).end
}

const name: ValueReader = ({ words, offset, label }) =>
  label.isExplicit || label.kind === 'name' ? nameAt(words, offset) : null

const key: ValueReader = (place) => {
  const start = shaped(/\S{4,}/y, isPassword)(place)
  return start && wholeKey(place.page, start)
}

const isAddress: ValueTest = ({ text }) => {
  const hasNumber = /^\d.*[A-Z][A-Za-z]{2}|[A-Za-z]{3}.*\d[A-Za-z]?(?:,|$)/.test(text)
  const isTown = /^[A-Z]\S*(?: \S+){0,2}$/.test(text) && !isPlainEnglish(text)
  return (hasNumber || isTown) && !/[$%@]/.test(text)
}

const address: ValueReader = (place) => {
  const line = shaped(/[A-Za-z\d#][^\n:]{2,}$/my, isExplicit, isAddress)(place)
  return line && addressFrom(place.words, line, place.taken)
}

const VALUES: Readonly<
  Record<CaptionKind, readonly [TextSubtype, ...ValueReader[]] | null>
> = {
  name: ['name', name],
  party: ['name', name],
  username: ['name', shaped(/[\w.-]{3,}$/my, isExplicit, isUnusual)],
  address: ['address', address],
  postcode: ['address', shaped(/[A-Z\d]{2,6}(?:[ -][A-Z\d]{2,4})?\b/y, hasDigits(2))],
  email: ['email', shaped(/\S+(?: \S+)?[.@]\w{2,}$/my, isExplicit)],
  phone: ['phone', shaped(/[+(]{0,2}\d(?:[ ()./-]{0,3}\d|[Ol](?=\d))+/y, hasDigits(7))],
  card: [
    'card',
    shaped(/\d(?:[ -]?[\dOlSB]){11,}/y),
    shaped(/ending ?(?:in|with)? ?(\d{4})/y),
  ],
  password: [
    'secret',
    shaped(/\S{4,}(?: \S+){0,3}$/my, isExplicit, isNoSentence, isPassword),
    key,
  ],
  phrase: ['secret', shaped(WORD_LIST, isExplicit)],
  code: ['secret', shaped(DIGIT_CODE), shaped(REFERENCE, hasDigits(2))],
  identifier: ['secret', shaped(REFERENCE, hasLength(6), hasDigits(2))],
  date: ['secret', shaped(DATE)],
  booking: [
    'booking',
    shaped(REFERENCE, hasLength(5), hasDigits(1)),
    shaped(/[A-Z]{5,8}\b/y, isUnusual),
  ],
  harmless: null,
}

/** Handwriting or another script, where a label promises a value, is taken to be that value. */
function illegible({ page, offset, label }: ValueSite) {
  const line = lineAt(page, offset)
  const isPromised =
    label.isExplicit && label.kind !== 'party' && offset === label.valueStarts[0]
  return isPromised && line.confidence < 0.7 && line.w > 2 * line.h
    ? { start: offset, end: line.end }
    : null
}

/** The value at a place, if what is there has the shape that its label calls for. */
export function valueAt(place: ValueSite): TextMatch | null {
  const [subtype, ...readers] = VALUES[place.label.kind] ?? []
  if (!subtype) return null
  for (const read of [...readers, illegible]) {
    const value = read(place)
    if (value) return as(subtype)(value)
  }
  return null
}
