import { type Document, EMPTY_DOCUMENT, type Scene } from './document'
import type { Edit } from './edit'
import type { Check, Checks, Finding, Word } from './finding'
import { type History, withEdit } from './history'
import { FINDING_KINDS, type FindingKind } from './kinds'
import type { Metadata } from './metadata'
import type { Project } from './project'
import type { SearchCheckpoint, SearchUpdate } from './search'

/** A project with everything that is stored about it. */
export type ProjectState = Readonly<{
  project: Project
  metadata: Metadata
  findings: readonly Finding[]
  words: readonly Word[]
  checks: Checks
  bookmark: SearchCheckpoint | null
  history: History
}>

export const checksOf = (kinds: readonly FindingKind[], check: Check) =>
  Object.fromEntries(kinds.map((kind) => [kind, check])) as Partial<Checks>

export const kindsIn = (checks: Checks, state: Check['state']) =>
  FINDING_KINDS.filter((kind) => checks[kind].state === state)

export const newProjectState = (
  project: Project,
  metadata: Metadata,
  kept: Document['kept']
): ProjectState => ({
  project,
  metadata,
  findings: [],
  words: [],
  checks: checksOf(FINDING_KINDS, { state: 'running' }) as Checks,
  bookmark: null,
  history: { document: { ...EMPTY_DOCUMENT, kept }, steps: [], position: 0 },
})

export const sceneOf = ({ project, findings, history }: ProjectState): Scene => ({
  size: { width: project.width, height: project.height },
  findings,
  document: history.document,
})

export const edited = (work: ProjectState, edit: Edit): ProjectState => ({
  ...work,
  history: withEdit(work.history, edit, Date.now()),
})

function withFound(findings: readonly Finding[], found: readonly Finding[] = []) {
  if (found.length === 0) return findings
  return [
    ...new Map([...findings, ...found].map((finding) => [finding.id, finding])).values(),
  ]
}

export const withSearchUpdate = (
  work: ProjectState,
  update: SearchUpdate
): ProjectState => ({
  ...work,
  findings: withFound(work.findings, update.found),
  words: update.words ?? work.words,
  checks: update.checks ? { ...work.checks, ...update.checks } : work.checks,
  bookmark: update.bookmark ?? work.bookmark,
})
