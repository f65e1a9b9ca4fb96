import type { MetadataGroup } from '@lib/document/metadata'
import { newId } from '@lib/document/newId'
import { folderOf, SCRATCH_FOLDER } from '@lib/document/project'
import { kindsIn, type ProjectState, sceneOf } from '@lib/document/projectState'
import { regionsOf } from '@lib/document/regions'
import { unattended } from '@lib/jobs/job'
import { createQueue } from '@lib/jobs/queue'
import { files } from '@lib/platform/files'
import type { PickedFile } from '@lib/platform/files.types'
import { importFile } from '@lib/workflow/import'
import { snapshotOf } from '@lib/workflow/snapshot'
import { loadProject } from './database/loadProject'
import { deleteProjectRows, setThumbnail } from './database/projects'
import { insertProject } from './database/saveProject'

const THUMBNAIL_SIDE = 640
/** Until the search has ended nobody knows what to hide, so only a haze is stored. */
const HAZE_SIDE = 6

/** Keeps a late thumbnail from landing in a project that is being copied or deleted. */
const inTurn = createQueue()

async function orRemoveFolder(projectId: string, task: () => Promise<void>) {
  try {
    await task()
  } catch (error) {
    await files.remove(folderOf(projectId))
    throw error
  }
}

export async function addProject(
  picked: PickedFile,
  keptGroups: readonly MetadataGroup[]
) {
  const work = await importFile(picked, keptGroups, unattended())
  await orRemoveFolder(work.project.id, () => insertProject(work))
  return work
}

export const refreshThumbnail = (work: ProjectState) =>
  inTurn(async () => {
    const { project, checks } = work
    const isSearched =
      [...kindsIn(checks, 'running'), ...kindsIn(checks, 'failed')].length === 0
    const shot = {
      regions: regionsOf(sceneOf(work)),
      longestSide: isSearched ? THUMBNAIL_SIDE : HAZE_SIDE,
    }
    // A new name each time, so that no image view shows the old one from its cache.
    const path = `${folderOf(project.id)}/thumbnail-${newId()}.jpg`
    await files.write(path, await snapshotOf(project, shot, unattended()))
    const replaced = await setThumbnail(project.id, path)
    if (replaced) await files.remove(replaced)
  })

export const duplicateProject = (sourceId: string) =>
  inTurn(async () => {
    const source = await loadProject(sourceId)
    const id = newId()
    async function copyOf(path: string) {
      const copy = path.replace(folderOf(sourceId), folderOf(id))
      await files.copy(path, copy)
      return copy
    }
    await orRemoveFolder(id, async () => {
      const { workingCopyUri, thumbnailUri } = source.project
      const project = {
        ...source.project,
        id,
        workingCopyUri: await copyOf(workingCopyUri),
        thumbnailUri: thumbnailUri && (await copyOf(thumbnailUri)),
        createdAt: Date.now(),
        updatedAt: Date.now(),
        exportCount: 0,
      }
      await insertProject({ ...source, project })
    })
  })

/** Rows go first: files without rows are swept at the next start, the reverse would be broken. */
export const deleteProject = (id: string) =>
  inTurn(async () => {
    await deleteProjectRows(id)
    await files.remove(folderOf(id))
    await files.remove(SCRATCH_FOLDER)
  })
