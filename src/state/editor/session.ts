import { kindsIn } from '@lib/document/projectState'
import { createQueue } from '@lib/jobs/queue'
import { loadProject } from '../database/loadProject'
import { refreshThumbnail } from '../library'
import { showError } from '../messages'
import { pauseSearch, resumeSearch } from './search'
import { editorState, editorStore, saveNow, setView, showProject } from './store'
import { finishDraft } from './tools'

/** The thumbnail follows once editing rests, so it is right even if the app is killed. */
const THUMBNAIL_REST_MS = 1500

/** A project opens only after the one before it has been saved. */
const inTurn = createQueue()

function followWithThumbnail() {
  let timer: ReturnType<typeof setTimeout> | undefined
  let isStale = false
  async function refresh() {
    clearTimeout(timer)
    if (!isStale) return
    isStale = false
    await refreshThumbnail(editorState()).catch(showError)
  }
  function markStale() {
    isStale = true
    clearTimeout(timer)
    timer = setTimeout(() => editorState().search || refresh(), THUMBNAIL_REST_MS)
  }
  if (!editorState().project.thumbnailUri) markStale()
  const unsubscribe = editorStore.subscribe((now, before) => {
    if (now?.scene !== before?.scene || now?.checks !== before?.checks) markStale()
  })
  return () => {
    unsubscribe()
    return refresh()
  }
}

/** Ends the open project's background work. There is at most one. */
let stopSession: (() => Promise<void>) | null = null

async function endSession() {
  const stop = stopSession
  stopSession = null
  await stop?.()
}

async function load(id: string) {
  // Edits that a full device refused exist only here, so they are never dropped for a reload.
  const left = editorStore.getState()
  if (left?.saveError && left.project.id === id) return
  if (left?.saveError) await saveNow()
  showProject(await loadProject(id))
}

/** Pauses the open project's search and saves it, so that something else may change it. */
export const closeProject = () => inTurn(endSession)

/** Loads a project into the editor and resumes its search. Gives the way to close it. */
export const openProject = (id: string) =>
  inTurn(async () => {
    await endSession()
    await load(id)
    if (kindsIn(editorState().checks, 'running').length > 0)
      setView({ panel: 'detection' })
    const stopFollowing = followWithThumbnail()
    void resumeSearch()

    async function stop() {
      pauseSearch()
      finishDraft()
      await Promise.all([stopFollowing(), saveNow().catch(showError)])
    }
    stopSession = stop
    return () => inTurn(async () => stopSession === stop && endSession())
  })

/** A deleted project has nothing left to save. */
export function forgetUnsaved(id: string) {
  if (editorStore.getState()?.project.id === id) setView({ saveError: null })
}
