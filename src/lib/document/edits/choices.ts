import type { Draft } from 'immer'
import { isDefaultChoice, isShownAsSubject, ownChoiceOf } from '../choices'
import { type Document, layerOfFinding, type Scene } from '../document'
import type { Finding } from '../finding'
import { KINDS } from '../kinds'
import { currentMaskOf, subjectFacesOf } from '../subject'
import { unlockedLayer } from './layers'

/** Settles a finding: text that is switched by hand has been looked at, so it is reviewed. */
export function setChoice(document: Draft<Document>, finding: Finding, enabled: boolean) {
  const { subject } = document
  // Hiding a face by hand overrules the background that shows it.
  if (enabled && subject && isShownAsSubject(document, finding.id))
    subject.faceIds = subject.faceIds.filter((id) => id !== finding.id)

  const isDismissed = KINDS[finding.kind].needsReview && !enabled
  const choice = {
    enabled,
    reviewState: isDismissed ? 'dismissed' : 'confirmed',
  } as const
  const current = ownChoiceOf(document, finding)
  if (current.enabled === enabled && current.reviewState === choice.reviewState) return
  if (isDefaultChoice(finding, choice)) delete document.choices[finding.id]
  else document.choices[finding.id] = choice
}

export function unlockedLayerOf(
  document: Draft<Document>,
  scene: Scene,
  finding: Finding
) {
  const layer = layerOfFinding(scene.document, finding.id)
  return layer && unlockedLayer(document, layer.id)
}

/**
 * In format 1, Blur background showed its subject by switching that face off, and recorded
 * no `subject`. Whatever ends such a background hides the face again.
 */
export function hideUnrecordedSubject(
  document: Draft<Document>,
  scene: Scene,
  background: Finding
) {
  if (!background.people || scene.document.subject) return
  if (!ownChoiceOf(scene.document, background).enabled) return
  for (const face of subjectFacesOf(scene, background, currentMaskOf(scene, background)))
    switchFinding(document, scene, face, true)
}

/** Sets a finding's choice, and its layer's visibility with it. */
export function switchFinding(
  document: Draft<Document>,
  scene: Scene,
  finding: Finding,
  enabled: boolean
) {
  const isChange = ownChoiceOf(document, finding).enabled !== enabled
  const layer = isChange ? unlockedLayerOf(document, scene, finding) : undefined
  if (layer) layer.visible = enabled
  setChoice(document, finding, enabled)
  if (!enabled) hideUnrecordedSubject(document, scene, finding)
}
