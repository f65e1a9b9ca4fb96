import fc from 'fast-check'
import { expect, test } from 'vitest'
import { wholeOf } from '../../pixels'
import { fillPlanes, newPlanes, readPlanes } from './planes'

const SIZE = { width: 6, height: 4 }

test('pixels come back from planes as they went in, in every colour space', () => {
  const blocks = fc.uint8Array({ minLength: 6 * 4, maxLength: 6 * 4 })
  const colours = fc.record({
    matrix: fc.constantFrom('bt709', 'smpte170m' as const),
    fullRange: fc.boolean(),
  })
  fc.assert(
    fc.property(blocks, colours, (blocks, colour) => {
      // Four pixels share a colour sample, so the picture is made of such blocks.
      const data = new Uint8Array(4 * 6 * 4).map((_, at) => {
        const block = 3 * Math.floor(at / 48) + ((at % 24) >> 3)
        return at % 4 === 3 ? 255 : (blocks[4 * block + (at % 4)] as number)
      })
      const planes = newPlanes(SIZE, colour)
      fillPlanes(planes, { ...SIZE, data })
      const read = readPlanes(planes, wholeOf(SIZE), SIZE).data
      const errors = read.map((level, at) => Math.abs(level - (data[at] as number)))
      expect(Math.max(...errors)).toBeLessThanOrEqual(2)
    })
  )
})
