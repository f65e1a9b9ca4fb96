import { getTableColumns } from 'drizzle-orm'
import type { SQLiteTable } from 'drizzle-orm/sqlite-core'

/** Moves the fields that have no column of their own into `rest`. */
export function toRow<Table extends SQLiteTable>(table: Table, record: object) {
  const columns = getTableColumns(table)
  const rest: Record<string, unknown> = {}
  const row: Record<string, unknown> = { rest }
  for (const [key, value] of Object.entries(record))
    (key in columns ? row : rest)[key] = value
  return row as Table['$inferInsert']
}

export const fromRow = <Row extends { rest: object }>({ rest, ...columns }: Row) => ({
  ...rest,
  ...columns,
})
