import { FINDING_KINDS } from '@lib/document/kinds'
import { checksOf, withSearchUpdate } from '@lib/document/projectState'
import { files } from '@lib/platform/files'
import sharp from 'sharp'
import { afterEach, expect, test } from 'vitest'
import { withTags } from '../../test/exiftool'
import { TEST_CARD } from '../../test/testCard'
import { boxOf, findingAt } from '../../test/toolTesting'
import { loadProject } from './database/loadProject'
import { listProjects } from './database/projects'
import { addProject, deleteProject, duplicateProject, refreshThumbnail } from './library'
import { removeStrayFiles } from './strayFiles'

const jpeg = withTags(await sharp(Buffer.from(TEST_CARD)).jpeg().toBuffer(), {
  'EXIF:Make': 'Canon',
  'EXIF:GPSLatitude': '48.85',
  'EXIF:GPSLatitudeRef': 'N',
  'EXIF:GPSLongitude': '2.29',
  'EXIF:GPSLongitudeRef': 'E',
})

async function picked(bytes: Uint8Array) {
  await files.write('picked/holiday.png', bytes)
  return { uri: await files.uriOf('picked/holiday.png') }
}
const thumbnail = async () =>
  sharp(await files.read((await listProjects())[0].thumbnailUri))

afterEach(async () => {
  for (const { id } of await listProjects()) await deleteProject(id)
})

test.each([
  ['empty', new Uint8Array(), /empty/],
  ['cut short', jpeg.subarray(0, jpeg.length / 2), /cut short/],
  ['not a picture', new TextEncoder().encode('Dear diary'), /not a/],
])(
  'a file that is %s is refused by its cause, and leaves nothing',
  async (_, bytes, cause) => {
    await expect(addProject(await picked(bytes), [])).rejects.toThrow(cause)
    expect([await listProjects(), await files.list('projects')]).toEqual([[], []])
  }
)

test('the default rules keep a group, and location starts as removed', async () => {
  const { project } = await addProject(await picked(jpeg), ['device', 'date'])
  const { metadata, history } = await loadProject(project.id)
  expect(Object.keys(metadata).sort()).toEqual(['location', 'make'])
  expect(history.document.kept).toEqual({ make: true })
})

test('a thumbnail is a haze until the search ends, and then shows the redacted picture', async () => {
  const work = await addProject(await picked(jpeg), [])
  await refreshThumbnail(work)
  expect((await (await thumbnail()).metadata()).width).toBe(6)

  const found = [findingAt('white', 'text', boxOf(300, 220, 60, 60))]
  const checks = checksOf(FINDING_KINDS, { state: 'done' })
  await refreshThumbnail(withSearchUpdate(work, { progress: 1, found, checks }))
  const square = (await thumbnail()).extract({
    left: 500,
    top: 370,
    width: 50,
    height: 50,
  })
  expect(Math.max(...(await square.raw().toBuffer()))).toBeLessThan(16)
  expect(await files.list(`projects/${work.project.id}`)).toHaveLength(2)
})

test('a duplicate outlives its source, whose files all go', async () => {
  const source = await addProject(await picked(jpeg), ['device'])
  await refreshThumbnail(source)
  await duplicateProject(source.project.id)
  await deleteProject(source.project.id)

  const [copy, ...others] = await listProjects()
  expect([others, await files.list('projects')]).toEqual([[], [copy.id]])
  expect(Buffer.from(await files.read(copy.workingCopyUri))).toEqual(jpeg)
  expect(await loadProject(copy.id)).toEqual({ ...source, project: copy })
})

test('the next start removes what an interrupted run left, and nothing else', async () => {
  const { project } = await addProject(await picked(jpeg), [])
  for (const path of [
    'projects/half/incoming',
    'scratch/half.jpg',
    'stickers/unused.png',
  ]) {
    await files.write(path, jpeg)
  }
  await removeStrayFiles()
  const left = await Promise.all(
    ['projects', 'scratch', 'stickers'].map((name) => files.list(name))
  )
  expect(left).toEqual([[project.id], [], []])
})
