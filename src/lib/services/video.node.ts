import { UserError } from '@lib/errors'
import { remoteService } from '@lib/jobs/remote'
import type { VideoEngine } from './video/engine'

export const videoService = remoteService<VideoEngine>(() => {
  throw new UserError('unsupportedFile', 'Video needs WebCodecs, which Node lacks.')
})
