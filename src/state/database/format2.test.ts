import { readFileSync } from 'node:fs'
import { atPosition } from '@lib/document/history'
import { unattended } from '@lib/jobs/job'
import { choicesOf } from '@lib/workflow/exportChoices'
import { assessCopy } from '@lib/workflow/gate'
import { expect, test, vi } from 'vitest'
import { loadProject } from './loadProject'

// The app's connection opens what the second release stored. Never regenerate that file.
vi.mock('@lib/platform/sqlite', async (original) => ({
  async openSqlite() {
    const sqlite = await (await original()).openSqlite()
    await sqlite.execute(readFileSync('test/storedFormats/2.sql', 'utf8'))
    return sqlite
  },
}))

test('what format 2 stored opens whole', async () => {
  const state = await loadProject('second')
  expect(state).toMatchObject({
    project: { setId: 'holiday', exportCount: 1 },
    findings: [
      { id: 'face' },
      { ruledOut: 'animal' },
      { label: 'keyword' },
      { id: 'low' },
    ],
    exportOptions: { format: 'png' },
    history: { document: { crop: { x: 0, y: 0, w: 1, h: 0.8 } } },
  })

  async function summaryAt(position) {
    const then = { ...state, history: atPosition(state.history, position) }
    return (await assessCopy(then, choicesOf(then, ['device', 'caption']), unattended()))
      .summary
  }
  expect(await Promise.all([0, 4, 5].map(summaryAt))).toEqual([
    '3 hidden, 1 left visible. Keeps make and caption.',
    '2 hidden, 1 left visible. Keeps make.',
    '2 hidden, 1 left visible. 1 drawn mask. Keeps make.',
  ])
})
