import { pendingFindings } from '@lib/document/choices'
import { switchFindings } from '@lib/document/edits/findings'
import { newId } from '@lib/document/newId'
import { edited, type ProjectState, sceneOf } from '@lib/document/projectState'
import { hasCode, messageOf } from '@lib/errors'
import { type Job, throwIfCancelled, unattended } from '@lib/jobs/job'
import { assessCopy } from '@lib/workflow/gate'
import { closeProject } from './editor/session'
import { exportToGallery, hasCurrentCopy, storedChoices } from './exporting'
import { saveChanged, searchAndSave, withStoredProject } from './storedProjects'

export type BatchStatus = Readonly<
  | { state: 'checking' | 'saving'; progress: number }
  | { state: 'ready' | 'saved' | 'failed'; note: string }
  | { state: 'heldBack'; note: string; hasPendingText: boolean }
>
export type BatchUpdate = Readonly<{ projectId: string; status: BatchStatus }>
export type BatchTask = (ids: readonly string[], job: Job<BatchUpdate>) => Promise<void>

type RowTask = (state: ProjectState, job: Job<number>) => Promise<BatchStatus>

/** A row that fails stops no other, unless the plan has ended, which would fail them all. */
const forEachRow =
  (state: 'checking' | 'saving', task: RowTask): BatchTask =>
  async (projectIds, { signal, report }) => {
    await closeProject()
    for (const projectId of projectIds) {
      throwIfCancelled(signal)
      const job = {
        signal,
        report: (progress: number) => report({ projectId, status: { state, progress } }),
      }
      job.report(0)
      try {
        const status = await withStoredProject(projectId, (stored) => task(stored, job))
        report({ projectId, status })
      } catch (error) {
        throwIfCancelled(signal)
        if (hasCode(error, 'needsPlan')) throw error
        report({ projectId, status: { state: 'failed', note: messageOf(error) } })
      }
    }
  }

const assess: RowTask = async (state, job) => {
  const { reason, obstacles, summary, caveats } = await assessCopy(
    state,
    storedChoices(state),
    job
  )
  if (reason)
    return {
      state: 'heldBack',
      note: reason,
      hasPendingText: obstacles.pending.length > 0,
    }
  const note = [summary, ...caveats].join(' ')
  return { state: (await hasCurrentCopy(state)) ? 'saved' : 'ready', note }
}

/** Finishes each project's search and puts it before the gate that a single export passes. */
export const checkBatch = forEachRow('checking', async (state, job) =>
  assess(await searchAndSave(state, job), job)
)

export const confirmBatchText = forEachRow('checking', async (state, job) => {
  const scene = sceneOf(state)
  const confirmed = edited(state, switchFindings(scene, pendingFindings(scene), true))
  return assess(await saveChanged(state, confirmed), job)
})

export const exportBatch: BatchTask = (projectIds, job) => {
  const batchId = newId()
  return forEachRow('saving', async (state, rowJob) => {
    await exportToGallery(state, storedChoices(state), batchId, rowJob)
    // The file is in the gallery, so a late Cancel must not keep the row from saying so.
    return assess(state, unattended())
  })(projectIds, job)
}
