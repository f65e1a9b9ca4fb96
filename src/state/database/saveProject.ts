import { ownChoiceOf } from '@lib/document/choices'
import type { Keyframe } from '@lib/document/keyframe'
import { METADATA_KEYS } from '@lib/document/metadata'
import { hasSameThumbnail, type ProjectState } from '@lib/document/projectState'
import { and, eq, inArray } from 'drizzle-orm'
import type { SQLiteColumn, SQLiteTable } from 'drizzle-orm/sqlite-core'
import { type Database, transact } from './connection'
import { toRow } from './rows'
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
  Object.keys(a).length === Object.keys(b).length &&
  Object.entries(a).every(([column, value]) => value === b[column as never])

/** Makes the function that brings one table from the saved state to the current one. */
function tableWriter<Table extends SQLiteTable & { projectId: SQLiteColumn }>(
  table: Table,
  key: keyof Table['$inferInsert'] & keyof Table & string,
  rowsOf: (state: ProjectState) => Omit<Table['$inferInsert'], 'projectId'>[]
) {
  const keyOf = (row: object) => row[key as never] as Key
  const byKey = (state: ProjectState | null) =>
    new Map((state ? rowsOf(state) : []).map((row) => [keyOf(row), row]))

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
    const rows = fresh.map(([, record]) => toRow(table, { ...record, projectId }))
    for (const batch of inBatches(rows)) await database.insert(table).values(batch)
  }
}

const layersIn = ({ history }: ProjectState) => Object.values(history.document.layers)

const hasTrack = ({ keyframes }: { keyframes: readonly Keyframe[] }) =>
  keyframes.length > 0

const TABLE_WRITERS = [
  tableWriter(tables.detections, 'id', ({ findings, history }) =>
    findings.map((finding, order) => {
      const { keyframes: _, people = null, ...detection } = finding
      return { ...detection, people, order, ...ownChoiceOf(history.document, finding) }
    })
  ),
  tableWriter(tables.layers, 'id', (state) =>
    layersIn(state).map(({ mask: _, keyframes: __, ...layer }) => layer)
  ),
  tableWriter(tables.masks, 'id', (state) =>
    layersIn(state).map(({ id, mask }) => ({ id, ...mask }))
  ),
  tableWriter(tables.tracks, 'id', (state) =>
    [...state.findings, ...layersIn(state)]
      .filter(hasTrack)
      .map(({ id, keyframes }) => ({ id, keyframes }))
  ),
  tableWriter(tables.historyEntries, 'seq', ({ history }) => [...history.steps]),
  tableWriter(tables.metadataFields, 'key', ({ metadata, history }) =>
    METADATA_KEYS.flatMap((key) => {
      const value = metadata[key]
      const keep = history.document.kept[key] ?? null
      return value === undefined ? [] : { key, value, keep }
    })
  ),
]

function stateRowOf({ checks, bookmark, words, exportOptions, history }: ProjectState) {
  const { layers: _, choices: __, kept: ___, looks, ...rest } = history.document
  const historyPosition = history.position
  return { checks, bookmark, words, exportOptions, looks, historyPosition, rest }
}

export const insertProject = (state: ProjectState) =>
  transact(async (database) => {
    await database.insert(tables.projects).values(toRow(tables.projects, state.project))
    await database
      .insert(tables.projectStates)
      .values({ projectId: state.project.id, ...stateRowOf(state) })
    for (const write of TABLE_WRITERS) await write(database, null, state)
  })

/**
 * Writes only what differs from `saved`, all of it or none. An outdated thumbnail goes in
 * the same transaction, so that no interruption can leave it beside the new state.
 */
export const saveProject = (saved: ProjectState, current: ProjectState) =>
  transact(async (database) => {
    const { projects, projectStates } = tables
    const { id } = current.project
    const before: Record<string, unknown> = stateRowOf(saved)
    const { rest, ...columns } = stateRowOf(current)
    const stateChanges = {
      ...Object.fromEntries(
        Object.entries(columns).filter(([key, value]) => value !== before[key])
      ),
      ...(!isSameRow(rest, stateRowOf(saved).rest) && { rest }),
    }
    const projectChanges = {
      ...(saved.history !== current.history && { updatedAt: Date.now() }),
      ...(!hasSameThumbnail(saved, current) && { thumbnailUri: null }),
    }
    if (Object.keys(stateChanges).length > 0) {
      await database
        .update(projectStates)
        .set(stateChanges)
        .where(eq(projectStates.projectId, id))
    }
    if (Object.keys(projectChanges).length > 0)
      await database.update(projects).set(projectChanges).where(eq(projects.id, id))
    for (const write of TABLE_WRITERS) await write(database, saved, current)
  })
