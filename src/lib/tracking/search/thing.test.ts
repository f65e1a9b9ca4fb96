import { newMask } from '@lib/document/mask'
import { boundsOf, boxToUnit, cornersOf, pointToUnit } from '@lib/geometry'
import { cornersOfRect, scaled, shareInside } from '@lib/geometry/rotatedRect'
import { expect, test } from 'vitest'
import { coverAt, SIZE, square, timeOf } from '../../../../test/drawnClips'
import { sightingsOf } from './sightings'
import { coverOf, findingOf, keyframesOfThing, thingOf } from './thing'

test('a track that is revised still hides its first sighting, and changes in no other frame', () => {
  const bbox = boxToUnit(square(100, 50), SIZE)
  const mask = newMask('ellipse', { points: cornersOf(bbox) })
  const [sighting] = sightingsOf(
    [{ kind: 'face', textSubtype: null, bbox, mask, score: 1 }],
    SIZE
  )
  const thing = thingOf(findingOf(sighting, timeOf(5), SIZE), SIZE)
  const frameTimes = Array.from({ length: 10 }, (_, frame) => timeOf(frame))
  const pose = { ...sighting.pose, x: sighting.pose.x + 8 }
  thing.trail.write(frameTimes.map((frameMs) => ({ frameMs, pose, state: 'followed' })))
  thing.evidence.bestScore = 1
  const tracked = {
    ...thing.finding,
    keyframes: keyframesOfThing(thing, frameTimes, SIZE),
  }
  const lefts = [4, 5, 6].map((frame) => Math.round(coverAt(tracked, frame).x))
  expect(lefts).toEqual([108, 100, 108])
})

test.each([0, 5, 16, 45, 80, -30])(
  'a line of text at %i degrees has most of the upright box around it hidden',
  (degrees) => {
    const line = { x: 120, y: 68, w: 90, h: 8, angle: (degrees * Math.PI) / 180 }
    const points = cornersOfRect(scaled(line, 1.1, 1.3)).map((at) =>
      pointToUnit(at, SIZE)
    )
    const found = { bbox: boundsOf(points), mask: newMask('rect', { points }), score: 1 }
    const [sighting] = sightingsOf(
      [{ kind: 'text', textSubtype: 'name', ...found }],
      SIZE
    )
    const thing = thingOf(findingOf(sighting, 0, SIZE), SIZE)
    thing.trail.write([{ frameMs: 0, pose: sighting.pose, state: 'followed' }])
    const cover = thing.rig.poseOf(keyframesOfThing(thing, [0], SIZE)[0].transform)

    const { x, y, w, h } = boundsOf(cornersOfRect(line))
    const dots = Array.from({ length: 400 }, (_, at) => ({
      x: x + (w * ((at % 20) + 0.5)) / 20,
      y: y + (h * (Math.floor(at / 20) + 0.5)) / 20,
    }))
    const isHidden = (dot) =>
      shareInside({ ...dot, w: 0.01, h: 0.01, angle: 0 }, cover) > 0
    expect(dots.filter(isHidden).length / dots.length).toBeGreaterThanOrEqual(0.85)
    // A resumed search reads the cover back as its trail.
    expect(coverOf('text', cover).h).toBeCloseTo(cover.h, 2)
  }
)
