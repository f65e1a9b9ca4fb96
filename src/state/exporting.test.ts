import { FRESH_ENTITLEMENT } from '@lib/billing/entitlement'
import { FINDING_KINDS } from '@lib/document/kinds'
import { checksOf, withSearchUpdate } from '@lib/document/projectState'
import { unattended } from '@lib/jobs/job'
import { files } from '@lib/platform/files'
import { saveToGallery } from '@lib/platform/gallery'
import { defaultChoices } from '@lib/workflow/gate'
import sharp from 'sharp'
import { beforeEach, expect, test, vi } from 'vitest'
import { stored } from '../../test/photoJobs'
import { TEST_CARD } from '../../test/testCard'
import { transact } from './database/connection'
import { readEntitlement, updateEntitlement } from './database/entitlement'
import { exportRecords } from './database/schema'
import { exportToGallery } from './exporting'
import { addProject } from './library'

vi.mock('@lib/platform/gallery', () => ({
  ensureGalleryAccess: vi.fn(),
  saveToGallery: vi.fn(),
}))
vi.mock('@lib/platform/foreground', () => ({
  isInBackground: () => false,
  onForegroundChange: () => () => {},
}))

const card = await stored(await sharp(Buffer.from(TEST_CARD)).png().toBuffer())
const work = withSearchUpdate(await addProject({ uri: await files.uriOf(card) }, []), {
  progress: 1,
  checks: checksOf(FINDING_KINDS, { state: 'done' }),
})

const save = (batchId: string | null = null) =>
  exportToGallery(work, defaultChoices(work), batchId, unattended())
const entitle = (parts) => updateEntitlement(() => ({ ...FRESH_ENTITLEMENT, ...parts }))
const records = () => transact((database) => database.select().from(exportRecords))

beforeEach(async () => {
  vi.mocked(saveToGallery).mockReset()
  await entitle({})
  await transact((database) => database.delete(exportRecords))
})

test('two exports at once cannot both take the last free one', async () => {
  await entitle({ freeExportsUsed: 2 })
  expect(await Promise.allSettled([save(), save()])).toMatchObject([
    { status: 'fulfilled' },
    { reason: { code: 'needsPlan' } },
  ])
  expect(saveToGallery).toHaveBeenCalledOnce()
})

test('a file that the gallery refuses is removed, and not counted', async () => {
  vi.mocked(saveToGallery).mockRejectedValue(new Error('Refused'))
  await expect(save()).rejects.toThrow('Refused')
  await expect(files.read(vi.mocked(saveToGallery).mock.calls[0][0])).rejects.toThrow()
  expect((await readEntitlement()).freeExportsUsed).toBe(0)
  expect(await records()).toEqual([])
})

test('a batch needs a plan even with free exports left, and records each file', async () => {
  await expect(save('batch')).rejects.toMatchObject({ code: 'needsPlan' })
  await entitle({ plan: 'lifetime' })
  await save('batch')
  await save('batch')
  const record = { projectId: work.project.id, format: 'png', batchId: 'batch' }
  expect(await records()).toMatchObject([record, record])
  expect((await readEntitlement()).freeExportsUsed).toBe(2)
})
