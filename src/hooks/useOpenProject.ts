import { openProject } from '@state/editor/session'
import { useEffect, useState } from 'react'
import { refreshProjects } from './useProjects'

type Opening = { state: 'opening' | 'open' } | { state: 'failed'; error: unknown }

/** Holds a project open in the editor for as long as the caller is mounted. */
export function useOpenProject(id: string) {
  const [opening, setOpening] = useState<Opening>({ state: 'opening' })
  useEffect(() => {
    const opened = openProject(id)
    opened.then(
      () => setOpening({ state: 'open' }),
      (error) => setOpening({ state: 'failed', error })
    )
    return () => {
      // First without a thumbnail that the edits outdated, then with the new one.
      void refreshProjects()
      opened.then((close) => close()).then(refreshProjects, () => {})
    }
  }, [id])
  return opening
}
