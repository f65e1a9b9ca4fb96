import { UserError } from '@lib/errors'
import { castDraft, type Draft } from 'immer'
import { seedOf } from '../choices'
import { type Document, type Layer, layersOf, type Scene } from '../document'
import type { Edit } from '../edit'
import type { Effect } from '../effect'
import type { Mask } from '../mask'
import { mirroredKeyframe, mirroredMask } from '../mirror'
import { newId } from '../newId'
import { keyframesOf, trackOfLayer } from '../track'

/** A layer that has no place in the stack yet. */
export type NewLayer = Omit<Layer, 'order'>

export function newLayer(name: string, mask: Mask, effect: Effect): NewLayer {
  const id = newId()
  const flags = { locked: false, visible: true }
  const origin = { detectionId: null, keyframes: [], seed: seedOf(id) }
  return { id, name, mask, effect, ...flags, ...origin }
}

/** "Brush 3", after "Brush 2". */
export function numberedName(document: Document, noun: string) {
  const taken = new Set(Object.values(document.layers).map(({ name }) => name))
  let number = 1
  while (taken.has(`${noun} ${number}`)) number++
  return `${noun} ${number}`
}

export function refuseIfLocked({ locked, name }: Layer) {
  if (locked)
    throw new UserError('lockedLayer', `${name} is locked. Unlock it in Layers first.`)
}

function layerIn(document: Draft<Document>, id: string) {
  const layer = document.layers[id]
  if (!layer) throw new UserError('notReady', 'That layer is no longer there.')
  return layer
}

/** The way to a layer for every edit that would change what it hides. */
export function unlockedLayer(document: Draft<Document>, id: string) {
  const layer = layerIn(document, id)
  refuseIfLocked(layer)
  return layer
}

/** Puts a layer on top. */
export const addLayer = (label: string, layer: NewLayer): Edit => ({
  label,
  change(document) {
    const top = layersOf(document).at(-1)?.order ?? 0
    document.layers[layer.id] = castDraft({ ...layer, order: top + 1 })
  },
})

export const setEffect = (label: string, id: string, parts: Partial<Effect>): Edit => ({
  label,
  change(document) {
    Object.assign(unlockedLayer(document, id).effect, parts)
  },
})

/** `position` counts from the bottom. */
export const reorderLayer = (id: string, position: number): Edit => ({
  label: 'Reorder layers',
  change(document) {
    const moved = unlockedLayer(document, id)
    const stack = layersOf(document)
    const orders = stack.map(({ order }) => order)
    const ids = stack.filter((layer) => layer.id !== moved.id).map((layer) => layer.id)
    ids.splice(Math.max(0, position), 0, id)
    ids.forEach((each, index) => {
      layerIn(document, each).order = orders[index] as number
    })
  },
})

export const lockLayer = ({ id, name }: Layer, locked: boolean): Edit => ({
  label: `${locked ? 'Lock' : 'Unlock'} ${name}`,
  change(document) {
    layerIn(document, id).locked = locked
  },
})

/** A finding's layer moves along the finding's track, which a copy has to carry itself. */
const motionOfLayer = (scene: Scene, layer: Layer) =>
  keyframesOf(trackOfLayer(scene, layer))

export const mirroredCopyOf = (scene: Scene, layer: Layer): NewLayer => ({
  ...newLayer(`${layer.name} mirrored`, mirroredMask(layer.mask), layer.effect),
  keyframes: motionOfLayer(scene, layer).map(mirroredKeyframe),
})

export const copyMask = (scene: Scene, source: Layer, target: Layer): Edit => ({
  label: `Copy mask to ${target.name}`,
  change(document) {
    const layer = unlockedLayer(document, target.id)
    layer.mask = castDraft(source.mask)
    layer.keyframes = castDraft(motionOfLayer(scene, source))
  },
})
