import { newId } from '@lib/document/newId'
import type { ExportFormat } from '@lib/document/project'
import { eq, sql } from 'drizzle-orm'
import { transact } from './connection'
import { changeEntitlement } from './entitlement'
import { exportRecords, projects } from './schema'

export const recordExport = (
  projectId: string,
  format: ExportFormat,
  batchId: string | null
) =>
  transact(async (database) => {
    await database
      .insert(exportRecords)
      .values({ id: newId(), projectId, format, batchId, createdAt: Date.now() })
    await database
      .update(projects)
      .set({ exportCount: sql`${projects.exportCount} + 1` })
      .where(eq(projects.id, projectId))
    await changeEntitlement(database, (current) => ({
      ...current,
      freeExportsUsed: current.freeExportsUsed + 1,
    }))
  })
