import type { Caption } from '../captions'
import { ILLEGIBLE } from '../layout'
import { isOrdinaryWord } from '../lexicon'
import {
  as,
  lineAt,
  type TextMatch,
  type TextPage,
  textOf,
  type ValueType,
} from '../page'
import { digitsOf, findAt, HAN, PRICE, type TextSpan, type Token } from '../patterns'
import { TEXT_THRESHOLDS } from '../thresholds'
import type { CaptionKind } from '../vocabulary'
import { addressFrom } from './addresses'
import { hanNameLength } from './han'
import { nameAt } from './nameWords'
import { wholeKey } from './secrets'

/** Where a caption's value may start. `words` and `numbers` are the page with its spelling mended. */
export type ValueSite = Readonly<{
  page: TextPage
  words: TextPage
  numbers: TextPage
  offset: number
  caption: Caption
  taken: readonly TextSpan[]
}>
type ValueReader = (site: ValueSite) => TextSpan | null
type ValueTest = (value: Token, site: ValueSite) => boolean

const shaped =
  (pattern: RegExp, ...checks: ValueTest[]): ValueReader =>
  (site) => {
    const value = findAt(site.page.text, pattern, site.offset)
    return value && checks.every((check) => check(value, site)) ? value : null
  }

const inNumbers =
  (read: ValueReader): ValueReader =>
  (site) =>
    read({ ...site, page: site.numbers })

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
const isShort: ValueTest = ({ text }) => text.length <= 12 && !PRICE.test(text)
const isExplicit: ValueTest = (_, { caption }) => caption.isExplicit
const isUnusual: ValueTest = ({ text }) => !isPlainEnglish(text)
const isNoSentence: ValueTest = ({ text }) =>
  !/: | (?:is|and|or|the|for|to|by|if|in|on|at|ok|thanks|please)\b/.test(text)

/** Groups of capitals and digits. After the first, a group has a digit or is very short. */
const REFERENCE =
  /#?(?:[A-Z]{1,4}[ -])?(?=[\w/.-]*\d)[A-Za-z\d]+(?:[/.-][A-Za-z\d]+| (?:[A-Z]*\d[A-Z\d]*|[A-Z]{1,4})\b(?![:.,/]\d|:)| ?[.*|,-] ?\d{6,}\b)*/y
const DIGIT_CODE =
  /[#*]?\d(?:[ -]?\d|(?<=\b\d{3})\n\d(?=\d\d\b)){2,11}[#*]?(?![\w:%]|[.,]\d)/y
const MONTH = '[A-Za-z]{3,9}\\.?(?: ?/ ?[A-Za-z]{3,9})?'
/** Whole, in figures or with the month in one or two languages. A card's has no day. */
export const DATE = new RegExp(
  [
    String.raw`\d{4} ?年 ?\d\d? ?月(?: ?\d\d? ?日)?`,
    String.raw`(?<!\d)\d{1,4} ?[./,-] ?\d\d? ?[./,-] ?\d{2,4}(?!\d)`,
    String.raw`(?<!\d)\d\d?(?:st|nd|rd|th)?[./ -]{0,2}(?:de |of )?${MONTH}[./, -]{0,2}(?:de )?\d{2,4}\b`,
    String.raw`[A-Z][a-z]{2,8}\.? \d\d?(?:st|nd|rd|th)?, ?\d{4}`,
    String.raw`\b\d\d \d\d (?:19|20)\d\d\b`,
  ].join('|'),
  'y'
)
const SHORT_DATE = /\d{1,4}[./ -]{1,3}(?:\d{1,4}|[A-Za-z]{3,9})\b/y
/** A business may spell a part of its number. */
const PHONE = /[+(]{0,2}\d(?:[ ()./-]{0,3}\d|[Ol](?=\d)|-[A-Z][A-Z\d]{2,}(?: \(\d+\))?)+/y
const WORD_LIST = /(?:(?:\d+\.? ?)?[a-z]{3,8}[ \n]){5,23}(?:\d+\.? ?)?[a-z]{3,8}/y
const INSTRUCTION =
  /\b(?:your|must|should|enter|required|forgot|least|characters|not|is|has|was)\b/i
const MEANS_PASSWORD =
  /^pw|^wpa|^(?:wi-?fi|network) ?key|passw|phrase|wort|passe|sena|senha|woord/i

/** Words alone are a password only where nothing else can be meant. */
const isPassword: ValueTest = ({ text, end }, { page, caption, offset }) => {
  const isWords = /^[A-Za-z][a-z -]*[.,?!:]*$|^[A-Z ]+$/.test(text)
  if (!isWords) return !DATE_OR_PRICE.test(text) && /[\d_!@#$%&*+]|[a-z][A-Z]/.test(text)
  const captionText = textOf(page, caption)
  const isAssigned = offset === caption.valueStarts[0] && /[:=]/.test(captionText)
  const isStated = /\sis ?$/.test(captionText)
  if (!MEANS_PASSWORD.test(captionText))
    return (isAssigned || isStated) && !isPlainEnglish(text)
  if (!isPlainEnglish(text)) return caption.isExplicit || isStated
  // In a table a lower-case value is no heading, which would have its capital.
  if (
    caption.isExplicit &&
    offset === caption.valueStarts[0] &&
    offset !== caption.end &&
    /^[a-z]/.test(text) &&
    /^[A-Z]/.test(captionText)
  )
    return !INSTRUCTION.test(text)
  return isAssigned && end === lineAt(page, offset).end && !INSTRUCTION.test(text)
}

const name: ValueReader = ({ words, offset, caption }) =>
  caption.isExplicit || caption.kind !== 'party' ? nameAt(words, offset) : null

const HAN_NAME = new RegExp(`[${HAN}]{1,4} ?[${HAN}]{1,4}(?![${HAN}])`, 'y')

/** In a sentence, the name starts at a surname shortly after its caption. */
const hanName: ValueReader = (site) => {
  const { page, offset } = site
  const whole = shaped(HAN_NAME, isExplicit, ({ text }) => text.length <= 5)(site)
  const start = [offset, offset + 1].find(
    (at) => hanNameLength(page.text.slice(at, at + 6)) > 0
  )
  return (
    whole ??
    (start
      ? { start, end: start + hanNameLength(page.text.slice(start, start + 6)) }
      : null)
  )
}

/** A password that fills its line may go on in the next, as one word that means nothing. */
const wrapping =
  (read: ValueReader): ValueReader =>
  (site) => {
    const value = read(site)
    const rest =
      value && findAt(site.page.text, /\n([^\s:=¶]{2,})(?= \d\d?:\d\d$|$)/my, value.end)
    const isKey = rest && /\d.*[A-Za-z]|[A-Za-z].*\d|[a-z][A-Z]/.test(rest.text)
    return value && isKey ? { start: value.start, end: rest.end } : value
  }

const key: ValueReader = (site) => {
  const start = shaped(/\S{4,}/y, isPassword)(site)
  return start && wholeKey(site.page, start)
}

const isAddress: ValueTest = ({ text }) => {
  const hasNumber = /^\d.*[A-Z][A-Za-z]{2}|[A-Za-z]{3}.*\d[A-Za-z]?(?:,|$)/.test(text)
  const isTown =
    /^[A-Z]\S*(?: \S+){0,2}$/.test(text) &&
    /[A-Za-z]{3}/.test(text) &&
    !isPlainEnglish(text)
  return (hasNumber || isTown) && !/[$%@]/.test(text)
}

const HAN_ADDRESS = new RegExp(`[${HAN}\\d][^\\n:?]*[${HAN}]{2}[^\\n:?]*$`, 'my')
const hasAddressPart: ValueTest = ({ text }) =>
  /[\d省市区區县縣都府県町村路街]/.test(text)

const address: ValueReader = (site) => {
  const line = shaped(/[A-Za-z\d#][^\n:]{2,}$/my, isExplicit, isAddress)(site)
  return line && addressFrom(site.words, line, site.taken)
}

const identifier = shaped(REFERENCE, hasLength(6), hasDigits(2))

const VALUES: Readonly<
  Record<CaptionKind, readonly [ValueType, ...ValueReader[]] | null>
> = {
  name: ['name', name, hanName],
  signature: ['signature', shaped(/[A-Za-z][^\n:\d]{4,}$/my, isUnusual, isNoSentence)],
  party: ['name', name],
  username: ['username', shaped(/[\w.-]{3,}$/my, isExplicit, isUnusual)],
  address: ['address', address, shaped(HAN_ADDRESS, isExplicit, hasAddressPart)],
  birthPlace: ['birthPlace', address],
  postcode: ['address', shaped(/[A-Z\d]{2,6}(?:[ -][A-Z\d]{2,4})?\b/y, hasDigits(2))],
  email: ['email', shaped(/\S+(?: \S+)?[.@]\w{2,}$/my, isExplicit)],
  phone: ['phone', inNumbers(shaped(PHONE, hasDigits(6), hasLength(7)))],
  card: [
    'card',
    shaped(/\d(?:[ -]?[\dOlSB]){11,}/y),
    shaped(
      /(?:end(?:s|ing)|last 4)? ?(?:in|with)? ?[*xX.-]* ?(\d{4})(?![\d.,/-]\d| \d)/y,
      ({ text }) => !/^20[23]/.test(text)
    ),
  ],
  password: [
    'password',
    wrapping(
      shaped(
        /\S{4,}(?: (?!\d\d?:\d\d$)\S+){0,5}(?= \d\d?:\d\d$|$)/my,
        isExplicit,
        isNoSentence,
        isPassword
      )
    ),
    wrapping(key),
  ],
  phrase: ['password', shaped(WORD_LIST, isExplicit)],
  code: [
    'code',
    inNumbers(shaped(DIGIT_CODE)),
    inNumbers(shaped(REFERENCE, hasDigits(2), isShort)),
  ],
  account: ['accountNumber', identifier],
  passport: ['passportNumber', identifier],
  serial: ['serialNumber', identifier],
  identifier: ['identityNumber', identifier],
  ipAddress: ['ipAddress', shaped(/[\da-f]+(?: ?[.:]{1,2} ?[\da-f]+){3,}/iy)],
  birthDate: ['birthDate', shaped(DATE), shaped(SHORT_DATE)],
  expiryDate: ['expiryDate', shaped(DATE), shaped(SHORT_DATE)],
  tracking: ['trackingNumber', identifier],
  booking: [
    'booking',
    shaped(REFERENCE, hasLength(5), hasDigits(1)),
    shaped(/[A-Z]{5,8}\b/y, isUnusual),
  ],
  harmless: null,
}

/** Handwriting or another script, where a caption promises a value, is taken to be that value. */
function illegible({ page, offset, caption }: ValueSite) {
  const line = lineAt(page, offset)
  const isPromised =
    caption.isExplicit && caption.kind !== 'party' && offset === caption.valueStarts[0]
  return isPromised &&
    (line.isUnread ||
      (line.text !== ILLEGIBLE && line.confidence < TEXT_THRESHOLDS.confidence.poor)) &&
    line.w > 2 * line.h
    ? { start: offset, end: line.end }
    : null
}

/** The value at a site, if what is there has the shape that its caption calls for. */
export function valueAt(site: ValueSite): TextMatch | null {
  const [subtype, ...readers] = VALUES[site.caption.kind] ?? []
  if (!subtype) return null
  for (const read of [...readers, illegible]) {
    const value = read(site)
    if (value) return as(subtype)(value)
  }
  return null
}
