import { cropOf, findingsInCrop } from '@lib/document/crop'
import { type Layer, layerOfFinding, layersOf, type Scene } from '@lib/document/document'
import type { Keyframe } from '@lib/document/keyframe'
import { KINDS } from '@lib/document/kinds'
import { type ProjectState, sceneOf } from '@lib/document/projectState'
import { regionsOf } from '@lib/document/regions'
import { checkpoint, type Job } from '@lib/jobs/job'
import { renderService } from '@lib/services/render'
import type { TimeRange } from './exportChoices'
import { type Visibility, visibilitiesOf } from './visibility'

/** What the renderer makes of a project. Every status and count comes from here. */
export type CopyReport = Readonly<{
  /** By finding id. What is cut off, or outside the copy's times, has no entry. */
  visibilities: Readonly<Record<string, Visibility>>
  /** How many of the user's own masks erase something. */
  drawnMasks: number
  /** The layers that change pixels and do not erase them, the background aside. */
  stylingLayers: readonly Layer[]
  background: 'erased' | 'blurred' | 'partlyBlurred' | null
}>

export const EMPTY_REPORT: CopyReport = {
  visibilities: {},
  drawnMasks: 0,
  stylingLayers: [],
  background: null,
}

/** Gives the effect of a region if it changes any pixel of the copy, in any frame. */
async function paintedEffect(
  scene: Scene,
  id: string,
  keyframes: readonly Keyframe[],
  { fromMs, toMs }: TimeRange,
  job: Job
) {
  const later = keyframes
    .map(({ frameMs }) => frameMs)
    .filter((ms) => ms > fromMs && ms <= toMs)
  for (const frameMs of [fromMs, ...later]) {
    await checkpoint(job.signal)
    const regions = regionsOf(scene, frameMs).filter((region) => region.id === id)
    const effect = regions[0]?.effect
    if (!effect) continue
    const request = { size: scene.size, regions, window: cropOf(scene.document) }
    const pixels = (await renderService.regionCoverage(request, job))[id]
    if (effect.erases ? pixels?.erased : pixels?.styled) return effect
  }
  return null
}

async function backgroundOf(scene: Scene, range: TimeRange, job: Job) {
  const finding = scene.findings.find(({ kind }) => !KINDS[kind].isObject)
  if (!finding) return null
  const own = layerOfFinding(scene.document, finding.id)?.keyframes ?? []
  const effect = await paintedEffect(scene, finding.id, own, range, job)
  if (!effect) return null
  if (effect.erases) return 'erased'
  return effect.opacity < 100 ? 'partlyBlurred' : 'blurred'
}

export async function measureCopy(
  state: ProjectState,
  range: TimeRange,
  job: Job
): Promise<CopyReport> {
  const scene = sceneOf(state)
  const objects = findingsInCrop(scene).filter(({ kind }) => KINDS[kind].isObject)
  const stylingLayers: Layer[] = []
  let drawnMasks = 0
  for (const layer of layersOf(scene.document)) {
    const finding = objects.find(({ id }) => id === layer.detectionId)
    // What a finding's layer erases is told by that finding's visibility.
    if (!layer.visible || (layer.detectionId && (!finding || layer.effect.erases)))
      continue
    const keyframes = [...layer.keyframes, ...(finding?.keyframes ?? [])]
    const effect = await paintedEffect(
      scene,
      finding?.id ?? layer.id,
      keyframes,
      range,
      job
    )
    if (effect?.erases) drawnMasks++
    else if (effect) stylingLayers.push(layer)
  }
  return {
    visibilities: await visibilitiesOf(state, objects, range, job),
    drawnMasks,
    stylingLayers,
    background: await backgroundOf(scene, range, job),
  }
}
