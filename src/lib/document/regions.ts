import { areaOf, type Box, centreOf, contains, grown, intersection } from '@lib/geometry'
import { choiceOf, isShownAsSubject, lookOf, seedOf } from './choices'
import { cutOffRegions } from './crop'
import { type Layer, layersOf, type Scene } from './document'
import type { Finding } from './finding'
import { KINDS } from './kinds'
import { coversAt, placementAt } from './placement'
import type { Region } from './region'

const trackOf = (finding: Finding, layer?: Layer) => ({
  automatic: finding.keyframes,
  own: layer?.keyframes ?? [],
})

/** Where a finding is at one time, or null while it is out of the picture. */
export const placeFinding = (
  scene: Scene,
  finding: Finding,
  frameMs: number,
  layer?: Layer
) =>
  placementAt(layer?.mask ?? finding.mask, trackOf(finding, layer), frameMs, scene.size)

function facesLeftVisible(scene: Scene, frameMs: number) {
  return scene.findings.flatMap((finding) => {
    if (finding.kind !== 'face' || choiceOf(scene.document, finding).enabled) return []
    const placement = placeFinding(scene, finding, frameMs)
    // Someone else may stand where a lost face is guessed to be.
    return placement && !placement.isLost ? placement.move(finding.bbox) : []
  })
}

/** Where two tracks cross, the hair and ears around a hidden face may be its own. */
const yieldsTo = ({ isClip }: Scene, core: Box, visible: Box) =>
  areaOf(intersection(visible, grown(core, 3))) > 0 &&
  !(isClip && contains(visible, centreOf(core)))

function findingRegions(
  scene: Scene,
  finding: Finding,
  layer: Layer | undefined,
  frameMs: number,
  visibleFaces: readonly Box[]
): Region[] {
  const shape = layer?.mask ?? finding.mask
  return coversAt(shape, trackOf(finding, layer), frameMs, scene.size).map(
    (placement) => {
      const core = finding.kind === 'face' ? placement.move(finding.bbox) : null
      return {
        id: finding.id,
        mask: placement.mask,
        effect: layer?.effect ?? lookOf(scene.document, finding.kind),
        seed: layer?.seed ?? seedOf(finding.id),
        keepsTint: KINDS[finding.kind].keepsTint && !scene.isClip,
        spared: visibleFaces.filter((face) => core && yieldsTo(scene, core, face)),
        core,
      }
    }
  )
}

function drawnRegions(scene: Scene, layer: Layer, frameMs: number): Region[] {
  const track = { automatic: [], own: layer.keyframes }
  const { id, effect, seed } = layer
  return coversAt(layer.mask, track, frameMs, scene.size).map(({ mask }) => {
    return { id, mask, effect, seed, keepsTint: !scene.isClip, spared: [], core: null }
  })
}

function layerRegions(
  scene: Scene,
  layers: readonly Layer[],
  frameMs: number,
  spared: Box[]
) {
  const findings = new Map(scene.findings.map((finding) => [finding.id, finding]))
  return layers.flatMap((layer) => {
    const finding = findings.get(layer.detectionId ?? '')
    return finding
      ? findingRegions(scene, finding, layer, frameMs, spared)
      : drawnRegions(scene, layer, frameMs)
  })
}

/** The layers that an export paints, bottom first. */
export const layersInForce = ({ document }: Scene) =>
  layersOf(document).filter(
    ({ visible, detectionId }) =>
      visible && !isShownAsSubject(document, detectionId ?? '')
  )

/** What an export hides, bottom first. A finding that is on counts even with no layer. */
export function regionsOf(scene: Scene, frameMs = 0): Region[] {
  const layers = layersOf(scene.document)
  const applied = new Set(layers.map(({ detectionId }) => detectionId))
  const spared = facesLeftVisible(scene, frameMs)
  const unapplied = scene.findings.filter(
    (finding) => !applied.has(finding.id) && choiceOf(scene.document, finding).enabled
  )
  return [
    ...unapplied.flatMap((finding) =>
      findingRegions(scene, finding, undefined, frameMs, spared)
    ),
    ...layerRegions(scene, layersInForce(scene), frameMs, spared),
    ...cutOffRegions(scene.document),
  ]
}

/** What the editor shows: the same, unless a layer is soloed. */
export function previewRegionsOf(
  scene: Scene,
  frameMs = 0,
  soloLayerId: string | null = null
): Region[] {
  const soloed = scene.document.layers[soloLayerId ?? '']
  if (!soloed) return regionsOf(scene, frameMs)
  return layerRegions(scene, [soloed], frameMs, facesLeftVisible(scene, frameMs))
}
