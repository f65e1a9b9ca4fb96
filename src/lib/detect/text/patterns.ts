/** Offsets into a text. */
export type TextSpan = Readonly<{ start: number; end: number }>
export type Token = TextSpan & Readonly<{ text: string }>

/** A pattern's first group, if it has one, must end the match, and is what gets returned. */
function foundIn(match: RegExpExecArray): Token {
  const text = match[1] ?? match[0]
  const end = match.index + match[0].length
  return { start: end - text.length, end, text }
}

/** Every match of a global pattern. `matchAll` would copy it, and so compile it again. */
export function findAll(text: string, pattern: RegExp) {
  if (!pattern.global) throw new TypeError(`${pattern} is not global`)
  const found: Token[] = []
  pattern.lastIndex = 0
  for (let match = pattern.exec(text); match; match = pattern.exec(text)) {
    found.push(foundIn(match))
    if (match[0] === '') pattern.lastIndex++
  }
  return found
}

/** The match of a sticky pattern at one offset. */
export function findAt(text: string, pattern: RegExp, offset: number) {
  pattern.lastIndex = offset
  const match = pattern.exec(text)
  return match && foundIn(match)
}

/** For a character class. */
export const HAN = '\\u4e00-\\u9fff'
export const PRICE = /(?<![\d.,-])\d{1,3}(?:[, ]?\d{3})?(?:\. ?|,)\d\d(?![\d/-]|[.,]\d)/

export const digitsOf = (text: string) => text.replace(/\D/g, '')

/** The same stretch, in a text that starts `offset` characters earlier. */
export const shifted = (found: Token, offset: number): Token => ({
  text: found.text,
  start: found.start + offset,
  end: found.end + offset,
})

/** The entries of a list that is written with commas between them. */
export const listOf = (entries: string) => entries.trim().split(/\s*,\s*/)

/** A pattern for any entry of such a list, with or without the spaces inside it. */
export const anyOf = (entries: string) =>
  `(?:${listOf(entries)
    .sort((a, b) => b.length - a.length)
    .join('|')
    .replace(/ /g, ' ?')})`
