import { keyOf } from './confusions'
import { isOrdinaryWord } from './lexicon'
import { as, lineAt, type TextPage, textOf } from './page'
import { findAll, type TextSpan } from './patterns'
import { TEXT_THRESHOLDS } from './thresholds'

/** A keyword this long is also found inside a longer word, and one this long with a slip. */
const INSIDE_WORDS = 5
const WITH_A_SLIP = 7
const HANDLE = /\S*(?:[@_/\\\d]|\w\.\w)\S*/g

/** As the recogniser reads them. */
const withoutAccents = (text: string) =>
  text
    .normalize('NFKD')
    .replace(/[ıłøđßŁØĐ]/g, (letter) => 'ilodsLOD'.charAt('ıłøđßŁØĐ'.indexOf(letter)))

/** The page's key, and for each of its characters the offsets of those that it stands for. */
function keyedText(text: string) {
  const units = findAll(text, /rn|RN|[^\s]/g).flatMap((unit) => {
    // A paragraph's end stays, so that no phrase is pieced together across one.
    const key = unit.text === '¶' ? unit.text : keyOf(unit.text)
    return key ? { ...unit, key } : []
  })
  return { key: units.map(({ key }) => key).join(''), units }
}

/** Where `wanted` ends if it starts at `from`, with at most `slips` characters lost, added or changed. */
function matchEnd(
  key: string,
  from: number,
  wanted: string,
  slips: number
): number | null {
  let same = 0
  while (same < wanted.length && key[from + same] === wanted[same]) same++
  if (same === wanted.length) return from + same
  if (slips === 0 || key[from + same] === '¶') return null
  const after = (skipped: number, dropped: number) =>
    matchEnd(key, from + same + skipped, wanted.slice(same + dropped), slips - 1)
  return after(1, 1) ?? after(0, 1) ?? (same > 0 ? after(1, 0) : null)
}

/** Han is written without spaces, and a capital also starts a word. */
const isBoundary = (text: string, at: number) =>
  !/^(?:[A-Za-z][a-z]|[A-Z]{2}|\d\d)$/.test(text.charAt(at - 1) + text.charAt(at))

/** "All" has the same key as "Ali", but is taken for it only where it was hard to read. */
function isAnotherWord(page: TextPage, span: TextSpan, keyword: string) {
  const text = textOf(page, span).toLowerCase()
  const { start, certainties } = lineAt(page, span.start)
  const least = Math.min(...certainties.slice(span.start - start, span.end - start))
  return (
    least > TEXT_THRESHOLDS.confidence.sureCharacter &&
    text.replace(/\s/g, '') !== keyword.replace(/\W/g, '') &&
    text.split(/\s/).every(isOrdinaryWord)
  )
}

/** Every occurrence, in any case and spacing, and through the recogniser's confusions. */
export function occurrencesIn(
  page: TextPage,
  keywords: readonly string[],
  { allowsSlips = true } = {}
) {
  if (keywords.length === 0) return []
  const { text } = page
  const { key, units } = keyedText(text)
  const handles = findAll(text, HANDLE)
  const matches: TextSpan[] = []
  for (const keyword of new Set(
    keywords.map((each) => withoutAccents(each).toLowerCase())
  )) {
    const wanted = keyOf(keyword)
    if (wanted === '') continue
    const slips =
      allowsSlips &&
      wanted.length >= WITH_A_SLIP &&
      /[a-z]/.test(wanted.replace(/[io]/g, ''))
        ? 1
        : 0
    for (let from = 0; from < key.length; from++) {
      if (slips === 0) from = key.indexOf(wanted, from)
      if (from < 0) break
      const exact = matchEnd(key, from, wanted, 0)
      const to = exact ?? matchEnd(key, from, wanted, slips)
      const [start, end] = [units[from]?.start, to ? units[to - 1]?.end : undefined]
      if (!to || start === undefined || end === undefined) continue
      const isWhole = isBoundary(text, start) && isBoundary(text, end)
      const handle = handles.find((each) => each.start <= start && end <= each.end)
      const isInside =
        exact &&
        (handle ? wanted.length > 2 : wanted.length >= INSIDE_WORDS) &&
        !/\s/.test(text.slice(start, end))
      if (!isWhole && !isInside) continue
      if (isAnotherWord(page, { start, end }, keyword)) continue
      matches.push(wholeWord(text, start, end))
      from = to - 1
    }
  }
  return matches
}

export const keywordMatches = (page: TextPage, keywords: readonly string[]) =>
  occurrencesIn(page, keywords).map(as('keyword'))

function wholeWord(text: string, start: number, end: number) {
  while (!isBoundary(text, start)) start--
  while (!isBoundary(text, end)) end++
  return { start, end }
}
