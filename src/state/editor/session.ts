import { kindsIn } from '@lib/document/projectState'
import { createQueue } from '@lib/jobs/queue'
import { currentState } from '../autosave'
import { claimProject } from '../claims'
import { showError } from '../messages'
import { refreshThumbnail } from '../thumbnails'
import { pauseSearch, resumeSearch } from './search'
import { editorState, editorStore, saveNow, setView, showProject } from './store'
import { finishDraft } from './tools'
import { abandonTracking } from './tracking'

const THUMBNAIL_REST_MS = 1500

/** A project opens only after the one before it has been saved. */
const inTurn = createQueue()

const refreshOwnThumbnail = () =>
  refreshThumbnail(editorState().project.id, editorState())

/** Redraws the thumbnail whenever editing rests, so that leaving need not wait for it. */
function followWithThumbnail() {
  let timer: ReturnType<typeof setTimeout> | undefined
  function refreshIfIdle() {
    // Leaving tries again, and reports a failure.
    if (!editorState().search) refreshOwnThumbnail().catch(() => {})
  }
  const unsubscribe = editorStore.subscribe((now, before) => {
    if (now?.scene === before?.scene && now?.checks === before?.checks) return
    clearTimeout(timer)
    timer = setTimeout(refreshIfIdle, THUMBNAIL_REST_MS)
  })
  return () => {
    unsubscribe()
    clearTimeout(timer)
  }
}

/** Ends the open project's background work. There is at most one. */
let stopSession: (() => Promise<void>) | null = null

async function endSession() {
  const stop = stopSession
  stopSession = null
  await stop?.()
}

/** A picture of a set is often searched before it is opened, and still needs its review. */
function isUnreviewed() {
  const { project, checks } = editorState()
  return (
    kindsIn(checks, 'running').length > 0 ||
    (!!project.setId && project.exportCount === 0)
  )
}

/** Pauses the open project's search and saves it, so that something else may change it. */
export const closeProject = () => inTurn(endSession)

/** Loads a project into the editor and resumes its search. Gives the way to close it. */
export const openProject = (id: string) =>
  inTurn(async () => {
    await endSession()
    const release = await claimProject(id)
    try {
      showProject(await currentState(id))
    } catch (error) {
      release()
      throw error
    }
    // Edits that a full device refused are tried again, and a failure shows in the editor.
    saveNow().catch(() => {})
    if (isUnreviewed()) setView({ panel: 'detection' })
    const stopFollowing = followWithThumbnail()
    void resumeSearch()

    async function stop() {
      pauseSearch()
      abandonTracking()
      finishDraft()
      stopFollowing()
      await saveNow().then(refreshOwnThumbnail).catch(showError)
      release()
    }
    stopSession = stop
    return () => inTurn(async () => stopSession === stop && endSession())
  })
