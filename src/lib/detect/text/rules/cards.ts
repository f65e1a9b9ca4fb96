import isLuhnNumber from 'validator/lib/isLuhnNumber.js'
import { as, type TextPage } from '../page'
import { digitsOf, findAll, shifted, type Token } from '../patterns'

const DIGIT_RUN = /(?<![\d+])\d+(?:[ .\n-]{1,2}\d+)*/g
const MASKED =
  /(?:\d{4}[ -]?\d{0,2})?(?:[*xX#.]{4,6}[ -]?){1,3}\d{4}\b|(?<!\S)[*.-]{2,3} ?\d{4}$|(?<=\bend(?:s|ing)[ \n](?:in|with)[ \n])(?!20[23])\d{4}\b/gm
const PRINTED_LAYOUT = /^(?:\d{4}(?:\D{1,2}\d{4}){3}|3\d{3}\D\d{6}\D\d{4,5})$/
/** Starts as issued cards do, with room for a digit or two lost from a run such as 1111. */
const ISSUED = /^(?:2[2-7]|[3-6]\d)\d{12,15}$/

const WITH_STRAY_DIGIT = /^[2-6]\d{3}(?: (?:\d )?\d{4}){3}$/

function isValid(text: string) {
  const digits = digitsOf(text)
  return digits.length >= 13 && digits.length <= 19 && isLuhnNumber(digits)
}

/** One misread digit fails the check, and leaves a number that is easy to guess. */
const looksLikeCard = (text: string) =>
  PRINTED_LAYOUT.test(text) || (ISSUED.test(digitsOf(text)) && !/\b\d{1,2}\b/.test(text))

/** A run of digits may hold more than the card, such as its expiry date, or two cards. */
function cardsIn(run: Token): Token[] {
  if (WITH_STRAY_DIGIT.test(run.text)) return [run]
  const groups = findAll(run.text, /\d+/g)
  const stretches = groups.flatMap(({ start }, first) =>
    groups
      .slice(first, first + 6)
      .reverse()
      .map(({ end }) => ({ start, end, text: run.text.slice(start, end) }))
      .filter(({ text }) => /^\d{4}/.test(text) && !/\b\d{1,2}\D/.test(text))
      // A postcode above a phone number is no card that wraps.
      .filter(({ text }) => !(text.includes('\n') && /\b\d{3}\D/.test(text)))
  )
  const isWhole = ({ text }: Token) => run.text.split('\n').includes(text)
  return stretches
    .filter(
      (stretch) =>
        looksLikeCard(stretch.text) ||
        (isValid(stretch.text) && (isWhole(stretch) || stretch.text === run.text))
    )
    .map((card) => shifted(card, run.start))
}

export const cards = (page: TextPage) =>
  [...findAll(page.text, DIGIT_RUN).flatMap(cardsIn), ...findAll(page.text, MASKED)].map(
    as('card')
  )
