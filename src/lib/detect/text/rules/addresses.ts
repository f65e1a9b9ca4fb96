import { lineAbove } from '../layout'
import { as, lineAt, type TextPage } from '../page'
import { anyOf, findAll, findAt, type TextSpan } from '../patterns'
import { HOUSE, isStreetName, POSTCODE, streetsIn } from './streets'

/** "10409 Berlin" is an address only after something like a street. */
const NUMBERED_TOWN = String.raw`(?:[A-Z]{1,2}-)?(?:\d{4,6}|\d{3} \d\d|\d{4}-\d{3}|\d\d-\d{3}) ?(?:[A-Z]{2} )?[A-Z][A-Za-z]{2}`
const TOWN_LINE = new RegExp(`^${NUMBERED_TOWN}[A-Za-z ()-]{0,24}$`, 'gm')
const STREET_AND_TOWN = new RegExp(
  `(?:[A-Z][a-z.'-]+ ){1,3}${HOUSE}, ?${NUMBERED_TOWN}[a-z]*`,
  'g'
)
const STREET_LINE =
  /^(?:\d[\d/-]{0,5}[A-Za-z]?,? ?[A-Z][\w .,#'-]{4,}|(?:[a-z]{1,5}\.? )?[A-Z][A-Za-z .'-]{4,},? ?\d{1,4}[A-Za-z]?),?$/
const HAS_POSTCODE = new RegExp(String.raw`${POSTCODE.source}|\D${NUMBERED_TOWN}`)

const UNITS = anyOf(
  'flat, apartment, apt, unit, suite, ste, floor, level, house, plot, building'
)
const UNIT_BEFORE = new RegExp(String.raw`\b${UNITS}\.? ?#?\w{1,4},?[ \n]?$`, 'i')
const STREET_BEFORE = new RegExp(
  String.raw`(?<![\d:.])${HOUSE}[ \n](?:[A-Z\d][\w.'-]*[, \n]{1,2}){2,8}$`
)
const TOWN_BEFORE = /(?:\b[A-Z][A-Za-z.'-]*[, ]{1,2}){0,4}(?:\b[A-Z][A-Za-z.'-]*,?)?$/
const LONGEST_REACH = 80

const PARTICLES = anyOf(
  'de, del, della, dei, di, da, das, do, dos, du, des, la, le, les, los, am, im, sur, upon'
)
/** One more part of an address: a capitalised word or a number, but no caption, time or price. */
const NEXT_PART = new RegExp(
  String.raw`(?:(?<=\b[A-Z]\w{0,3})\.)?[ ,-]*\n?(?:${PARTICLES} ){0,2}(?:[dl]'|${UNITS}\.? (?=\d))?#?[A-Z\d][\w'/-]*` +
    String.raw`(?![\w'/-]|[:@]| :|[.,]\d\d\b|\.[a-z])`,
  'y'
)
const OTHER_TOPIC = new RegExp(
  String.raw`^\W*${anyOf('I, tel, phone, mobile, email, fax, order, invoice, date, total, ref, vat, open, thanks, please, weight, tracking')}(?![a-z])`,
  'i'
)
const COUNTRY = new RegExp(
  `^${anyOf('united, usa, uk, england, ireland, canada, australia, germany, deutschland, france, espana, italia, nederland')}\\b`,
  'i'
)
const SENTENCE = /:|^[A-Z][a-z']* [a-z]+ [a-z]+ [a-z]/
const MOST_LINES = 4
const MOST_PARTS = 14

function continuesOn(nextLine: string, soFar: string) {
  if (soFar.split('\n').length >= MOST_LINES) return false
  if (/[,-]$/.test(soFar)) return true
  return HAS_POSTCODE.test(soFar) ? COUNTRY.test(nextLine) : !SENTENCE.test(nextLine)
}

/** Takes in the flat, town and postcode after a street, up to the next thing in `taken`. */
export function addressFrom(
  page: TextPage,
  seed: TextSpan,
  taken: readonly TextSpan[]
): TextSpan {
  let { end } = seed
  for (let count = 0; count < MOST_PARTS; count++) {
    const part = findAt(page.text, NEXT_PART, end)
    if (!part || OTHER_TOPIC.test(part.text)) break
    if (taken.some(({ start }) => start >= end && start < part.end)) break
    const line = lineAt(page, part.end)
    const soFar = page.text.slice(seed.start, line.start - 1)
    if (line.start > end && !continuesOn(line.text, soFar)) break
    end = part.end
  }
  return { start: seed.start, end }
}

/** Extends a span backwards by the first of the patterns that ends where it starts. */
function reachingBack(
  page: TextPage,
  span: TextSpan,
  patterns: readonly RegExp[]
): TextSpan {
  const before = page.text.slice(Math.max(0, span.start - LONGEST_REACH), span.start)
  const reach = patterns.map((pattern) => pattern.exec(before)?.[0]).find(Boolean)
  return { start: span.start - (reach?.length ?? 0), end: span.end }
}

function streetAbove(page: TextPage, town: TextSpan): TextSpan[] {
  const above = lineAbove(lineAt(page, town.start), page.lines)
  return above && (STREET_LINE.test(above.text) || isStreetName(above.text))
    ? [above]
    : []
}

export function addresses(page: TextPage, taken: readonly TextSpan[]) {
  const towns = [
    ...findAll(page.text, POSTCODE).map((code) =>
      reachingBack(page, code, [STREET_BEFORE, TOWN_BEFORE])
    ),
    ...findAll(page.text, TOWN_LINE).filter(
      (town) => !page.isPriceList && streetAbove(page, town).length > 0
    ),
  ]
  return [
    ...streetsIn(page.text),
    ...findAll(page.text, STREET_AND_TOWN),
    ...towns.flatMap((town) => streetAbove(page, town)),
    ...towns,
  ]
    .map((seed) => addressFrom(page, reachingBack(page, seed, [UNIT_BEFORE]), taken))
    .map(as('address'))
}
