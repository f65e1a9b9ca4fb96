import fc from 'fast-check'
import { expect, test } from 'vitest'
import { channelOf, copyChannel, oriented, resampled, widenChannel } from './plane'

const SIZE = { width: 32, height: 24 }

test.each([
  [0, false, [1, 2, 3, 4, 5, 6]],
  [90, false, [4, 1, 5, 2, 6, 3]],
  [180, false, [6, 5, 4, 3, 2, 1]],
  [270, false, [3, 6, 2, 5, 1, 4]],
  [0, true, [3, 2, 1, 6, 5, 4]],
  [90, true, [1, 4, 2, 5, 3, 6]],
])(
  'an interleaved channel turns by %i, mirrored: %s',
  (degrees, isMirrored, expected) => {
    const data = Uint8Array.of(0, 1, 0, 2, 0, 3, 0, 4, 0, 5, 0, 6)
    const stored = { data, width: 3, height: 2, start: 1, across: 2, down: 6 }
    const channel = oriented(stored, degrees, isMirrored)
    const plane = {
      width: channel.width,
      height: channel.height,
      data: new Uint8Array(6),
    }
    copyChannel(channel, plane)
    expect([...plane.data]).toEqual(expected)
  }
)

test('resampling weighs each pixel by the share of it that a cell covers', () => {
  const plane = { width: 3, height: 1, data: Uint8Array.of(0, 90, 180) }
  const { data } = resampled(plane, { x: 0, y: 0, w: 3, h: 1 }, { width: 2, height: 1 })
  expect([...data]).toEqual([30, 150])
})

test('a box that hangs over the edge reads the edge', () => {
  const plane = { ...SIZE, data: new Uint8Array(32 * 24).fill(77) }
  const place = fc.double({ min: -50, max: 50, noNaN: true })
  const length = fc.double({ min: 0.5, max: 100, noNaN: true })
  fc.assert(
    fc.property(fc.record({ x: place, y: place, w: length, h: length }), (box) => {
      const { data } = resampled(plane, box, { width: 7, height: 5 })
      expect(new Set(data)).toEqual(new Set([77]))
    })
  )
})

test('a widened ramp is the same ramp, from edge to edge', () => {
  const ramp = {
    width: 4,
    height: 2,
    data: Uint8Array.of(0, 40, 80, 120, 120, 80, 40, 0),
  }
  const wide = { width: 8, height: 2, data: new Uint8Array(16) }
  widenChannel(channelOf(ramp), wide)
  const row = [0, 10, 30, 50, 70, 90, 110, 120]
  expect([...wide.data]).toEqual([...row, ...row.toReversed()])
})
