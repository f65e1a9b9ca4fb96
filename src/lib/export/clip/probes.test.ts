import type { ReadArea } from '@lib/media/clip/yuv/areaMeans'
import { expect, test, vi } from 'vitest'
import { probeLog } from './probes'

const SIZE = { width: 320, height: 240 }
const region = (id: string, erases = true) => ({
  id,
  box: { x: 0, y: 0, w: 64, h: 64 },
  erasesPixels: () => erases,
})

const showing =
  (level: number): ReadArea =>
  (_, { width, height }) => ({
    width,
    height,
    data: new Uint8Array(4 * width * height).map((_, at) => (at % 4 === 3 ? 255 : level)),
  })

test('a region is checked even if it shows only between the frames that are due', () => {
  const log = probeLog(SIZE)
  log.note(0, [region('a')], showing(0), true)
  log.note(1, [region('a')], showing(0), false)
  log.note(2, [region('a'), region('b')], showing(0), false)
  expect(log.frames()).toEqual([0, 2])
  expect(log.counts()).toEqual({ regionsChecked: 2, framesChecked: 2 })
})

test('compression noise passes, and another picture fails', () => {
  const log = probeLog(SIZE)
  log.note(0, [region('a')], showing(100), true)
  expect(() => log.check(0, showing(106))).not.toThrow()
  expect(() => log.check(0, showing(125))).toThrow('a hidden area is not as it was drawn')
})

test('a sliver in a corner is compared over an area that compression cannot move', () => {
  const read = vi.fn(showing(0))
  probeLog(SIZE).note(
    0,
    [{ ...region('a'), box: { x: 317, y: 0, w: 3, h: 2 } }],
    read,
    true
  )
  expect(read).toHaveBeenCalledWith(
    { x: 304, y: 0, w: 16, h: 16 },
    { width: 2, height: 2 }
  )
})

test('a region counts as hidden only once a frame in which it erases is checked', () => {
  const log = probeLog(SIZE)
  log.note(0, [region('styled', false), region('late', false)], showing(0), true)
  expect(log.counts().regionsChecked).toBe(0)
  log.note(1, [region('styled', false), region('late')], showing(0), false)
  expect(log.counts()).toEqual({ regionsChecked: 1, framesChecked: 2 })
})
