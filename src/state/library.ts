import { newId } from '@lib/document/newId'
import { folderOf, type Project, SCRATCH_FOLDER } from '@lib/document/project'
import type { ProjectState } from '@lib/document/projectState'
import { unattended } from '@lib/jobs/job'
import { files } from '@lib/platform/files'
import type { PickedFile } from '@lib/platform/files.types'
import { importFile } from '@lib/workflow/import'
import { currentState, forgetChanges, hasUnsavedPicture, retryUnsaved } from './autosave'
import { withClaim } from './claims'
import { listProjects } from './database/projects'
import { insertProject } from './database/saveProject'
import { deferWrite, withDeferredWrites } from './deferredWrites'
import { useSettings } from './settings'
import { betweenThumbnails, refreshThumbnail } from './thumbnails'

/** The projects as they stand, with all that the database has not been able to take. */
export const listLibrary = (): Promise<Project[]> =>
  withDeferredWrites(async ({ savedCopies, deletedProjectIds }) =>
    (await listProjects())
      .filter(({ id }) => !deletedProjectIds.includes(id))
      .map((project) => ({
        ...project,
        exportCount:
          project.exportCount +
          savedCopies.filter(({ projectId }) => projectId === project.id).length,
        thumbnailUri: hasUnsavedPicture(project.id) ? null : project.thumbnailUri,
      }))
  )

async function orRemoveFolder(projectId: string, task: () => Promise<void>) {
  try {
    await task()
  } catch (error) {
    await files.remove(folderOf(projectId))
    throw error
  }
}

/** A new project starts with the looks that were last chosen. */
export async function addProject(
  picked: PickedFile,
  setId?: string
): Promise<ProjectState> {
  const { project, history, ...imported } = await importFile(picked, unattended())
  const document = { ...history.document, looks: useSettings.getState().lastLooks }
  const state = {
    ...imported,
    project: { ...project, ...(setId && { setId }) },
    history: { ...history, document },
  }
  await orRemoveFolder(project.id, () => insertProject(state))
  return state
}

export async function duplicateProject(sourceId: string) {
  const source = await currentState(sourceId)
  const { setId: _, workingCopyUri, ...facts } = source.project
  const id = newId()
  const project = {
    ...facts,
    id,
    workingCopyUri: workingCopyUri.replace(folderOf(sourceId), folderOf(id)),
    thumbnailUri: null,
    createdAt: Date.now(),
    updatedAt: Date.now(),
    exportCount: 0,
  }
  await orRemoveFolder(id, async () => {
    await files.copy(workingCopyUri, project.workingCopyUri)
    await insertProject({ ...source, project })
  })
  await refreshThumbnail(id, { ...source, project })
}

/** Works on a full device too, and the room that it makes goes to edits that were refused. */
export const deleteProject = (id: string) =>
  withClaim(id, async () => {
    await betweenThumbnails(async () => {
      forgetChanges(id)
      await files.remove(SCRATCH_FOLDER)
      await deferWrite({ deletedProjectId: id })
    })
    await retryUnsaved()
  })
