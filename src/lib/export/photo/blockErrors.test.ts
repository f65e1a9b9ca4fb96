import { imageFrom, wordOf } from '@lib/render/texture'
import fc from 'fast-check'
import { expect, test } from 'vitest'
import { noisePicture } from '../../../../test/regions'
import { blockErrors } from './blockErrors'
import { BLOCK } from './blockErrors.types'
import { blockErrors as inBrowser } from './blockErrors.web'

test('the graph and the browser’s loop find exactly the same errors', async () => {
  const side = fc.integer({ min: 1, max: 5 }).map((blocks) => blocks * BLOCK)
  await fc.assert(
    fc.asyncProperty(side, side, fc.nat(), async (width, height, seed) => {
      const rendered = noisePicture({ width, height }, seed, false)
      const found = noisePicture({ width, height }, seed + 1, false)
      expect(await blockErrors(rendered, found)).toEqual(await inBrowser(rendered, found))
    })
  )
})

test('errors that cancel out in a block’s colour still count in its brightness', async () => {
  const size = { width: 2 * BLOCK, height: BLOCK }
  const grey = (level: number) => wordOf([level, level, level])
  const rendered = imageFrom(size, () => grey(100))
  const found = imageFrom(size, (x) => grey(x < BLOCK ? 90 + 20 * (x % 2) : 103))
  const { lumas, colours } = await blockErrors(rendered, found)
  expect([...lumas]).toEqual([64 * 10 * 256, 64 * 3 * 256])
  expect([...colours]).toEqual([0, 64 * 3])
})
