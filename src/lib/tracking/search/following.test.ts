import { nearestTint } from '@lib/document/tint'
import { areaOf } from '@lib/geometry'
import { expect, test } from 'vitest'
import {
  type Actor,
  bareFrames,
  coverAt,
  drawnClip,
  type Script,
  square,
  timeOf,
} from '../../../../test/drawnClips'
import { searchDrawnClip } from '../../../../test/searchDrawnClip'

const search = (script: Script) => searchDrawnClip(drawnClip(script))
const face = (at: Actor['at'], parts: Partial<Actor> = {}): Actor => ({
  kind: 'face',
  texture: 7,
  at,
  ...parts,
})

test.each<[string, Actor['at']]>([
  ['enters and leaves', (frame) => square(-50 + 5 * frame, 50)],
  [
    'darts about',
    (frame) => square(100 + 80 * Math.sin(frame / 5), 50 + 30 * Math.sin(frame / 3)),
  ],
  ['comes close', (frame) => square(90, 20, 20 * 1.02 ** frame)],
  ['stops half out of the frame', (frame) => square(Math.min(226, 150 + 3 * frame), 50)],
  ['leaves and comes back', (frame) => square(150 + 120 * Math.sin(frame / 24) ** 2, 50)],
])('a face that %s is covered on every frame', async (_, at) => {
  const actor = face(at)
  const { findings, reviews } = await search({ frameCount: 75, actors: [actor] })
  expect(bareFrames(actor, findings, 75)).toEqual([])
  expect(reviews).toEqual([])
})

test('a face that pans out and back in keeps its one row, and is absent in between', async () => {
  const panOf = (frame: number) => 4 * Math.min(frame, 80 - frame)
  const actor = face((frame) => square(40 - panOf(frame), 50))
  const ground = (frame: number) => ({ texture: 1, x: panOf(frame) })
  const { findings } = await search({ frameCount: 80, actors: [actor], ground })
  expect(findings).toHaveLength(1)
  expect(bareFrames(actor, findings, 80)).toEqual([])
  expect(coverAt(findings[0], 40)).toBeNull()
})

test('a face noticed only at the end is covered from the start, further back than memory holds', async () => {
  const actor = face((frame) => square(100 + 60 * Math.sin(frame / 30), 50), {
    isNoticed: (frame) => frame > 280,
  })
  const { findings } = await search({ frameCount: 300, actors: [actor] })
  expect(findings).toHaveLength(1)
  expect(bareFrames(actor, findings, 300)).toEqual([])
})

test('fades and flashes neither bare a face nor split it', async () => {
  // No detector sees anything in a frame that is all black or all white.
  const isNoticed = (frame: number) => frame > 3 && frame < 72 && frame !== 30
  const actor = face((frame) => square(30 + 2 * frame, 50), { isNoticed })
  const light = (shade: number, frame: number) =>
    frame === 30
      ? 255
      : frame === 45
        ? shade * 1.5 + 60
        : shade * Math.min(1, frame / 15, (75 - frame) / 15)
  const { findings } = await search({ frameCount: 75, actors: [actor], light })
  expect(findings).toHaveLength(1)
  expect(bareFrames(actor, findings, 75)).toEqual([])
})

test('a cut is searched on both sides, and parts two faces that share a spot', async () => {
  const before = face((frame) => (frame < 20 ? square(100, 50) : null))
  const after = face((frame) => (frame < 20 ? null : square(100, 50)), { texture: 8 })
  const clip = drawnClip({
    frameCount: 40,
    actors: [before, after],
    ground: (frame) => ({ texture: frame < 20 ? 1 : 2, x: 0 }),
  })
  const { findings, reviews } = await searchDrawnClip(clip)
  expect(clip.samples.map(({ frame }) => frame)).toEqual([0, 13, 19, 20, 33, 39])
  expect(
    findings.map((finding) => [19, 20].map((frame) => !!coverAt(finding, frame)))
  ).toEqual([
    [true, false],
    [false, true],
  ])
  expect(reviews).toEqual([])
})

test.each([2, 3, 5])(
  'two faces that cross at %i px a frame keep their own findings',
  async (pace) => {
    const behind = face((frame) => square(104 + pace * (frame - 30), 50))
    const inFront = face((frame) => square(104 - pace * (frame - 30), 54), { texture: 8 })
    const { findings } = await search({ frameCount: 60, actors: [behind, inFront] })
    expect(findings).toHaveLength(2)
    const outsideCrossing = (frame: number) => pace * Math.abs(frame - 30) > 8
    expect(bareFrames(behind, [findings[0]], 60).filter(outsideCrossing)).toEqual([])
    expect(bareFrames(inFront, [findings[1]], 60)).toEqual([])
  }
)

test('a lost face is held, widened and flagged until it is found again', async () => {
  const actor = face(() => square(100, 50))
  const screen: Actor = {
    texture: 9,
    at: (frame) => (frame >= 20 && frame < 60 ? square(90, 40, 52) : null),
  }
  const { findings, reviews } = await search({ frameCount: 80, actors: [actor, screen] })
  expect(findings).toHaveLength(1)
  expect(bareFrames(actor, findings, 80)).toEqual([])
  expect(coverAt(findings[0], 40).w).toBeGreaterThan(1.3 * coverAt(findings[0], 10).w)
  expect(reviews).toMatchObject([{ frameMs: timeOf(20), untilMs: timeOf(60) }])
})

test('a face that is never found again is held to the end', async () => {
  const actor = face((frame) => (frame < 30 ? square(100, 50) : null))
  const { findings, reviews } = await search({ frameCount: 100, actors: [actor] })
  expect(coverAt(findings[0], 99)).not.toBeNull()
  expect(reviews).toMatchObject([{ frameMs: timeOf(30), untilMs: null }])
})

test('a doubtful face is held for as long as it is followed, and its loss is asked about', async () => {
  const actor = face((frame) => (frame < 150 ? square(80, 30, 60) : null), {
    score: 0.6,
    isNoticed: (frame) => frame === 104,
  })
  const { findings, reviews } = await search({ frameCount: 210, actors: [actor] })
  expect(bareFrames(actor, findings, 210)).toEqual([])
  expect(coverAt(findings[0], 209)).toBeNull()
  expect(reviews).toMatchObject([{ frameMs: timeOf(150) }])
})

test.each([
  [0.15, [26]],
  [0.3, [26, 52]],
  [0.6, [26]],
])(
  'a face of score %f that is detected only in frames %j is hidden throughout',
  async (score, frames) => {
    const actor = face(() => square(80, 30, 60), {
      score,
      isNoticed: (frame) => frames.includes(frame),
    })
    const { findings } = await search({ frameCount: 100, actors: [actor] })
    expect(findings).toHaveLength(1)
    expect(bareFrames(actor, findings, 100)).toEqual([])
  }
)

test.each<[string, Actor['at']]>([
  ['pops up', (frame) => (frame >= 16 && frame < 23 ? square(100, 50) : null)],
  ['flashes past', (frame) => square(-32 + 34 * (frame - 15), 50)],
])('a face that %s between two samples is covered', async (_, at) => {
  const actor = face(at)
  const { findings } = await search({ frameCount: 40, actors: [actor] })
  expect(findings).toHaveLength(1)
  expect(bareFrames(actor, findings, 40)).toEqual([])
})

test.each([
  [0.5, 2],
  [0.95, 1],
])(
  'a far face of score %f, beside one that quick samples miss, gives %i rows',
  async (score, rows) => {
    const far = face(() => square(40, 40, 7), { score })
    const missed = face((frame) => (frame > 5 ? square(150, 60, 7) : null), {
      score: 0.4,
      isNoticed: (_, { isFrame }) => !isFrame,
    })
    const { findings } = await search({ frameCount: 30, actors: [far, missed] })
    expect(findings).toHaveLength(rows)
  }
)

test('a face has the tint of its clearest sighting', async () => {
  const [inShade, inLight] = [nearestTint([90, 60, 40]), nearestTint([230, 180, 150])]
  const at = square(100, 50)
  const actors = [
    face((frame) => (frame < 20 || frame > 30 ? at : null), {
      score: 0.6,
      tint: inShade,
    }),
    face((frame) => (frame >= 20 && frame <= 30 ? at : null), { tint: inLight }),
  ]
  const { findings } = await search({ frameCount: 50, actors })
  expect(findings.map(({ mask }) => mask.tint)).toEqual([inLight])
  expect(inLight).not.toEqual(inShade)
})

test('a face that moves fast and keeps changing is detected again between samples', async () => {
  const at = (frame: number) => square(100 + 80 * Math.sin(frame / 4), 50)
  const poses = Array.from({ length: 20 }, (_, pose) =>
    face((frame) => (Math.floor(frame / 2) === pose ? at(frame) : null), {
      texture: 20 + pose,
      person: 1,
    })
  )
  const { findings } = await search({ frameCount: 40, actors: poses })
  expect(findings).toHaveLength(1)
  expect(bareFrames(face(at), findings, 40)).toEqual([])
})

test('a lost mask never grows past twice its size, wherever its face is found again', async () => {
  const actor = face(
    (frame) =>
      frame < 20 ? square(10 + 3 * frame, 20) : frame < 40 ? null : square(190, 90),
    { person: 1 }
  )
  const { findings } = await search({ frameCount: 60, actors: [actor] })
  expect(findings).toHaveLength(1)
  const areas = Array.from({ length: 60 }, (_, frame) =>
    areaOf(coverAt(findings[0], frame))
  )
  expect(Math.max(...areas)).toBeLessThanOrEqual(2 * areas[0])
  expect(bareFrames(actor, findings, 60)).toEqual([])
})

test('a doubtful face that is seen now and then is hidden throughout', async () => {
  const actor = face(() => square(80, 30, 60), {
    score: 0.6,
    isNoticed: (frame) => frame % 65 === 13,
  })
  const { findings } = await search({ frameCount: 210, actors: [actor] })
  expect(findings).toHaveLength(1)
  expect(bareFrames(actor, findings, 210)).toEqual([])
})

test('other text in the same place is a finding of its own, since the first may be dismissed', async () => {
  const line = { x: 60, y: 60, w: 60, h: 16 }
  const first: Actor = {
    kind: 'text',
    texture: 7,
    at: (frame) => (frame < 20 ? line : null),
  }
  const second: Actor = {
    kind: 'text',
    texture: 8,
    at: (frame) => (frame < 20 ? null : line),
  }
  const { findings } = await search({ frameCount: 50, actors: [first, second] })
  expect(findings).toHaveLength(2)
  expect(bareFrames(first, [findings[0]], 50)).toEqual([])
  expect(bareFrames(second, [findings[1]], 50)).toEqual([])
})

test('text that pops up on a screen is hidden for just as long, with no review', async () => {
  const label: Actor = { texture: 3, at: () => ({ x: 10, y: 5, w: 220, h: 40 }) }
  const line = { x: 60, y: 80, w: 60, h: 16 }
  const text: Actor = {
    kind: 'text',
    texture: 7,
    at: (frame) => (frame >= 18 && frame < 45 ? line : null),
  }
  const ground = () => ({ texture: 0, x: 0 })
  const { findings, reviews } = await search({
    frameCount: 60,
    actors: [label, text],
    ground,
  })
  expect([17, 18, 44, 45].map((frame) => !!coverAt(findings[0], frame))).toEqual([
    false,
    true,
    true,
    false,
  ])
  expect(reviews).toEqual([])
})

test('someone who steps in front of a face does not land on its switch', async () => {
  const first = face(() => square(150, 50))
  const second = face((frame) => square(Math.min(150, -120 + 11 * frame), 50), {
    texture: 8,
    isNoticed: (frame) => frame > 20,
  })
  const { findings } = await search({ frameCount: 45, actors: [first, second] })
  expect(findings).toHaveLength(2)
  expect(bareFrames(second, [findings[1]], 45)).toEqual([])
})

test.each([
  [0.3, 9],
  [0.5, 10],
  [0.8, 11],
  [1.2, 9],
])(
  'something passing in front at %f px a frame does not carry the mask off',
  async (pace, texture) => {
    const frameCount = Math.round(110 / pace)
    const leftOf = (frame: number) => 44 + pace * frame
    const actor = face(() => square(100, 50), { isNoticed: (frame) => frame < 5 })
    const passer: Actor = { texture, at: (frame) => square(leftOf(frame), 40, 52) }
    const { findings, reviews } = await search({ frameCount, actors: [actor, passer] })
    const between = (left: number, right: number) =>
      right > left ? { ...square(left, 50), w: right - left } : null
    const showing = [
      face((frame) => between(Math.max(100, leftOf(frame) + 52), 132)),
      face((frame) => between(100, Math.min(132, leftOf(frame)))),
    ]
    expect(showing.flatMap((part) => bareFrames(part, findings, frameCount))).toEqual([])
    expect(reviews).not.toEqual([])
  }
)
