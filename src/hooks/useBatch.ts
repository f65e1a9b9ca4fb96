import { hasCode } from '@lib/errors'
import {
  type BatchStatus,
  type BatchTask,
  checkBatch,
  confirmBatchText,
  exportBatch,
} from '@state/batch'
import { showMessage } from '@state/messages'
import { router, useIsFocused } from 'expo-router'
import { useEffect, useEffectEvent, useRef, useState } from 'react'
import { useAwake } from './useAwake'
import { useEntitlement } from './useEntitlement'
import { useLongJob } from './useLongJob'
import { refreshProjects } from './useProjects'
import { useOpenBatch } from './useSet'

type BatchProgress = Readonly<{
  projectId: string
  status: BatchStatus
  label: string
  share: number
}>

/** Checks the projects at once, and saves those that are ready when asked to. */
export function useBatch(projectIds: readonly string[]) {
  const [settled, setSettled] = useState<Readonly<Record<string, BatchStatus>>>({})
  const [isTicked, setTicked] = useState(false)
  const entitlement = useEntitlement()
  const job = useLongJob<BatchProgress, void>()
  const isRunning = job.status.state === 'running'
  const progress = job.status.state === 'running' ? job.status.update : undefined
  useAwake(isRunning)
  useOpenBatch(projectIds)

  const idsWhere = (test: (status?: BatchStatus) => boolean) =>
    projectIds.filter((id) => test(settled[id]))
  const idsIn = (state: BatchStatus['state']) =>
    idsWhere((status) => status?.state === state)
  const pendingIds = idsWhere(
    (status) => status?.state === 'heldBack' && status.hasPendingText
  )

  function run(task: BatchTask, ids: readonly string[]) {
    setTicked(false)
    job.start(({ signal, report }) =>
      task(ids, {
        signal,
        report({ projectId, status }) {
          const index = ids.indexOf(projectId)
          const verb = task === saveAndTell ? 'Saving' : 'Checking'
          const share =
            (index + ('progress' in status ? status.progress : 1)) / ids.length
          report({
            projectId,
            status,
            label: `${verb} ${index + 1} of ${ids.length}`,
            share,
          })
          if ('progress' in status) return
          setSettled((before) => ({ ...before, [projectId]: status }))
          void refreshProjects()
        },
      })
    )
  }

  const saveAndTell: BatchTask = (ids, saving) =>
    exportBatch(ids, saving)
      .catch((error) => {
        if (hasCode(error, 'needsPlan')) router.push('/paywall')
        else showMessage('Batch export stopped. The rest were not saved.')
      })
      .finally(() => void entitlement.refetch())

  function check() {
    setSettled({})
    run(checkBatch, projectIds)
  }
  // Any project may be edited while this screen is behind the editor.
  const isFocused = useIsFocused()
  const isOutdated = useRef(true)
  const checkAgain = useEffectEvent(check)
  useEffect(() => {
    if (!isFocused) isOutdated.current = true
    else if (isOutdated.current && !isRunning) {
      isOutdated.current = false
      checkAgain()
    }
  }, [isFocused, isRunning])

  return {
    statuses: progress ? { ...settled, [progress.projectId]: progress.status } : settled,
    isRunning,
    progress: progress ?? { label: 'Starting', share: 0 },
    isTicked,
    setTicked,
    countOf: (state: BatchStatus['state']) => idsIn(state).length,
    pendingIds,
    canCheckAgain: idsWhere((status) => !status || status.state === 'failed').length > 0,
    check,
    confirm: (ids: readonly string[]) => run(confirmBatchText, ids),
    save: () => run(saveAndTell, idsIn('ready')),
    cancel: job.cancel,
  }
}

export type Batch = ReturnType<typeof useBatch>
