import { findingsInCrop } from './crop'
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

const SHOWN: Choice = { enabled: false, reviewState: 'confirmed' }

/** What the user chose, which is what is stored. */
export const ownChoiceOf = (document: Document, finding: Finding) =>
  document.choices[finding.id] ?? defaultChoice(finding)

export const isShownAsSubject = ({ subject, choices }: Document, findingId: string) =>
  subject !== undefined &&
  choices[subject.findingId]?.enabled === true &&
  subject.faceIds.includes(findingId)

/** The choice in force: the user's own, unless a blurred background shows this face. */
export const choiceOf = (document: Document, finding: Finding) =>
  isShownAsSubject(document, finding.id) ? SHOWN : ownChoiceOf(document, finding)

export const pendingFindings = (scene: Scene) =>
  findingsInCrop(scene).filter(
    (finding) => choiceOf(scene.document, finding).reviewState === 'pending'
  )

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
