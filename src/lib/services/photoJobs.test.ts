import { WHOLE_PICTURE } from '@lib/geometry'
import { unattended } from '@lib/jobs/job'
import { codec } from '@lib/media/photo/codec'
import { loadStill, takeStill } from '@lib/media/photo/stills'
import { files } from '@lib/platform/files'
import { importSticker } from '@lib/workflow/importSticker'
import sharp from 'sharp'
import { afterEach, expect, test, vi } from 'vitest'
import { tagsOf, withTags } from '../../../test/exiftool'
import { chart } from '../../../test/photoFormats'
import { boxRegion, stored } from '../../../test/photoJobs'
import { photoService } from './photo'
import { renderService } from './render'

afterEach(() => vi.restoreAllMocks())

const plain = (width: number, height: number) =>
  sharp({ create: { width, height, channels: 3, background: 'teal' } })
    .jpeg({ optimiseCoding: false })
    .toBuffer()

const exportOf = (
  path: string,
  regions = [boxRegion({ x: 0.9, y: 0.9, w: 0.1, h: 0.1 })]
) =>
  photoService.export(
    { still: { path }, regions, format: 'jpeg', metadata: {}, target: `${path}.out` },
    unattended()
  )

test('a photo is decoded once for an export, whose paint shows nowhere else', async () => {
  const path = await stored(await chart().jpeg().toBuffer())
  const open = vi.spyOn(codec, 'open')
  await photoService.inspect({ path }, unattended())
  const [small, whole] = await Promise.all([
    loadStill({ path }, 48),
    loadStill({ path }, 4096),
  ])
  expect(small).toMatchObject({ width: 48, height: 32 })
  const before = Buffer.from(whole.data)
  await exportOf(path, [boxRegion(WHOLE_PICTURE)])
  const sourceAndReadBack = 2
  expect(open).toHaveBeenCalledTimes(sourceAndReadBack)
  expect(before.equals((await loadStill({ path }, 4096)).data)).toBe(true)
})

test('previews during and after an export show none of its paint afterwards', async () => {
  const path = await stored(await chart().jpeg().toBuffer())
  const size = { width: 96, height: 64 }
  const request = { still: { path }, size, regions: [], window: WHOLE_PICTURE }
  const preview = (longestSide: number) =>
    renderService.preview({ ...request, longestSide }, unattended())
  const before = Buffer.from((await preview(96)).data)
  await Promise.all([exportOf(path, [boxRegion(WHOLE_PICTURE)]), preview(2000)])
  for (const side of [96, 2000])
    expect(before.equals((await preview(side)).data)).toBe(true)
})

test('a decode that is asked for during an export waits for it, even if it fails', async () => {
  const still = { path: await stored(await plain(8, 8)) }
  const order: string[] = []
  vi.spyOn(codec, 'encode').mockRejectedValue(new Error('export failed'))
  await Promise.all([
    exportOf(still.path).catch(({ message }) => order.push(message)),
    loadStill(still, 8).then(() => order.push('decoded')),
  ])
  expect(order).toEqual(['export failed', 'decoded'])
})

test('two takers at once each get pixels of their own', async () => {
  const path = await stored(await plain(8, 8))
  await loadStill({ path }, 8)
  const [a, b] = await Promise.all([takeStill({ path }), takeStill({ path })])
  expect(a.pixels.data).not.toBe(b.pixels.data)
})

test.each([
  [16_000, 600],
  [16_000, 3400],
])('%i by %i is edited at 12,000 px and exported whole', async (width, height) => {
  const path = await stored(await plain(width, height))
  const { facts } = await photoService.inspect({ path }, unattended())
  expect(facts).toMatchObject({ width, height })
  expect((await loadStill({ path }, Infinity)).width).toBe(12_000)
  expect(await exportOf(path)).toMatchObject({ width, height, regionsChecked: 1 })
})

test('a phone’s 24 MP photo is kept whole, so neither zoom nor export decodes it again', async () => {
  const path = await stored(await plain(5712, 4284))
  const open = vi.spyOn(codec, 'open')
  const pixels = await loadStill({ path }, Infinity)
  expect((await takeStill({ path })).pixels).toBe(pixels)
  expect(open).toHaveBeenCalledTimes(1)
})

test('what Verify keeps of a very large render is in files, which are then removed', async () => {
  const path = await stored(await plain(5600, 3800))
  const write = vi.spyOn(files, 'write')
  expect(await exportOf(path, [boxRegion(WHOLE_PICTURE)])).toMatchObject({
    regionsChecked: 1,
  })
  expect(write.mock.calls.length).toBeGreaterThan(10)
  expect(await files.list(`${path}.out.references`)).toEqual([])
})

test('a deleted photo is not served from memory', async () => {
  const path = await stored(await chart().jpeg().toBuffer())
  await loadStill({ path }, 48)
  await files.remove(path)
  await expect(loadStill({ path }, 48)).rejects.toThrow()
})

test('only the latest photo is kept, and no failure is', async () => {
  const [a, b] = [await stored(await plain(8, 8)), await stored(await plain(9, 9))]
  const open = vi.spyOn(codec, 'open').mockRejectedValueOnce(new Error('busy'))
  await expect(loadStill({ path: a }, 4)).rejects.toThrow('busy')
  for (const path of [a, a, b, a]) await loadStill({ path }, 4)
  expect(open.mock.calls.map(([{ width }]) => width)).toEqual([8, 8, 9, 8])
})

test('a sticker is a small PNG with no metadata, and a bad file leaves nothing', async () => {
  const picked = async (bytes: Uint8Array) => ({
    uri: await files.uriOf(await stored(bytes)),
  })
  const photo = withTags(await plain(2048, 1024), { 'EXIF:Artist': 'Ann' })
  const path = await importSticker(await picked(photo))
  const tags = tagsOf(await files.read(path))
  expect(tags).toMatchObject({ 'PNG:ImageWidth': 512, 'PNG:ImageHeight': 256 })
  expect(JSON.stringify(tags)).not.toContain('Ann')

  await expect(importSticker(await picked(photo.subarray(0, 900)))).rejects.toThrow(
    /cut short/
  )
  expect(await files.list('stickers')).toHaveLength(1)
  expect(await files.list('scratch')).toEqual([])
})
