import { PROJECTS_FOLDER, SCRATCH_FOLDER } from '@lib/document/project'
import { files } from '@lib/platform/files'
import { STICKERS_FOLDER } from '@lib/workflow/importSticker'
import { isFileInUse, listProjects } from './database/projects'
import { applyDeferredWrites } from './deferredWrites'
import { showError } from './messages'
import { useSettings } from './settings'

/** Only at launch: later, a tool or an unsaved edit may hold a sticker that nothing stored does. */
async function removeUnusedStickers() {
  const remembered = Object.values(useSettings.getState().lastLooks)
  for (const name of await files.list(STICKERS_FOLDER)) {
    const path = `${STICKERS_FOLDER}/${name}`
    const isRemembered = remembered.some(({ stickerUri }) => stickerUri === path)
    if (!isRemembered && !(await isFileInUse(path))) await files.remove(path)
  }
}

/** Clears up after an interrupted import, export or deletion. Nothing else may be running. */
export async function removeStrayFiles() {
  await files.remove(SCRATCH_FOLDER)
  await applyDeferredWrites().catch(showError)
  const projectIds = new Set((await listProjects()).map(({ id }) => id))
  for (const name of await files.list(PROJECTS_FOLDER)) {
    if (!projectIds.has(name)) await files.remove(`${PROJECTS_FOLDER}/${name}`)
  }
  await removeUnusedStickers()
}
