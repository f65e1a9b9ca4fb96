// An address set out in lines is taken whole, in any country's style, by the evidence in its block.
import { extentOn } from '../../ocr/lineGeometry'
import { isWithinOneEdit, keyOf } from '../confusions'
import { areAlike, lineBelow, lineBeside } from '../layout'
import { isEverydayWord, isKnownWord, isOrdinaryText, isRegion } from '../lexicon'
import { as, overlap, type PageLine, type TextPage, textOf } from '../page'
import { anyOf, findAll, listOf, PRICE, type TextSpan } from '../patterns'
import { TEXT_THRESHOLDS } from '../thresholds'
import { COMPANY } from './nameWords'
import { POSTCODE, STREET_ENDINGS, STREET_WORDS, streetsIn } from './streets'

type AddressEvidence = 'street' | 'premises' | 'house' | 'postcode' | 'region'
type AddressLine = Readonly<{
  line: PageLine
  span: TextSpan
  evidence: readonly AddressEvidence[]
}>

const keysOf = (list: string) => new Set(listOf(list).map(keyOf))
const STREETS = keysOf(STREET_WORDS)
/** Parts of buildings and of towns. They are ordinary words too, so they count for less. */
const PREMISES = keysOf(`
  lot, plot, unit, flat, apt, apartment, apartments, suite, floor, flr, level, basement, block,
  blk, building, bldg, tower, wing, plaza, mall, centre, center, complex, arcade, park, estate,
  industrial, residency, village, colony, sector, section, phase, district, county, box, square,
  etage, batiment, cedex, piso, planta, colonia, bairro, andar, daire, kat, barangay, brgy, taman,
  tmn, bandar, kampung, kawasan, seksyen, wisma, menara, bangunan, gedung, tingkat, desa,
  kelurahan, kecamatan, phuong, quan`)
const COMPOUND_STREET = new RegExp(`[a-z]{3}${STREET_ENDINGS}(?![a-z])`, 'i')
const WORD = /[A-Za-z]+(?:[01_?][A-Za-z]+)*/g
const HOUSE_NUMBER =
  /^\W?(?:(?:n[o0r]|l[o0]t)\W{0,3}[A-Z]{0,2}[ .-]?\d|#\d|(?:[A-Z]{1,2}[.-]?)?\d{1,4}[A-Z]?(?:[/-]\w{1,4})*[,. ]+[A-Z])|[a-z]{3}[.,]? (?:n[or]\W{0,2})?\d{1,4}[a-z]?(?:\/\d+)?[,.]?$/i
const ANY_POSTCODE = new RegExp(
  String.raw`(?<![\w#/-])(?:\d{5,6}|\d{5}-\d{3,4}|\d\d-\d{3}|\d{4}-\d{3}|\d{3} \d\d(?= [A-Z]))(?![\d/-]|[A-Z]\b)|^\d{4} ?(?:[A-Z]{2} )?[A-Z][A-Za-z]{2}|${POSTCODE.source}`
)
const LONE_POSTCODE = /^\d{5}(?:-\d{4})?$/
/** From here on, a line is about something else. */
const OTHER_TOPIC = new RegExp(
  String.raw`\b${anyOf(`
    te[l1i], telephone, phone, mobile, h/p, fax, e-?mail, www, http, [gc]st, vat, abn, tax, reg,
    invoice, receipt, order, date, total, cashier, table, hours, weight, tracking, attn, thank,
    thanks, please, welcome, qty, item, page`)}(?![a-z])|\b[0-2]?\d:[0-5]\d\b`,
  'i'
)
const FIELD_NAME = /^[A-Za-z .'/-]{2,24}(?<!\bn[o0]\.? ?): ?/i
const NO_ADDRESS = /^exit|[@%=$*]{2}|[%=$]|\d{7}|\b\d\d?[./-]\d\d?[./-](?:19|20)\d\d\b/i

/** The part of a line that could be an address: after any caption or firm, and before anything else. */
function addressPart(line: PageLine, taken: readonly TextSpan[]): TextSpan {
  const firm = findAll(line.text, COMPANY).at(-1)
  const from = Math.max(firm?.end ?? 0, FIELD_NAME.exec(line.text)?.[0].length ?? 0)
  const topic = OTHER_TOPIC.exec(line.text)?.index ?? Infinity
  const others = taken
    .filter((span) => overlap(span, line))
    .map(({ start }) => start - line.start)
  const [part] = findAll(
    line.text.slice(from, Math.max(from, Math.min(topic, ...others))),
    /[\w#(].*[\w.,]/g
  )
  const start = line.start + from
  return { start: start + (part?.start ?? 0), end: start + (part?.end ?? 0) }
}

function isStreetWord(word: string) {
  const key = keyOf(word)
  const isMisread = word.length > 4 && !isKnownWord(word)
  return (
    STREETS.has(key) ||
    (isMisread &&
      [...STREETS].some((each) => each.length > 4 && isWithinOneEdit(each, key)))
  )
}

function evidenceIn(text: string, figures: string): AddressEvidence[] {
  const words = text.match(WORD) ?? []
  const keys = words.map(keyOf)
  const hasPostcode = ANY_POSTCODE.test(figures) && /[A-Za-z]{2}/.test(text)
  const tests: Record<AddressEvidence, boolean> = {
    street:
      streetsIn(text).length > 0 ||
      COMPOUND_STREET.test(text) ||
      (/\w\W+\w/.test(text) && words.some(isStreetWord)),
    premises: /[\d,]/.test(text) && keys.some((key) => PREMISES.has(key)),
    house: HOUSE_NUMBER.test(text) && !(hasPostcode && /^\d{4}/.test(figures)),
    postcode: hasPostcode,
    region: words.some(
      (word, at) => isRegion(word) || isRegion(word + (words[at + 1] ?? ''))
    ),
  }
  return (Object.keys(tests) as AddressEvidence[]).filter((each) => tests[each])
}

function isProse(text: string) {
  const small = (text.match(/\b[a-z]{2,}\b/g) ?? []).filter(
    (word) => !/^(?:of|the|and)$/.test(word)
  )
  return small.filter(isEverydayWord).length >= 2 || small.length >= 5 || /\?/.test(text)
}

function addressLine(
  line: PageLine,
  { words, numbers, taken }: BlockContext
): AddressLine | null {
  const span = addressPart(line, taken)
  const text = textOf(words, span)
  if (LONE_POSTCODE.test(line.text)) return { line, span, evidence: [] }
  if (
    !/[A-Za-z]{3}|^(?:n[o0]|#)\W*\d|^\d.*,.*,$/i.test(text) ||
    NO_ADDRESS.test(text) ||
    isProse(text)
  )
    return null
  const evidence = evidenceIn(text, textOf(numbers, span))
  // A row of a bill also has a number and some words.
  const row = `${text} ${lineBeside(line, words.lines)?.text ?? ''}`
  return PRICE.test(row) && !evidence.includes('street') ? null : { line, span, evidence }
}

function nextInBlock(line: PageLine, { lines }: TextPage) {
  const next = lineBelow(line, lines)
  const gap = next ? extentOn(line, next).top - line.h / 2 : Infinity
  return next &&
    areAlike(line, next, 1.8) &&
    gap < TEXT_THRESHOLDS.layout.blockGap * line.h
    ? next
    : undefined
}

function isAddress(block: readonly AddressLine[], hasContact: boolean) {
  const evidence = new Set(block.flatMap((each) => each.evidence))
  if (hasContact && block.length > 1 && evidence.size >= 2) return true
  if (evidence.has('street')) return evidence.size >= 2
  const { size } = evidence
  if (!evidence.has('postcode')) {
    const hasCommas =
      block.length > 1 && block.every(({ line }) => line.text.includes(','))
    return size >= (hasCommas ? 2 : 3)
  }
  return (
    size >= 3 ||
    (size === 2 && (block.length <= 3 || !evidence.has('house'))) ||
    hasContact
  )
}

const isSure = ({ evidence, span }: AddressLine, words: TextPage) =>
  evidence.some((each) => each !== 'region' && each !== 'house') ||
  (evidence.includes('house') && /^(?:n[o0r]\W*\d|#)|,/i.test(textOf(words, span)))

/** A town or a province, on a line of its own. */
function isPlaceName({ span, evidence }: AddressLine, words: TextPage) {
  const text = textOf(words, span)
  if (LONE_POSTCODE.test(text)) return true
  const names = text.match(WORD) ?? []
  const isUnfamiliar = names.some((name) => name.length > 2 && !isOrdinaryText(name))
  return (
    names.length <= (text.includes(',') ? 6 : 4) &&
    !/\d{3}/.test(text) &&
    (isUnfamiliar || evidence.length > 0)
  )
}

/** `words` and `numbers` are the page with its spelling mended, and `taken` its phones and emails. */
type BlockContext = Readonly<{
  words: TextPage
  numbers: TextPage
  taken: readonly TextSpan[]
}>

/** The most lines in a row that an address may have with nothing to show for it. */
const MOST_PLAIN_LINES = 2

export function addressBlocks(context: BlockContext) {
  const { words, taken } = context
  const candidates = new Map(
    words.lines.map((line) => [line, addressLine(line, context)])
  )
  const used = new Set<AddressLine>()
  for (const first of candidates.values()) {
    if (!first || used.has(first) || !first.evidence.some((each) => each !== 'region'))
      continue
    const run = [first]
    let [sure, after] = [1, nextInBlock(first.line, words)]
    while (after && run.length - sure <= MOST_PLAIN_LINES) {
      const next = candidates.get(after)
      if (!next || run.includes(next)) break
      run.push(next)
      if (isSure(next, words)) sure = run.length
      after = nextInBlock(after, words)
    }
    const towns = run.slice(sure, sure + MOST_PLAIN_LINES)
    const other = towns.findIndex((town) => !isPlaceName(town, words))
    const block = run.slice(0, sure + (other < 0 ? towns.length : other))
    const last = (block.at(-1) as AddressLine).line
    const hasContact = [last, nextInBlock(last, words)].some(
      (line) => line && taken.some((span) => overlap(span, line))
    )
    // A bare number and some words are the street only if no other line is.
    if (
      !isSure(first, words) &&
      block.some(({ evidence }) => evidence.includes('street'))
    )
      continue
    if (isAddress(block, hasContact)) for (const each of block) used.add(each)
  }
  // The line above belongs to it if it ends in a comma, as a building's name does.
  const leading = [...candidates.values()].flatMap((each) => {
    const next =
      each &&
      /[a-z]{3}.*,$|[A-Z]{3} .*,$/.test(each.line.text) &&
      nextInBlock(each.line, words)
    const below = next && candidates.get(next)
    return each && below && used.has(below) ? each : []
  })
  return [...used, ...leading].map(({ span }) => as('address')(span))
}
