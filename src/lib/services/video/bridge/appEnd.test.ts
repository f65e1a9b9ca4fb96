import { afterEach, beforeEach, expect, test, vi } from 'vitest'
import { connectToPage, enginePage, START_LIMIT_MS } from './appEnd'

beforeEach(() => void vi.useFakeTimers())
afterEach(() => {
  enginePage.getState()?.onDeath()
  vi.useRealTimers()
})

test('a page that never starts fails its job, and is taken down', async () => {
  const failure = connectToPage({})
    .call('inspect', 'clip.mp4')
    .catch((error) => error)
  await vi.advanceTimersByTimeAsync(START_LIMIT_MS)
  expect(await failure).toMatchObject({
    code: 'engineStopped',
    message: expect.stringContaining('could not start'),
  })
  expect(enginePage.getState()).toBeNull()
})

test('a page that has started may take as long as it needs', async () => {
  connectToPage({})
  const link = enginePage.getState()
  void link?.take()
  await vi.advanceTimersByTimeAsync(10 * START_LIMIT_MS)
  expect(enginePage.getState()).toBe(link)
})
