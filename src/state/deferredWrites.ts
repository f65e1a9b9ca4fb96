// A saved copy and a deletion are facts at once, even if the app is killed or the device is
// too full for a transaction. So each is noted here first, and reaches the database when it can.
import { folderOf } from '@lib/document/project'
import { hasCode } from '@lib/errors'
import { createQueue } from '@lib/jobs/queue'
import { files } from '@lib/platform/files'
import { openKeyValues } from '@lib/platform/keyValues'
import { type ExportRecord, recordExport } from './database/exports'
import { deleteProjectRows } from './database/projects'

type DeferredWrite = Readonly<{ savedCopy?: ExportRecord; deletedProjectId?: string }>
type DeferredWrites = Readonly<{
  savedCopies: readonly ExportRecord[]
  deletedProjectIds: readonly string[]
}>

const KEY = 'writes'
const storage = openKeyValues('deferredWrites')
const inTurn = createQueue()

const waiting = (): DeferredWrite[] => JSON.parse(storage.getString(KEY) ?? '[]')
const setWaiting = (writes: DeferredWrite[]) => storage.set(KEY, JSON.stringify(writes))

/** Files go first, which makes the room that the database needs. */
async function applyInOrder() {
  const writes = waiting()
  for (const { deletedProjectId } of writes)
    if (deletedProjectId) await files.remove(folderOf(deletedProjectId))
  for (const { savedCopy, deletedProjectId } of writes) {
    if (savedCopy) await recordExport(savedCopy)
    if (deletedProjectId) await deleteProjectRows(deletedProjectId)
    setWaiting(waiting().slice(1))
  }
}

/** What finds no space stays noted, for the next write or the next launch. */
export const applyDeferredWrites = () =>
  inTurn(applyInOrder).catch((error) => {
    if (!hasCode(error, 'noSpace')) throw error
  })

/** The write is safe as soon as this is called. */
export function deferWrite(write: DeferredWrite) {
  setWaiting([...waiting(), write])
  return applyDeferredWrites()
}

/** Reads the database together with the writes that it lacks, so that each counts once. */
export const withDeferredWrites = <Result>(
  read: (writes: DeferredWrites) => Promise<Result>
) =>
  inTurn(() =>
    read({
      savedCopies: waiting().flatMap(({ savedCopy }) => savedCopy ?? []),
      deletedProjectIds: waiting().flatMap(
        ({ deletedProjectId }) => deletedProjectId ?? []
      ),
    })
  )
