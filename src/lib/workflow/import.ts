import { newId } from '@lib/document/newId'
import { folderOf } from '@lib/document/project'
import { newProjectState, type ProjectState } from '@lib/document/projectState'
import type { Job } from '@lib/jobs/job'
import { readFileType } from '@lib/media/fileType'
import { files } from '@lib/platform/files'
import type { PickedFile } from '@lib/platform/files.types'
import { MEDIA } from './media'

async function copyAndInspect(picked: PickedFile, folder: string, job: Job) {
  const incoming = `${folder}/incoming`
  await files.adopt(picked, incoming)
  const { kind, type } = await readFileType(incoming)
  // iOS plays a clip only if its name ends in its real type.
  const name = `source.${type}`
  await files.rename(incoming, name)
  const path = `${folder}/${name}`
  return { path, ...(await MEDIA[kind].inspect(path, job)) }
}

/** Makes the working copy and the project around it. A file that is refused leaves nothing. */
export async function importFile(picked: PickedFile, job: Job): Promise<ProjectState> {
  const id = newId()
  try {
    const { path, facts, metadata } = await copyAndInspect(picked, folderOf(id), job)
    const now = Date.now()
    const project = {
      ...facts,
      id,
      sourceUri: '',
      workingCopyUri: path,
      thumbnailUri: null,
      createdAt: now,
      updatedAt: now,
      exportCount: 0,
    }
    return newProjectState(project, metadata)
  } catch (error) {
    await files.remove(folderOf(id))
    throw error
  }
}
