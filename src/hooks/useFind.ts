import type { Point } from '@lib/geometry'
import { occurrencesIn, wordAt } from '@lib/workflow/find'
import { useEditor } from '@state/editor/store'
import { hideInSet } from '@state/find'
import { showMessage } from '@state/messages'
import { skipToken, useMutation, useQuery } from '@tanstack/react-query'
import { useState } from 'react'
import { refreshProjects } from './useProjects'
import { useSet } from './useSet'

/** What was typed or read is dropped from memory with the screen that used it. */
const FORGETFUL = { staleTime: Infinity, gcTime: 0 }

function useOccurrencesOf(phrase: string | null) {
  const project = useEditor((state) => state.project)
  return useQuery({
    ...FORGETFUL,
    queryKey: ['occurrences', project.id, phrase],
    queryFn:
      phrase === null || project.kind !== 'photo'
        ? skipToken
        : ({ signal }) => occurrencesIn(project, [phrase], { signal, report() {} }),
  }).data
}

/** Where a phrase is in the open photo. Undefined until that is known. */
export function useOccurrences(phrase: string) {
  // The photo is read once, so that each typed letter need not start the reading anew.
  const isRead = useOccurrencesOf('') !== undefined
  return useOccurrencesOf(isRead ? phrase : null)
}

export function useWordAt(point: Point) {
  const project = useEditor((state) => state.project)
  return useQuery({
    ...FORGETFUL,
    queryKey: ['wordAt', project.id, point],
    queryFn: ({ signal }) => wordAt(project, point, { signal, report() {} }),
  }).data
}

/** Hides a phrase in the open photo and the rest of its set, and says how that went. */
export function useHideInSet() {
  const count = useSet().ids.length
  const [share, setShare] = useState(0)
  const hiding = useMutation({
    mutationFn: (phrase: string) => hideInSet(phrase, setShare),
    gcTime: 0,
    onSuccess: showMessage,
    onSettled: refreshProjects,
  })
  const which = count === 2 ? 'both' : `all ${count}`
  return {
    ...hiding,
    share,
    setLabel: count > 1 ? `Hide in ${which} pictures` : null,
  }
}
