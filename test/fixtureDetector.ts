import type { Detector } from '@lib/detect/detector'
import type { Detection } from '@lib/document/finding'
import type { FindingKind } from '@lib/document/kinds'
import { checkpoint } from '@lib/jobs/job'

/** Sees the same things in every picture, and fails the kinds that it has an error for. */
export const fixtureDetector = (
  fixture: readonly Detection[],
  errors: Partial<Record<FindingKind, string>> = {}
): Detector => ({
  async detect(_frame, { kinds }, job) {
    for (const kind of kinds) {
      await checkpoint(job.signal)
      const error = errors[kind]
      const detections = fixture.filter((detection) => detection.kind === kind)
      job.report(error ? { kind, error } : { kind, detections })
    }
    return fixture.filter(({ kind }) => kinds.includes(kind) && !errors[kind])
  },
})
