import { crc32 } from 'node:zlib'
import { EFFECT_TYPES, newEffect } from '@lib/document/effect'
import type { Region } from '@lib/document/region'
import { type Box, boxToUnit, type Size, WHOLE_PICTURE } from '@lib/geometry'
import { unattended } from '@lib/jobs/job'
import { codec } from '@lib/media/photo/codec'
import { createCodec } from '@lib/media/photo/createCodec'
import { skiaCodec } from '@lib/media/photo/skiaCodec'
import type { Pixels } from '@lib/media/pixels'
import { loadSkia } from '@lib/platform/skia'
import fc from 'fast-check'
import { afterEach, describe, expect, test, vi } from 'vitest'
import { stored } from '../../../../test/photoJobs'
import {
  anyRegion,
  noisePicture,
  numbered,
  pixelAt,
  rectMask,
  regionOf,
  tinted,
  withOtherSecrets,
} from '../../../../test/regions'
import { renderJobs } from '../service'

let stills = 0
const viewOf = (
  pixels: Pixels,
  regions: readonly Region[],
  longestSide: number,
  window: Box = WHOLE_PICTURE
) => ({
  still: { key: `${stills++}`, pixels },
  size: { width: pixels.width, height: pixels.height },
  regions: tinted(regions),
  window,
  longestSide,
})

async function shrinkAsPhonesDo() {
  const { shrink } = createCodec(skiaCodec(await loadSkia()))
  vi.spyOn(codec, 'shrink').mockImplementation(shrink)
}

afterEach(() => vi.restoreAllMocks())

const anyScene = fc
  .array(anyRegion(fc.constantFrom(...EFFECT_TYPES)), { minLength: 1, maxLength: 3 })
  .map(numbered)
const anyWindow = fc.constantFrom<Box>(WHOLE_PICTURE, {
  x: 0.31,
  y: 0.2,
  w: 0.45,
  h: 0.57,
})

describe.each([
  ['sharp', async () => {}],
  ['Skia', shrinkAsPhonesDo],
])('shrunk by %s', (_, chooseKernel) => {
  test.each<[string, Size, number]>([
    ['once', { width: 230, height: 170 }, 20],
    ['twice', { width: 1501, height: 90 }, 5],
  ])(
    '%s, a preview and a thumbnail are the same whatever was hidden',
    async (_, size, numRuns) => {
      await chooseKernel()
      const source = noisePicture(size, 1)
      const anySide = fc.integer({
        min: size.width >> 3,
        max: Math.min(size.width - 20, 1000),
      })
      await fc.assert(
        fc.asyncProperty(anyScene, anyWindow, anySide, async (regions, window, side) => {
          const results = []
          for (const pixels of [source, withOtherSecrets(source, regions)]) {
            const view = viewOf(pixels, regions, side, window)
            // The second preview repaints only what the top region changes.
            await renderJobs.preview(
              { ...view, regions: regions.slice(0, -1) },
              unattended()
            )
            const { data } = await renderJobs.preview(view, unattended())
            results.push(
              Buffer.concat([data, await renderJobs.snapshot(view, unattended())])
            )
          }
          expect(results[0]?.equals(results[1] as Buffer)).toBe(true)
        }),
        { numRuns }
      )
    }
  )
})

test('a huge photo’s previews and thumbnail are the same whatever was hidden', async () => {
  const source = noisePicture({ width: 7000, height: 2400 }, 1)
  const mask = rectMask({ x: 0.4, y: 0.4, w: 0.1, h: 0.2 })
  const regions = [regionOf(mask, newEffect('gaussianBlur', { feather: 0 }))]
  const corner = { x: 0.39, y: 0.38, w: 0.04, h: 0.1 }
  const results = []
  for (const pixels of [source, withOtherSecrets(source, regions)]) {
    const still = { path: await stored(await codec.encode(pixels, 'png')) }
    const view = (side: number, window?: Box) => ({
      ...viewOf(pixels, regions, side, window),
      still,
    })
    const pictures = [await renderJobs.snapshot(view(640), unattended())]
    for (const each of [view(1000), view(2000), view(70, corner), view(200, corner)])
      pictures.push((await renderJobs.preview(each, unattended())).data)
    results.push(pictures.map((data) => crc32(data)))
  }
  expect(results[0]).toEqual(results[1])
})

test('a shrunk preview hides no more than the export does', async () => {
  const white = { width: 400, height: 400, data: new Uint8Array(400 * 400 * 4).fill(255) }
  const mask = rectMask(boxToUnit({ x: 100, y: 100, w: 200, h: 200 }, white))
  const bar = regionOf(mask, newEffect('blackBar', { feather: 0 }))
  const preview = await renderJobs.preview(viewOf(white, [bar], 100), unattended())
  const reds = [20, 24, 25, 74, 75, 80].map((x) => pixelAt(preview, x, 50)[0])
  expect(reds).toEqual([255, 255, 0, 0, 255, 255])
})
