import { PROJECTS_FOLDER, SCRATCH_FOLDER } from '@lib/document/project'
import { files } from '@lib/platform/files'
import { STICKERS_FOLDER } from '@lib/workflow/importSticker'
import { isFileInUse, listProjects } from './database/projects'

/** Removes what an interrupted import, export or deletion left. Nothing else may be running. */
export async function removeStrayFiles() {
  await files.remove(SCRATCH_FOLDER)
  const projectIds = new Set((await listProjects()).map(({ id }) => id))
  for (const name of await files.list(PROJECTS_FOLDER)) {
    if (!projectIds.has(name)) await files.remove(`${PROJECTS_FOLDER}/${name}`)
  }
  await removeUnusedStickers()
}

export async function removeUnusedStickers() {
  for (const name of await files.list(STICKERS_FOLDER)) {
    const path = `${STICKERS_FOLDER}/${name}`
    if (!(await isFileInUse(path))) await files.remove(path)
  }
}
