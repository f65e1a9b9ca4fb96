import { choiceOf } from '@lib/document/choices'
import type { Keyframe } from '@lib/document/keyframe'
import { METADATA_KEYS } from '@lib/document/metadata'
import type { ProjectState } from '@lib/document/projectState'
import { and, eq, inArray } from 'drizzle-orm'
import type { SQLiteColumn, SQLiteTable } from 'drizzle-orm/sqlite-core'
import { type Database, transact } from './connection'
import * as tables from './schema'

/** Keeps a statement well under SQLite's limit on bound values. */
const ROWS_AT_ONCE = 200

type Key = string | number

const inBatches = <Item>(items: readonly Item[]) =>
  Array.from({ length: Math.ceil(items.length / ROWS_AT_ONCE) }, (_, batch) =>
    items.slice(batch * ROWS_AT_ONCE, (batch + 1) * ROWS_AT_ONCE)
  )

/** Records never change in place, so comparing by identity finds every change. */
const isSameRow = (a: object, b: object | undefined) =>
  b !== undefined &&
  Object.entries(a).every(([column, value]) => value === b[column as never])

/** Makes the function that brings one table from the saved work to the current one. */
function tableWriter<Table extends SQLiteTable & { projectId: SQLiteColumn }>(
  table: Table,
  key: keyof Table['$inferInsert'] & keyof Table & string,
  rowsOf: (work: ProjectState) => Omit<Table['$inferInsert'], 'projectId'>[]
) {
  const keyOf = (row: object) => row[key as never] as Key
  const byKey = (work: ProjectState | null) =>
    new Map((work ? rowsOf(work) : []).map((row) => [keyOf(row), row]))

  return async (
    database: Database,
    saved: ProjectState | null,
    current: ProjectState
  ) => {
    const projectId = current.project.id
    const [before, after] = [byKey(saved), byKey(current)]
    const stale = [...before].filter(([id, row]) => !isSameRow(row, after.get(id)))
    const fresh = [...after].filter(([id, row]) => !isSameRow(row, before.get(id)))
    for (const ids of inBatches(stale.map(([id]) => id))) {
      await database
        .delete(table)
        .where(
          and(eq(table.projectId, projectId), inArray(table[key] as SQLiteColumn, ids))
        )
    }
    for (const rows of inBatches(fresh.map(([, row]) => ({ ...row, projectId })))) {
      await database.insert(table).values(rows as Table['$inferInsert'][])
    }
  }
}

const layersIn = ({ history }: ProjectState) => Object.values(history.document.layers)

const hasTrack = ({ keyframes }: { keyframes: readonly Keyframe[] }) =>
  keyframes.length > 0

const TABLE_WRITERS = [
  tableWriter(tables.detections, 'id', ({ findings, history }) =>
    findings.map((finding, order) => {
      const { keyframes: _, people = null, ...detection } = finding
      return { ...detection, people, order, ...choiceOf(history.document, finding) }
    })
  ),
  tableWriter(tables.layers, 'id', (work) =>
    layersIn(work).map(({ mask: _, keyframes: __, ...layer }) => layer)
  ),
  tableWriter(tables.masks, 'id', (work) =>
    layersIn(work).map(({ id, mask }) => ({ id, ...mask }))
  ),
  tableWriter(tables.tracks, 'id', (work) =>
    [...work.findings, ...layersIn(work)]
      .filter(hasTrack)
      .map(({ id, keyframes }) => ({ id, keyframes }))
  ),
  tableWriter(tables.historyEntries, 'seq', ({ history }) => [...history.steps]),
  tableWriter(tables.metadataFields, 'key', ({ metadata, history }) =>
    METADATA_KEYS.flatMap((key) => {
      const value = metadata[key]
      return value === undefined ? [] : { key, value, keep: key in history.document.kept }
    })
  ),
]

const stateOf = ({ checks, bookmark, words, history }: ProjectState) => ({
  checks,
  bookmark,
  words,
  looks: history.document.looks,
  historyPosition: history.position,
})

export const insertProject = (work: ProjectState) =>
  transact(async (database) => {
    await database.insert(tables.projects).values(work.project)
    await database
      .insert(tables.projectStates)
      .values({ projectId: work.project.id, ...stateOf(work) })
    for (const write of TABLE_WRITERS) await write(database, null, work)
  })

/** Writes only what differs from `saved`, all of it or none. */
export const saveProject = (saved: ProjectState, current: ProjectState) =>
  transact(async (database) => {
    const { projects, projectStates } = tables
    const { id } = current.project
    const before: Record<string, unknown> = stateOf(saved)
    const changes = Object.entries(stateOf(current)).filter(
      ([key, value]) => value !== before[key]
    )
    if (changes.length > 0) {
      await database
        .update(projectStates)
        .set(Object.fromEntries(changes))
        .where(eq(projectStates.projectId, id))
    }
    if (saved.history !== current.history) {
      await database
        .update(projects)
        .set({ updatedAt: Date.now() })
        .where(eq(projects.id, id))
    }
    for (const write of TABLE_WRITERS) await write(database, saved, current)
  })
