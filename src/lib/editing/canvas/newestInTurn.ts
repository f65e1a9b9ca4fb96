/**
 * Runs one task at a time, and of those that wait only the newest. So results arrive in
 * order, and a fast slider neither builds a queue nor starves the picture.
 */
export function newestInTurn(onError: (error: unknown) => void) {
  let waiting: (() => Promise<void>) | null = null
  let isRunning = false

  return async function run(task: () => Promise<void>) {
    waiting = task
    if (isRunning) return
    isRunning = true
    while (waiting) {
      const next = waiting
      waiting = null
      await next().catch(onError)
    }
    isRunning = false
  }
}
