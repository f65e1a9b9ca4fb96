import { readFileSync } from 'node:fs'
import type { Finding } from '@lib/document/finding'
import type { FindingKind } from '@lib/document/kinds'
import type { Project } from '@lib/document/project'
import type { SearchUpdate } from '@lib/document/search'
import { unattended } from '@lib/jobs/job'
import { expect, test } from 'vitest'
import { stored } from '../../../test/photoJobs'
import { samplePhoto } from '../../../test/samplePhotos'
import { searchPhoto } from './searchPhoto'

async function updatesOf(
  workingCopyUri: string,
  kinds: FindingKind[],
  known: readonly Finding[] = []
) {
  const updates: SearchUpdate[] = []
  await searchPhoto(
    { project: { workingCopyUri } as Project, kinds, known, bookmark: null },
    { ...unattended(), report: (update) => updates.push(update) }
  )
  return updates
}

const foundIn = (updates: SearchUpdate[]) => updates.flatMap(({ found = [] }) => found)
const idsOf = (findings: readonly Finding[]) => findings.map(({ id }) => id)

test('reports kind by kind, in reading order, and keeps ids when run again', async () => {
  const path = await stored(readFileSync(samplePhoto(3)))
  const updates = await updatesOf(path, ['face', 'background'])
  expect(updates.map(({ progress, checks }) => [progress, checks])).toEqual([
    [0.5, { face: { state: 'done' } }],
    [1, { background: { state: 'done' } }],
  ])
  const lefts = updates[0]?.found?.map(({ bbox }) => bbox.x) ?? []
  expect(lefts).toHaveLength(3)
  expect(lefts).toEqual([...lefts].sort())

  const [forgotten, ...known] = foundIn(updates)
  const [fresh, ...again] = foundIn(await updatesOf(path, ['face', 'background'], known))
  expect(idsOf(again)).toEqual(idsOf(known))
  expect(idsOf(foundIn(updates))).not.toContain(fresh?.id)
  expect(fresh?.bbox).toEqual(forgotten?.bbox)
})
