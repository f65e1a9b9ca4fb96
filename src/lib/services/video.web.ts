import { workerService } from '@lib/jobs/worker'
import type { VideoEngine } from './video/engine'

export const videoService = workerService<VideoEngine>('video')
