import { mayExport } from '@lib/billing/entitlement'
import { haptics } from '@lib/platform/haptics'
import type { CleanCopy } from '@lib/workflow/cleanCopy'
import {
  defaultChoices,
  type ExportChoices,
  obstaclesOf,
  reasonToWait,
} from '@lib/workflow/gate'
import { editorStore, useEditor } from '@state/editor/store'
import { exportToGallery } from '@state/exporting'
import { router } from 'expo-router'
import { useState } from 'react'
import { useAwake } from './useAwake'
import { useEntitlement } from './useEntitlement'
import { useLongJob } from './useLongJob'
import { useVisibilities } from './useVisibilities'

/** State that any edit, and any new finding, puts back to `fresh`. */
function useUntilChanged<Value>(fresh: Value) {
  const document = useEditor(({ scene }) => scene.document)
  const count = useEditor(({ findings }) => findings.length)
  const [held, setHeld] = useState({ document, count, value: fresh })
  const value = held.document === document && held.count === count ? held.value : fresh
  return [value, (next: Value) => setHeld({ document, count, value: next })] as const
}

/** Everything that the Export screen decides, from its choices to the saved copy. */
export function useExport() {
  const work = useEditor((state) => state)
  const entitlement = useEntitlement()
  const { visibilities, isCurrent } = useVisibilities(work.scene)
  const [picked, setChoices] = useState(defaultChoices(work))
  const choices = { ...picked, frameMs: work.frameMs }
  const [isTicked, setTicked] = useUntilChanged(false)
  const job = useLongJob<number, CleanCopy>()
  useAwake(job.status.state === 'running')

  const found = obstaclesOf(work, choices, visibilities)
  const obstacles = isCurrent ? found : { ...found, exposed: [] }
  const reason = reasonToWait(obstacles)

  function save() {
    if (entitlement.data && !mayExport(entitlement.data, Date.now())) {
      router.push('/paywall')
      return
    }
    job.start(async (exporting) => {
      // A slow tool's edit can still arrive, and the file would then lack what the screen shows.
      const stopWatching = editorStore.subscribe((now) => {
        if (now?.scene.document !== work.scene.document) job.cancel()
      })
      const copy = await exportToGallery(work, choices, null, exporting).finally(
        stopWatching
      )
      haptics.done()
      await entitlement.refetch()
      return copy
    })
  }

  return {
    choices,
    choose: (some: Partial<ExportChoices>) => setChoices({ ...choices, ...some }),
    visibilities,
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
