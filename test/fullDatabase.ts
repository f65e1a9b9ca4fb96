import { transact } from '@state/database/connection'
import { sql } from 'drizzle-orm'

const TABLES = ['projects', 'project_states', 'export_records', 'entitlement']
const TRIGGERS = TABLES.flatMap((table) =>
  ['INSERT', 'UPDATE', 'DELETE'].map((event) => ({
    name: `full_${table}_${event}`,
    table,
    event,
  }))
)

const run = (statements: readonly string[]) =>
  transact(async (database) => {
    for (const statement of statements) await database.run(sql.raw(statement))
  })

/** Refuses every write, as when there is no room even for SQLite's journal. */
export async function whileDatabaseIsFull(task: () => Promise<void>) {
  await run(
    TRIGGERS.map(
      ({ name, table, event }) => `CREATE TRIGGER ${name} BEFORE ${event} ON ${table}
        BEGIN SELECT RAISE(ABORT, 'database or disk is full'); END`
    )
  )
  await task().finally(() => run(TRIGGERS.map(({ name }) => `DROP TRIGGER ${name}`)))
}
