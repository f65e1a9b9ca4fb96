import { openDatabaseAsync } from 'expo-sqlite'
import type { Sqlite } from './sqlite.types'

export async function openSqlite(): Promise<Sqlite> {
  const database = await openDatabaseAsync('projects.db')
  return {
    execute: (sql) => database.execAsync(sql),
    async query(sql, values) {
      const statement = await database.prepareAsync(sql)
      try {
        const result = await statement.executeForRawResultAsync(values)
        return (await result.getAllAsync()) as unknown[][]
      } finally {
        // It fails only to repeat the statement's own error, and in words that hide the cause.
        await statement.finalizeAsync().catch(() => {})
      }
    },
  }
}
