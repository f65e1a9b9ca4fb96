import { stopIfIdle, workerService } from '@lib/jobs/worker'
import { detectionService } from './detection'
import type { photoJobs } from './photoJobs'

export const photoService = workerService<typeof photoJobs>('photo')

/** Lends `work` the memory that the models hold, and then loads them again. */
export function withMostMemory<Result>(work: () => Promise<Result>) {
  stopIfIdle('detection')
  return work().finally(() => void detectionService.warmUp().catch(() => {}))
}
