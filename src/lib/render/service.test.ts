import { cellsOf } from '@lib/document/bitmap'
import { EFFECT_TYPES, newEffect } from '@lib/document/effect'
import { type Mask, newMask } from '@lib/document/mask'
import type { Region } from '@lib/document/region'
import { type Box, boxToUnit, type Size, WHOLE_PICTURE } from '@lib/geometry'
import { unattended } from '@lib/jobs/job'
import { cropped } from '@lib/media/bands'
import { codec } from '@lib/media/photo/codec'
import type { Pixels } from '@lib/media/pixels'
import { blankPixels } from '@lib/media/pixels'
import { files } from '@lib/platform/files'
import fc from 'fast-check'
import { describe, expect, test } from 'vitest'
import { renderSvg } from '../../../test/documents'
import {
  anyRegion,
  difference,
  faceRegion,
  hidden,
  noisePicture,
  numbered,
  pixelAt,
  rectMask,
  regionOf,
  wavyPicture,
} from '../../../test/regions'
import { renderJobs } from './service'

const BAR = newEffect('blackBar', { feather: 0 })
const BLUR = newEffect('gaussianBlur')

let stills = 0
const stillOf = (pixels: Pixels) => ({ key: `${stills++}`, pixels })
const viewOf = (pixels: Pixels, regions: readonly Region[], window = WHOLE_PICTURE) => ({
  still: stillOf(pixels),
  size: { width: pixels.width, height: pixels.height } satisfies Size,
  regions,
  window,
  longestSide: 400,
})

describe('preview', () => {
  test('a zoomed window shows the real pixels, with the export’s paint', async () => {
    const source = noisePicture({ width: 2400, height: 1600 }, 1)
    const box = { x: 1000, y: 700, w: 300, h: 200 }
    const regions = [
      faceRegion(boxToUnit({ x: 1220, y: 720, w: 120, h: 150 }, source), BLUR),
    ]
    const view = viewOf(source, regions, boxToUnit(box, source))
    const preview = await renderJobs.preview(view, unattended())
    const exported = cropped(await hidden(source, regions), box)
    expect(pixelAt(preview, 10, 10)).toEqual(pixelAt(source, 1010, 710))
    expect(difference(preview, exported)).toBeLessThan(1.5)
  })

  test('a mask added among many is drafted first, with the others still hidden', async () => {
    const source = noisePicture({ width: 200, height: 100 }, 1)
    const barAt = (x: number, y: number, w: number) =>
      regionOf(rectMask({ x, y, w, h: 0.2 }), BAR)
    const regions = numbered([
      ...[0.1, 0.3, 0.5, 0.7].map((x) => barAt(x, 0.2, 0.1)),
      barAt(0.05, 0.35, 0.9),
    ])
    const view = viewOf(source, regions)
    const drafts: Pixels[] = []
    const job = { ...unattended(), report: (draft: Pixels) => void drafts.push(draft) }
    await renderJobs.preview({ ...view, regions: regions.slice(0, -1) }, job)
    expect(drafts).toEqual([])
    const finished = await renderJobs.preview(view, job)
    expect(drafts).toEqual([finished])
    await renderJobs.preview({ ...view, regions: regions.slice(1) }, job)
    expect(drafts).toHaveLength(1)
  })

  test('after any edits, it equals a preview drawn afresh', async () => {
    const source = wavyPicture({ width: 120, height: 90 })
    const types = fc.constantFrom(...EFFECT_TYPES)
    const smallFace = fc
      .tuple(fc.nat(20), fc.nat(20), anyRegion(types))
      .map(([x, y, { effect }]) =>
        faceRegion({ x: x / 22, y: y / 22, w: 0.1, h: 0.12 }, { ...effect, feather: 4 })
      )
    const region = fc.oneof({ arbitrary: smallFace, weight: 6 }, anyRegion(types))
    const histories = fc
      .array(region, { minLength: 6, maxLength: 6 })
      .map(numbered)
      .chain((all) => fc.array(fc.shuffledSubarray(all), { minLength: 2, maxLength: 4 }))
    await fc.assert(
      fc.asyncProperty(histories, async (history) => {
        const view = viewOf(source, [])
        for (const regions of history) {
          const preview = await renderJobs.preview({ ...view, regions }, unattended())
          expect(difference(preview, await hidden(source, regions))).toBe(0)
        }
      }),
      { numRuns: 25 }
    )
  })

  test('it leaves the still alone, and a cancelled one spoils no later one', async () => {
    const source = wavyPicture({ width: 120, height: 90 })
    const regions = [regionOf(rectMask(WHOLE_PICTURE), BAR)]
    const view = viewOf(source, regions)
    const cancelled = { signal: AbortSignal.abort(), report() {} }
    await expect(renderJobs.preview(view, cancelled)).rejects.toThrow('Cancelled')
    await renderJobs.snapshot(view, unattended())
    const preview = await renderJobs.preview(view, unattended())
    expect(pixelAt(preview, 60, 45)).toEqual([0, 0, 0, 255])
    expect(difference(source, wavyPicture(source))).toBe(0)
  })
})

describe('snapshot', () => {
  const decoded = async (view: Parameters<typeof renderJobs.snapshot>[0]) =>
    codec.decode(await renderJobs.snapshot(view, unattended()))

  test('a thumbnail of a stored photo shows the redacted picture', async () => {
    const source = wavyPicture({ width: 1600, height: 1200 })
    await files.write('photo.png', await codec.encode(source, 'png'))
    const regions = [regionOf(rectMask({ x: 0, y: 0, w: 0.5, h: 1 }), BAR)]
    const thumbnail = await decoded({
      ...viewOf(source, regions),
      still: { path: 'photo.png' },
    })
    const exported = await codec.shrink(await hidden(source, regions), 400)
    expect(difference(thumbnail, exported)).toBeLessThan(2)
  })

  test('a transparent picture is put on white', async () => {
    const thumbnail = await decoded(viewOf(blankPixels({ width: 16, height: 16 }), []))
    expect(pixelAt(thumbnail, 8, 8)).toEqual([255, 255, 255, 255])
  })
})

describe('coverage', () => {
  const size = { width: 400, height: 300 }
  const box = { x: 0.4, y: 0.4, w: 0.2, h: 0.2 }
  const bar = (parts: Partial<Box>, effect = BAR) =>
    regionOf(rectMask({ ...box, ...parts }), effect)
  const nick = { points: [{ x: 0.5, y: 0.5 }], width: 0.01, erases: true }

  test.each<[string, Region[], string]>([
    ['no region', [], 'visible'],
    ['its own face mask', [faceRegion(box, BLUR)], 'hidden'],
    [
      'a face mask beside a spared face',
      [faceRegion(box, BLUR, { spared: [{ ...box, x: 0.5 }] })],
      'hidden',
    ],
    ['two halves', [bar({ w: 0.1 }), bar({ x: 0.5, w: 0.1 })], 'hidden'],
    ['a bar at no opacity', [bar({}, { ...BAR, opacity: 0 })], 'hidden'],
    ['a bar one pixel short', [bar({ w: 0.1975 })], 'partly'],
    ['an eraser mark', [regionOf(rectMask(box, { strokes: [nick] }), BAR)], 'partly'],
    ['feather alone', [bar({ x: 0.2 }, { ...BAR, feather: 50 })], 'visible'],
    ['a layer that only styles', [bar({}, { ...BLUR, erases: false })], 'visible'],
    ['an inverted mask', [regionOf(rectMask(box, { invert: true }), BAR)], 'visible'],
  ])('under %s', async (_, regions, expected) => {
    const findings = [{ id: 'finding', box, mask: faceRegion(box, BLUR).mask }]
    expect(await renderJobs.coverage({ size, regions, findings })).toMatchObject({
      finding: { coverage: expected },
    })
  })

  test('tilted writing is judged by its own outline, and by its box if it has none', async () => {
    const points = [
      { x: 0.4, y: 0.55 },
      { x: 0.58, y: 0.4 },
      { x: 0.6, y: 0.45 },
      { x: 0.42, y: 0.6 },
    ]
    const mask = newMask('polygon', { points })
    const findings = [
      { id: 'tilted', box, mask },
      { id: 'bare', box, mask: newMask('brush') },
    ]
    const regions = [regionOf(mask, BAR)]
    expect(await renderJobs.coverage({ size, regions, findings })).toMatchObject({
      tilted: { coverage: 'hidden', shownPixels: 0 },
      bare: { coverage: 'partly' },
    })
  })
})

describe('select', () => {
  const pictureOf = async (shapes: string) => {
    const paper = '<rect width="512" height="384" fill="#fff"/>'
    const svg = `<svg xmlns="http://www.w3.org/2000/svg" width="512" height="384">${paper}${shapes}</svg>`
    return stillOf((await renderSvg(svg)).pixels)
  }
  const isOn = ({ bitmap }: Mask, x: number, y: number) =>
    bitmap !== null && cellsOf(bitmap)[y * bitmap.width + x] === 255
  const DISCS =
    '<circle cx="100" cy="100" r="50" fill="#c00"/><circle cx="400" cy="100" r="50" fill="#c00"/>' +
    '<circle cx="100" cy="190" r="50" fill="#e33"/>'
  const point = { x: 100 / 512, y: 100 / 384 }
  /** The letters L and C, `height` pixels tall. */
  const letters = (height: number) =>
    `<path transform="translate(100 100) scale(${height / 10})" d="M0 0V10H6M15 0H9V10H15"
      fill="none" stroke="#000" stroke-width="1.2"/>`

  test('the wand takes what is joined and alike, and a little more', async () => {
    const still = await pictureOf(DISCS)
    const tight = await renderJobs.select({ still, by: 'wand', point, tolerance: 5 })
    const loose = await renderJobs.select({ still, by: 'wand', point, tolerance: 25 })
    const probes = (mask: Mask) =>
      [
        [100, 49],
        [56, 56],
        [100, 200],
        [400, 100],
      ].map(([x = 0, y = 0]) => isOn(mask, x, y))
    expect(probes(tight)).toEqual([true, false, false, false])
    expect(probes(loose)).toEqual([true, false, true, false])
  })

  test('a range takes a colour or a brightness wherever it is', async () => {
    const still = await pictureOf(DISCS)
    const red = await renderJobs.select({ still, by: 'colour', point, tolerance: 5 })
    const light = await renderJobs.select({ still, by: 'brightness', low: 90, high: 100 })
    expect([isOn(red, 400, 100), isOn(red, 250, 300)]).toEqual([true, false])
    expect([isOn(light, 400, 100), isOn(light, 250, 300)]).toEqual([false, true])
  })

  test.each([10, 30, 60, 120])('letters %i px tall leave no shape', async (height) => {
    const still = await pictureOf(letters(height))
    const ink = await renderJobs.select({ still, by: 'brightness', low: 0, high: 50 })
    const paper = await renderJobs.select({ still, by: 'brightness', low: 50, high: 100 })
    const at = (mask: Mask, x: number, y: number) =>
      isOn(mask, 100 + (x * height) / 10, 100 + (y * height) / 10)
    expect([at(ink, 4, 3), at(ink, 13, 5), isOn(ink, 20, 20)]).toEqual([
      true,
      true,
      false,
    ])
    expect([at(paper, 0, 5), at(paper, 9, 5)]).toEqual([true, true])
  })
})

describe('region coverage', () => {
  const size = { width: 400, height: 300 }
  const box = { x: 0.25, y: 0.5, w: 0.25, h: 0.1 }
  const style = { ...BLUR, erases: false }
  const rubbed = { points: [{ x: 0.4, y: 0.5 }], width: 0.6, erases: true }
  const alwaysErased = { width: 2, height: 2, runs: [0, 1, 3] }

  test.each<[string, Mask, typeof BAR, number, number]>([
    ['a bar', rectMask(box), BAR, 3000, 0],
    ['a bar at no opacity', rectMask(box), { ...BAR, opacity: 0 }, 3000, 0],
    ['a mask off the picture', rectMask({ ...box, x: 1.2 }), BAR, 0, 0],
    ['a mask that was rubbed out', rectMask(box, { strokes: [rubbed] }), BAR, 0, 0],
    ['a layer that only styles', rectMask(WHOLE_PICTURE), style, 0, 120_000],
    [
      'an unseen background with others in it',
      rectMask(WHOLE_PICTURE, { alwaysErased }),
      { ...style, opacity: 0 },
      30_000,
      0,
    ],
  ])('of %s', async (_, mask, effect, erased, styled) => {
    const regions = [regionOf(mask, effect)]
    expect(await renderJobs.regionCoverage({ size, regions })).toEqual({
      region: { erased, styled },
    })
  })

  test('leaves out what a crop cuts off', async () => {
    const request = {
      size,
      regions: [regionOf(rectMask(box), BAR)],
      window: { x: 0, y: 0, w: 0.3, h: 1 },
    }
    expect((await renderJobs.regionCoverage(request)).region?.erased).toBe(600)
  })
})
