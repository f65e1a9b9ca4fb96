import { isPaid } from '@lib/billing/entitlement'
import { searchInBackground } from '@state/backgroundSearch'
import { useEditor } from '@state/editor/store'
import { countedEntitlement } from '@state/exporting'
import { projectsInSet, setOf } from '@state/sets'
import { router, useNavigation } from 'expo-router'
import { useEffect } from 'react'
import { refreshProjects, useProjects } from './useProjects'

export const batchRoute = (ids: readonly string[]) =>
  ({ pathname: '/batch', params: { ids: ids.join() } }) as const

/** The projects of the batch screen, while it waits behind the editor. */
let openBatchIds: readonly string[] | null = null

export function useOpenBatch(ids: readonly string[]) {
  useEffect(() => {
    openBatchIds = ids
    return () => {
      openBatchIds = null
    }
  }, [ids])
}

/** After a single export: back to the batch that it was opened from, or to the Library. */
export const leaveExport = () =>
  router.dismissTo(openBatchIds ? batchRoute(openBatchIds) : '/')

/** Where the open project stands among those that were imported with it. */
export function useSet() {
  const id = useEditor(({ project }) => project.id)
  const members = setOf(id, useProjects().data ?? [])
  const index = members.findIndex((member) => member.id === id)
  const others = [...members.slice(index + 1), ...members.slice(0, Math.max(0, index))]
  const rootStack = useNavigation('/')
  // `router.replace` would keep the project's layout, and with it the old id.
  const show = (member?: { id: string }) =>
    member &&
    (() =>
      rootStack.dispatch({
        type: 'REPLACE',
        payload: { name: 'project/[id]', params: { id: member.id } },
      }))
  return {
    ids: members.map((member) => member.id),
    position: index + 1,
    showPrevious: show(members[index - 1]),
    showNext: show(members[index + 1]),
    showNextUnsaved: openBatchIds
      ? undefined
      : show(others.find(({ exportCount }) => exportCount === 0)),
  }
}

/** Searches these projects in the background. It carries on after the screen is left. */
export function useBackgroundSearch(ids: readonly string[]) {
  const key = ids.join()
  useEffect(() => {
    if (key) searchInBackground(key.split(','), refreshProjects)
  }, [key])
}

/** With the paid tier a set is exported as a batch. A project opened from one has its own screen. */
export function useOpenExport() {
  const id = useEditor(({ project }) => project.id)
  return async () => {
    // Read now, since a quick tap can come before any query has its answer.
    const [ids, entitlement] = await Promise.all([
      projectsInSet(id),
      countedEntitlement(),
    ])
    const isBatch = ids.length > 1 && !openBatchIds && isPaid(entitlement, Date.now())
    // The editor holds its project for as long as it is in the stack.
    if (isBatch) router.replace(batchRoute(ids))
    else router.navigate(`/project/${id}/export`)
  }
}
