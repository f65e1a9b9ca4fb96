import { EMPTY_DOCUMENT, type Scene } from './document'
import type { Edit } from './edit'
import type { Check, Checks, Finding, Word } from './finding'
import { type History, withEdit } from './history'
import { FINDING_KINDS, type FindingKind, KINDS } from './kinds'
import type { Metadata } from './metadata'
import type { ExportOptions, Project } from './project'
import type { SearchCheckpoint, SearchUpdate } from './search'

/** A project with everything that is stored about it. */
export type ProjectState = Readonly<{
  project: Project
  metadata: Metadata
  findings: readonly Finding[]
  words: readonly Word[]
  checks: Checks
  bookmark: SearchCheckpoint | null
  exportOptions: ExportOptions
  history: History
}>

export const checksOf = (kinds: readonly FindingKind[], check: Check) =>
  Object.fromEntries(kinds.map((kind) => [kind, check])) as Partial<Checks>

export const kindsIn = (checks: Checks, state: Check['state']) =>
  FINDING_KINDS.filter((kind) => checks[kind].state === state)

/** The kinds that start on and have this state. An export waits for no other kind. */
export const requiredKindsIn = (checks: Checks, state: Check['state']) =>
  kindsIn(checks, state).filter((kind) => KINDS[kind].startsOn)

export const isChecked = ({ state, isRepeat }: Check) => state === 'done' || !!isRepeat

/** Whether the whole picture has been searched for all that is hidden by default. */
export const isSearched = (checks: Checks) =>
  FINDING_KINDS.every((kind) => !KINDS[kind].startsOn || isChecked(checks[kind]))

/** Until a project is searched, its thumbnail is a haze, which no change outdates. */
export const hasSameThumbnail = (a: ProjectState, b: ProjectState) =>
  isSearched(a.checks) === isSearched(b.checks) &&
  (!isSearched(a.checks) ||
    (a.findings === b.findings && a.history.document === b.history.document))

export const defaultExportOptions = ({ defaultFormat }: Project): ExportOptions => ({
  format: defaultFormat,
  muted: false,
  gifStartMs: 0,
  stillMs: 0,
  accepted: {},
})

/** Searching a clip is slow, so there the kinds that start off wait to be asked for. */
const firstChecksOf = (project: Project) =>
  Object.fromEntries(
    FINDING_KINDS.map((kind) => {
      const isWanted = project.kind === 'photo' || KINDS[kind].startsOn
      return [kind, { state: isWanted ? 'running' : 'skipped' }]
    })
  ) as Checks

export const newProjectState = (project: Project, metadata: Metadata): ProjectState => ({
  project,
  metadata,
  findings: [],
  words: [],
  checks: firstChecksOf(project),
  bookmark: null,
  exportOptions: defaultExportOptions(project),
  history: { document: EMPTY_DOCUMENT, steps: [], position: 0 },
})

export const sceneOf = ({ project, findings, history }: ProjectState): Scene => ({
  size: { width: project.width, height: project.height },
  findings,
  document: history.document,
  isClip: project.kind === 'video',
})

export const edited = (state: ProjectState, edit: Edit): ProjectState => ({
  ...state,
  history: withEdit(state.history, edit, Date.now()),
})

function withFound(findings: readonly Finding[], found: readonly Finding[] = []) {
  if (found.length === 0) return findings
  return [
    ...new Map([...findings, ...found].map((finding) => [finding.id, finding])).values(),
  ]
}

/** A track that no earlier search knew is only as complete as this search. */
function checksAfter({ checks, findings }: ProjectState, update: SearchUpdate) {
  const withNewTracks = (update.found ?? [])
    .filter(({ kind, keyframes }) => checks[kind].isRepeat && keyframes.length > 0)
    .filter((finding) => !findings.some(({ id }) => id === finding.id))
    .map(({ kind }) => kind)
  const changes = { ...checksOf(withNewTracks, { state: 'running' }), ...update.checks }
  return Object.keys(changes).length > 0 ? { ...checks, ...changes } : checks
}

export const withSearchUpdate = (
  state: ProjectState,
  update: SearchUpdate
): ProjectState => ({
  ...state,
  findings: withFound(state.findings, update.found),
  words: update.words ?? state.words,
  checks: checksAfter(state, update),
  bookmark: update.bookmark ?? state.bookmark,
})

function withChecks(
  state: ProjectState,
  kinds: readonly FindingKind[],
  change: (check: Check) => Check
): ProjectState {
  const changed = kinds.map((kind) => [kind, change(state.checks[kind])])
  return { ...state, checks: { ...state.checks, ...Object.fromEntries(changed) } }
}

/** A clip's search starts over, since its checkpoint knows only the earlier kinds. */
export const withSearchFor = (state: ProjectState, kinds: readonly FindingKind[]) =>
  withChecks({ ...state, bookmark: null }, kinds, (check) => ({
    state: 'running',
    isRepeat: isChecked(check),
  }))

/** Goes on without these kinds. One that had been searched for before stays done. */
export const withoutSearchFor = (state: ProjectState, kinds: readonly FindingKind[]) =>
  withChecks(state, kinds, (check) => {
    if (check.isRepeat) return { state: 'done' }
    const checkpoint = check.state === 'running' ? state.bookmark : null
    return { state: 'skipped', checkedUntilMs: checkpoint?.checkedUntilMs }
  })
