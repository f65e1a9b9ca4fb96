import { newMask } from '@lib/document/mask'
import { boundsOf, pointToUnit } from '@lib/geometry'
import { cornersOfRect, scaled, shareInside } from '@lib/geometry/rotatedRect'
import { expect, test } from 'vitest'
import { SIZE } from '../../../../test/drawnClips'
import { observationsOf } from './observations'
import { coverOf, findingOf, keyframesOfObject, objectOf } from './trackedObject'

test.each([0, 5, 16, 45, 80, -30])(
  'a line of text at %i degrees has most of the upright box around it hidden',
  (degrees) => {
    const line = { x: 120, y: 68, w: 90, h: 8, angle: (degrees * Math.PI) / 180 }
    const points = cornersOfRect(scaled(line, 1.1, 1.3)).map((at) =>
      pointToUnit(at, SIZE)
    )
    const found = { bbox: boundsOf(points), mask: newMask('rect', { points }), score: 1 }
    const [observation] = observationsOf(
      [{ kind: 'text', textSubtype: 'name', ...found }],
      SIZE
    )
    const object = objectOf(findingOf(observation, 0, SIZE), SIZE)
    object.trajectory.write([{ frameMs: 0, rect: observation.rect, state: 'followed' }])
    const cover = object.mapping.rectOf(keyframesOfObject(object, 0)[0].transform)

    const { x, y, w, h } = boundsOf(cornersOfRect(line))
    const dots = Array.from({ length: 400 }, (_, at) => ({
      x: x + (w * ((at % 20) + 0.5)) / 20,
      y: y + (h * (Math.floor(at / 20) + 0.5)) / 20,
    }))
    const isHidden = (dot) =>
      shareInside({ ...dot, w: 0.01, h: 0.01, angle: 0 }, cover) > 0
    expect(dots.filter(isHidden).length / dots.length).toBeGreaterThanOrEqual(0.85)
    // A resumed search reads the cover back as its trajectory.
    expect(coverOf('text', cover).h).toBeCloseTo(cover.h, 2)
  }
)
