import type { Draft } from 'immer'
import type { Document, Layer, Scene } from '../document'
import type { Edit } from '../edit'
import { switchFinding } from './choices'
import { unlockedLayer } from './layers'

/** A finding that stayed on would be hidden even with its layer gone. */
function switchLayer(
  document: Draft<Document>,
  scene: Scene,
  layer: Layer,
  visible: boolean
) {
  unlockedLayer(document, layer.id).visible = visible
  const finding = scene.findings.find(({ id }) => id === layer.detectionId)
  if (finding) switchFinding(document, scene, finding, visible)
}

export const showLayer = (scene: Scene, layer: Layer, visible: boolean): Edit => ({
  label: `Switch ${visible ? 'on' : 'off'} ${layer.name}`,
  change: (document) => switchLayer(document, scene, layer, visible),
})

export const deleteLayer = (scene: Scene, layer: Layer): Edit => ({
  label: `Delete ${layer.name}`,
  change(document) {
    switchLayer(document, scene, layer, false)
    delete document.layers[layer.id]
  },
})
