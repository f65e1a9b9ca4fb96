// Find, in a photo. Only the places of what is found enter a project, never its text.

import type { Scene } from '@lib/document/document'
import { switchFindings } from '@lib/document/edits/findings'
import type { Detection, Finding } from '@lib/document/finding'
import type { Mask } from '@lib/document/mask'
import { newId } from '@lib/document/newId'
import type { Project } from '@lib/document/project'
import { edited, type ProjectState, sceneOf } from '@lib/document/projectState'
import { regionsOf } from '@lib/document/regions'
import { cornersOf, type Point, type Size } from '@lib/geometry'
import type { Job } from '@lib/jobs/job'
import { detectionService } from '@lib/services/detection'
import { isCoveredBy, rectOf } from './findLines'

const stillOf = ({ workingCopyUri }: Project) => ({ path: workingCopyUri })

export const occurrencesIn = (project: Project, phrases: readonly string[], job: Job) =>
  detectionService.findText({ still: stillOf(project), phrases }, job)

export const wordAt = (project: Project, point: Point, job: Job) =>
  detectionService.textAt({ still: stillOf(project), point }, job)

/**
 * Gives the way to find which of these covers an occurrence. Only a plain rectangle counts,
 * so a doubt adds a bar rather than leaves one out.
 */
function coverAmong<Masked extends { mask: Mask }>(all: readonly Masked[], size: Size) {
  const plain = all.filter(
    ({ mask }) => mask.kind === 'rect' && !mask.invert && mask.strokes.length === 0
  )
  const rects = plain.map(({ mask }) => rectOf(mask.points, size))
  return ({ bbox, mask }: Detection) => {
    // The bounds leave out a bar's spare width, and the mask fits text that slopes.
    const [bounds, bar] = [rectOf(cornersOf(bbox), size), rectOf(mask.points, size)]
    return plain[
      rects.findIndex((rect) => isCoveredBy(bounds, rect) || isCoveredBy(bar, rect))
    ]
  }
}

export function stillShowing(scene: Scene, occurrences: readonly Detection[]) {
  const erased = regionsOf(scene).filter(({ effect }) => effect.erases)
  const regionOver = coverAmong(erased, scene.size)
  return occurrences.filter((occurrence) => !regionOver(occurrence))
}

/**
 * Hides and confirms each occurrence, in one step of history. One that a text finding covers
 * already gets no second row, whose switch would do nothing.
 */
export function withOccurrencesHidden(
  state: ProjectState,
  occurrences: readonly Detection[]
): ProjectState {
  const scene = sceneOf(state)
  const showing = stillShowing(scene, occurrences)
  const texts = scene.findings.filter(({ textSubtype }) => textSubtype)
  const findingOver = coverAmong(texts, scene.size)
  const known = new Set<Finding>()
  const added: Finding[] = []
  for (const occurrence of occurrences) {
    const finding = findingOver(occurrence)
    if (finding) known.add(finding)
    else if (showing.includes(occurrence))
      added.push({ ...occurrence, id: newId(), frameMs: null, keyframes: [] })
  }
  const after =
    added.length > 0 ? { ...state, findings: [...state.findings, ...added] } : state
  const edit = switchFindings(sceneOf(after), [...known, ...added], true)
  return edited(after, { ...edit, label: 'Find' })
}

export const withWordsHidden = async (
  state: ProjectState,
  phrases: readonly string[],
  job: Job
) =>
  phrases.length === 0
    ? state
    : withOccurrencesHidden(state, await occurrencesIn(state.project, phrases, job))
