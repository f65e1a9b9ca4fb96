import type { detectionJobs } from '@lib/detect/service'
import { workerService } from '@lib/jobs/worker'
import type { DetectionWorkerJobs } from './detection.worker'
import type { PhotoWorkerJobs } from './photo.worker'

const detection = workerService<DetectionWorkerJobs>('detection')
const photos = workerService<PhotoWorkerJobs>('photo')

export const detectionService: typeof detectionJobs = {
  warmUp: detection.warmUp,
  findText: detection.findText,
  textAt: detection.textAt,

  /** The photo worker lends its decode, so that the file is not decoded again. */
  async detect(request, job) {
    const { still } = request
    if (!('path' in still)) return detection.detect(request, job)
    const { port1, port2 } = new MessageChannel()
    const [result] = await Promise.all([
      detection.detect({ ...request, still: { ...still, port: port1 } }, job),
      photos.lendPhoto({ ...still, port: port2 }),
    ])
    return result
  },
}
