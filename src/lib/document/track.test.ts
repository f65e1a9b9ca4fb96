import { cornersOf } from '@lib/geometry'
import fc from 'fast-check'
import { expect, test } from 'vitest'
import { EMPTY_DOCUMENT, layersOf, type Scene } from './document'
import type { Edit } from './edit'
import { applyFindings } from './edits/findings'
import {
  addKeyframe,
  approveReview,
  endLostMask,
  markGone,
  moveAtFrame,
  removeKeyframe,
} from './edits/keyframes'
import type { Finding } from './finding'
import { withEdit } from './history'
import { inTimeOrder, type Keyframe, manualKeyframe, UNMOVED } from './keyframe'
import { newMask } from './mask'
import { coversAt, placedBy, placementAt } from './placement'
import { regionsOf } from './regions'
import { reviewsNeeded } from './reviews'
import { CORRECTION_REACH_MS } from './track'

const SIZE = { width: 1600, height: 900 }
const BOX = { x: 0.1, y: 0.1, w: 0.2, h: 0.2 }
const MASK = newMask('rect', { points: cornersOf(BOX) })

const auto = (
  frameMs: number,
  dx: number,
  state: Keyframe['state'] = 'followed'
): Keyframe => ({
  frameMs,
  transform: { ...UNMOVED, dx },
  auto: true,
  state,
})
const manual = (frameMs: number, dx: number) =>
  manualKeyframe(frameMs, { ...UNMOVED, dx })
const dxAt = (automatic: Keyframe[], own: Keyframe[], frameMs: number) =>
  placementAt(MASK, { automatic, own }, frameMs, SIZE)?.transform.dx

const time = fc.integer({ min: 0, max: 150 }).map((frame) => frame * 40)
const offset = fc.integer({ min: -50, max: 50 }).map((percent) => percent / 100)
const keyframes = (make: typeof manual, minLength: number, maxLength: number) =>
  fc
    .uniqueArray(fc.tuple(time, offset), {
      selector: ([frameMs]) => frameMs,
      minLength,
      maxLength,
    })
    .map((pairs) => inTimeOrder(pairs.map(([frameMs, dx]) => make(frameMs, dx))))
const tracks = keyframes(auto, 1, 30)

test('a manual keyframe decides its frame, whatever the automatic track says', () => {
  const state = fc.constantFrom('followed', 'needsReview', 'absent')
  fc.assert(
    fc.property(
      tracks,
      fc.infiniteStream(state),
      keyframes(manual, 1, 5),
      (track, states, own) => {
        const automatic = track.map((keyframe) => ({
          ...keyframe,
          state: states.next().value,
        }))
        for (const { frameMs, transform } of own)
          expect(dxAt(automatic, own, frameMs)).toBe(transform.dx)
      }
    )
  )
})

test('manual keyframes are joined by a straight line, however far apart', () => {
  fc.assert(
    fc.property(tracks, keyframes(manual, 2, 2), (automatic, own) => {
      const [from, to] = own
      const frameMs = 0.75 * from.frameMs + 0.25 * to.frameMs
      expect(dxAt(automatic, own, frameMs)).toBeCloseTo(
        0.75 * from.transform.dx + 0.25 * to.transform.dx
      )
    })
  )
})

test('a thing that leaves that line stays hidden, unless the keyframes are close together', () => {
  const automatic = [auto(0, 0), auto(2000, 0.5), auto(4000, 0)]
  const hiddenAt = (own: Keyframe[], frameMs: number) =>
    coversAt(MASK, { automatic, own }, frameMs, SIZE).map(({ transform }) => transform.dx)
  const apart = [manual(0, 0.1), manual(4000, 0.1)]
  expect([0, 2000, 4000].map((frameMs) => hiddenAt(apart, frameMs))).toEqual([
    [0.1],
    [0.1, 0.5],
    [0.1],
  ])
  expect(hiddenAt([manual(1600, 0.1), manual(2400, 0.1)], 2000)).toEqual([0.1])
})

test('no line is drawn across an absence, or from one loss to the next', () => {
  const automatic = [auto(0, 0), auto(1000, 0, 'absent'), auto(3000, 0.5)]
  expect(dxAt(automatic, [manual(200, 0.1), manual(4000, 0.4)], 2000)).toBeUndefined()
  const lostTwice = [
    auto(0, 0, 'needsReview'),
    auto(1000, 0.3),
    auto(3000, 0.3, 'needsReview'),
  ]
  expect(dxAt(lostTwice, [manual(200, 0), manual(4000, 0)], 2000)).toBe(0.3)
})

test('a correction leaves the track alone beyond its reach, and everywhere if it moves nothing', () => {
  fc.assert(
    fc.property(tracks, time, offset, time, (rest, frameMs, dx, probeMs) => {
      const automatic = [auto(-40, 0), ...rest]
      const before = dxAt(automatic, [], probeMs)
      const pin = manual(frameMs, dxAt(automatic, [], frameMs))
      expect(dxAt(automatic, [pin], probeMs)).toBeCloseTo(before)
      if (Math.abs(probeMs - frameMs) < CORRECTION_REACH_MS) return
      expect(dxAt(automatic, [manual(frameMs, dx)], probeMs)).toBeCloseTo(before)
    })
  )
})

test('a drawn mask covers the whole clip, moving in a line between its keyframes', () => {
  const own = [manual(1000, 0), manual(5000, 0.4)]
  expect([0, 3000, 9000].map((frameMs) => dxAt([], own, frameMs))).toEqual([0, 0.2, 0.4])
  expect(placementAt(MASK, { automatic: [], own: [] }, 9000, SIZE).mask).toBe(MASK)
})

test("a keyframe's mask holds until the next one, under the layer's own strokes", () => {
  const [first, second] = [newMask('ellipse'), newMask('lasso')]
  const automatic = [
    { ...auto(0, 0), mask: first },
    auto(100, 0.1),
    { ...auto(200, 0), mask: second },
  ]
  const brushed = { ...MASK, strokes: [{ points: [], width: 0.1, erases: false }] }
  const masks = [150, 900].map(
    (ms) => placementAt(brushed, { automatic, own: [] }, ms, SIZE).mask
  )
  expect(masks).toMatchObject([
    { kind: 'ellipse', strokes: brushed.strokes },
    { kind: 'lasso' },
  ])
})

test('unmove undoes any placement', () => {
  const factor = fc.double({ min: 0.2, max: 5, noNaN: true })
  const transform = fc.record({
    dx: offset,
    dy: offset,
    scale: factor,
    stretch: factor,
    rotation: factor,
  })
  fc.assert(
    fc.property(transform, (each) => {
      const { mask, unmove } = placedBy(MASK, each, SIZE)
      const { x, y } = unmove(mask.points[2])
      expect(Math.hypot(x - 0.3, y - 0.3)).toBeCloseTo(0)
    })
  )
})

const face: Finding = {
  id: 'face',
  kind: 'face',
  textSubtype: null,
  bbox: BOX,
  mask: MASK,
  score: 1,
  frameMs: 0,
  keyframes: [
    auto(0, 0),
    auto(1000, 0, 'needsReview'),
    auto(3000, 0.5),
    auto(5000, 0.5, 'needsReview'),
  ],
}
const START: Scene = { size: SIZE, findings: [face], document: EMPTY_DOCUMENT }
const after = (scene: Scene, edit: Edit): Scene => ({
  ...scene,
  document: withEdit({ document: scene.document, steps: [], position: 0 }, edit, 0)
    .document,
})
const openIn = (scene: Scene) => reviewsNeeded(scene).map(({ frameMs }) => frameMs)
const approved = (scene = START) =>
  after(scene, approveReview(scene, reviewsNeeded(scene)[0]))
const withTracks = (...tracks: Keyframe[][]): Scene => ({
  ...START,
  findings: tracks.map((keyframes, at) => ({ ...face, id: `face${at}`, keyframes })),
})
const lost = (fromMs: number, untilMs: number) => [
  auto(0, 0),
  auto(fromMs, 0, 'needsReview'),
  auto(untilMs, 0),
]

test('"Looks right" settles one review and moves nothing', () => {
  expect([openIn(START), openIn(approved())]).toEqual([[1000, 5000], [5000]])
  expect(regionsOf(approved(), 2000)[0].mask).toEqual(regionsOf(START, 2000)[0].mask)
})

test('losses at about the same time are one review, which settles them all', () => {
  const scene = withTracks(
    lost(1000, 2000),
    lost(1500, 3000),
    lost(3400, 3800),
    lost(6000, 7000)
  )
  expect(reviewsNeeded(scene)).toMatchObject([
    { frameMs: 1000, untilMs: 3800, losses: { length: 3 } },
    { frameMs: 6000, untilMs: 7000 },
  ])
  expect(openIn(approved(scene))).toEqual([6000])
})

test('an approval does not reach past what was watched, but one of format 1 stands', () => {
  const { document } = approved(withTracks(lost(1000, 2000)))
  const longer = { ...withTracks(lost(1000, 4000)), document }
  expect(openIn(longer)).toEqual([1000])
  const [layer] = layersOf(document)
  const keyframes = [{ ...manual(1500, 0), approves: true }]
  const layers = { [layer.id]: { ...layer, keyframes } }
  expect(openIn({ ...longer, document: { ...document, layers } })).toEqual([])
})

test('a mask that is ended in a loss starts again when its object is found', () => {
  const ended = after(START, endLostMask(START, reviewsNeeded(START)[0].losses[0], 2000))
  const counts = [1960, 2000, 2960, 3000].map(
    (frameMs) => regionsOf(ended, frameMs).length
  )
  expect(counts).toEqual([1, 0, 0, 1])
  expect(reviewsNeeded(ended)[0]).toMatchObject({ frameMs: 1000, untilMs: 2000 })
})

test('a drag at one frame does not settle a review, and approving keeps the drag', () => {
  const scene = approved()
  const [layer] = layersOf(scene.document)
  const dragged = after(scene, moveAtFrame(scene, layer, 5000, { x: 0.1, y: 0 }))
  expect(openIn(dragged)).toEqual([5000])
  const settled = approved(dragged)
  expect(openIn(settled)).toEqual([])
  expect(regionsOf(settled, 9000)[0].mask.points[0].x).toBeCloseTo(0.7)
  const undragged = after(settled, removeKeyframe(layer.id, 5000))
  expect(regionsOf(undragged, 9000)[0].mask.points[0].x).toBeCloseTo(0.6)
})

test('two small corrections leave one mask, which keeps the motion of the track', () => {
  const swing = [auto(0, 0), auto(400, 0.3), auto(800, 0), auto(2000, 0.5), auto(4000, 0)]
  const found = withTracks(swing)
  const scene = after(found, applyFindings(found))
  const [layer] = layersOf(scene.document)
  const small = fc.integer({ min: -4, max: 4 }).map((percent) => percent / 100)
  fc.assert(
    fc.property(time, time, small, time, (firstMs, secondMs, x, probeMs) => {
      const corrected = [firstMs, secondMs].reduce(
        (now, frameMs) => after(now, moveAtFrame(scene, layer, frameMs, { x, y: 0 })),
        scene
      )
      const [[was], now] = [scene, corrected].map((each) => regionsOf(each, probeMs))
      expect(now).toHaveLength(1)
      expect(Math.abs(now[0].mask.points[0].x - was.mask.points[0].x)).toBeLessThan(0.041)
    })
  )
})

test('"Start mask here" brings a mask that has left back into the picture', () => {
  const found = withTracks([auto(0, 0), auto(1000, 1.2), auto(1040, 1.2, 'absent')])
  const scene = after(found, applyFindings(found))
  const started = after(scene, addKeyframe(scene, layersOf(scene.document)[0], 3000))
  for (const { x } of regionsOf(started, 3000)[0].mask.points) expect(x).toBeLessThan(1)
})

test('a lost face that is left visible takes nothing from the mask of a neighbour', () => {
  const choices = { face0: { enabled: false, reviewState: 'confirmed' } } as const
  const scene = {
    ...withTracks(lost(1000, 2000), [auto(0, 0.1)]),
    document: { ...EMPTY_DOCUMENT, choices },
  }
  expect([500, 1500].map((ms) => regionsOf(scene, ms)[0].spared.length)).toEqual([1, 0])
})

test('a face that is left visible takes nothing from a mask that it passes behind', () => {
  const choices = { face0: { enabled: false, reviewState: 'confirmed' } } as const
  const scene = {
    ...withTracks([auto(0, 0), auto(2000, 0.4)], [auto(0, 0.2)]),
    document: { ...EMPTY_DOCUMENT, choices },
    isClip: true,
  }
  const sparedAt = (frameMs: number) => regionsOf(scene, frameMs)[0].spared.length
  expect([0, 800, 1200, 2000].map(sparedAt)).toEqual([1, 0, 0, 1])
})

test('a locked layer refuses keyframes, and a finding that is off needs no review', () => {
  const scene = approved()
  const [layer] = layersOf(scene.document)
  const locked = {
    ...scene,
    document: { ...scene.document, layers: { [layer.id]: { ...layer, locked: true } } },
  }
  expect(() => after(locked, markGone(locked, layer, 0))).toThrow(/locked/)
  const choices = { face: { enabled: false, reviewState: 'confirmed' } } as const
  expect(openIn({ ...START, document: { ...EMPTY_DOCUMENT, choices } })).toEqual([])
})
