import { setImmediate } from 'node:timers/promises'
import { backgroundMask } from '@lib/document/backgroundMask'
import { bitmapOf } from '@lib/document/bitmap'
import { FINDING_KINDS } from '@lib/document/kinds'
import { bitmapBounds } from '@lib/document/motion'
import { placementAt } from '@lib/document/placement'
import { type Box, boxToUnit, centreOf, contains, WHOLE_PICTURE } from '@lib/geometry'
import { expect, test } from 'vitest'
import {
  type Actor,
  bareFrames,
  drawnClip,
  SIZE,
  square,
  timeOf,
} from '../../../../test/drawnClips'
import { searchDrawnClip, storedAfter } from '../../../../test/searchDrawnClip'

const FRAME_COUNT = 200
const ACTORS: Actor[] = [
  {
    kind: 'face',
    texture: 7,
    at: (frame) => square(100 + 70 * Math.sin(frame / 20), 12),
  },
  { kind: 'qr', texture: 8, at: (frame) => square(-100 + 2 * frame, 60, 24) },
  {
    kind: 'face',
    texture: 9,
    at: (frame) => square(20 + frame / 2, 98),
    isNoticed: (frame) => frame > 140,
  },
]
const clip = () => drawnClip({ frameCount: FRAME_COUNT, actors: ACTORS })
const bareIn = (findings) =>
  ACTORS.flatMap((actor) => bareFrames(actor, findings, FRAME_COUNT))
const idsOf = (findings) => findings.map(({ id }) => id)
const whole = await searchDrawnClip(clip())

test('findings come as they are found, with rising progress, and not at every sample', () => {
  const { updates, findings } = whole
  const progress = updates.map((update) => update.progress)
  expect(progress).toEqual([...progress].sort((a, b) => a - b))
  expect(updates[0].found).toHaveLength(1)
  expect(updates.filter(({ found }) => found).length).toBeLessThan(updates.length / 2)
  expect(findings.flatMap(({ keyframes }) => keyframes).length).toBeLessThan(
    FRAME_COUNT / 3
  )
  expect(bareIn(findings)).toEqual([])
})

test('a search resumed from any checkpoint covers the same, and samples nothing before it', async () => {
  const stops = whole.updates
    .slice(0, -1)
    .flatMap(({ bookmark }, at) => (bookmark ? [at] : []))
  expect(stops.length).toBeGreaterThan(3)
  for (const stop of stops) {
    const { findings: known, bookmark } = storedAfter(whole.updates.slice(0, stop + 1))
    const resumed = clip()
    const { findings } = await searchDrawnClip(resumed, { known, bookmark })
    expect(timeOf(resumed.samples[0].frame)).toBe(bookmark.state.frameMs)
    expect(idsOf(findings).slice(0, known.length)).toEqual(idsOf(known))
    expect(findings).toHaveLength(3)
    expect(bareIn(findings)).toEqual([])
  }
})

test('searching again keeps every id, and bares nothing if it is stopped on the way', async () => {
  const known = whole.findings
  const { findings, updates } = await searchDrawnClip(clip(), { known })
  expect(idsOf(findings)).toEqual(idsOf(known))
  for (let count = 1; count <= updates.length; count++) {
    expect(bareIn(storedAfter(updates.slice(0, count), known).findings)).toEqual([])
  }
})

test('a checkpoint of format 1 starts the search again, and what it had found stays hidden', async () => {
  const known = whole.findings
  const things = [{ id: known[0].id, evidence: {}, following: null, errands: [] }]
  const bookmark = {
    checkedUntilMs: 3000,
    state: { kinds: FINDING_KINDS, frameMs: 4000, things },
  }
  const again = clip()
  const { findings } = await searchDrawnClip(again, { known, bookmark })
  expect(again.samples[0].frame).toBe(0)
  expect(idsOf(findings)).toEqual(idsOf(known))
  expect(bareIn(findings)).toEqual([])
})

test('saved words reach the detector, and every sample is marked as a clip’s', async () => {
  const searched = drawnClip({ frameCount: 20, actors: [] })
  await searchDrawnClip(searched, { keywords: ['Okafor'] })
  expect(searched.samples).toMatchObject(
    Array(3).fill({ options: { keywords: ['Okafor'], isClip: true } })
  )
})

test('a kind that the checkpoint never covered starts from the beginning', async () => {
  const { updates } = await searchDrawnClip(clip(), { kinds: ['face'] })
  const { findings: known, bookmark } = storedAfter(updates.slice(0, -1))
  const { findings } = await searchDrawnClip(clip(), { known, bookmark })
  expect(bareIn(findings)).toEqual([])
})

test('a kind that fails is reported and dropped, and the others go on', async () => {
  const failing = clip()
  const { detect } = failing.detector
  failing.detector.detect = (frame, options, job) => {
    if (frame.width > 50 && options.kinds.includes('hand'))
      job.report({ kind: 'hand', error: 'No model' })
    return detect(frame, options, job)
  }
  const { checks, findings } = await searchDrawnClip(failing)
  expect(checks).toMatchObject({
    hand: { state: 'failed', message: 'No model' },
    face: { state: 'done' },
  })
  expect(failing.samples.at(-1).options.kinds).not.toContain('hand')
  expect(bareIn(findings)).toEqual([])
})

test('samples that end out of order give the same findings, and only so many run at once', async () => {
  const uneven = clip()
  const { detect } = uneven.detector
  let [running, mostRunning] = [0, 0]
  uneven.detector.detect = async (frame, options, job) => {
    if (options.probe) return detect(frame, options, job)
    mostRunning = Math.max(mostRunning, ++running)
    // A thorough sample lasts until the next two have begun.
    const untilSamples = options.isFrame ? 0 : uneven.samples.length + 3
    const found = await detect(frame, options, job)
    while (frame.width < 150 && uneven.samples.length < untilSamples) await setImmediate()
    running--
    return found
  }
  const tracksOf = ({ findings }) => findings.map(({ keyframes }) => keyframes)
  expect(tracksOf(await searchDrawnClip(uneven))).toEqual(tracksOf(whole))
  expect(mostRunning).toBe(uneven.detector.framesAtOnce)
})

test('cancelling stops it', async () => {
  const controller = new AbortController()
  const stopped = clip()
  const { detect } = stopped.detector
  stopped.detector.detect = (...args) => {
    if (stopped.samples.length === 2 && !args[1].probe) controller.abort()
    return detect(...args)
  }
  await expect(searchDrawnClip(stopped, {}, controller.signal)).rejects.toMatchObject({
    code: 'cancelled',
  })
  expect(stopped.samples).toHaveLength(3)
})

test('only what has changed or come into view is offered for reading', async () => {
  const panOf = (frame: number) => 3 * Math.max(0, frame - 26)
  const typed: Actor = {
    texture: 7,
    at: (frame) => (frame >= 20 ? square(100 - panOf(frame), 60, 8) : null),
  }
  const page = drawnClip({
    frameCount: 45,
    actors: [typed],
    ground: (frame) => ({ texture: 1, x: panOf(frame) }),
  })
  await searchDrawnClip(page)
  const [first, still, changed, panned] = page.samples.map(
    ({ options }) => options.alreadyRead
  )
  const isRead = (boxes: Box[], x: number, y: number) =>
    boxes.some((box) => contains(box, { x: x / SIZE.width, y: y / SIZE.height }))
  expect([first, still]).toEqual([[], [WHOLE_PICTURE]])
  expect([isRead(changed, 104, 64), isRead(changed, 30, 30)]).toEqual([false, true])
  expect([isRead(panned, 210, 64), isRead(panned, 120, 30)]).toEqual([false, true])
})

test('the background follows its subject on every frame, though another stands out later', async () => {
  const subject: Actor = {
    texture: 7,
    at: (frame) => square(20 + 40 * Math.sin(frame / 12) ** 2, 40, 60),
  }
  const other: Actor = { texture: 8, at: () => square(160, 40, 60) }
  const personOf = (box: Box<'pixel'>, cell: number) => {
    const grid = { width: SIZE.width / cell, height: SIZE.height / cell }
    const cells = Array.from({ length: grid.width * grid.height }, (_, at) =>
      Number(
        contains(box, {
          x: cell * (at % grid.width),
          y: cell * Math.floor(at / grid.width),
        })
      )
    )
    return { bbox: boxToUnit(box, SIZE), bitmap: bitmapOf(cells, grid) }
  }
  const talk = drawnClip({ frameCount: 50, actors: [subject, other] })
  talk.detector.detect = async ({ width: frame }, { isFrame, probe }) => {
    if (probe) return []
    // A quick sample draws people on a coarser grid.
    const people = [subject, other].map(({ at }) => personOf(at(frame), isFrame ? 2 : 1))
    const chosen = frame === 0 ? 0 : 1
    const mask = backgroundMask(people, chosen)
    return [
      {
        kind: 'background',
        textSubtype: null,
        bbox: people[chosen].bbox,
        mask,
        score: 1,
        people,
      },
    ]
  }
  const [{ mask, keyframes }, ...rest] = (await searchDrawnClip(talk)).findings
  expect(rest).toEqual([])
  for (let frame = 0; frame < 50; frame++) {
    const placed = placementAt(
      mask,
      { automatic: keyframes, own: [] },
      timeOf(frame),
      SIZE
    ).mask
    const clear = centreOf(bitmapBounds(placed.bitmap)).x * SIZE.width
    expect(Math.abs(clear - centreOf(subject.at(frame)).x)).toBeLessThan(4)
    expect(bitmapBounds(placed.alwaysErased).x * SIZE.width).toBeCloseTo(160)
  }
})
