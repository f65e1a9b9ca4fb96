import { isPaid, mayExport } from '@lib/billing/entitlement'
import { SCRATCH_FOLDER } from '@lib/document/project'
import type { ProjectState } from '@lib/document/projectState'
import { UserError } from '@lib/errors'
import { inForeground } from '@lib/jobs/inForeground'
import { type Job, throwIfCancelled } from '@lib/jobs/job'
import { createQueue } from '@lib/jobs/queue'
import { files } from '@lib/platform/files'
import { ensureGalleryAccess, saveToGallery } from '@lib/platform/gallery'
import { type CleanCopy, writeCleanCopy } from '@lib/workflow/cleanCopy'
import type { ExportChoices } from '@lib/workflow/gate'
import { readEntitlement } from './database/entitlement'
import { recordExport } from './database/exports'
import { showError } from './messages'

/** One at a time, so two exports cannot both take the last free one. */
const inTurn = createQueue()

/** Counts only once the file is in the gallery. The copy stays, to be shared, until the next. */
export const exportToGallery = (
  work: ProjectState,
  choices: ExportChoices,
  batchId: string | null,
  job: Job<number>
): Promise<CleanCopy> =>
  inTurn(async () => {
    const isAllowed = batchId ? isPaid : mayExport
    if (!isAllowed(await readEntitlement(), Date.now())) {
      throw new UserError('needsPlan', 'This export needs the paid tier.')
    }
    await ensureGalleryAccess()
    await files.remove(SCRATCH_FOLDER)
    const copy = await inForeground(
      (attempt) => writeCleanCopy(work, choices, attempt),
      job
    )
    try {
      throwIfCancelled(job.signal)
      await saveToGallery(copy.path)
    } catch (error) {
      await files.remove(copy.path)
      throw error
    }
    // The file is in the gallery and cannot be taken back, so from here the export has worked.
    await recordExport(work.project.id, choices.format, batchId).catch(showError)
    return copy
  })
