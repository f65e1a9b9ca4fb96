import type { ClipDetector } from '@lib/detect/detector'
import type { detectionJobs } from '@lib/detect/service'
import { stopIfIdle, workerService } from '@lib/jobs/worker'
import { frameDetector } from './frameDetector'

/** Each holds its own copy of the models. */
const MOST_WORKERS = 3
/** By then the search is over, and an export may need the memory. */
const IDLE_MS = 5000

function workerOf(copy: number) {
  const name = `frameDetection#${copy}`
  return {
    name,
    detect: frameDetector(workerService<typeof detectionJobs>(name)),
    calls: 0,
  }
}

/** In a browser each sample has a worker to itself. Tracking waits for probes, so they get one too. */
export function detectorPool(): ClipDetector {
  const framesAtOnce = Math.min(MOST_WORKERS, navigator.hardwareConcurrency)
  const samplers = Array.from({ length: framesAtOnce }, (_, copy) => workerOf(copy))
  const prober = workerOf(framesAtOnce)
  const workers = [...samplers, prober]
  let idle: ReturnType<typeof setTimeout> | undefined

  function stopWhenIdle() {
    clearTimeout(idle)
    if (workers.some(({ calls }) => calls > 0)) return
    idle = setTimeout(() => {
      for (const { name } of workers) stopIfIdle(name)
    }, IDLE_MS)
  }

  return {
    framesAtOnce,
    detect(frame, options, job) {
      const worker = options.probe
        ? prober
        : samplers.reduce((a, b) => (b.calls < a.calls ? b : a))
      worker.calls++
      return worker.detect(frame, options, job).finally(() => {
        worker.calls--
        stopWhenIdle()
      })
    },
  }
}
