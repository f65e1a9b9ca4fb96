import type { FindingKind } from '@lib/document/kinds'
import {
  kindsIn,
  withoutSearchFor,
  withSearchFor,
  withSearchUpdate,
} from '@lib/document/projectState'
import { inForeground } from '@lib/jobs/inForeground'
import { finishSearch, type SearchStep } from '@lib/workflow/search'
import { showError } from '../messages'
import { useSettings } from '../settings'
import { changeProject, editorState, setView } from './store'

/** An estimate from less time than this would jump about. */
const ESTIMATE_AFTER_MS = 2000

let running: AbortController | null = null

function timeLeftMeter() {
  let first: { at: number; progress: number } | undefined
  return (progress: number) => {
    first ??= { at: Date.now(), progress }
    const [spentMs, gained] = [Date.now() - first.at, progress - first.progress]
    if (spentMs < ESTIMATE_AFTER_MS || gained <= 0) return null
    return Math.ceil(((1 - progress) * spentMs) / gained / 1000)
  }
}

export function pauseSearch() {
  running?.abort()
  running = null
  setView({ search: null })
}

/** Carries on with whatever kinds the open project has not been searched for yet. */
export async function resumeSearch() {
  pauseSearch()
  if (kindsIn(editorState().checks, 'running').length === 0) return
  const controller = new AbortController()
  running = controller
  setView({ search: { progress: 0, secondsLeft: null } })

  const secondsLeftAt = timeLeftMeter()
  function report({ update }: SearchStep) {
    const { progress } = update
    // The search's own copy of the state lacks the edits made since it began.
    changeProject((state) => withSearchUpdate(state, update))
    setView({ search: { progress, secondsLeft: secondsLeftAt(progress) } })
  }
  const { savedWords } = useSettings.getState()
  await inForeground((job) => finishSearch(editorState(), job, savedWords), {
    signal: controller.signal,
    report,
  }).catch(showError)
  if (running === controller) pauseSearch()
}

export function searchAgain(kinds: readonly FindingKind[]) {
  changeProject((state) => withSearchFor(state, kinds))
  return resumeSearch()
}

/** The user goes on without these kinds, and the Export screen says so. */
export const skipKinds = (kinds: readonly FindingKind[]) =>
  changeProject((state) => withoutSearchFor(state, kinds))

export function cancelSearch() {
  pauseSearch()
  skipKinds(kindsIn(editorState().checks, 'running'))
}
