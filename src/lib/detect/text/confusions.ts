import { canBeSurname } from './lexicon'
import type { TextPage } from './page'
import { digitsOf } from './patterns'

const LOOKALIKES = 'OoDQIil|ZzSsGbB'
const DIGITS_MEANT = '000011112255668'
const NUMBER_LIKE = /(?<![A-Za-z])[\dOoDQIil|ZzSsGbB]{3,}(?![A-Za-z])/g

/** A time of day, as after a chat's message, and a hash or a key. */
const OTHER_DIGITS =
  /(?<![\d:])(?:[01]?\d|2[0-3]):[0-5]\d(?::[0-5]\d)?(?![\d-])|\b(?=(?:\d*[a-f]){3})[\da-f]{12,}\b/g

/** The page with letters among digits turned into digits, and without those that belong to no number. */
export const asNumbers = (page: TextPage): TextPage => ({
  ...page,
  text: page.text
    .replace(OTHER_DIGITS, (digits) => '~'.repeat(digits.length))
    .replace(/_(?=[(\d])|(?<=\d)_/g, ' ')
    .replace(NUMBER_LIKE, (run) =>
      digitsOf(run).length * 2 >= run.length
        ? run.replace(/\D/g, (letter) => DIGITS_MEANT.charAt(LOOKALIKES.indexOf(letter)))
        : run
    ),
})

/** A line's second and last word, after an initial or opening with a letter shaped like its capital. */
const LOST_CAPITAL =
  /(?<=^[A-Z][a-z]+ )(?:[cjkopsuvwz]|l(?=y))[a-z]+$|(?<=^[A-Z]\. ?)[a-z]{3,}$/gm

/** The page with the usual slips in words put right: "Nels0n", "0LIVER", "lsabel", "DanieI". */
export const asWords = (page: TextPage): TextPage => ({
  ...page,
  text: page.text
    .replace(/(?<=[a-z]{2})0(?!\d)|(?<=[A-Za-z])0(?=[a-z])|(?<=[a-z])6(?=[a-z])/g, 'o')
    .replace(/(?<=\d)[lI](?=\d)/g, '1')
    .replace(/(?<=[a-z]{2})11(?![\d:.,/-])/g, 'll')
    .replace(/(?<=\b[A-Z][a-z]+l)1(?= [A-Z])/g, 'l')
    .replace(/\$(?=[a-z]{3})/g, 'S')
    // The rule of a form, under a space.
    .replace(/(?<=[a-z:,.] ?)_(?= ?[A-Z][a-z]+\b(?![\w.]* ?@))|(?<=:)_/g, ' ')
    .replace(/(?<=[A-Z]{3})0(?!\d)|(?<![\d.,])0(?=[A-Z]{3}|[a-z]{3})/g, 'O')
    .replace(
      /\bl(?=[b-df-hj-np-tv-xz][a-z])|(?<=[A-Z]{2})l(?![a-z])|(?<=\b[A-Z])l(?=[A-Z]{2})/g,
      'I'
    )
    .replace(/(?<=[a-z])[I1](?=[a-z]{1,2}\b)|(?<=[a-z]{3})I\b/g, 'l')
    .replace(/(?<=[A-Z]{2})[cosuvwxz](?=[A-Z]{2})/g, (letter) => letter.toUpperCase())
    .replace(/(?<=[\u4e00-\u9fff])-(?![\d -])/g, '一')
    .replace(LOST_CAPITAL, (word) =>
      canBeSurname(word)
        ? word.replace(/^./, (first) => (first === 'l' ? 'I' : first.toUpperCase()))
        : word
    ),
})

/** The same for all spellings that the recogniser confuses, with or without spaces. */
export const keyOf = (text: string) =>
  text
    .toLowerCase()
    .replace(/[l1|]/g, 'i')
    .replace(/0/g, 'o')
    .replace(/rn/g, 'm')
    .replace(/[^a-z\d\u4e00-\u9fff]/g, '')

export function isWithinOneEdit(a: string, b: string) {
  let same = 0
  while (same < a.length && a[same] === b[same]) same++
  const [restA, restB] = [a.slice(same + 1), b.slice(same + 1)]
  return restA === restB || restA === b.slice(same) || a.slice(same) === restB
}
