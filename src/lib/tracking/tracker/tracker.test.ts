import { expect, test } from 'vitest'
import { drawnClip, square } from '../../../../test/drawnClips'
import { framesOf } from './frameSource'
import { Tracker } from './tracker'

const HEAD = { x: 116, y: 66, w: 48, h: 48, angle: 0 }

async function firstWidthAt(pace: number) {
  const actor = {
    texture: 7,
    at: (frame: number) => square(100 + pace * (frame - 1), 50),
  }
  const frames = []
  for await (const frame of framesOf(drawnClip({ frameCount: 2, actors: [actor] }), 0))
    frames.push(frame)
  const tracker = new Tracker(frames[1], HEAD, { core: 0.7, isFace: true })
  tracker.compareWith(frames[0])
  return tracker.point.rect.w
}

test('a face that is first seen in fast motion starts with a wider mask than a still one', async () => {
  expect(await firstWidthAt(0)).toBeLessThan(1.1 * HEAD.w)
  expect(await firstWidthAt(70)).toBeGreaterThan(1.3 * HEAD.w)
})
