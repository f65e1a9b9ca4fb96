import { regionsOf } from '@lib/document/regions'
import { isHuge } from '@lib/media/pixels'
import { photoService, withMostMemory } from '@lib/services/photo'
import type { Medium } from './medium'
import { searchPhoto } from './searchPhoto'

export const photoMedium: Medium = {
  inspect: (path, job) => photoService.inspect({ path }, job),
  still: async ({ workingCopyUri }) => ({ path: workingCopyUri }),
  thumbnailStill: async ({ workingCopyUri }) => ({ path: workingCopyUri }),
  search: searchPhoto,
  export({ project, scene, format, metadata, target }, job) {
    const write = () =>
      photoService.export(
        {
          still: { path: project.workingCopyUri },
          regions: regionsOf(scene),
          crop: scene.document.crop,
          format: format === 'png' ? 'png' : 'jpeg',
          metadata,
          target,
        },
        job
      )
    return isHuge(project) ? withMostMemory(write) : write()
  },
}
