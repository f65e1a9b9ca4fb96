import { addLayer } from '@lib/document/edits/layers'
import { newEffect } from '@lib/document/effect'
import { FINDING_KINDS } from '@lib/document/kinds'
import {
  checksOf,
  edited,
  kindsIn,
  withoutSearchFor,
  withSearchFor,
  withSearchUpdate,
} from '@lib/document/projectState'
import { files } from '@lib/platform/files'
import sharp from 'sharp'
import { afterEach, expect, test, vi } from 'vitest'
import { withTags } from '../../test/exiftool'
import { whileDatabaseIsFull } from '../../test/fullDatabase'
import { boxLayer } from '../../test/projects'
import { TEST_CARD } from '../../test/testCard'
import { boxOf, findingAt } from '../../test/toolTesting'
import { autosaveFrom, currentState } from './autosave'
import { loadProject } from './database/loadProject'
import { listProjects } from './database/projects'
import { addProject, deleteProject, duplicateProject, listLibrary } from './library'
import { useSettings } from './settings'
import { removeStrayFiles } from './strayFiles'
import { refreshThumbnail } from './thumbnails'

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
    await expect(addProject(await picked(bytes))).rejects.toThrow(cause)
    expect([await listProjects(), await files.list('projects')]).toEqual([[], []])
  }
)

const WHITE_SQUARE = boxOf(300, 220, 60, 60)
const widthOfThumbnail = async () => (await (await thumbnail()).metadata()).width
const searched = (state, found = []) =>
  withSearchUpdate(state, {
    progress: 1,
    found,
    checks: checksOf(FINDING_KINDS, { state: 'done' }),
  })

async function isSquareHidden() {
  const square = (await thumbnail()).extract({
    left: 500,
    top: 370,
    width: 50,
    height: 50,
  })
  return Math.max(...(await square.raw().toBuffer())) < 40
}

async function opened() {
  const state = await addProject(await picked(jpeg))
  return { state, id: state.project.id, autosave: autosaveFrom(state) }
}

test('a thumbnail is a haze until the search ends, and then shows the redacted picture', async () => {
  const { state, id, autosave } = await opened()
  await refreshThumbnail(id)
  expect(await widthOfThumbnail()).toBe(6)

  await autosave(searched(state, [findingAt('white', 'text', WHITE_SQUARE)]))
  await refreshThumbnail(id)
  expect(await isSquareHidden()).toBe(true)
  expect(await files.list(`projects/${id}`)).toHaveLength(2)
})

test('a cancelled first search leaves a haze, and a cancelled repeat leaves all as checked', async () => {
  const { state, id, autosave } = await opened()
  await autosave(withoutSearchFor(state, FINDING_KINDS))
  await refreshThumbnail(id)
  expect(await widthOfThumbnail()).toBe(6)

  await autosave(withSearchFor(searched(state), FINDING_KINDS))
  const cancelled = withoutSearchFor(await loadProject(id), FINDING_KINDS)
  expect(kindsIn(cancelled.checks, 'done')).toEqual(FINDING_KINDS)
  await refreshThumbnail(id)
  expect(await widthOfThumbnail()).toBe(640)
})

test('an edit takes the old thumbnail with it, even one that is being drawn', async () => {
  const { state, id, autosave } = await opened()
  const bare = searched(state)
  const masked = edited(bare, addLayer('Box', boxLayer('Box', WHITE_SQUARE)))
  await autosave(bare)
  await refreshThumbnail(id)
  await autosave(masked)
  expect((await listProjects())[0].thumbnailUri).toBeNull()

  await autosave(bare)
  const { write } = files
  vi.spyOn(files, 'write').mockImplementationOnce(async (...file) => {
    await autosave(masked)
    return write(...file)
  })
  await refreshThumbnail(id, bare)
  expect((await listProjects())[0].thumbnailUri).toBeNull()
  await refreshThumbnail(id)
  expect(await isSquareHidden()).toBe(true)
})

test('edits that could not be stored are still the project, and go into a duplicate', async () => {
  const { state, id, autosave } = await opened()
  const bare = searched(state)
  await autosave(bare)
  await refreshThumbnail(id)
  const masked = edited(bare, addLayer('Box', boxLayer('Box', WHITE_SQUARE)))
  await whileDatabaseIsFull(() =>
    expect(autosave(masked)).rejects.toThrow('Not enough space')
  )
  expect(await currentState(id)).toEqual(masked)
  expect((await listLibrary())[0].thumbnailUri).toBeNull()

  await duplicateProject(id)
  const [copy] = await listLibrary()
  expect(copy.id).not.toBe(id)
  expect((await loadProject(copy.id)).history).toEqual(masked.history)
  expect(await isSquareHidden()).toBe(true)

  // Making room stores them.
  await deleteProject(copy.id)
  expect((await loadProject(id)).history).toEqual(masked.history)
})

test('a project is deleted on a full device, and its rows go at the next start', async () => {
  const { id } = await opened()
  await whileDatabaseIsFull(() => deleteProject(id))
  expect([await listLibrary(), await files.list('projects')]).toEqual([[], []])
  await removeStrayFiles()
  expect(await listProjects()).toEqual([])
})

test('a sticker outlives its project while a look or the settings still name it', async () => {
  const lookWith = (name) => ({
    face: newEffect('sticker', { stickerUri: `stickers/${name}` }),
  })
  for (const name of ['look', 'remembered', 'tool'])
    await files.write(`stickers/${name}`, jpeg)
  useSettings.setState({ lastLooks: lookWith('look') })
  await opened()
  useSettings.setState({ lastLooks: lookWith('remembered') })
  await deleteProject((await opened()).id)
  expect(await files.list('stickers')).toHaveLength(3)
  await removeStrayFiles()
  expect((await files.list('stickers')).sort()).toEqual(['look', 'remembered'])
  useSettings.setState({ lastLooks: {} })
})

test('a duplicate outlives its source, whose files all go', async () => {
  const source = await addProject(await picked(jpeg))
  await refreshThumbnail(source.project.id)
  await duplicateProject(source.project.id)
  await deleteProject(source.project.id)

  const [copy, ...others] = await listProjects()
  expect([others, await files.list('projects')]).toEqual([[], [copy.id]])
  expect(Buffer.from(await files.read(copy.workingCopyUri))).toEqual(jpeg)
  expect(await loadProject(copy.id)).toEqual({ ...source, project: copy })
})

test('the next start removes what an interrupted run left, and nothing else', async () => {
  const { project } = await addProject(await picked(jpeg))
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
