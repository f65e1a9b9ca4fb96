import type { ProjectState } from '@lib/document/projectState'
import { createQueue } from '@lib/jobs/queue'
import { saveProject } from './database/saveProject'

export type Autosave = (current: ProjectState) => Promise<void>

/**
 * Saves one project's changes in order. Changes made during a save go into the next one,
 * and so do those of a save that failed.
 */
export function autosaveFrom(loaded: ProjectState): Autosave {
  let saved = loaded
  let latest = loaded
  const inTurn = createQueue()

  async function saveLatest() {
    const saving = latest
    if (saving === saved) return
    await saveProject(saved, saving)
    saved = saving
  }

  return (current) => {
    latest = current
    return inTurn(saveLatest)
  }
}
