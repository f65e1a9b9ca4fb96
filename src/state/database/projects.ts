import type { Project } from '@lib/document/project'
import { and, desc, eq, isNull, like } from 'drizzle-orm'
import { transact } from './connection'
import { fromRow } from './rows'
import { historyEntries, layers, projectStates, projects } from './schema'

/** The last edited first. */
export const listProjects = (): Promise<Project[]> =>
  transact(async (database) =>
    (await database.select().from(projects).orderBy(desc(projects.updatedAt))).map(
      fromRow
    )
  )

export const lacksThumbnail = (id: string) =>
  transact(async (database) => {
    const isWithout = and(eq(projects.id, id), isNull(projects.thumbnailUri))
    return (await database.$count(projects, isWithout)) > 0
  })

export const setThumbnail = (id: string, thumbnailUri: string) =>
  transact((database) =>
    database.update(projects).set({ thumbnailUri }).where(eq(projects.id, id))
  )

export const deleteProjectRows = (id: string) =>
  transact((database) => database.delete(projects).where(eq(projects.id, id)))

/** Whether a layer or a look uses this file now, or could again after an undo or a redo. */
export const isFileInUse = (path: string) =>
  transact(async (database) => {
    const mention = `%${path}%`
    const counts = [
      await database.$count(layers, like(layers.effect, mention)),
      await database.$count(projectStates, like(projectStates.looks, mention)),
      await database.$count(historyEntries, like(historyEntries.undo, mention)),
      await database.$count(historyEntries, like(historyEntries.redo, mention)),
    ]
    return counts.some((count) => count > 0)
  })
