import { type Caption, captionsOf } from './captions'
import { asNumbers, asWords, keyOf } from './confusions'
import { keywordMatches } from './keywords'
import { as, overlap, type TextMatch, type TextPage, type TextSpan, textOf } from './page'
import { findAll, findAt } from './patterns'
import { addresses } from './rules/addresses'
import { cards } from './rules/cards'
import { emails } from './rules/emails'
import { labelled } from './rules/labelled'
import { names, namesAgain } from './rules/names'
import { phones } from './rules/phones'
import { randomStrings, secrets } from './rules/secrets'

/** What is left of a match around those that came first, so that no character is dropped. */
function remainder(
  page: TextPage,
  match: TextMatch,
  earlier: readonly TextMatch[]
): TextMatch[] {
  const other = earlier.find((candidate) => overlap(candidate, match))
  if (!other) return /[\w?\u4e00-\u9fff]/.test(textOf(page, match)) ? [match] : []
  return [
    { ...match, end: other.start },
    { ...match, start: other.end },
  ].flatMap((part) => (part.start < part.end ? remainder(page, part, earlier) : []))
}

/** Where matches overlap the earlier one names the subtype, and neighbours of one subtype join. */
function settled(page: TextPage, matches: readonly TextMatch[]) {
  const parts: TextMatch[] = []
  for (const match of matches) parts.push(...remainder(page, match, parts))
  const whole: TextMatch[] = []
  for (const part of parts.sort((a, b) => a.start - b.start)) {
    const last = whole.at(-1)
    const joins =
      last?.subtype === part.subtype &&
      last.label === part.label &&
      /^[ ,./-]{0,2}$/.test(page.text.slice(last.end, part.start))
    if (joins) whole[whole.length - 1] = { ...last, end: part.end }
    else whole.push(part)
  }
  return whole
}

/** A code that was labelled once is as sensitive wherever it is repeated. */
function codesAgain(page: TextPage, found: readonly TextMatch[]) {
  const subtypes = new Map(
    found
      .filter(({ subtype }) => subtype === 'secret' || subtype === 'booking')
      .map((match) => [keyOf(textOf(page, match)), match.subtype])
  )
  return findAll(page.text, /\w[\w-]{4,}/g).flatMap((token) => {
    const subtype = subtypes.get(keyOf(token.text))
    return subtype ? as(subtype)(token) : []
  })
}

const isHarmless = (labels: readonly Caption[], { start }: TextSpan) =>
  labels.some(({ kind, valueStarts }) => kind === 'harmless' && valueStarts[0] === start)

/** "Telefon" is as unfamiliar a word as any name. The shortest labels are names as well. */
const isLabel = (labels: readonly Caption[], { start, end }: TextSpan) =>
  end - start > 4 && labels.some((label) => label.start <= start && end <= label.end)

const REST_OF_WORD = /\w*(?:(?:(?<=-)|-)\n\S+)?/y

/** No value stops in the middle of a word, or at the hyphen where it wraps. */
function completed(page: TextPage, match: TextMatch) {
  return { ...match, end: findAt(page.text, REST_OF_WORD, match.end)?.end ?? match.end }
}

/** The sensitive stretches of a page, in order, none overlapping another. */
export function classify(page: TextPage, keywords: readonly string[] = []): TextMatch[] {
  const [words, numbers] = [asWords(page), asNumbers(page)]
  const labels = captionsOf(page)
  const unlessHarmless = (matches: TextMatch[]) =>
    matches.filter((match) => !isHarmless(labels, match))
  const certain = [...secrets(page), ...emails(page)]
  const likely = unlessHarmless([...cards(numbers), ...phones(numbers)])
  const otherTopics = labels.filter(
    ({ isExplicit, kind }) => isExplicit && kind !== 'address' && kind !== 'party'
  )
  const taken = [...certain, ...likely, ...otherTopics]
  const { values, loose } = labelled(labels, { page, words, taken })
  // In the order of who is believed about the subtype.
  const found = [
    ...certain,
    ...values.filter(({ subtype }) => subtype !== 'name'),
    ...likely,
    ...addresses(words, taken),
    ...values,
    ...unlessHarmless([...loose, ...randomStrings(page)]),
  ]
  const people = unlessHarmless(names(words, settled(page, found)))
  found.push(...people.filter((name) => !isLabel(labels, name)))
  const kept = settled(page, found)
  const repeats = [...codesAgain(page, kept), ...namesAgain(words, kept)]
  return settled(page, [
    ...kept.map((match) => completed(page, match)),
    ...repeats,
    ...keywordMatches(page, keywords),
  ])
}
