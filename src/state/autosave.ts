import { hasSameThumbnail, type ProjectState } from '@lib/document/projectState'
import { createQueue } from '@lib/jobs/queue'
import { loadProject } from './database/loadProject'
import { saveProject } from './database/saveProject'

export type Autosave = (current: ProjectState) => Promise<void>

/** By project id: changes that are not in the database yet, or that a full device refused. */
const unsaved = new Map<string, { saved: ProjectState; latest: ProjectState }>()
/** By project id: how many changes have outdated its thumbnail since launch. */
const revisions = new Map<string, number>()
const inTurn = createQueue()

/** The editor's state holds more than is stored. */
function storedPartOf(state: ProjectState): ProjectState {
  const { project, metadata, findings, words, checks, bookmark, exportOptions, history } =
    state
  return { project, metadata, findings, words, checks, bookmark, exportOptions, history }
}

/** Resolves once the project's changes are stored, and fails if they cannot be. */
export const saveChanges = (id: string) =>
  inTurn(async () => {
    const changes = unsaved.get(id)
    if (!changes) return
    const { saved, latest } = changes
    await saveProject(saved, latest)
    changes.saved = latest
    if (changes.latest === latest) unsaved.delete(id)
  })

/**
 * Saves one project's changes in order. Changes made during a save go into the next one,
 * and so do those of a save that failed. `start` comes from `currentState`.
 */
export function autosaveFrom(start: ProjectState): Autosave {
  const { id } = start.project
  let previous = start
  return (current) => {
    const changes = unsaved.get(id) ?? { saved: previous, latest: previous }
    if (!hasSameThumbnail(previous, current)) revisions.set(id, revisionOf(id) + 1)
    previous = storedPartOf(current)
    changes.latest = previous
    unsaved.set(id, changes)
    return saveChanges(id)
  }
}

/** A project as the user last left it, whether or not that could be stored. */
export const currentState = (id: string) =>
  inTurn(async () => unsaved.get(id)?.latest ?? loadProject(id))

export const revisionOf = (id: string) => revisions.get(id) ?? 0

export function hasUnsavedPicture(id: string) {
  const changes = unsaved.get(id)
  return changes !== undefined && !hasSameThumbnail(changes.saved, changes.latest)
}

export const forgetChanges = (id: string) => unsaved.delete(id)

/** For when room has been made. What still fails is kept for the next try. */
export const retryUnsaved = () => Promise.allSettled([...unsaved.keys()].map(saveChanges))
