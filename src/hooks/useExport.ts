import { mayExport } from '@lib/billing/entitlement'
import { KINDS } from '@lib/document/kinds'
import type { ProjectState } from '@lib/document/projectState'
import { hasCode, UserError } from '@lib/errors'
import type { Job } from '@lib/jobs/job'
import { haptics } from '@lib/platform/haptics'
import type { CleanCopy } from '@lib/workflow/cleanCopy'
import { choicesOf, type ExportChoices, rangeOf } from '@lib/workflow/exportChoices'
import { obstaclesOf, reasonToWait } from '@lib/workflow/gate'
import { editorStore, useEditor } from '@state/editor/store'
import { trackingStore } from '@state/editor/tracking'
import { exportToGallery } from '@state/exporting'
import { useSettings } from '@state/settings'
import { router } from 'expo-router'
import { useState } from 'react'
import { useStore } from 'zustand'
import { useAwake } from './useAwake'
import { useCopyReport } from './useCopyReport'
import { useEntitlement } from './useEntitlement'
import { useLongJob } from './useLongJob'

const CHANGED_MEANWHILE =
  'An edit arrived while saving, so nothing was saved. Check the picture and save again.'

/** Any edit clears the tick, and so does a new finding of a kind that starts on. */
function useTick() {
  const document = useEditor(({ scene }) => scene.document)
  const count = useEditor(
    ({ findings }) => findings.filter(({ kind }) => KINDS[kind].startsOn).length
  )
  const [ticked, setTicked] = useState<{ document: unknown; count: number } | null>(null)
  const isTicked = ticked?.document === document && ticked.count === count
  return [
    isTicked,
    (isOn: boolean) => setTicked(isOn ? { document, count } : null),
  ] as const
}

/** A slow tool's edit can still arrive, and the file would then lack what the screen shows. */
async function exportUnlessEdited(
  state: ProjectState,
  choices: ExportChoices,
  job: Job<number>,
  cancel: () => void
) {
  let isEdited = false
  const stopWatching = editorStore.subscribe((now) => {
    isEdited ||= now?.history.document !== state.history.document
    if (isEdited) cancel()
  })
  try {
    return await exportToGallery(state, choices, null, job)
  } catch (error) {
    const isStopped = isEdited && hasCode(error, 'cancelled')
    throw isStopped ? new UserError('notReady', CHANGED_MEANWHILE) : error
  } finally {
    stopWatching()
  }
}

/** Everything that the Export screen decides, from its choices to the saved copy. */
export function useExport() {
  const state = useEditor((whole) => whole)
  const keptGroups = useSettings((settings) => settings.keptGroups)
  const choices = choicesOf(state, keptGroups, state.frameMs)
  const entitlement = useEntitlement()
  const { report, isMeasured, isCurrent } = useCopyReport({ range: rangeOf(choices) })
  const [isTicked, setTicked] = useTick()
  const job = useLongJob<number, CleanCopy>()
  useAwake(job.status.state === 'running')

  const found = obstaclesOf(state, choices, report)
  const obstacles = isCurrent ? found : { ...found, exposed: [] }
  const isTracking = useStore(trackingStore, (tracking) => tracking !== null)
  const reason = isTracking ? 'Tracking has not finished.' : reasonToWait(obstacles)

  function save() {
    if (entitlement.data && !mayExport(entitlement.data, Date.now())) {
      router.push('/paywall')
      return
    }
    job.start(async (exporting) => {
      const copy = await exportUnlessEdited(state, choices, exporting, job.cancel)
      haptics.done()
      await entitlement.refetch()
      return copy
    })
  }

  return {
    choices,
    report,
    isMeasured,
    obstacles,
    reason,
    isTicked,
    setTicked,
    canSave: isTicked && isCurrent && reason === null,
    save,
    status: job.status,
    cancel: job.cancel,
  }
}

export type Exporting = ReturnType<typeof useExport>
