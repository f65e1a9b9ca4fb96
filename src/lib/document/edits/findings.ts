import { castDraft, type Draft } from 'immer'
import { choiceOf, lookOf, seedOf } from '../choices'
import { type Document, layersOf, type Scene } from '../document'
import type { Edit } from '../edit'
import type { Effect } from '../effect'
import type { Finding } from '../finding'
import { FINDING_KINDS, type FindingKind, KINDS } from '../kinds'
import { newId } from '../newId'
import { counted, findingNames, midSentence } from '../wording'
import { setChoice, switchFinding, unlockedLayerOf } from './choices'

/** "3 faces, 1 plate". */
export function countedByKind(findings: readonly Finding[]) {
  return FINDING_KINDS.flatMap((kind) => {
    const count = findings.filter((finding) => finding.kind === kind).length
    const { one, many } = KINDS[kind].label
    if (count === 0) return []
    if (!KINDS[kind].isObject) return midSentence(one)
    // A noun with no plural is counted in pieces.
    if (one === many) return `${counted(count, 'piece')} of ${midSentence(one)}`
    return counted(count, midSentence(one), midSentence(many))
  }).join(', ')
}

/** Switching text on confirms it, and switching it off dismisses it. */
export const switchFindings = (
  scene: Scene,
  findings: readonly Finding[],
  enabled: boolean
): Edit => ({
  label: `${enabled ? 'Hide' : 'Show'} ${countedByKind(findings)}`,
  change(document) {
    for (const finding of findings) switchFinding(document, scene, finding, enabled)
  },
})

/** Findings go under what the user drew. A background goes on top, so hidden heads melt into it. */
export function addFindingLayers(
  document: Draft<Document>,
  scene: Scene,
  findings: readonly Finding[]
) {
  const names = findingNames(scene.findings)
  const layers = layersOf(scene.document)
  const top = layers.at(-1)?.order ?? 0
  const bottom = (layers[0]?.order ?? 0) - findings.length
  return findings.map((finding, index) => {
    const id = newId()
    document.layers[id] = castDraft({
      id,
      order: KINDS[finding.kind].isObject ? bottom + index : top + 1,
      name: names.get(finding.id) as string,
      locked: false,
      visible: true,
      effect: lookOf(scene.document, finding.kind),
      mask: finding.mask,
      detectionId: finding.id,
      keyframes: [],
      seed: seedOf(finding.id),
    })
    return id
  })
}

/** One layer for each finding that is on and has none yet. */
export function applyFindings(scene: Scene): Edit {
  const applied = new Set(layersOf(scene.document).map(({ detectionId }) => detectionId))
  const findings = scene.findings.filter(
    (finding) => choiceOf(scene.document, finding).enabled && !applied.has(finding.id)
  )
  return {
    label: `Detect: ${countedByKind(findings)}`,
    change: (document) => void addFindingLayers(document, scene, findings),
  }
}

/** Gives a whole group one effect, before and after Apply. Locked layers keep theirs. */
export const setLook = (
  scene: Scene,
  kind: FindingKind,
  parts: Partial<Effect>
): Edit => ({
  label: `Look of ${midSentence(KINDS[kind].label.many)}`,
  change(document) {
    const look = lookOf(scene.document, kind)
    const differs = Object.entries(parts).some(
      ([key, value]) => look[key as keyof Effect] !== value
    )
    if (differs) document.looks[kind] = { ...look, ...parts }
    const group = new Set(
      scene.findings.filter((f) => f.kind === kind).map(({ id }) => id)
    )
    for (const layer of Object.values(document.layers)) {
      if (!layer.locked && group.has(layer.detectionId ?? ''))
        Object.assign(layer.effect, parts)
    }
  },
})

/** Undoes whatever left part of a finding showing: its layer gets the found mask back. */
export const hideFully = (scene: Scene, finding: Finding): Edit => ({
  label: `Hide ${countedByKind([finding])} fully`,
  change(document) {
    const layer = unlockedLayerOf(document, scene, finding)
    setChoice(document, finding, true)
    if (!layer) return
    layer.mask = castDraft(finding.mask)
    layer.keyframes = []
    layer.effect.erases = true
    layer.visible = true
  },
})
