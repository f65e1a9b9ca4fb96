import type { Scene } from '@lib/document/document'
import { keyframeIndexAt } from '@lib/document/keyframe'
import { keyframesOf, type Track, trackOfLayer } from '@lib/document/track'

/**
 * The scene without the findings that are out of the picture all through one stretch.
 * A long clip gathers thousands, and to ask each of them at each frame takes quadratic time.
 */
export function sceneDuring(scene: Scene, fromMs: number, untilMs: number): Scene {
  function isPresent(track: Track) {
    const keyframes = keyframesOf(track)
    const during = keyframes.slice(
      keyframeIndexAt(keyframes, fromMs),
      keyframeIndexAt(keyframes, untilMs) + 1
    )
    return during.length === 0 || during.some(({ state }) => state !== 'absent')
  }

  const layers = Object.values(scene.document.layers)
  const gone = new Set<string | null>(
    scene.findings
      .filter(({ keyframes }) => !isPresent({ automatic: keyframes, own: [] }))
      .map(({ id }) => id)
  )
  for (const layer of layers) {
    if (layer.keyframes.length > 0 && isPresent(trackOfLayer(scene, layer)))
      gone.delete(layer.detectionId)
  }
  const kept = layers.filter(({ detectionId }) => !gone.has(detectionId))
  return {
    ...scene,
    findings: scene.findings.filter(({ id }) => !gone.has(id)),
    document: {
      ...scene.document,
      layers: Object.fromEntries(kept.map((layer) => [layer.id, layer])),
    },
  }
}
