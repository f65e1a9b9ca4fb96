import type { Project } from '@lib/document/project'
import { desc, eq, like } from 'drizzle-orm'
import { transact } from './connection'
import { fromRow } from './rows'
import { historyEntries, layers, projects } from './schema'

/** The last edited first. */
export const listProjects = (): Promise<Project[]> =>
  transact(async (database) =>
    (await database.select().from(projects).orderBy(desc(projects.updatedAt))).map(
      fromRow
    )
  )

/** Gives the path of the thumbnail that this one replaces. */
export const setThumbnail = (id: string, thumbnailUri: string) =>
  transact(async (database) => {
    const [before] = await database.select().from(projects).where(eq(projects.id, id))
    await database.update(projects).set({ thumbnailUri }).where(eq(projects.id, id))
    return before?.thumbnailUri
  })

export const deleteProjectRows = (id: string) =>
  transact((database) => database.delete(projects).where(eq(projects.id, id)))

/** Whether a layer uses this file now, or could again after an undo or a redo. */
export const isFileInUse = (path: string) =>
  transact(async (database) => {
    const mention = `%${path}%`
    const counts = [
      await database.$count(layers, like(layers.effect, mention)),
      await database.$count(historyEntries, like(historyEntries.undo, mention)),
      await database.$count(historyEntries, like(historyEntries.redo, mention)),
    ]
    return counts.some((count) => count > 0)
  })
