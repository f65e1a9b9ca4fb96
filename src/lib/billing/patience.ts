import { BillingError } from './billing'

/** How long to wait for a store. A call with a prompt waits for the user too. */
export const PATIENCE_MS = { query: 20_000, prompt: 120_000 }

/** Stops waiting for a store that stays silent. The call itself goes on, and may still deliver. */
export function answerWithin<Answer>(limitMs: number, call: Promise<Answer>) {
  return new Promise<Answer>((resolve, reject) => {
    const timer = setTimeout(() => reject(new BillingError('silent')), limitMs)
    call.then(resolve, reject).finally(() => clearTimeout(timer))
  })
}
