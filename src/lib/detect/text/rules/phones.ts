import { type CountryCode, isValidPhoneNumber } from 'libphonenumber-js/min'
import { as, type TextPage } from '../page'
import { digitsOf, findAll, shifted, type Token } from '../patterns'

const NUMBER =
  /(?:\(?\+ ?|\(|(?<![\d$/#-]|\d[.,]|[A-Z](?<!TEL)))\d(?:(?:[ ().\n/-]{0,2}| [/-] )\d)+/g
const DATE =
  /(?<![\d.-])(?:\d\d?[./-]\d\d?[./-](?:19|20)\d\d|(?:19|20)\d\d[./-][01]?\d[./-][0-3]?\d)(?!\d)|^\d{2,4}-[01]\d-[0-3]\d \d\d$/
/** An IP address, a price, years, thousands, or an American postcode. */
const OTHER_FIGURE =
  /^(?:\d{1,3}(?:\.\d{1,3}){3}|[\d ]+\.\d\d|(?:(?:19|20)\d\d\D*)+|[1-9]\d{0,2}(?:\.\d{3})+|\d{5}-\d{4})$/
const AMERICAN =
  /^(?:1[ .-]?)?(?:\(\d{3}\)|[2-9]\d\d)[ ./\n-]{0,2}\d{3}[ .\n-]{1,2}\d{4}$/
/** A Chinese mobile with its middle starred out, or an American local number alone on its line. */
const PARTIAL = /\b1\d\d ?\*{3,4} ?\d{4}\b|^[2-9]\d\d-\d{4}$/gm
const WITH_AREA_CODE = /^\(\d{2,5}\)/
/** Where numbers are written with no leading zero, so that only their plan tells them apart. */
const PLANS_WITHOUT_ZERO: readonly CountryCode[] = [
  'US',
  'ES',
  'IT',
  'PT',
  'PL',
  'IN',
  'CN',
  'BR',
  'MX',
  'RU',
]

function isPhone(text: string) {
  const { length } = digitsOf(text)
  if (text.includes('+')) return length >= 8 && length <= 15
  if (length < 9 || length > 14 || DATE.test(text) || OTHER_FIGURE.test(text))
    return false
  if (/\d\.\d\d .*\d\.\d\d\b/.test(text) || /\/.*\//.test(text)) return false
  if (AMERICAN.test(text) || WITH_AREA_CODE.test(text)) return true
  if (/^0(?:[1-9]|0[1-9])/.test(text))
    return text.startsWith('00') ? isValidPhoneNumber(`+${text.slice(2)}`) : length <= 12
  if (/\b\d\b.*\b\d\b|\n/.test(text)) return false
  return PLANS_WITHOUT_ZERO.some((country) => isValidPhoneNumber(text, country))
}

/** Digits on the next line finish a number only if it is too short without them. */
function phonesIn({ start, text }: Token): Token[] {
  const [line = '', next] = text.split('\n')
  const wrapped = `${line}\n${next}`
  const isComplete = line.includes('+') ? isValidPhoneNumber(line) : isPhone(line)
  const wraps = next !== undefined && !isComplete && isPhone(wrapped) && !isPhone(next)
  const first = wraps ? wrapped : line
  const rest = text.slice(first.length + 1)
  const end = start + first.length
  return [
    ...(isPhone(first) ? [{ start, end, text: first }] : inOneLine(first, start)),
    ...(rest ? phonesIn({ start: end + 1, end: start + text.length, text: rest }) : []),
  ]
}

/** A line of digits that is too long may be two numbers, or a number and a time. */
const inOneLine = (line: string, offset: number) =>
  findAll(line, /(?:\+|\(|\b0)(?:[ ().-]{0,2}\d){9,12}\b|\b\d{3}[.-]\d{3}[.-]\d{4}\b/g)
    .filter(({ text }) => isPhone(text))
    .map((found) => shifted(found, offset))

export const phones = (page: TextPage) =>
  [...findAll(page.text, NUMBER).flatMap(phonesIn), ...findAll(page.text, PARTIAL)].map(
    as('phone')
  )
