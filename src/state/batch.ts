import { newId } from '@lib/document/newId'
import type { ProjectState } from '@lib/document/projectState'
import { counted } from '@lib/document/wording'
import { messageOf } from '@lib/errors'
import { type Job, throwIfCancelled } from '@lib/jobs/job'
import { assessCopy } from '@lib/workflow/gate'
import { finishSearch } from '@lib/workflow/search'
import { autosaveFrom, currentState } from './autosave'
import { closeProject } from './editor/session'
import { exportToGallery, storedChoices } from './exporting'
import { refreshThumbnail } from './thumbnails'

export type BatchStatus = Readonly<
  | { state: 'checking' | 'saving'; progress: number }
  | { state: 'ready' | 'saved'; note: string }
  | { state: 'heldBack' | 'failed'; note: string }
>
export type BatchUpdate = Readonly<{ projectId: string; status: BatchStatus }>

type Step = (work: ProjectState, job: Job<number>) => Promise<BatchStatus>

/** One project at a time, so memory stays flat, and one that fails stops no other. */
async function forEach(
  projectIds: readonly string[],
  state: 'checking' | 'saving',
  step: Step,
  { signal, report }: Job<BatchUpdate>
) {
  await closeProject()
  for (const projectId of projectIds) {
    throwIfCancelled(signal)
    const job = {
      signal,
      report: (progress: number) => report({ projectId, status: { state, progress } }),
    }
    job.report(0)
    try {
      report({ projectId, status: await step(await currentState(projectId), job) })
    } catch (error) {
      throwIfCancelled(signal)
      report({ projectId, status: { state: 'failed', note: messageOf(error) } })
    }
  }
}

async function searchedAndSaved(loaded: ProjectState, { signal, report }: Job<number>) {
  const autosave = autosaveFrom(loaded)
  const work = await finishSearch(loaded, {
    signal,
    report(step) {
      // The last save, below, reports a failure.
      autosave(step.work).catch(() => {})
      report(step.update.progress)
    },
  })
  await autosave(work)
  return work
}

const check: Step = async (loaded, job) => {
  const work = await searchedAndSaved(loaded, job)
  await refreshThumbnail(work.project.id, work)
  const { reason, summary, caveats } = await assessCopy(work, storedChoices(work), job)
  if (reason) return { state: 'heldBack', note: reason }
  return {
    state: 'ready',
    note: [summary, ...caveats].join(' '),
  }
}

/** Finishes each project's search and puts it before the gate that a single export passes. */
export const checkBatch = (projectIds: readonly string[], job: Job<BatchUpdate>) =>
  forEach(projectIds, 'checking', check, job)

export function exportBatch(projectIds: readonly string[], job: Job<BatchUpdate>) {
  const batchId = newId()
  const save: Step = async (work, fileJob) => {
    const { verification } = await exportToGallery(
      work,
      storedChoices(work),
      batchId,
      fileJob
    )
    return {
      state: 'saved',
      note: `${counted(verification.regionsChecked, 'hidden region')} checked.`,
    }
  }
  return forEach(projectIds, 'saving', save, job)
}
