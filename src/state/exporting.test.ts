import { FRESH_ENTITLEMENT } from '@lib/billing/entitlement'
import { addLayer } from '@lib/document/edits/layers'
import { keepField } from '@lib/document/edits/metadata'
import { atPosition } from '@lib/document/history'
import { FINDING_KINDS } from '@lib/document/kinds'
import { checksOf, edited, withSearchUpdate } from '@lib/document/projectState'
import { unattended } from '@lib/jobs/job'
import { files } from '@lib/platform/files'
import { saveToGallery } from '@lib/platform/gallery'
import sharp from 'sharp'
import { beforeEach, expect, test, vi } from 'vitest'
import { whileDatabaseIsFull } from '../../test/fullDatabase'
import { stored } from '../../test/photoJobs'
import { boxLayer } from '../../test/projects'
import { TEST_CARD } from '../../test/testCard'
import { autosaveFrom } from './autosave'
import { transact } from './database/connection'
import { readEntitlement, updateEntitlement } from './database/entitlement'
import { loadProject } from './database/loadProject'
import { exportRecords } from './database/schema'
import { applyDeferredWrites } from './deferredWrites'
import {
  countedEntitlement,
  exportToGallery,
  hasCurrentCopy,
  storedChoices,
} from './exporting'
import { addProject, listLibrary } from './library'
import { useSettings } from './settings'

vi.mock('@lib/platform/gallery', () => ({
  ensureGalleryAccess: vi.fn(),
  saveToGallery: vi.fn(),
}))
vi.mock('@lib/platform/foreground', () => ({
  isInBackground: () => false,
  onForegroundChange: () => () => {},
}))

const card = await stored(await sharp(Buffer.from(TEST_CARD)).png().toBuffer())
const searched = withSearchUpdate(await addProject({ uri: await files.uriOf(card) }), {
  progress: 1,
  checks: checksOf(FINDING_KINDS, { state: 'done' }),
})

const save = (batchId: string | null = null) =>
  exportToGallery(searched, storedChoices(searched), batchId, unattended())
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
  const record = { projectId: searched.project.id, format: 'png', batchId: 'batch' }
  expect(await records()).toMatchObject([record, record])
  expect((await readEntitlement()).freeExportsUsed).toBe(2)
})

test('a copy is counted once although the database is full', async () => {
  const counts = async () => [
    (await countedEntitlement()).freeExportsUsed,
    (await listLibrary())[0].exportCount,
  ]
  const [, before] = await counts()
  await whileDatabaseIsFull(async () => {
    await save()
    expect([await counts(), await records()]).toEqual([[1, before + 1], []])
  })
  await applyDeferredWrites()
  await applyDeferredWrites()
  expect(await counts()).toEqual([1, before + 1])
  expect(await records()).toHaveLength(1)
})

test('a saved copy is current until something in it would differ', async () => {
  const masked = edited(searched, addLayer('Box', boxLayer('Box')))
  expect(await hasCurrentCopy(masked)).toBe(false)
  await exportToGallery(masked, storedChoices(masked), null, unattended())
  await autosaveFrom(searched)(masked)
  expect(await hasCurrentCopy(await loadProject(searched.project.id))).toBe(true)

  const changed = edited(masked, addLayer('Box', boxLayer('Another')))
  const asJpeg = { ...masked, exportOptions: { ...masked.exportOptions, format: 'jpeg' } }
  const undone = { ...changed, history: atPosition(changed.history, 1) }
  expect(await Promise.all([changed, asJpeg, undone].map(hasCurrentCopy))).toEqual([
    false,
    false,
    true,
  ])
})

test('a field follows Settings as they are now, unless the user has touched it', async () => {
  const metadata = { make: 'Acme', model: 'One', caption: 'Home', location: '1,2' }
  const state = [keepField('caption', true), keepField('model', false)].reduce(edited, {
    ...searched,
    metadata,
  })
  async function keptWith(keptGroups) {
    useSettings.setState({ keptGroups })
    const copy = await exportToGallery(state, storedChoices(state), null, unattended())
    return copy.verification.metadata
  }
  expect(await keptWith(['device'])).toEqual({ make: 'Acme', caption: 'Home' })
  expect(await keptWith([])).toEqual({ caption: 'Home' })
})
