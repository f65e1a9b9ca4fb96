import { formatDistanceToNowStrict } from 'date-fns/formatDistanceToNowStrict'
import type { Finding, TextSubtype } from './finding'
import { type FindingKind, KINDS } from './kinds'
import type { Project } from './project'
import { TEXT_LABELS } from './textLabels'

const SUBTYPE_NAMES: Readonly<Record<TextSubtype, string>> = {
  name: 'Name',
  address: 'Address',
  card: 'Card number',
  email: 'Email',
  phone: 'Phone number',
  secret: 'Password or ID',
  booking: 'Booking reference',
}

export const counted = (count: number, one: string, many = `${one}s`) =>
  `${count} ${count === 1 ? one : many}`

/** Lower case for the middle of a sentence, sparing initials such as "QR". */
export const midSentence = (name: string) =>
  name.replace(/^[A-Z](?=[a-z])/, (first) => first.toLowerCase())

/** "a", "a and b", "a, b and c". */
export const listed = (names: readonly string[]) =>
  [names.slice(0, -1).join(', '), names.at(-1)].filter(Boolean).join(' and ')

/** "Faces were not checked". */
export function notChecked(kinds: readonly FindingKind[]) {
  const names = kinds.map((kind, index) =>
    index === 0 ? KINDS[kind].label.many : midSentence(KINDS[kind].label.many)
  )
  const subject = listed(names)
  return `${subject} ${kinds.length === 1 && !subject.endsWith('s') ? 'was' : 'were'} not checked`
}

/** By finding id: "Face 2", or just "Email" when it is the only one. */
export function findingNames(findings: readonly Finding[]) {
  const nounOf = ({ kind, textSubtype, label }: Finding) => {
    if (label) return TEXT_LABELS[label]
    return textSubtype ? SUBTYPE_NAMES[textSubtype] : KINDS[kind].label.one
  }
  const totals = new Map<string, number>()
  const numbered = findings.map((finding) => {
    const noun = nounOf(finding)
    const number = (totals.get(noun) ?? 0) + 1
    totals.set(noun, number)
    return { id: finding.id, noun, number }
  })
  return new Map(
    numbered.map(({ id, noun, number }) => [
      id,
      totals.get(noun) === 1 ? noun : `${noun} ${number}`,
    ])
  )
}

/** "1:05". */
export function clockTime(milliseconds: number) {
  const seconds = Math.floor(milliseconds / 1000)
  return `${Math.floor(seconds / 60)}:${String(seconds % 60).padStart(2, '0')}`
}

/** "Photo", or "Video 0:12". */
export const mediaName = ({ kind, durationMs }: Project) =>
  kind === 'video' ? `Video ${clockTime(durationMs ?? 0)}` : 'Photo'

const MINUTE_MS = 60_000

export const timeAgo = (time: number) =>
  Date.now() - time < MINUTE_MS
    ? 'Just now'
    : formatDistanceToNowStrict(time, { addSuffix: true })
