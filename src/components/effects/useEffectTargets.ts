import { choiceOf, lookOf } from '@lib/document/choices'
import { type Layer, layerOfFinding, type Scene } from '@lib/document/document'
import { setLook } from '@lib/document/edits/findings'
import { setEffect } from '@lib/document/edits/layers'
import type { Effect } from '@lib/document/effect'
import type { Finding } from '@lib/document/finding'
import { FINDING_KINDS, KINDS } from '@lib/document/kinds'
import type { Mask } from '@lib/document/mask'
import { placeFinding } from '@lib/document/regions'
import { placeLayer } from '@lib/editing/tools/placed'
import { commit, useEditor } from '@state/editor/store'
import { changeSettings, tryEdit, useTools } from '@state/editor/tools'
import { chooseLook } from '@state/findingLooks'

type Parts = Partial<Effect>

/** What the Effects sheet can style: a layer, a group of findings, or masks yet to be drawn. */
export type EffectTarget = Readonly<{
  id: string
  name: string
  effect: Effect
  /** What its previews show. */
  mask?: Mask | undefined
  layer?: Layer
  change(label: string, parts: Parts): void
  /** Shows a change without making it. Null ends that. */
  preview(parts: Parts | null): void
}>

const layerTarget = (scene: Scene, layer: Layer, frameMs: number): EffectTarget => ({
  id: layer.id,
  name: layer.name,
  effect: layer.effect,
  mask: placeLayer(scene, layer, frameMs)?.placement.mask,
  layer,
  change: (label, parts) => void commit(setEffect(label, layer.id, parts)),
  preview: (parts) => tryEdit(parts && setEffect('', layer.id, parts)),
})

function groupTarget(scene: Scene, first: Finding, frameMs: number): EffectTarget {
  const { kind } = first
  const name = KINDS[kind].label.many
  const layer = layerOfFinding(scene.document, first.id)
  return {
    id: kind,
    name,
    effect: layer && !layer.locked ? layer.effect : lookOf(scene.document, kind),
    mask: placeFinding(scene, first, frameMs)?.mask,
    change: (label, parts) => chooseLook(kind, parts, `${name}: ${label}`),
    preview: (parts) => tryEdit(parts && setLook(scene, kind, parts)),
  }
}

/** The likeliest first. */
export function useEffectTargets(): [EffectTarget, ...EffectTarget[]] {
  const scene = useEditor((state) => state.scene)
  const frameMs = useEditor((state) => state.frameMs)
  const layer = useEditor(
    (state) => state.scene.document.layers[state.selectedLayerId ?? '']
  )
  const effect = useTools((state) => state.settings.effect)

  const hidden = scene.findings.filter(
    (finding) => choiceOf(scene.document, finding).enabled
  )
  const groups = FINDING_KINDS.flatMap(
    (kind) => hidden.find((finding) => finding.kind === kind) ?? []
  )
  const newMasks: EffectTarget = {
    id: 'new',
    name: 'New masks',
    effect,
    change: (_label, parts) => changeSettings({ effect: { ...effect, ...parts } }),
    preview() {},
  }
  const [first = newMasks, ...others] = [
    ...(layer ? [layerTarget(scene, layer, frameMs)] : []),
    ...groups.map((finding) => groupTarget(scene, finding, frameMs)),
    newMasks,
  ]
  return [first, ...others]
}
