import { and, eq, sql } from 'drizzle-orm'
import { transact } from './connection'
import { changeEntitlement } from './entitlement'
import { exportRecords, projects } from './schema'

export type ExportRecord = typeof exportRecords.$inferSelect

/** A record that is already there is not counted again. */
export const recordExport = (record: ExportRecord) =>
  transact(async (database) => {
    if (await database.$count(exportRecords, eq(exportRecords.id, record.id))) return
    const isItsProject = eq(projects.id, record.projectId)
    if (await database.$count(projects, isItsProject)) {
      await database.insert(exportRecords).values(record)
      await database
        .update(projects)
        .set({ exportCount: sql`${projects.exportCount} + 1` })
        .where(isItsProject)
    }
    await changeEntitlement(database, (current) => ({
      ...current,
      freeExportsUsed: current.freeExportsUsed + 1,
    }))
  })

export const hasExportRecord = (projectId: string, fingerprint: string) =>
  transact(async (database) => {
    const isMatch = and(
      eq(exportRecords.projectId, projectId),
      eq(exportRecords.fingerprint, fingerprint)
    )
    return (await database.$count(exportRecords, isMatch)) > 0
  })
