import { expect, test } from 'vitest'
import { newestInTurn } from './newestInTurn'

test('skips the tasks that a newer one overtook, and goes on after a failure', async () => {
  const heard: unknown[] = []
  const run = newestInTurn((error) => heard.push(error))
  await Promise.all([
    run(() => Promise.reject('first failed')),
    run(async () => void heard.push('second')),
    run(async () => void heard.push('third')),
  ])
  expect(heard).toEqual(['first failed', 'third'])
})
