import { unattended } from '@lib/jobs/job'
import { expect, test } from 'vitest'
import { drawnClip, square, timeOf } from '../../../../test/drawnClips'
import { trackBackThrough } from './backwardPass'
import { findByColour } from './colourSearch'
import { Trajectory } from './trajectory'

const SIDE = 300
const HEAD = { x: 150, y: 150, w: 72, h: 72, angle: 0 }

/** A disc of skin on grass. */
function pictureWith(face: { x: number; y: number } | null, skin = [230, 170, 150]) {
  const data = new Uint8Array(4 * SIDE * SIDE)
  for (let at = 0; at < SIDE * SIDE; at++) {
    const isFace = face && Math.hypot((at % SIDE) - face.x, at / SIDE - face.y) < 24
    data.set(isFace ? skin : [40, 120, 50], 4 * at)
  }
  return { width: SIDE, height: SIDE, data }
}

test('a head is found by its colour two faces away', () => {
  const found = findByColour(
    pictureWith(HEAD),
    HEAD,
    pictureWith({ x: 215, y: 100 }),
    HEAD
  )
  expect(Math.hypot(found.x - 215, found.y - 100)).toBeLessThan(8)
})

test('nothing is found if the head has gone, or is the colour of its surroundings', () => {
  const grass = pictureWith(null)
  expect(findByColour(pictureWith(HEAD), HEAD, grass, HEAD)).toBeNull()
  expect(findByColour(grass, HEAD, grass, HEAD)).toBeNull()
})

test('a head that changes on every frame is followed back in time by its colour', async () => {
  const xs = [50, 90, 130, 170, 170, 170, 170, 170]
  const actors = xs.map((x, pose) => ({
    texture: 20 + pose,
    at: (frame: number) => (frame === pose ? square(x - 30, 38, 60) : null),
    opacity: () => (x === 170 ? 0.4 : 1),
  }))
  const steady = { texture: 7, at: (frame: number) => square(xs[frame] - 30, 38, 60) }
  const clip = drawnClip({ frameCount: xs.length, actors: [steady, ...actors] })
  async function* footage(fromMs: number, untilMs: number) {
    for await (const frame of clip.footage(fromMs, untilMs)) {
      const x = xs[frame.frameMs / timeOf(1)]
      yield { ...frame, smallPixels: () => pictureWith({ x, y: 68 }) }
    }
  }
  const pass = {
    trajectory: new Trajectory(),
    config: { core: 0.7, isFace: true },
    fromMs: timeOf(xs.length - 1),
    rect: { ...HEAD, x: 170, y: 68 },
    agreement: 1,
    reachMs: 0,
    holdMs: 1000,
  }
  await trackBackThrough([pass], { ...clip, footage }, unattended().signal)
  const errors = xs.map((x, frame) =>
    Math.abs(pass.trajectory.at(timeOf(frame)).rect.x - x)
  )
  expect(Math.max(...errors)).toBeLessThan(10)
})
