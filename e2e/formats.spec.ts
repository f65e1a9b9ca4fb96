// The browser's codec, reached through the built photo worker and without the screens.
import { expect, type Page, test } from '@playwright/test'
import sharp from 'sharp'
import type { PhotoExport } from '../src/lib/export/photo/exportPhoto'
import { uint32 } from '../src/lib/media/bytes'
import { tagsOf } from '../test/exiftool'
import { avifFile, box } from '../test/heicFile'
import {
  chart,
  chartFaults,
  GRAIN,
  grain,
  PHOTO_SAMPLES,
  rgbaOf,
  veil,
  WITHOUT_END,
} from '../test/photoFormats'
import { loadJobs } from './support/jobsPage'

test.beforeEach(({ page }) => loadJobs(page, 'test/photoJobs.ts'))

/** Inspects the file, then exports it, with a bar over the box `hide` if that is given. */
async function exported(
  page: Page,
  source: Uint8Array,
  options: Partial<PhotoExport> & { hide?: object } = {}
) {
  return page.evaluate(
    async ({ source, options: { hide, ...options } }) => {
      const { jobs } = globalThis
      const still = await jobs.importedStill(source)
      const regions = hide ? [jobs.boxRegion(hide)] : []
      return (await jobs.exported(source, { still, regions, ...options }))
        .bytes as Uint8Array
    },
    { source: new Uint8Array(source), options }
  )
}

test('every format comes out upright, whole and in its colours', async ({ page }) => {
  for (const sample of PHOTO_SAMPLES) {
    const copy = await exported(page, await sample.make())
    expect.soft(await chartFaults(copy, sample), sample.name).toEqual([])
  }
})

test('a see-through PNG equals its source, less the invisible colour', async ({
  page,
}) => {
  const source = await veil().png().toBuffer()
  const expected = (await rgbaOf(source)).fill(0, 0, 4 * 256)
  expect((await rgbaOf(await exported(page, source))).equals(expected)).toBe(true)
})

test('an export holds the kept fields, and none of the browser’s labels', async ({
  page,
}) => {
  const source = await veil()
    .withExif({ IFD0: { Artist: 'Ann' } })
    .png()
    .toBuffer()
  const hide = { x: 0.2, y: 0.2, w: 0.5, h: 0.5 }
  for (const format of ['jpeg', 'png'] as const) {
    const tags = tagsOf(
      await exported(page, source, { format, hide, metadata: { caption: '東京' } })
    )
    expect(tags).toMatchObject({
      'ExifTool:Validate': '0 0 0',
      'EXIF:ImageDescription': '東京',
    })
    expect(Object.keys(tags).filter((name) => /ICC|Artist/.test(name))).toEqual([])
  }
})

test('a 16,000 px panorama of 54 MP is exported whole, to its last pixel', async ({
  page,
}) => {
  const size = { width: 16_000, height: 3400 }
  const source = await sharp({ create: { ...size, channels: 3, background: 'white' } })
    .jpeg({ optimiseCoding: false })
    .toBuffer()
  const hide = { x: 0.9, y: 0.9, w: 0.1, h: 0.1 }
  const copy = sharp(await exported(page, source, { format: 'jpeg', hide }))
  expect(await copy.metadata()).toMatchObject(size)
  const lastRow = await copy
    .extract({ left: 0, top: size.height - 1, width: size.width, height: 1 })
    .raw()
    .toBuffer()
  expect([lastRow.at(0), lastRow.at(-1)]).toEqual([255, 0])
})

test('a picture that the browser cannot decode is called damaged', async ({ page }) => {
  const avif = await chart().avif().toBuffer()
  avif.fill(0xff, avif.indexOf('mdat') + 4)
  await expect(exported(page, avif)).rejects.toThrow(/damaged/)
})

test('a picture that lacks only its end opens, and one that lacks more does not', async ({
  page,
}) => {
  for (const { name, make, endBytes } of WITHOUT_END) {
    const whole = await make()
    const copy = await exported(page, whole.subarray(0, -endBytes))
    expect(copy, name).toEqual(await exported(page, whole))
    await expect(exported(page, whole.subarray(0, -40)), name).rejects.toThrow(
      /cut short/
    )
  }
})

test('an AVIF comes out at its crop', async ({ page }) => {
  const whole = await grain().avif({ effort: 0 }).toBuffer()
  const clap = box('clap', ...[100, 1, 60, 1, -20, 1, 14, 1].map(uint32))
  const copy = await exported(page, avifFile(whole, GRAIN, [clap]))
  const crop = sharp(await exported(page, avifFile(whole, GRAIN, []))).extract({
    left: 58,
    top: 80,
    width: 100,
    height: 60,
  })
  expect((await rgbaOf(copy)).equals(await rgbaOf(await crop.toBuffer()))).toBe(true)
})
