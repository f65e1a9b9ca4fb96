import { isWholeHead } from '@lib/document/faceFit'
import { nearestTint } from '@lib/document/tint'
import { pointToPixels } from '@lib/geometry'
import { expect, test } from 'vitest'
import { faceMask } from './faceMask'

const SIZE = { width: 200, height: 100 }
const SKIN = [141, 90, 60] as const
const data = new Uint8Array(4 * 200 * 100).map((_, at) => SKIN[at % 4] ?? 255)
const picture = { ...SIZE, levels: [{ ...SIZE, data }] } as const
const box = { x: 80, y: 25, w: 40, h: 50 }

test('only a sure face in a photo gets a fitted mask', () => {
  const isHead = (score: number, isClip: boolean) =>
    isWholeHead(faceMask(picture, { box, turns: 0, score }, isClip))
  expect([isHead(0.99, false), isHead(0.6, false), isHead(0.99, true)]).toEqual([
    false,
    true,
    true,
  ])
})

test('a face in a clip brings its tint', () => {
  expect(faceMask(picture, { box, turns: 0, score: 0.99 }, true).tint).toEqual(
    nearestTint(SKIN)
  )
})

test.each([
  [0, 0, -1],
  [1, -1, 0],
  [2, 0, 1],
  [3, 1, 0],
])(
  'a head that needs %i turns reaches furthest on the side of its hair',
  (turns, x, y) => {
    const [a, , c] = faceMask(picture, { box, turns, score: 0.6 }).points.map((point) =>
      pointToPixels(point, SIZE)
    )
    expect(((a.x + c.x) / 2 - 100) * x + ((a.y + c.y) / 2 - 50) * y).toBeGreaterThan(2)
  }
)
