import type { Project } from '@lib/document/project'
import { regionsOf } from '@lib/document/regions'
import type { ExportRequest } from '@lib/export/request'
import type { Job } from '@lib/jobs/job'
import type { Still } from '@lib/media/pixels'
import { photoService } from '@lib/services/photo'
import { videoService } from '@lib/services/video'
import type { Medium } from './medium'

/** The editor shows no more than this of a 4K frame, so that a step stays quick. */
const EDITING_SIDE = 1920

let latest: { key: string; still: Promise<Still> } | undefined

/** Each edit and each effect preview asks for the same frame again, so it is kept. */
function stillOf(
  { workingCopyUri: path }: Project,
  frameMs: number,
  longestSide: number
) {
  const key = `${path} ${frameMs} ${longestSide}`
  if (latest?.key === key) return latest.still
  const still = videoService
    .still({ path, frameMs, longestSide })
    .then((pixels) => ({ key, pixels }))
  latest = { key, still }
  still.catch(() => {
    if (latest?.still === still) latest = undefined
  })
  return still
}

async function exportFrame(request: ExportRequest, job: Job<number>) {
  const { project, scene, frameMs, metadata, target } = request
  const still = await stillOf(project, frameMs, Math.max(project.width, project.height))
  const regions = regionsOf(scene, frameMs)
  return photoService.export({ still, regions, format: 'jpeg', metadata, target }, job)
}

export const videoMedium: Medium = {
  inspect: (path, job) => videoService.inspect(path, job),
  still: (project, frameMs, shownSide = Infinity) =>
    stillOf(project, frameMs, Math.min(shownSide, EDITING_SIDE)),
  async thumbnailStill({ workingCopyUri: path }, frameMs, neededSide) {
    const request = { path, frameMs, longestSide: Math.min(neededSide, EDITING_SIDE) }
    const pixels = await videoService.still({ ...request, isBackground: true })
    return { key: Object.values(request).join(' '), pixels }
  },
  search: (request, job) => videoService.search(request, job),
  export(request, job) {
    if (request.format === 'frame') return exportFrame(request, job)
    if (request.format === 'gif') return videoService.exportGif(request, job)
    return videoService.exportVideo(request, job)
  },
}
