import { type Caption, captionsOf } from './captions'
import { asNumbers, asWords, keyOf } from './confusions'
import { keywordMatches } from './keywords'
import { as, lineAt, overlap, type TextMatch, type TextPage, textOf } from './page'
import { findAll, findAt, type TextSpan } from './patterns'
import { addressBlocks } from './rules/addressBlocks'
import { addresses } from './rules/addresses'
import { captioned } from './rules/captioned'
import { cards } from './rules/cards'
import { deviceIdentifiers } from './rules/devices'
import { emails } from './rules/emails'
import { hanValues } from './rules/han'
import { identityValues, isFormLine, machineReadableZone } from './rules/identityPapers'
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
      (part.subtype === 'address' ? /^[ ,./\n-]{0,2}$/ : /^[ ,./-]{0,2}$/).test(
        page.text.slice(last.end, part.start)
      )
    if (joins) whole[whole.length - 1] = { ...last, end: part.end }
    else whole.push(part)
  }
  return whole
}

/** A code that had a caption once is as sensitive wherever it is repeated. */
function codesAgain(page: TextPage, found: readonly TextMatch[]) {
  const codes = new Map(
    found
      .filter(({ subtype }) => subtype === 'secret' || subtype === 'booking')
      .filter(({ label }) => label !== 'identityDetail')
      .map((match) => [keyOf(textOf(page, match)), match])
  )
  return findAll(page.text, /\w[\w-]{4,}/g).flatMap((token) => {
    const code = codes.get(keyOf(token.text))
    return code ? { ...code, start: token.start, end: token.end } : []
  })
}

/** In "ring any time 07700 900461", the word before the number is no caption. */
const isHarmless = (captions: readonly Caption[], { start }: TextSpan) =>
  captions.some(
    ({ kind, isExplicit, opensLine, valueStarts }) =>
      kind === 'harmless' && (isExplicit || opensLine) && valueStarts[0] === start
  )

/** "Telefon" is as unfamiliar a word as any name. The shortest captions are names as well. */
const isCaption = (captions: readonly Caption[], { start, end }: TextSpan) =>
  end - start > 4 && captions.some((each) => each.start <= start && end <= each.end)

const REST_OF_WORD = /\w*(?:(?:(?<=-)|-)\n\S+)?/y

/** No value stops in the middle of a word, or at the hyphen where it wraps. */
function completed(page: TextPage, match: TextMatch) {
  return { ...match, end: findAt(page.text, REST_OF_WORD, match.end)?.end ?? match.end }
}

function sensitiveValues(page: TextPage) {
  const [words, numbers] = [asWords(page), asNumbers(page)]
  const captions = captionsOf(page)
  const unlessHarmless = (matches: TextMatch[]) =>
    matches.filter((match) => !isHarmless(captions, match))
  const certain = [
    ...machineReadableZone(page).map(as('machineReadableZone')),
    ...secrets(page),
    ...emails(page),
    ...deviceIdentifiers(page).filter(
      (match) => match.label !== 'ipAddress' || !isHarmless(captions, match)
    ),
  ]
  const likely = unlessHarmless([...cards(numbers), ...phones(numbers)])
  const otherTopics = captions.filter(
    ({ isExplicit, kind }) => isExplicit && kind !== 'address' && kind !== 'party'
  )
  const taken = [...certain, ...likely, ...otherTopics]
  const { values, loose } = captioned(captions, { page, words, numbers, taken })
  const contacts = [...certain, ...likely, ...values].filter(
    ({ subtype }) => subtype === 'phone' || subtype === 'email'
  )
  const onPaper = identityValues(words, captions)
  // Other rules take an identity paper's captions, in their several languages, for values.
  const isPaperCaption = (match: TextMatch) =>
    onPaper.length > 0 &&
    isFormLine(lineAt(page, match.start)) &&
    !onPaper.some((value) => overlap(value, match))
  const fitting = (matches: readonly TextMatch[]) =>
    matches.filter((match) => !isPaperCaption(match))
  // In the order of who is believed about what a value is.
  const found = [
    ...certain,
    ...fitting(values).filter(({ subtype }) => subtype !== 'name'),
    ...onPaper.filter(
      ({ subtype, label }) => subtype === 'secret' && label !== 'identityDetail'
    ),
    ...likely,
    ...fitting(addressBlocks({ words, numbers, taken: contacts })),
    ...fitting(addresses(words, taken)),
    ...hanValues(words, contacts),
    ...fitting(values),
    ...unlessHarmless([...fitting(loose), ...randomStrings(page)]),
  ]
  const people = fitting(unlessHarmless(names(words, settled(page, found))))
  found.push(
    ...people.filter(
      (name) => !isCaption(captions, name) && !lineAt(page, name.start).isUnread
    ),
    ...onPaper
  )
  // Offers and coupons expire too.
  const hasCard =
    onPaper.length > 0 ||
    found.some(
      ({ subtype, label }) =>
        subtype === 'card' ||
        label === 'identityNumber' ||
        label === 'passportNumber' ||
        label === 'code'
    )
  const kept = settled(page, found).filter(
    ({ label }) => hasCard || label !== 'expiryDate'
  )
  const repeats = [...codesAgain(page, kept), ...namesAgain(words, kept)]
  return [...kept.map((match) => completed(page, match)), ...repeats]
}

/** The sensitive stretches of a page, in order, none overlapping another. */
export const classify = (page: TextPage, keywords: readonly string[] = []) =>
  settled(page, [...sensitiveValues(page), ...keywordMatches(page, keywords)])

/** Each line that could not be read, unless it is hidden as a value already. */
export const unreadMatches = (page: TextPage, values: readonly TextMatch[]) =>
  page.lines
    .filter(({ isUnread }) => isUnread)
    .map(as('unreadable'))
    .filter((line) => remainder(page, line, values).length > 0)
