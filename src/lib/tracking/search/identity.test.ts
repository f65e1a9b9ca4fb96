import { grown, intersection } from '@lib/geometry'
import fc from 'fast-check'
import { expect, test } from 'vitest'
import {
  type Actor,
  bareFrames,
  coverAt,
  drawnClip,
  square,
} from '../../../../test/drawnClips'
import { searchDrawnClip, storedAfter } from '../../../../test/searchDrawnClip'
import { assign } from './association'

const FRAMES = 90
const place = (frame: number) => square(80 + frame / 4, 30, 64)
const face = (
  texture: number,
  fromFrame: number,
  untilFrame: number,
  parts: Partial<Actor> = {}
): Actor => ({
  kind: 'face',
  texture,
  at: (frame) => (frame >= fromFrame && frame < untilFrame ? place(frame) : null),
  ...parts,
})
const search = (...actors: Actor[]) =>
  searchDrawnClip(drawnClip({ frameCount: FRAMES, actors }))

/** The second takes the first's place, from frame `at` on. */
const SWAPS = {
  'a cut': (first, second, at) => [face(first, 0, at), face(second, at, FRAMES)],
  'a gap': (first, second, at) => [face(first, 0, at - 15), face(second, at, FRAMES)],
  'a dissolve': (first, second, at) => [
    face(first, 0, at + 15),
    face(second, at, FRAMES, { opacity: (frame) => Math.min(1, (frame - at + 1) / 15) }),
  ],
}

test.each(Object.keys(SWAPS))(
  'any two faces that swap across %s have a row each',
  async (name) => {
    const texture = fc.integer({ min: 3, max: 999 })
    const textures = fc.uniqueArray(texture, { minLength: 2, maxLength: 2 })
    await fc.assert(
      fc.asyncProperty(textures, fc.integer({ min: 25, max: 50 }), async ([a, b], at) => {
        const [first, second] = SWAPS[name](a, b, at)
        const { findings } = await search(first, second)
        expect(findings).toHaveLength(2)
        expect(bareFrames(first, [findings[0]], at)).toEqual([])
        expect(bareFrames(second, [findings[1]], FRAMES)).toEqual([])
        expect([coverAt(findings[1], 0), coverAt(findings[0], FRAMES - 1)]).toEqual([
          null,
          null,
        ])
      }),
      { numRuns: 6 }
    )
  }
)

test('a slow zoom is not taken for a dissolve', async () => {
  const at = (frame: number) => grown(square(100, 50, 36), 1.01 ** frame)
  expect((await search(face(7, 0, 0, { at }))).findings).toHaveLength(1)
})

test('someone who comes out where another went behind a door is covered from the first sliver', async () => {
  const door: Actor = { texture: 3, at: () => ({ x: 140, y: 0, w: 80, h: 136 }) }
  const first = face(7, 0, 0, {
    at: (frame) => square(Math.min(145, 40 + 3 * frame), 30, 64),
  })
  const second = face(8, 0, 0, {
    at: (frame) => square(Math.min(145, 280 - 3 * frame), 30, 64),
  })
  const { findings } = await search(first, second, door)
  const inSight = {
    texture: 0,
    at: (frame) => intersection(second.at(frame), { x: 0, y: 0, w: 140, h: 136 }),
  }
  expect(findings).toHaveLength(2)
  expect(bareFrames(inSight, [findings[1]], FRAMES)).toEqual([])
})

test('someone who comes back looking different gets their row back by their descriptor', async () => {
  const visits = [
    face(7, 0, 20, { person: 1 }),
    face(8, 30, 50, { person: 2 }),
    face(9, 60, FRAMES, { person: 1 }),
  ]
  const { findings, updates } = await search(...visits)
  expect(findings).toHaveLength(2)
  expect(bareFrames(visits[2], [findings[0]], FRAMES)).toEqual([])
  expect(bareFrames(visits[1], [findings[1]], FRAMES)).toEqual([])
  expect(JSON.stringify(updates)).not.toMatch(/descriptor|gallery/)
})

test('a search that is resumed across a swap still gives a row each', async () => {
  const actors = [face(7, 0, 55), face(8, 70, 200)]
  const clip = () => drawnClip({ frameCount: 200, actors })
  const { updates } = await searchDrawnClip(clip())
  for (let count = 1; count < updates.length; count++) {
    if (!updates[count - 1].bookmark) continue
    const { findings: known, bookmark } = storedAfter(updates.slice(0, count))
    const { findings } = await searchDrawnClip(clip(), { known, bookmark })
    expect(findings).toHaveLength(2)
    expect(bareFrames(actors[1], [findings[1]], 200)).toEqual([])
  }
})

test('searching again parts two people whom an earlier search had put on one row', async () => {
  const { findings: known } = await search(face(7, 0, FRAMES))
  const [first, second] = SWAPS['a cut'](7, 8, 40)
  const clip = drawnClip({ frameCount: FRAMES, actors: [first, second] })
  const { findings } = await searchDrawnClip(clip, { known })
  expect(findings.map(({ id }) => id === known[0].id)).toEqual([true, false])
  expect(bareFrames(second, [findings[1]], FRAMES)).toEqual([])
})

test('the assignment has the least total cost, where the cheapest pair first would not', () => {
  const costs = { a: { x: 0.1, y: 0.2 }, b: { x: 0.3, y: null }, c: { x: null, y: null } }
  const pairs = assign(['a', 'b', 'c'], ['x', 'y'], (row, column) => costs[row][column])
  expect(Object.fromEntries(pairs)).toEqual({ a: 'y', b: 'x' })
})
