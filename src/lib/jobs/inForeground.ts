import { isInBackground, onForegroundChange } from '@lib/platform/foreground'
import { type Job, throwIfCancelled } from './job'

function untilForeground(signal: AbortSignal) {
  return new Promise<void>((resume) => {
    const stopListening = onForegroundChange(resumeIfDue)
    signal.addEventListener('abort', resumeIfDue)
    resumeIfDue()

    function resumeIfDue() {
      if (isInBackground() && !signal.aborted) return
      stopListening()
      signal.removeEventListener('abort', resumeIfDue)
      resume()
    }
  })
}

/**
 * Phones take codecs and memory from an app in the background, so work that was there
 * cannot be trusted: it is stopped, and starts again from the beginning on return.
 */
export async function inForeground<Update, Result>(
  task: (job: Job<Update>) => Promise<Result>,
  { signal, report }: Job<Update>
): Promise<Result> {
  for (;;) {
    await untilForeground(signal)
    throwIfCancelled(signal)
    const attempt = new AbortController()
    const stop = () => attempt.abort()
    const stopListening = onForegroundChange(() => isInBackground() && stop())
    signal.addEventListener('abort', stop)
    try {
      const result = await task({ signal: attempt.signal, report })
      if (!attempt.signal.aborted) return result
    } catch (error) {
      if (!attempt.signal.aborted) throw error
    } finally {
      stopListening()
      signal.removeEventListener('abort', stop)
    }
  }
}
