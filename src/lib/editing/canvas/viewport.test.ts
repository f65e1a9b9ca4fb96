import { WHOLE_PICTURE } from '@lib/geometry'
import fc from 'fast-check'
import { expect, test } from 'vitest'
import {
  doubleTapped,
  FITTED,
  frameOf,
  pannedBy,
  screenPointIn,
  spotlighting,
  unitPointIn,
  visiblePart,
  zoomedBy,
} from './viewport'

const view = { width: 400, height: 600 }
const PHOTO = { view, picture: { width: 3000, height: 4500 }, crop: WHOLE_PICTURE }

const within = (min: number, max: number) => fc.double({ min, max, noNaN: true })
const side = fc.integer({ min: 1, max: 20_000 })
const stages = fc.record({
  view: fc.constant(view),
  picture: fc.record({ width: side, height: side }),
  crop: fc.constantFrom(WHOLE_PICTURE, { x: 0.5, y: 0.1, w: 0.25, h: 0.8 }),
})

test('zooming keeps what is under the fingers under them', () => {
  const focus = { x: 120, y: 450 }
  const anchor = unitPointIn(frameOf(FITTED, PHOTO), focus)
  const { x, y } = screenPointIn(
    frameOf(zoomedBy(FITTED, 5, focus, PHOTO), PHOTO),
    anchor
  )
  expect([x, y]).toEqual([expect.closeTo(120), expect.closeTo(450)])
})

test('no pinch or pan takes the picture out of view', () => {
  const move = fc.record({
    factor: within(0.1, 10),
    x: within(-900, 900),
    y: within(-900, 900),
  })
  fc.assert(
    fc.property(stages, fc.array(move), (stage, moves) => {
      const viewport = moves.reduce(
        (now, { factor, ...at }) => pannedBy(zoomedBy(now, factor, at, stage), at, stage),
        FITTED
      )
      const { w, h } = visiblePart(frameOf(viewport, stage), stage)
      return viewport.zoom >= 1 && w > 0 && h > 0
    })
  )
})

test('a spotlit box is wholly in view, wherever it lies', () => {
  const boxes = fc.record({
    x: within(0, 0.9),
    y: within(0, 0.9),
    w: within(0, 0.1),
    h: within(0, 0.1),
  })
  fc.assert(
    fc.property(stages, boxes, (stage, { x, y, w, h }) => {
      const { crop } = stage
      const box = {
        x: crop.x + x * crop.w,
        y: crop.y + y * crop.h,
        w: w * crop.w,
        h: h * crop.h,
      }
      const frame = frameOf(spotlighting(box, stage), stage)
      const corners = [box, { x: box.x + box.w, y: box.y + box.h }]
      return corners
        .map((corner) => screenPointIn(frame, corner))
        .every(
          ({ x, y }) =>
            x > -0.01 && y > -0.01 && x < view.width + 0.01 && y < view.height + 0.01
        )
    })
  )
})

test('a double tap makes a long screenshot fill the width', () => {
  const stage = { view, picture: { width: 1080, height: 20_000 }, crop: WHOLE_PICTURE }
  expect(frameOf(doubleTapped(FITTED, { x: 200, y: 300 }, stage), stage).w).toBeCloseTo(
    400
  )
})
