// The text rules, the document edits and the renderer, on fixed inputs.
import { classify } from '@lib/detect/text/classify'
import { wholeLines } from '@lib/detect/text/layout'
import { pageOf, textOf } from '@lib/detect/text/page'
import { bitmapOf } from '@lib/document/bitmap'
import { EMPTY_DOCUMENT, type Scene } from '@lib/document/document'
import type { Edit } from '@lib/document/edit'
import { applyFindings, setLook, switchFindings } from '@lib/document/edits/findings'
import { addLayer, newLayer } from '@lib/document/edits/layers'
import { EFFECT_TYPES, newEffect } from '@lib/document/effect'
import { ovalAround } from '@lib/document/faceFit'
import type { Finding } from '@lib/document/finding'
import { atPosition, type History, withEdit } from '@lib/document/history'
import type { FindingKind } from '@lib/document/kinds'
import { type Mask, newMask } from '@lib/document/mask'
import type { Region } from '@lib/document/region'
import { regionsOf } from '@lib/document/regions'
import { type Box, cornersOf } from '@lib/geometry'
import { unattended } from '@lib/jobs/job'
import { loadSkia } from '@lib/platform/skia'
import { compositeInScript } from '@lib/render/composite/inScript'
import { pixelRaster } from '@lib/render/composite/pixelRaster'
import type { Raster } from '@lib/render/composite/raster'
import { regionCoverageOf } from '@lib/render/coverage'
import { paintRegions } from '@lib/render/paint'
import { imageFrom, wordOf } from '@lib/render/texture'
import { measureTints } from '@lib/render/tint'
import { typedLines } from '../../test/typedLines'

const PAGES = [
  'From: Zoë Müller <zoe.mueller@example.com>\nRing +44 20 7946 0857 after 6\nKind regards,\nMaya Thompson',
  'Use 4111 1111 1111 1111 please\nIBAN\tDE89 3704 0044 0532 0130 00\nBooking reference: X7K9QP',
  'Ship to:\nConnor Walsh\n14 Harbour Street\nLeeds LS1 4AP',
  'Password: hunter2!x\nAWS_ACCESS_KEY_ID=AKIAIOSFODNN7EXAMPLE\nHost 203.0.113.42\nDate of birth\t12/03/1985',
  '姓名：王小明\n电话：138 0013 8000',
  'The train leaves at 08:15 from platform 4',
]

const textRules = () =>
  PAGES.map((text) => {
    const page = pageOf(wholeLines(typedLines(text)))
    return classify(page).map((match) => `${match.subtype}: ${textOf(page, match)}`)
  })

const SIZE = { width: 96, height: 72 }

const findingOf = (kind: FindingKind, bbox: Box, mask: Mask): Finding => ({
  ...{ id: `${kind} ${bbox.x}`, kind, bbox, mask },
  ...{ textSubtype: null, score: 1, frameMs: null, keyframes: [] },
})
const faceAt = (x: number) => {
  const box = { x, y: 0.15, w: 0.2, h: 0.3 }
  return findingOf(
    'face',
    box,
    ovalAround(cornersOf(box), { across: 1.3, down: 1.3, lowered: 0 })
  )
}
const printAt = (kind: FindingKind, box: Box) =>
  findingOf(kind, box, newMask('rect', { points: cornersOf(box) }))

const FINDINGS = [
  faceAt(0.1),
  faceAt(0.3),
  faceAt(0.5),
  printAt('text', { x: 0.1, y: 0.7, w: 0.4, h: 0.15 }),
  printAt('plate', { x: 0.6, y: 0.7, w: 0.3, h: 0.2 }),
]

const sceneOf = ({ document }: History): Scene => ({
  size: SIZE,
  findings: FINDINGS,
  document,
})

function edited() {
  const stroke = {
    points: cornersOf<'unit'>({ x: 0.8, y: 0.1, w: 0.1, h: 0.3 }),
    width: 0.05,
    erases: false,
  }
  const bitmap = bitmapOf([0, 0, 0, 0, 1, 0, 0, 0, 1], { width: 3, height: 3 })
  const edits: ((scene: Scene) => Edit)[] = [
    (scene) => switchFindings(scene, FINDINGS.slice(2, 3), false),
    (scene) => setLook(scene, 'face', { strength: 40 }),
    applyFindings,
    () =>
      addLayer(
        'Brush',
        newLayer('Brush', newMask('brush', { strokes: [stroke] }), newEffect('pixelate'))
      ),
    () =>
      addLayer(
        'Wand',
        newLayer('Wand', newMask('wand', { bitmap }), newEffect('softBar'))
      ),
  ]
  const start: History = { document: EMPTY_DOCUMENT, steps: [], position: 0 }
  return edits.reduce(
    (history, edit, at) => withEdit(history, edit(sceneOf(history)), at),
    start
  )
}

/** Through the browsers' compositor, since the phones' needs Skia. */
async function rendered(regions: readonly Region[]) {
  const pixels = imageFrom(SIZE, (x, y) => wordOf([2 * x, 3 * y, (x * y) % 256]))
  const raster: Raster = {
    ...pixelRaster(pixels),
    composite: (texture, coverage) => compositeInScript(pixels, texture, coverage),
  }
  const { signal } = unattended()
  const painting = {
    size: SIZE,
    regions,
    tints: await measureTints(raster, regions, signal),
    stickers: {},
  }
  await paintRegions(loadSkia, raster, painting, signal)
  return Array.from(pixels.data)
}

export async function run() {
  const history = edited()
  // New layers get random seeds.
  const regions = regionsOf(sceneOf(history)).map((region) => ({ ...region, seed: 1 }))
  const pictures = [await rendered(regions)]
  for (const type of EFFECT_TYPES)
    pictures.push(
      await rendered(
        regions.map((region) => ({ ...region, effect: { ...region.effect, type } }))
      )
    )
  return {
    text: textRules(),
    edits: {
      labels: history.steps.map(({ label }) => label),
      regions,
      undone: atPosition(history, 0).document,
      coverage: await regionCoverageOf({ size: SIZE, regions }),
    },
    pictures,
  }
}

export type WorkloadResult = Awaited<ReturnType<typeof run>>
