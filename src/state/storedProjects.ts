// Work on projects that are not open in the editor.
import type { ProjectState } from '@lib/document/projectState'
import type { Job } from '@lib/jobs/job'
import { createQueue } from '@lib/jobs/queue'
import { finishSearch, type SearchStep } from '@lib/workflow/search'
import { autosaveFrom, currentState } from './autosave'
import { withClaim } from './claims'
import { useSettings } from './settings'
import { refreshThumbnail } from './thumbnails'

/** One at a time, so that memory stays flat. */
const inTurn = createQueue()

/** The project is claimed at once, so opening it waits for the task. */
export const withStoredProject = <Result>(
  id: string,
  task: (state: ProjectState) => Promise<Result>
) => withClaim(id, () => inTurn(async () => task(await currentState(id))))

export async function saveChanged(before: ProjectState, after: ProjectState) {
  await autosaveFrom(before)(after)
  await refreshThumbnail(after.project.id, after)
  return after
}

/** Finishes a claimed project's search. Each step is saved, so a stopped one carries on later. */
export async function searchAndSave(
  start: ProjectState,
  { signal, report }: Job<number>
) {
  const autosave = autosaveFrom(start)
  const job = {
    signal,
    report({ state, update }: SearchStep) {
      // The thumbnail, below, waits for these saves and reports a failure.
      autosave(state).catch(() => {})
      report(update.progress)
    },
  }
  const searched = await finishSearch(start, job, useSettings.getState().savedWords)
  await refreshThumbnail(searched.project.id, searched)
  return searched
}
