import { checksOf, kindsIn, withSearchUpdate } from '@lib/document/projectState'
import { unattended } from '@lib/jobs/job'
import { expect, test } from 'vitest'
import { stored } from '../../../test/photoJobs'
import { projectWith } from '../../../test/projects'
import { finishSearch, type SearchStep } from './search'

async function unreadablePhoto() {
  const workingCopyUri = await stored(Uint8Array.of(1, 2, 3))
  const checks = checksOf(['face', 'text'], { state: 'running' })
  return withSearchUpdate(projectWith([], { workingCopyUri }), { progress: 0, checks })
}

test('a photo that cannot be read fails every kind left, so none passes as checked', async () => {
  const steps: SearchStep[] = []
  const state = await finishSearch(await unreadablePhoto(), {
    ...unattended(),
    report: (step) => steps.push(step),
  })
  expect(kindsIn(state.checks, 'failed')).toEqual(['face', 'text'])
  expect(steps.at(-1)).toMatchObject({ update: { progress: 1 }, state })
})

test('a cancelled search fails no kind, so it can carry on later', async () => {
  const steps: SearchStep[] = []
  const search = finishSearch(await unreadablePhoto(), {
    signal: AbortSignal.abort(),
    report: (step) => steps.push(step),
  })
  await expect(search).rejects.toMatchObject({ code: 'cancelled' })
  expect(steps).toEqual([])
})
