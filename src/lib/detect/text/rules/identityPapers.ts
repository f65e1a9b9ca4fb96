// On a passport, licence or identity card, all that is not a caption or a title is a value.
import { medianOf } from '@lib/statistics'
import { alignment } from '../../ocr/lineGeometry'
import type { TextLine } from '../../ocr/textLine'
import type { Caption } from '../captions'
import { isWithinOneEdit, keyOf } from '../confusions'
import { ILLEGIBLE, lineAbove, lineBelow, lineBeside } from '../layout'
import { isEverydayWord } from '../lexicon'
import {
  as,
  overlap,
  type PageLine,
  type TextMatch,
  type TextPage,
  type ValueType,
} from '../page'
import { anyOf, digitsOf, findAll, HAN, listOf, shifted, type Token } from '../patterns'
import { TEXT_THRESHOLDS } from '../thresholds'
import { DATE } from './values'

const TITLE = new RegExp(
  `(?:^|[ /])${anyOf(`
    passport, passeport, reisepass, pasaporte, passaporto, passaporte, paspoort, paszport,
    driver'?s? licen[cs]e, driving licen[cs]e, permis de conduire, fuhrerschein, rijbewijs,
    permiso de conduc\\w+, patente di guida, identi\\w+ card, id card, resident card,
    residence permit, carte (?:nationale )?d'?identite, personalausweis, identiteitskaart,
    documento nacional de identidad, carta d'?identita, dowod osobisty`)}(?=$| ?/)|公民身份号码|身分[證证]$|[驾駕][驶駛][证證]$|免[許许][証证]$`,
  'i'
)
/** What such papers print on every copy, in the languages that they use most. */
const FORM_WORDS = listOf(`
  passport, passeport, reisepass, pasaporte, passaporto, driver, drivers, driving, license, licence,
  permis, conduire, identity, identite, identification, card, carte, permit, residence, resident,
  republic, republique, republika, republica, kingdom, united, states, federal, european, union,
  type, code, country, pays, state, issuing, document, number, numero, personal, personnel,
  surname, name, names, nom, given, first, last, prenom, prenoms, vornamen, nombre, apellidos,
  nationality, nationalite, date, datum, fecha, birth, naissance, place, lieu, sex, sexe, sexo,
  issue, issued, delivrance, expiry, expires, expiration, valid, until, authority, autorite,
  holder, holders, bearer, signature, titulaire, height, taille, weight, eyes, hair, address,
  class, restrictions, endorsements, donor, veteran, limits, apply, also, known, dob, exp, iss,
  lic, dln, hgt, wgt, end, rev, rstr, no, nr, dd, dl, fn, ln`).map(keyOf)
const HAN_FORM_WORDS = anyOf(`
  姓名, 氏名, 性别, 性別, 民族, 出生, 住址, 住所, 本籍, 国籍, 國籍, 日期, 公民身份号码, 交付, 有效, 护照, 護照,
  民國, 民国, 共和国, 身份证, 签发, 機關, 机关`)
const TOKEN = new RegExp(`${HAN_FORM_WORDS}|[${HAN}]|[A-Za-z']+|\\d+`, 'g')
const IS_HAN_FORM_WORD = new RegExp(HAN_FORM_WORDS)
const ANY_DATE = new RegExp(DATE.source)
const ISSUER =
  /\b(?:r.publi|kingdom|embassy|ministry|department|office|government)|共和|民[國国]/i
/** Licences number their fields. */
const FIELD_NUMBER = /^\d[a-d]?[.,]? ?(?=[A-Za-z]{2})|^[1-5][a-d]?\. /

function isFormWord({ text }: Token) {
  const key = keyOf(text)
  if (/^\d/.test(text)) return false
  return (
    IS_HAN_FORM_WORD.test(text) ||
    FORM_WORDS.some((word) =>
      word.length > 5 ? isWithinOneEdit(word, key) : word === key
    )
  )
}

/** Runs of "<" often break these lines into illegible pieces, or are read upside down. */
export function machineReadableZone({ lines }: TextPage) {
  const isCode = ({ text }: TextLine) =>
    /^[A-Z\d<>? ]+$/.test(text) && !/[A-Z] [A-Z]{3}.* [A-Z]{3}/.test(text)
  return lines
    .filter(
      ({ text }) =>
        /[A-Z\d]{2}.*<<|<<.*[A-Z\d]{2}/.test(text) &&
        /\w<+\w|^\w{9}/.test(text) &&
        text.length >= 12 &&
        !/[a-z]{3}/.test(text)
    )
    .flatMap((line) => {
      const near = [lineAbove, lineBelow, lineBeside].flatMap(
        (find) => find(line, lines) ?? []
      )
      return [
        line,
        ...near.filter(
          (other) =>
            isCode(other) &&
            other.w > 4 * other.h &&
            (other.w > line.w / 2 || /[<>?]/.test(other.text))
        ),
      ]
    })
}

/** The lines that show a picture to be an identity paper: its code lines, or a title among dates. */
export function identityAnchors(page: TextPage) {
  const zone = machineReadableZone(page)
  if (zone.length > 0) return zone
  const isField = ({ text }: TextLine) =>
    /birth|\bDOB|naiss|\bsex|nationality|出生|生年/i.test(text)
  const dates = page.lines.filter(({ text }) => ANY_DATE.test(text)).length
  const titles = page.lines.filter(
    ({ text }) => TITLE.test(text) && !/ [a-z]+ [a-z]+ /.test(text)
  )
  return dates >= 2 || (dates > 0 && page.lines.some(isField)) ? titles : []
}

/** A caption or a title, unlike a sentence of the chat or the letter around the paper. */
export const isFormLine = ({ text }: PageLine) =>
  /[A-Za-z] ?\/ ?[A-Za-z]/.test(text) ||
  ISSUER.test(text) ||
  (findAll(text, TOKEN).some(isFormWord) && !/\b[a-z]+ [a-z]+ [a-z]+\b/.test(text))

/** The stretches of a line between the form's own words. */
function valuesIn(line: PageLine): Token[] {
  const tokens = findAll(line.text, TOKEN)
  const formWords = tokens.filter(isFormWord)
  const hasFigures = /\d\W?\d\W?\d/.test(line.text)
  const small = line.text.match(/\b[a-z]{2,}/g) ?? []
  // A caption in several languages is known by one of them, and a notice by its sentences.
  const isCaption =
    (formWords.some(({ text }) => text.length > 2) &&
      (/\/| [Il] /.test(line.text) || small.length > 0)) ||
    /[a-z].*\/.*\/|[a-z]{2} ?\/ ?[A-Z][a-z]/.test(line.text)
  const isNotice =
    small.length > 2 ||
    tokens.filter(({ text }) => text.length > 1 && isEverydayWord(text)).length > 2
  const isTitle = ISSUER.test(line.text) || FORM_WORDS.includes(keyOf(line.text))
  if (!hasFigures && (isCaption || isNotice || isTitle)) return []
  let rest = line.text.replace(FIELD_NUMBER, (number) => '~'.repeat(number.length))
  for (const { start, end } of formWords) {
    rest = rest.slice(0, start) + '~'.repeat(end - start) + rest.slice(end)
  }
  return findAll(
    rest.replace(/\b\d\d? ?[a-d]? ?(?=~)|\b\d[a-d](?= )/g, (number) =>
      '~'.repeat(number.length)
    ),
    /[\w\u4e00-\u9fff](?:[^~]*[\w\u4e00-\u9fff"])?/g
  )
    .filter(({ text }) => text.length > 1 || /[MF]/.test(text))
    .map((value) => shifted(value, line.start))
}

const CAPTIONED: Partial<Record<Caption['kind'], ValueType>> = {
  name: 'name',
  address: 'address',
  birthPlace: 'birthPlace',
}

/** Two-digit years are left out, as their century is unknown. */
const yearOf = ({ text }: Token) =>
  Number(/\b(?:19|20)\d\d\b/.exec(text)?.[0] ?? Infinity)

export function identityValues(
  page: TextPage,
  captions: readonly Caption[]
): TextMatch[] {
  const anchors = identityAnchors(page)
  const [anchor] = anchors
  if (!anchor) return []
  const zone = anchors.map(({ text }) => keyOf(text)).join(' ')
  const lines = page.lines.filter(
    (line) =>
      !anchors.includes(line) &&
      line.text !== ILLEGIBLE &&
      Math.abs(alignment(line, anchor)) > 0.9
  )
  const valueHeight = medianOf(
    lines.filter(({ text }) => /\d{2}/.test(text)).map(({ h }) => h)
  )
  const values = lines
    // Captions are set smaller, and are often too small to be read.
    .filter(
      ({ h, text }) =>
        h > TEXT_THRESHOLDS.layout.captionHeight * valueHeight ||
        /\d{4}|^[A-Z ,-]{4,}$/.test(text)
    )
    .filter(
      ({ h, text }) =>
        h < TEXT_THRESHOLDS.layout.titleHeight * valueHeight ||
        !/^[A-Z ]+$/.test(text) ||
        zone.includes(keyOf(text))
    )
    .flatMap((line) => valuesIn(line).map((value) => ({ line, value })))
    // The state's code, which is on all of its papers.
    .filter(
      ({ value }) =>
        !(
          value.text.length === 3 &&
          new RegExp(`(?:^| ).{1,2}${keyOf(value.text)}`).test(zone)
        )
    )
  const earliest = Math.min(...values.map(({ value }) => yearOf(value)))

  function typeOf(line: PageLine, value: Token): ValueType {
    if (ANY_DATE.test(value.text)) {
      return yearOf(value) === earliest && earliest < Infinity ? 'birthDate' : 'date'
    }
    if (digitsOf(value.text).length >= 5) {
      return /^p/.test(zone) && zone.includes(` ${keyOf(value.text)}`)
        ? 'passportNumber'
        : 'identityNumber'
    }
    const above = lineAbove(line, page.lines)
    const caption = captions.find(
      (each) => overlap(each, line) || (above && overlap(each, above))
    )
    const isInZone = value.text.length > 3 && zone.includes(keyOf(value.text))
    return (caption && CAPTIONED[caption.kind]) ?? (isInZone ? 'name' : 'identityDetail')
  }
  const illegible = page.lines.filter(
    ({ text, w, h }) =>
      text === ILLEGIBLE &&
      w > 2 * h &&
      h > TEXT_THRESHOLDS.layout.valueHeight * valueHeight
  )
  return [
    ...values.map(({ line, value }) => as(typeOf(line, value))(value)),
    ...illegible.map(as('unreadable')),
  ]
}
