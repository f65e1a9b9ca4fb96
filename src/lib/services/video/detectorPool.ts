import type { ClipDetector } from '@lib/detect/detector'
import type { detectionJobs } from '@lib/detect/service'
import { stopIfIdle, workerService } from '@lib/jobs/worker'
import { frameDetector } from './frameDetector'

/** Each holds its own copy of the models. */
const MOST_WORKERS = 3
/** By then the search is over, and an export may need the memory. */
const IDLE_MS = 5000

/** In a browser, each look that is under way has a worker to itself. */
export function detectorPool(): ClipDetector {
  const looksAtOnce = Math.min(MOST_WORKERS, navigator.hardwareConcurrency)
  const workers = Array.from({ length: looksAtOnce }, (_, copy) => {
    const name = `videoLooks#${copy}`
    const service = workerService<typeof detectionJobs>(name)
    return { name, service, looks: 0 }
  })
  let idle: ReturnType<typeof setTimeout> | undefined

  function stopWhenIdle() {
    clearTimeout(idle)
    if (workers.some(({ looks }) => looks > 0)) return
    idle = setTimeout(() => {
      for (const { name } of workers) stopIfIdle(name)
    }, IDLE_MS)
  }

  return {
    looksAtOnce,
    detect(...look) {
      const worker = workers.reduce((a, b) => (b.looks < a.looks ? b : a))
      worker.looks++
      return frameDetector(worker.service)(...look).finally(() => {
        worker.looks--
        stopWhenIdle()
      })
    },
  }
}
