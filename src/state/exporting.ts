import { isPaid, mayExport } from '@lib/billing/entitlement'
import { newId } from '@lib/document/newId'
import { SCRATCH_FOLDER } from '@lib/document/project'
import type { ProjectState } from '@lib/document/projectState'
import { UserError } from '@lib/errors'
import { inForeground } from '@lib/jobs/inForeground'
import { type Job, throwIfCancelled } from '@lib/jobs/job'
import { createQueue } from '@lib/jobs/queue'
import { files } from '@lib/platform/files'
import { ensureGalleryAccess, saveToGallery } from '@lib/platform/gallery'
import { type CleanCopy, writeCleanCopy } from '@lib/workflow/cleanCopy'
import { choicesOf, type ExportChoices } from '@lib/workflow/exportChoices'
import { fingerprintOf } from '@lib/workflow/fingerprint'
import { readEntitlement } from './database/entitlement'
import { hasExportRecord } from './database/exports'
import { deferWrite, withDeferredWrites } from './deferredWrites'
import { showError } from './messages'
import { useSettings } from './settings'

/** One at a time, so two exports cannot both take the last free one. */
const inTurn = createQueue()

/** The plan, with every saved copy counted. */
export const countedEntitlement = () =>
  withDeferredWrites(async ({ savedCopies }) => {
    const stored = await readEntitlement()
    return { ...stored, freeExportsUsed: stored.freeExportsUsed + savedCopies.length }
  })

/** What the user last chose for this project, under the Settings of now. */
export const storedChoices = (state: ProjectState) =>
  choicesOf(state, useSettings.getState().keptGroups)

/** Whether a copy has been saved that holds just what one would hold now. */
export function hasCurrentCopy(state: ProjectState) {
  const { id } = state.project
  const fingerprint = fingerprintOf(state, storedChoices(state))
  return withDeferredWrites(
    async ({ savedCopies }) =>
      savedCopies.some(
        (copy) => copy.projectId === id && copy.fingerprint === fingerprint
      ) || hasExportRecord(id, fingerprint)
  )
}

/** Counts only once the file is in the gallery. The copy stays, to be shared, until the next. */
export const exportToGallery = (
  state: ProjectState,
  choices: ExportChoices,
  batchId: string | null,
  job: Job<number>
): Promise<CleanCopy> =>
  inTurn(async () => {
    const isAllowed = batchId ? isPaid : mayExport
    if (!isAllowed(await countedEntitlement(), Date.now())) {
      throw new UserError('needsPlan', 'This export needs the paid tier.')
    }
    await ensureGalleryAccess()
    await files.remove(SCRATCH_FOLDER)
    const copy = await inForeground(
      (attempt) => writeCleanCopy(state, choices, attempt),
      job
    )
    const savedCopy = {
      id: newId(),
      projectId: state.project.id,
      format: choices.format,
      batchId,
      fingerprint: fingerprintOf(state, choices),
      createdAt: Date.now(),
    }
    try {
      throwIfCancelled(job.signal)
      await saveToGallery(copy.path)
    } catch (error) {
      await files.remove(copy.path)
      throw error
    }
    // Nothing may be awaited before this: the file is in the gallery and cannot be taken back.
    await deferWrite({ savedCopy }).catch(showError)
    return copy
  })
