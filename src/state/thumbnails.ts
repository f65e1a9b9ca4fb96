import { cropOf } from '@lib/document/crop'
import { newId } from '@lib/document/newId'
import { folderOf } from '@lib/document/project'
import { isSearched, type ProjectState, sceneOf } from '@lib/document/projectState'
import { regionsOf } from '@lib/document/regions'
import { unattended } from '@lib/jobs/job'
import { createQueue } from '@lib/jobs/queue'
import { files } from '@lib/platform/files'
import { snapshotOf } from '@lib/workflow/snapshot'
import { currentState, revisionOf, saveChanges } from './autosave'
import { lacksThumbnail, setThumbnail } from './database/projects'
import { withDeferredWrites } from './deferredWrites'

const THUMBNAIL_SIDE = 640
/** Until the search has ended nobody knows what to hide, so only a haze is stored. */
const HAZE_SIDE = 6
const PREFIX = 'thumbnail-'

/** Keeps a late thumbnail from landing in a project that is being deleted. */
export const betweenThumbnails = createQueue()

function draw(state: ProjectState) {
  const scene = sceneOf(state)
  const shot = {
    regions: regionsOf(scene),
    window: cropOf(scene.document),
    longestSide: isSearched(state.checks) ? THUMBNAIL_SIDE : HAZE_SIDE,
  }
  return snapshotOf(state.project, shot, unattended())
}

const isWanted = (id: string) =>
  withDeferredWrites(
    async ({ deletedProjectIds }) => !deletedProjectIds.includes(id) && lacksThumbnail(id)
  )

/**
 * Gives a project a thumbnail if it has none, as after any change to its picture. A caller
 * that holds the current state passes it, which spares loading it.
 */
export function refreshThumbnail(id: string, current?: ProjectState) {
  const revisionOfCurrent = revisionOf(id)
  return betweenThumbnails(async () => {
    const revision = revisionOf(id)
    await saveChanges(id)
    if (!(await isWanted(id))) return
    const isHeld = current && revision === revisionOfCurrent
    const picture = await draw(isHeld ? current : await currentState(id))
    const folder = folderOf(id)
    for (const name of await files.list(folder))
      if (name.startsWith(PREFIX)) await files.remove(`${folder}/${name}`)
    // A new name each time, so that no image view shows the old one from its cache.
    const path = `${folder}/${PREFIX}${newId()}.jpg`
    await files.write(path, picture)
    if (revisionOf(id) === revision) await setThumbnail(id, path)
  })
}
