import {
  checksOf,
  kindsIn,
  type ProjectState,
  withSearchUpdate,
} from '@lib/document/projectState'
import type { SearchUpdate } from '@lib/document/search'
import { messageOf } from '@lib/errors'
import { type Job, throwIfCancelled } from '@lib/jobs/job'
import { MEDIA } from './media'

/** An update, and the state with it and all earlier ones applied. */
export type SearchStep = Readonly<{ update: SearchUpdate; state: ProjectState }>

/**
 * Searches for every kind that is still marked as running, and gives the state as it then
 * stands. Unless it is cancelled, each of those kinds ends as done or as failed.
 */
export async function finishSearch(
  start: ProjectState,
  job: Job<SearchStep>,
  keywords: readonly string[] = []
): Promise<ProjectState> {
  const { project, findings: known, bookmark } = start
  const kinds = kindsIn(start.checks, 'running')
  if (kinds.length === 0) return start

  let state = start
  function report(update: SearchUpdate) {
    if (job.signal.aborted) return
    state = withSearchUpdate(state, update)
    job.report({ update, state })
  }

  const message = await MEDIA[project.kind]
    .search({ project, kinds, known, bookmark, keywords }, { signal: job.signal, report })
    .then(() => 'The search stopped early.', messageOf)
  throwIfCancelled(job.signal)

  const unfinished = kindsIn(state.checks, 'running')
  report({ progress: 1, checks: checksOf(unfinished, { state: 'failed', message }) })
  return state
}
