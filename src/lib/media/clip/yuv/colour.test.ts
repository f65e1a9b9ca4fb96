import fc from 'fast-check'
import { expect, test } from 'vitest'
import { toPixels, toYuv } from './colour'

test('pixels come back from YUV as they went in, in every colour space', () => {
  const levels = fc.uint8Array({ minLength: 24, maxLength: 24 })
  const colours = fc.record({
    matrix: fc.constantFrom('bt709', 'smpte170m' as const),
    fullRange: fc.boolean(),
  })
  fc.assert(
    fc.property(levels, colours, (levels, colour) => {
      const data = levels.map((level, at) => (at % 4 === 3 ? 255 : level))
      const read = toPixels(toYuv({ width: 3, height: 2, data }, colour), colour).data
      const errors = read.map((level, at) => Math.abs(level - (data[at] as number)))
      expect(Math.max(...errors)).toBeLessThanOrEqual(2)
    })
  )
})
