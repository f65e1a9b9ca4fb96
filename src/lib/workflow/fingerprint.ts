import { choiceOf, seedOf } from '@lib/document/choices'
import { layersOf } from '@lib/document/document'
import { type ProjectState, sceneOf } from '@lib/document/projectState'
import { regionsOf } from '@lib/document/regions'
import { type ExportChoices, keptMetadata } from './exportChoices'

/** A record that has been stored and loaded has its keys in another order. */
const withSortedKeys = (_key: string, value: unknown) =>
  value && typeof value === 'object' && !Array.isArray(value)
    ? Object.fromEntries(Object.entries(value).sort(([a], [b]) => (a < b ? -1 : 1)))
    : value

/** Differs whenever a copy would: in its masks, their tracks, its format, sound or metadata. */
export function fingerprintOf(state: ProjectState, choices: ExportChoices) {
  const scene = sceneOf(state)
  const { document } = scene
  const { format, frameMs, muted } = choices
  // A clip's regions at one frame leave out what comes and goes in the others.
  const tracks = state.project.kind === 'video' && [
    layersOf(document).filter(({ visible }) => visible),
    scene.findings.filter((finding) => choiceOf(document, finding).enabled),
    document.looks,
  ]
  const content = [
    regionsOf(scene),
    tracks,
    format,
    frameMs,
    muted,
    keptMetadata(state, choices),
  ]
  const text = JSON.stringify(content, withSortedKeys)
  return `${text.length}-${seedOf(text)}`
}
