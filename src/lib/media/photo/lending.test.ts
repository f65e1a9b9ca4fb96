import { afterEach, expect, test, vi } from 'vitest'
import { chart } from '../../../../test/photoFormats'
import { stored } from '../../../../test/photoJobs'
import { codec } from './codec'
import { lendPhoto, withBorrowed } from './lending'
import { loadStill } from './stills'

afterEach(() => vi.restoreAllMocks())

function borrowed(path: string) {
  const { port1, port2 } = new MessageChannel()
  void lendPhoto({ path, port: port1 })
  return withBorrowed({ path, port: port2 }, (still) => loadStill(still, Infinity))
}

test('a borrower gets the pixels without a decode, and the lender keeps its own', async () => {
  const path = await stored(await chart().jpeg().toBuffer())
  const kept = await loadStill({ path }, Infinity)
  const open = vi.spyOn(codec, 'open')
  const copy = await borrowed(path)
  expect(open).not.toHaveBeenCalled()
  expect(kept.data).toHaveLength(4 * 96 * 64)
  expect(Buffer.compare(copy.data, kept.data)).toBe(0)
})

test('a borrower learns why a photo cannot be read', async () => {
  const path = await stored((await chart().jpeg().toBuffer()).subarray(0, 100))
  await expect(borrowed(path)).rejects.toThrow(/cut short/)
})
