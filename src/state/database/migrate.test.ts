import { readFileSync } from 'node:fs'
import { atPosition } from '@lib/document/history'
import { sceneOf } from '@lib/document/projectState'
import { regionsOf } from '@lib/document/regions'
import { expect, test, vi } from 'vitest'
import { readEntitlement } from './entitlement'
import { loadProject } from './loadProject'
import { migrate } from './migrate'
import { listPresets } from './presets'

const actual = await vi.importActual('@lib/platform/sqlite')

// The app's connection opens what the first release stored. Never regenerate that file.
vi.mock('@lib/platform/sqlite', async (original) => ({
  async openSqlite() {
    const sqlite = await (await original()).openSqlite()
    await sqlite.execute(readFileSync('test/storedFormats/1.sql', 'utf8'))
    return sqlite
  },
}))

test('what format 1 stored opens whole', async () => {
  const work = await loadProject('first')
  const looks = (history) =>
    regionsOf(sceneOf({ ...work, history })).map(({ effect }) => effect.type)
  expect(work.findings.map(({ id }) => id)).toEqual(['shown', 'hidden', 'email'])
  expect(work.history.document.kept).toEqual({ caption: true, location: false })
  expect(looks(work.history)).toEqual(['gaussianBlur', 'blackBar', 'pixelate'])
  expect(looks(atPosition(work.history, 0))).toEqual([
    'gaussianBlur',
    'gaussianBlur',
    'blackBar',
  ])
  expect(looks(atPosition(work.history, work.history.steps.length))).toEqual([
    'emoji',
    'blackBar',
    'pixelate',
  ])
  expect(await listPresets()).toMatchObject([{ name: 'Corner' }])
  expect(await readEntitlement()).toMatchObject({ plan: 'none', freeExportsUsed: 1 })
})

test('a migration that fails leaves the version before it', async () => {
  const sqlite = await actual.openSqlite()
  const migrations = ['CREATE TABLE a (x)', 'CREATE TABLE b (x); NONSENSE']
  await expect(migrate(sqlite, migrations)).rejects.toThrow('syntax error')
  expect(await sqlite.query('SELECT name FROM sqlite_master', [])).toEqual([['a']])
  expect(await sqlite.query('PRAGMA user_version', [])).toEqual([[1]])
})

test('a database from a newer release is refused', async () => {
  const sqlite = await actual.openSqlite()
  await sqlite.execute('PRAGMA user_version = 99')
  await expect(migrate(sqlite, [])).rejects.toThrow('newer Photo Blur')
})
