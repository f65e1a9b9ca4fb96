import type { KindReport } from '@lib/detect/detector'
import type { DetectRequest, detectionJobs } from '@lib/detect/service'
import { FINDING_KINDS, type FindingKind } from '@lib/document/kinds'
import type { Job } from '@lib/jobs/job'
import { stopIfIdle, workerService } from '@lib/jobs/worker'
import { isHuge } from '@lib/media/pixels'
import type { DetectionWorkerJobs } from './detection.worker'
import type { PhotoWorkerJobs } from './photo.worker'

/** These share one reading of the picture, which Find then uses too. */
const READ_KINDS: readonly FindingKind[] = ['plate', 'text']

const workerFor = (name: string, kinds: readonly FindingKind[]) => ({
  name,
  kinds,
  jobs: workerService<DetectionWorkerJobs>(name),
})

const reader = workerFor('detection#text', READ_KINDS)
const WORKERS = [
  workerFor(
    'detection',
    FINDING_KINDS.filter((kind) => !READ_KINDS.includes(kind))
  ),
  reader,
]
const photos = workerService<PhotoWorkerJobs>('photo')

/** The photo worker lends its decode, so that the file is not decoded again. */
async function detectIn(
  { jobs }: typeof reader,
  request: DetectRequest,
  job: Job<KindReport>
) {
  const { still } = request
  if (!('path' in still)) return jobs.detect(request, job)
  const { port1, port2 } = new MessageChannel()
  const [result] = await Promise.all([
    jobs.detect({ ...request, still: { ...still, port: port1 } }, job),
    photos.lendPhoto({ ...still, port: port2 }),
  ])
  return result
}

/** Gives back the memory that the models hold. */
export function stopIdleDetection() {
  for (const { name } of WORKERS) stopIfIdle(name)
}

export const detectionService: typeof detectionJobs = {
  findText: reader.jobs.findText,
  textAt: reader.jobs.textAt,

  async warmUp() {
    await Promise.all(WORKERS.map(({ jobs, kinds }) => jobs.warmUp(kinds)))
  },

  async detect(request, job) {
    // Each worker would decode a huge photo for itself.
    if (request.size && isHuge(request.size)) {
      stopIfIdle('detection')
      return detectIn(reader, request, job)
    }
    const shares = WORKERS.flatMap((worker) => {
      const kinds = request.options.kinds.filter((kind) => worker.kinds.includes(kind))
      if (kinds.length === 0) return []
      return detectIn(worker, { ...request, options: { ...request.options, kinds } }, job)
    })
    return (await Promise.all(shares)).flat()
  },
}
