import { readFileSync } from 'node:fs'
import { atPosition } from '@lib/document/history'
import { sceneOf } from '@lib/document/projectState'
import { regionsOf } from '@lib/document/regions'
import { unattended } from '@lib/jobs/job'
import { choicesOf, keptMetadata } from '@lib/workflow/exportChoices'
import { assessCopy } from '@lib/workflow/gate'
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
    // One field as an import kept it by the Settings of that day, and one as it removed it.
    await sqlite.execute(`INSERT INTO metadata_fields VALUES
      ('first', 'make', '"Acme"', 1), ('first', 'date', '"2024-05-17T14:03:59"', 0)`)
    return sqlite
  },
}))

test('what format 1 stored opens whole', async () => {
  const state = await loadProject('first')
  const looks = (history) =>
    regionsOf(sceneOf({ ...state, history })).map(({ effect }) => effect.type)
  expect(state.findings.map(({ id }) => id)).toEqual(['shown', 'hidden', 'email'])
  expect(state.history.document.kept).toEqual({
    caption: true,
    date: false,
    location: false,
  })
  expect(looks(state.history)).toEqual(['gaussianBlur', 'blackBar', 'pixelate'])
  expect(looks(atPosition(state.history, 0))).toEqual([
    'gaussianBlur',
    'gaussianBlur',
    'blackBar',
  ])
  expect(looks(atPosition(state.history, state.history.steps.length))).toEqual([
    'emoji',
    'blackBar',
    'pixelate',
  ])
  expect(await listPresets()).toMatchObject([{ name: 'Corner' }])
  expect(await readEntitlement()).toMatchObject({ plan: 'none', freeExportsUsed: 1 })
})

test('a kind that came later is not checked, and holds nothing up', async () => {
  const state = await loadProject('first')
  expect(state.checks.screen).toEqual({ state: 'skipped' })
  const { obstacles, caveats } = await assessCopy(state, choicesOf(state), unattended())
  expect([obstacles.searching, obstacles.failed, caveats]).toEqual([[], [], []])
})

test("the source's name is forgotten", async () => {
  expect((await loadProject('first')).project.sourceUri).toBe('')
})

test('no more metadata is kept than before, at any step of the history', async () => {
  const state = await loadProject('first')
  const keptAt = (position, keptGroups) => {
    const then = { ...state, history: atPosition(state.history, position) }
    return Object.keys(keptMetadata(then, choicesOf(then, keptGroups)))
  }
  const everything = ['date', 'device', 'caption']
  expect(keptAt(5, [])).toEqual(['caption'])
  expect(keptAt(5, everything)).toEqual(['make', 'caption'])
  expect(keptAt(4, everything)).toEqual(['make'])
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
