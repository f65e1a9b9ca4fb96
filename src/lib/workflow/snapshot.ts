import type { Project } from '@lib/document/project'
import type { Region } from '@lib/document/region'
import { type Box, WHOLE_PICTURE } from '@lib/geometry'
import type { Job } from '@lib/jobs/job'
import { toBase64 } from '@lib/media/base64'
import { renderService } from '@lib/services/render'
import { MEDIA } from './media'

export type Shot = Readonly<{
  regions: readonly Region[]
  longestSide: number
  frameMs?: number
  window?: Box
}>

/** A small JPEG of a project's picture, or of a part of it. */
export async function snapshotOf(project: Project, shot: Shot, job: Job) {
  const { regions, longestSide, frameMs = 0, window = WHOLE_PICTURE } = shot
  const neededSide = Math.ceil(longestSide / Math.min(window.w, window.h))
  const still = await MEDIA[project.kind].thumbnailStill(project, frameMs, neededSide)
  const size = { width: project.width, height: project.height }
  return renderService.snapshot({ still, size, regions, window, longestSide }, job)
}

/** The same, as an address that holds its own bytes, so that nothing is written to disk. */
export const snapshotUriOf = async (project: Project, shot: Shot, job: Job) =>
  `data:image/jpeg;base64,${toBase64(await snapshotOf(project, shot, job))}`
