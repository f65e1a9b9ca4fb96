import { serveInWorker } from '@lib/jobs/worker'
import { lendPhoto } from '@lib/media/photo/lending'
import { renderJobs } from '@lib/render/service'
import { photoJobs } from './photoJobs'

// In one worker they share the decoded photo and Skia, as they do on phones.
const jobs = { ...photoJobs, ...renderJobs, lendPhoto }
export type PhotoWorkerJobs = typeof jobs

serveInWorker(jobs)
