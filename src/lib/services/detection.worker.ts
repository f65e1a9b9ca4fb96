import type { KindReport } from '@lib/detect/detector'
import { type DetectRequest, detectionJobs } from '@lib/detect/service'
import type { Job } from '@lib/jobs/job'
import { serveInWorker } from '@lib/jobs/worker'
import { type Loan, withBorrowed } from '@lib/media/photo/lending'

const jobs = {
  ...detectionJobs,
  detect: (
    request: DetectRequest | (DetectRequest & { still: Loan }),
    job: Job<KindReport>
  ) =>
    withBorrowed(request.still, (still) =>
      detectionJobs.detect({ ...request, still }, job)
    ),
}
export type DetectionWorkerJobs = typeof jobs

serveInWorker(jobs)
