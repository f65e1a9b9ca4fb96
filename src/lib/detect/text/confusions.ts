import { canBeSurname } from './lexicon'
import type { TextPage } from './page'
import { digitsOf } from './patterns'

const LOOKALIKES = 'OoDQIil|ZzSsGbB'
const DIGITS_MEANT = '000011112255668'
const NUMBER_LIKE = /(?<![A-Za-z])[\dOoDQIil|ZzSsGbB]{3,}(?![A-Za-z])/g

/** The page with letters among digits turned into the digits that they resemble. */
export const asNumbers = (page: TextPage): TextPage => ({
  ...page,
  text: page.text.replace(NUMBER_LIKE, (run) =>
    digitsOf(run).length * 2 >= run.length
      ? run.replace(/\D/g, (letter) => DIGITS_MEANT.charAt(LOOKALIKES.indexOf(letter)))
      : run
  ),
})

/** A line's second and last word, opening with a letter whose capital has the same shape. */
const LOST_CAPITAL = /(?<=^[A-Z][a-z]+ )[cjkopsuvwz][a-z]+$/gm

/** The page with the usual slips in words put right: "Nels0n", "0LIVER", "lsabel", "DanieI". */
export const asWords = (page: TextPage): TextPage => ({
  ...page,
  text: page.text
    .replace(/(?<=[a-z]{2})0(?!\d)|(?<=[A-Za-z])0(?=[a-z])|(?<=[a-z])6(?=[a-z])/g, 'o')
    .replace(/(?<=\d)[lI](?=\d)/g, '1')
    .replace(/(?<=[A-Z]{3})0(?!\d)|(?<![\d.,])0(?=[A-Z]{3}|[a-z]{3})/g, 'O')
    .replace(
      /\bl(?=[b-df-hj-np-tv-xz][a-z])|(?<=[A-Z]{2})l(?![a-z])|(?<=\b[A-Z])l(?=[A-Z]{2})/g,
      'I'
    )
    .replace(/(?<=[a-z])[I1](?=[a-z]{1,2}\b)|(?<=[a-z]{3})I\b/g, 'l')
    .replace(LOST_CAPITAL, (word) =>
      canBeSurname(word) ? word.charAt(0).toUpperCase() + word.slice(1) : word
    ),
})

/** The same for all spellings that the recogniser confuses, with or without spaces. */
export const keyOf = (text: string) =>
  text
    .normalize('NFKD')
    .toLowerCase()
    .replace(/[ıłøđß]/g, (letter) => 'ilods'.charAt('ıłøđß'.indexOf(letter)))
    .replace(/[l1|]/g, 'i')
    .replace(/0/g, 'o')
    .replace(/rn/g, 'm')
    .replace(/[^a-z\d\u4e00-\u9fff]/g, '')
