import { layersOf } from '@lib/document/document'
import { applyFindings, hideFully } from '@lib/document/edits/findings'
import { addLayer, newLayer, setEffect } from '@lib/document/edits/layers'
import { newEffect } from '@lib/document/effect'
import { newMask } from '@lib/document/mask'
import { edited, sceneOf, withSearchUpdate } from '@lib/document/projectState'
import { cornersOf } from '@lib/geometry'
import { unattended } from '@lib/jobs/job'
import { files } from '@lib/platform/files'
import { expect, test } from 'vitest'
import { projectWith } from '../../../test/projects'
import { boxOf, findingAt } from '../../../test/toolTesting'
import { writeCleanCopy } from './cleanCopy'
import { defaultChoices, obstaclesOf, reasonToWait } from './gate'
import { caveatsOf, summaryOf } from './summary'
import { visibilitiesOf } from './visibility'

const face = findingAt('face', 'face', boxOf(40, 40, 80, 80))

async function reasonFor(work, choices = {}) {
  const visibilities = await visibilitiesOf(sceneOf(work), unattended())
  return reasonToWait(
    obstaclesOf(work, { ...defaultChoices(work), ...choices }, visibilities)
  )
}
const withChecks = (work, checks) => withSearchUpdate(work, { progress: 1, checks })

test('every kind must be done, or skipped and then named', async () => {
  const work = projectWith([face])
  expect(await reasonFor(work)).toBeNull()
  expect(await reasonFor(withChecks(work, { qr: { state: 'running' } }))).toMatch(
    'not finished'
  )
  const failed = withChecks(work, { face: { state: 'failed', message: 'No model' } })
  expect(await reasonFor(failed)).toMatch('Faces were not checked')
  const skipped = withChecks(work, {
    face: { state: 'skipped' },
    qr: { state: 'skipped' },
  })
  expect(await reasonFor(skipped)).toBeNull()
  expect(caveatsOf(skipped)).toEqual(['Faces and QR codes were not checked.'])
})

test('a frame or a GIF waits only for its own span', async () => {
  const searching = withChecks(projectWith([], { kind: 'video' }), {
    face: { state: 'running' },
  })
  const work = { ...searching, bookmark: { checkedUntilMs: 12_000, state: null } }
  expect(await reasonFor(work, { format: 'frame', frameMs: 11_000 })).toBeNull()
  expect(await reasonFor(work, { format: 'gif', frameMs: 1000 })).toBeNull()
  expect(await reasonFor(work, { format: 'gif', frameMs: 3000 })).toMatch('not finished')
  expect(await reasonFor(work, { format: 'video' })).toMatch('not finished')
})

test('pending text stops the export itself, not only its button', async () => {
  const work = projectWith([findingAt('email', 'text', boxOf(40, 200, 120, 20))])
  await expect(writeCleanCopy(work, defaultChoices(work), unattended())).rejects.toThrow(
    'Confirm or dismiss 1 piece of text.'
  )
  expect(await files.list('scratch')).toEqual([])
})

test('a turned mask that covers its thing counts as hiding it', async () => {
  const points = [
    { x: 0.2, y: 0.1 },
    { x: 0.8, y: 0.6 },
    { x: 0.75, y: 0.7 },
    { x: 0.15, y: 0.2 },
  ]
  const plate = {
    ...findingAt('plate', 'plate', boxOf(70, 40, 240, 160)),
    mask: newMask('rect', { points }),
  }
  expect(await reasonFor(projectWith([plate]))).toBeNull()
})

test.each([
  [
    'was shrunk',
    'partly',
    (layer) => Object.assign(layer.mask, { points: cornersOf(boxOf(40, 40, 40, 80)) }),
  ],
  ['only styles', 'visible', (layer) => Object.assign(layer.effect, { erases: false })],
])('a face whose layer %s is %s, and must be settled', async (_, visibility, spoil) => {
  let work = projectWith([face])
  work = edited(work, applyFindings(sceneOf(work)))
  work = edited(work, {
    label: 'Spoil',
    change: ({ layers }) => spoil(Object.values(layers)[0]),
  })
  expect(await visibilitiesOf(sceneOf(work), unattended())).toEqual({ face: visibility })
  expect(await reasonFor(work)).toMatch('not fully hidden')
  expect(await reasonFor(work, { accepted: ['face'] })).toBeNull()
  expect(await reasonFor(edited(work, hideFully(sceneOf(work), face)))).toBeNull()
})

test('layers that only style, or are switched off, are named', () => {
  const layer = (name) =>
    newLayer(
      name,
      newMask('rect', { points: cornersOf(face.bbox) }),
      newEffect('pixelate')
    )
  let work = edited(projectWith([]), addLayer('Add', layer('Screen')))
  work = edited(
    work,
    setEffect('Style', layersOf(work.history.document)[0].id, { erases: false })
  )
  work = edited(work, addLayer('Add', { ...layer('Tattoo'), visible: false }))
  expect(caveatsOf(work)).toEqual([
    expect.stringMatching(/Only styled.*“Screen”/),
    expect.stringMatching(/Switched off.*“Tattoo”/),
  ])
})

test('the summary counts drawn masks that erase, and no others', () => {
  const mask = newMask('rect', { points: cornersOf(boxOf(0, 0, 40, 40)) })
  const work = [true, true, false].reduce(
    (before, erases) =>
      edited(
        before,
        addLayer('Box', newLayer('Box', mask, newEffect('pixelate', { erases })))
      ),
    projectWith([])
  )
  expect(summaryOf(work, {})).toBe('Nothing found. 2 drawn masks. No metadata.')
})
