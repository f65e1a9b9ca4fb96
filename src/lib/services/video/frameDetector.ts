import type { Detector } from '@lib/detect/detector'
import type { detectionJobs } from '@lib/detect/service'
import { newId } from '@lib/document/newId'

/** A clip's frames go to the same detector as photos. */
export const frameDetector =
  (service: Pick<typeof detectionJobs, 'detect'>): Detector['detect'] =>
  (pixels, options, job) =>
    service.detect({ still: { key: newId(), pixels }, options }, job)
