import type { Scene } from '@lib/document/document'
import { newId } from '@lib/document/newId'
import { type ExportFormat, SCRATCH_FOLDER } from '@lib/document/project'
import { type ProjectState, sceneOf } from '@lib/document/projectState'
import { UserError } from '@lib/errors'
import type { Verification } from '@lib/export/request'
import type { Job } from '@lib/jobs/job'
import { files } from '@lib/platform/files'
import { type ExportChoices, keptMetadata } from './exportChoices'
import { assessCopy } from './gate'
import { MEDIA } from './media'

const ENDINGS: Readonly<Record<ExportFormat, string>> = {
  jpeg: 'jpg',
  png: 'png',
  video: 'mp4',
  gif: 'gif',
  frame: 'jpg',
}

export type CleanCopy = Readonly<{
  path: string
  format: ExportFormat
  /** What the file shows, whatever is edited afterwards. */
  scene: Scene
  verification: Verification
}>

/** The only way to an exported file: through the gate, then written and verified. */
export async function writeCleanCopy(
  state: ProjectState,
  choices: ExportChoices,
  job: Job<number>
): Promise<CleanCopy> {
  const scene = sceneOf(state)
  const { reason } = await assessCopy(state, choices, job)
  if (reason) throw new UserError('notReady', reason)

  const { project } = state
  const { format, frameMs, muted } = choices
  // A random name gives away nothing of the source's name or date.
  const path = `${SCRATCH_FOLDER}/${newId()}.${ENDINGS[format]}`
  const metadata = keptMetadata(state, choices)
  try {
    job.report(0)
    const request = { project, scene, format, metadata, frameMs, muted, target: path }
    return {
      path,
      format,
      scene,
      verification: await MEDIA[project.kind].export(request, job),
    }
  } catch (error) {
    await files.remove(path)
    throw error
  }
}
