import { workerService } from '@lib/jobs/worker'
import { detectionService, stopIdleDetection } from './detection.web'
import type { photoJobs } from './photoJobs'

export const photoService = workerService<typeof photoJobs>('photo')

/** Lends `work` the memory that the models hold, and then loads them again. */
export function withMostMemory<Result>(work: () => Promise<Result>) {
  stopIdleDetection()
  return work().finally(() => void detectionService.warmUp().catch(() => {}))
}
