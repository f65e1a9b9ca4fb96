import { checkpoint, type Job } from '@lib/jobs/job'
import { SELF_TEST_PARTS } from './parts'

export type SelfTestResult = Readonly<{ ms: number; failure: string | null }>
export type SelfTestResults = Readonly<Record<string, SelfTestResult>>

/** A native call that never answers must not hold up the parts after it. */
const PATIENCE_MS = 60_000

function failureOf(part: () => Promise<void>) {
  return new Promise<string | null>((settle) => {
    const timer = setTimeout(() => settle('No answer'), PATIENCE_MS)
    part()
      .then(
        () => settle(null),
        (error) => settle([error, error?.cause].filter(Boolean).join(': '))
      )
      .finally(() => clearTimeout(timer))
  })
}

export async function runSelfTest(job: Job<SelfTestResults>) {
  let outcomes: SelfTestResults = {}
  for (const [name, part] of Object.entries(SELF_TEST_PARTS)) {
    await checkpoint(job.signal)
    const start = Date.now()
    const failure = await failureOf(part)
    outcomes = { ...outcomes, [name]: { failure, ms: Date.now() - start } }
    job.report(outcomes)
  }
  return outcomes
}
