import { applyFindings, hideFully, switchFindings } from '@lib/document/edits/findings'
import { addLayer } from '@lib/document/edits/layers'
import { newEffect } from '@lib/document/effect'
import { UNMOVED } from '@lib/document/keyframe'
import { FINDING_KINDS } from '@lib/document/kinds'
import { newMask } from '@lib/document/mask'
import {
  edited,
  kindsIn,
  newProjectState,
  sceneOf,
  withoutSearchFor,
  withSearchFor,
  withSearchUpdate,
} from '@lib/document/projectState'
import { cornersOf, WHOLE_PICTURE } from '@lib/geometry'
import { unattended } from '@lib/jobs/job'
import { files } from '@lib/platform/files'
import { describe, expect, test } from 'vitest'
import { boxLayer, projectWith } from '../../../test/projects'
import { boxOf, findingAt } from '../../../test/toolTesting'
import { writeCleanCopy } from './cleanCopy'
import { choicesOf } from './exportChoices'
import { assessCopy } from './gate'
import { statusOf } from './summary'

const face = findingAt('face', 'face', boxOf(40, 40, 80, 80))
const email = findingAt('email', 'text', boxOf(40, 200, 120, 20))

const assess = (state, choices = {}) =>
  assessCopy(state, { ...choicesOf(state), ...choices }, unattended())
const reasonFor = async (state, choices = {}) => (await assess(state, choices)).reason
const withChecks = (state, checks) => withSearchUpdate(state, { progress: 1, checks })
const changed = (state, change) => edited(state, { label: 'Change', change })
const withLayers = (state, ...layers) =>
  layers.reduce((before, layer) => edited(before, addLayer('Add', layer)), state)
const shown = (state, finding) =>
  edited(state, switchFindings(sceneOf(state), [finding], false))

function withOwnLayer(state, change) {
  const applied = edited(state, applyFindings(sceneOf(state)))
  return changed(applied, ({ layers }) => change(Object.values(layers)[0]))
}

async function acceptedIn(state) {
  const { report } = await assess(state)
  return { accepted: { face: report.visibilities.face.shownAmount } }
}

describe('the search', () => {
  test('must be done for every kind that starts on, or skipped and then named', async () => {
    const state = projectWith([face])
    expect(await reasonFor(state)).toBeNull()
    expect(await reasonFor(withChecks(state, { qr: { state: 'running' } }))).toMatch(
      'not finished'
    )
    const failed = withChecks(state, { face: { state: 'failed', message: 'No model' } })
    expect(await reasonFor(failed)).toMatch('Faces were not checked')
    const skipped = { state: 'skipped' }
    expect(await assess(withChecks(state, { face: skipped, qr: skipped }))).toMatchObject(
      {
        reason: null,
        caveats: ['Faces and QR codes were not checked.'],
      }
    )
  })

  test('holds nothing up for a kind that starts off', async () => {
    const checks = {
      hand: { state: 'running' },
      screen: { state: 'skipped' },
      background: { state: 'failed', message: 'No model' },
    }
    expect(await assess(withChecks(projectWith([]), checks))).toMatchObject({
      reason: null,
      caveats: [],
    })
  })

  test('that was cancelled does not claim to have found nothing', async () => {
    const { project } = projectWith([])
    const { summary } = await assess(
      withoutSearchFor(newProjectState(project, {}), FINDING_KINDS)
    )
    expect(summary).toBe('Not fully checked. All metadata is removed.')
  })

  test('of a clip leaves out the kinds that start off', () => {
    const { checks } = newProjectState(projectWith([], { kind: 'video' }).project, {})
    expect(kindsIn(checks, 'skipped').sort()).toEqual(['background', 'hand', 'screen'])
  })
})

test('pending text stops the export itself, not only its button', async () => {
  const state = projectWith([email])
  await expect(writeCleanCopy(state, choicesOf(state), unattended())).rejects.toThrow(
    'Review 1 piece of text.'
  )
  expect(await files.list('scratch')).toEqual([])
})

test('what is cut off needs no review, and is not counted', async () => {
  const state = withLayers(
    shown(projectWith([face, email]), face),
    boxLayer('Low', boxOf(0, 250, 40, 40))
  )
  const cropped = changed(state, (document) => {
    document.crop = boxOf(0, 0, 400, 80)
  })
  expect(await assess(cropped)).toMatchObject({
    reason: null,
    summary: '0 hidden, 1 left visible. All metadata is removed.',
  })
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

const shrunkTo = (width) => (layer) => {
  layer.mask.points = cornersOf(boxOf(40, 40, width, 80))
}

test.each([
  ['was shrunk', '0 hidden, 1 partly hidden.', shrunkTo(40)],
  [
    'only styles',
    '0 hidden, 1 left visible.',
    (layer) => Object.assign(layer.effect, { erases: false }),
  ],
])(
  'a face whose layer %s is summed as "%s", and must be settled',
  async (_, counts, spoil) => {
    const state = withOwnLayer(projectWith([face]), spoil)
    expect(await assess(state)).toMatchObject({
      summary: expect.stringContaining(counts),
      reason: expect.stringContaining('not fully hidden'),
    })
    expect(await reasonFor(state, await acceptedIn(state))).toBeNull()
    expect(await reasonFor(edited(state, hideFully(sceneOf(state), face)))).toBeNull()
  }
)

test('"Leave as is" lapses once more of the finding shows', async () => {
  const accepted = await acceptedIn(withOwnLayer(projectWith([face]), shrunkTo(60)))
  expect(
    await reasonFor(withOwnLayer(projectWith([face]), shrunkTo(20)), accepted)
  ).toMatch('not fully hidden')
})

test('layers that only style, or are switched off, are named', async () => {
  const state = withLayers(
    projectWith([]),
    boxLayer('Screen', undefined, { erases: false }),
    { ...boxLayer('Tattoo'), visible: false }
  )
  expect((await assess(state)).caveats).toEqual([
    expect.stringMatching(/Only styled.*“Screen”/),
    expect.stringMatching(/Switched off.*“Tattoo”/),
  ])
})

test('only the drawn masks that erase a pixel are counted', async () => {
  const rubbedOut = boxLayer('Rubbed out')
  const rub = { points: [{ x: 0.2, y: 0.2 }], width: 1, erases: true }
  const state = withLayers(
    projectWith([]),
    boxLayer('Box'),
    boxLayer('Clear', undefined, { opacity: 0 }),
    boxLayer('Styled', undefined, { erases: false }),
    boxLayer('Outside', boxOf(500, 0, 40, 40)),
    { ...rubbedOut, mask: { ...rubbedOut.mask, strokes: [rub] } }
  )
  expect((await assess(state)).summary).toBe(
    'Nothing found to hide. 2 drawn masks. All metadata is removed.'
  )
})

describe('the background', () => {
  const rightHalf = { width: 2, height: 1, runs: [1, 1] }
  const leftHalf = { width: 2, height: 1, runs: [0, 1, 1] }
  const mask = newMask('subject', {
    bitmap: rightHalf,
    alwaysErased: leftHalf,
    invert: true,
  })
  const background = { ...findingAt('background', 'background', WHOLE_PICTURE), mask }
  const blurredAt = (opacity) =>
    changed(shown(projectWith([face, background]), face), (document) => {
      document.choices.background = { enabled: true, reviewState: 'confirmed' }
      document.looks.background = newEffect('gaussianBlur', { erases: false, opacity })
    })

  test.each([
    [100, '1 hidden. Background blurred.'],
    [40, '1 hidden. Background partly blurred.'],
    [0, '1 hidden.'],
  ])('at opacity %i, over a face that it erases, is "%s"', async (opacity, words) => {
    expect((await assess(blurredAt(opacity))).summary).toBe(
      `${words} All metadata is removed.`
    )
  })

  test('is said to leave bodies and scenery only blurred', async () => {
    expect((await assess(blurredAt(100))).caveats).toEqual([
      expect.stringContaining('Bodies and scenery are only blurred'),
    ])
  })
})

describe('in a clip', () => {
  const CLIP = { kind: 'video', durationMs: 5000, fps: 25, defaultFormat: 'video' }
  const key = (frameMs, state = 'followed', auto = true) => ({
    frameMs,
    transform: { ...UNMOVED, dx: frameMs / 10_000 },
    auto,
    state,
  })
  const tracked = (...keyframes) => ({ ...face, frameMs: 0, keyframes })
  const walking = tracked(key(0), key(4960))
  const clipWith = (...found) => projectWith(found, CLIP)
  const withOwn = (state, ...keyframes) =>
    withOwnLayer(state, (layer) => Object.assign(layer, { keyframes }))
  const statusIn = async (state, choices = {}) =>
    statusOf((await assess(state, choices)).report.visibilities.face, true)

  test('a mask that follows its face is Hidden', async () => {
    expect(await statusIn(clipWith(walking))).toBe('Hidden')
    expect(await statusIn(withOwn(clipWith(walking), key(2000, 'followed', false)))).toBe(
      'Hidden'
    )
  })

  test('a mask that ends early holds the save, unless the copy ends before it', async () => {
    const state = withOwn(clipWith(walking), key(400, 'absent', false))
    expect(await statusIn(state)).toBe('Visible from 0:00 to 0:05')
    expect(await reasonFor(state)).toMatch('not fully hidden')
    expect(await reasonFor(state, { format: 'frame', frameMs: 400 })).toMatch(
      'not fully hidden'
    )
    expect(await reasonFor(state, { format: 'frame', frameMs: 360 })).toBeNull()
    expect(await reasonFor(state, await acceptedIn(state))).toBeNull()
    expect(await statusIn(edited(state, hideFully(sceneOf(state), walking)))).toBe(
      'Hidden'
    )
  })

  test('one bare frame is found', async () => {
    const gap = [key(2040, 'absent', false), key(2080, 'followed', false)]
    expect(await statusIn(withOwn(clipWith(walking), ...gap))).toBe(
      'Visible from 0:02 to 0:03'
    )
  })

  test('a face that walks out from under a box is not Hidden', async () => {
    const state = withLayers(
      shown(clipWith(walking), walking),
      boxLayer('Box', boxOf(0, 0, 200, 300))
    )
    expect(await statusIn(state)).toBe('Visible from 0:02 to 0:05')
  })

  const searchedUntil = (checkedUntilMs, start, found) =>
    withSearchUpdate(start, {
      progress: 0.5,
      found,
      bookmark: { checkedUntilMs, state: null },
    })
  const unsearched = newProjectState(clipWith().project, {})

  test('a frame or a GIF waits for the whole search', async () => {
    const state = searchedUntil(4000, unsearched, [])
    expect(await reasonFor(state, { format: 'frame', frameMs: 0 })).toMatch(
      'not finished'
    )
    expect(await reasonFor(state, { format: 'gif', frameMs: 0 })).toMatch('not finished')
  })

  test('a cancelled search leaves visible what it was following, and not what had left', async () => {
    const gone = { ...tracked(key(0), key(400, 'absent')), id: 'gone' }
    const found = [tracked(key(0), key(2000)), gone]
    const state = withoutSearchFor(
      searchedUntil(2000, unsearched, found),
      kindsIn(unsearched.checks, 'running')
    )
    expect(await statusIn(state)).toBe('Visible from 0:02 to 0:05')
    expect(await assess(state)).toMatchObject({
      reason: 'Settle 1 finding not fully hidden.',
      caveats: [expect.stringMatching(/^Faces, .* were not checked after 0:02/)],
    })
  })

  test('a cancelled repeat search changes nothing, unless it began a new track', async () => {
    const repeating = withSearchFor(clipWith(walking), ['face'])
    const cancelledWith = (found) =>
      withoutSearchFor(searchedUntil(2000, repeating, [found]), ['face'])
    expect(await assess(cancelledWith(walking))).toMatchObject({
      reason: null,
      caveats: [],
    })
    expect(
      await reasonFor(cancelledWith({ ...tracked(key(0), key(2000)), id: 'new' }))
    ).toMatch('not fully hidden')
  })

  test('sound that cannot be kept is named, unless it is muted', async () => {
    const state = projectWith([], { ...CLIP, soundNotice: 'The copy has no sound.' })
    expect((await assess(state)).caveats).toEqual(['The copy has no sound.'])
    expect((await assess(state, { muted: true })).caveats).toEqual([])
  })

  test('without an editor, a frame is the one that was last chosen', () => {
    const state = clipWith()
    const exportOptions = { ...state.exportOptions, format: 'frame', stillMs: 3000 }
    expect(choicesOf({ ...state, exportOptions }).frameMs).toBe(3000)
  })

  test('a GIF starts early enough to move', () => {
    const state = clipWith()
    const exportOptions = { ...state.exportOptions, format: 'gif', gifStartMs: 4960 }
    expect(choicesOf({ ...state, exportOptions }).frameMs).toBe(4000)
  })
})
