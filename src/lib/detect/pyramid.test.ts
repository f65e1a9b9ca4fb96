import fc from 'fast-check'
import { expect, test } from 'vitest'
import { cropInputs } from './crops'
import { pyramidOf } from './pyramid'
import { colourCrops } from './views'

const SEEDED = { seed: 7, numRuns: 12 }

const pictureOf = (width, height, byteAt) => ({
  width,
  height,
  data: Uint8Array.from({ length: 4 * width * height }, (_, at) =>
    at % 4 === 3 ? 255 : byteAt((at >> 2) % width, Math.floor(at / 4 / width), at % 4)
  ),
})

test('each pixel of a level is the mean of four in the one before, at any size', async () => {
  const sides = fc.integer({ min: 193, max: 900 })
  await fc.assert(
    fc.asyncProperty(sides, sides, async (width, height) => {
      const byteAt = (x, y, channel) => (x * x * 7 + y * y * 13 + channel * 91) % 256
      const [, half] = (await pyramidOf(pictureOf(width, height, byteAt))).levels
      const means = pictureOf(width >> 1, height >> 1, (x, y, channel) => {
        const four = [0, 1, 2, 3].map((at) =>
          byteAt(2 * x + (at & 1), 2 * y + (at >> 1), channel)
        )
        return Math.round(four.reduce((sum, each) => sum + each) / 4)
      })
      expect([half.width, half.height]).toEqual([means.width, means.height])
      expect(half.data.findIndex((byte, at) => Math.abs(byte - means.data[at]) > 1)).toBe(
        -1
      )
    }),
    { ...SEEDED, numRuns: 4, examples: [[1001, 851]] }
  )
})

test('a crop shows its own place, however it is turned, and the edge beyond the picture', async () => {
  const picture = await pyramidOf(
    pictureOf(180, 150, (x, y, channel) => [x, y, 0][channel])
  )
  const place = fc.integer({ min: -60, max: 240 })
  const angle = fc.double({ min: 0, max: 6.3, noNaN: true })
  await fc.assert(
    fc.asyncProperty(place, place, angle, async (x, y, turn) => {
      const crop = { x: x + 0.5, y: y + 0.5, w: 21, h: 21, angle: turn }
      const { made } = await colourCrops.run(
        cropInputs(picture, [crop], { width: 21, height: 21 })
      )
      const inside = (value, length) => Math.min(Math.max(value, 0), length - 1)
      for (const [column, row] of [
        [0, 0],
        [20, 0],
        [10, 10],
        [0, 20],
        [20, 20],
      ]) {
        const [dx, dy] = [column - 10, row - 10]
        const [red, green] = made.data.subarray(3 * (21 * row + column))
        const [cos, sin] = [Math.cos(turn), Math.sin(turn)]
        expect(Math.abs(red - inside(x + dx * cos - dy * sin, 180))).toBeLessThan(0.6)
        expect(Math.abs(green - inside(y + dx * sin + dy * cos, 150))).toBeLessThan(0.6)
      }
    }),
    { ...SEEDED, numRuns: 60 }
  )
})
