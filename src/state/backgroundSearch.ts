import { inForeground } from '@lib/jobs/inForeground'
import { currentState } from './autosave'
import { claimsStore, withClaim } from './claims'
import { editorStore } from './editor/store'
import { searchAndSave } from './storedProjects'

/** In order, each with what to call once it has been searched. */
const waiting = new Map<string, () => void>()
let running: { id: string; controller: AbortController; claim?: Promise<void> } | null =
  null

/** Whether the user is waiting for other work: the editor's search, Find, a batch. */
function mustYield() {
  const editor = editorStore.getState()
  const isWanted = ([id, claim]: [string, Promise<void>]) =>
    claim !== running?.claim && (id !== editor?.project.id || id === running?.id)
  return !!editor?.search || Object.entries(claimsStore.getState()).some(isWanted)
}

async function search(id: string) {
  const controller = new AbortController()
  const job = { signal: controller.signal, report() {} }
  running = { id, controller }
  const searching = withClaim(id, () =>
    inForeground(async (attempt) => searchAndSave(await currentState(id), attempt), job)
  )
  running.claim = claimsStore.getState()[id]
  // A failure shows when the project is opened, which searches again.
  await searching.catch(() => {})
  if (!controller.signal.aborted) {
    waiting.get(id)?.()
    waiting.delete(id)
  }
  running = null
  advance()
}

function advance() {
  if (running) {
    if (running.claim && mustYield()) running.controller.abort()
    return
  }
  const next = [...waiting.keys()].find((id) => !(id in claimsStore.getState()))
  if (next && !mustYield()) void search(next)
}

claimsStore.subscribe(advance)
editorStore.subscribe(advance)

/** Searches these projects one by one, in this order, whenever nothing else is at work. */
export function searchInBackground(ids: readonly string[], onSearched: () => void) {
  const earlier = [...waiting].filter(([id]) => !ids.includes(id))
  waiting.clear()
  for (const id of ids) waiting.set(id, onSearched)
  for (const [id, callback] of earlier) waiting.set(id, callback)
  advance()
}
