import type { Choice, Document, Scene } from './document'
import type { Finding } from './finding'
import { type FindingKind, KINDS } from './kinds'

const defaultChoice = ({ kind, ruledOut }: Finding): Choice => {
  const enabled = KINDS[kind].startsOn && !ruledOut
  return {
    enabled,
    reviewState: enabled && KINDS[kind].needsReview ? 'pending' : 'confirmed',
  }
}

export const choiceOf = (document: Document, finding: Finding) =>
  document.choices[finding.id] ?? defaultChoice(finding)

export const pendingFindings = ({ document, findings }: Scene) =>
  findings.filter((finding) => choiceOf(document, finding).reviewState === 'pending')

export const isDefaultChoice = (finding: Finding, { enabled, reviewState }: Choice) => {
  const start = defaultChoice(finding)
  return enabled === start.enabled && reviewState === start.reviewState
}

export const lookOf = (document: Document, kind: FindingKind) =>
  document.looks[kind] ?? KINDS[kind].effect

/** The same for one id every time, so a finding looks the same before and after Apply. */
export function seedOf(id: string) {
  let hash = 0
  for (let at = 0; at < id.length; at++)
    hash = (Math.imul(hash, 31) + id.charCodeAt(at)) | 0
  return hash >>> 0
}
