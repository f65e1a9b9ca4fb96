import { isSearched, requiredKindsIn } from '@lib/document/projectState'
import type { SearchCheckpoint } from '@lib/document/search'
import { useEditor } from '@state/editor/store'

/** The last frame whose findings have been reported, which is where a search would resume. */
const reachedMsOf = (checkpoint: SearchCheckpoint | null) =>
  (checkpoint?.state as Readonly<{ frameMs: number }> | null | undefined)?.frameMs ??
  checkpoint?.checkedUntilMs ??
  -Infinity

/** The time after which the open clip has not been searched, and whether it is going to be. */
export function useUnsearched() {
  const checks = useEditor((state) => state.checks)
  const bookmark = useEditor((state) => state.bookmark)
  return {
    afterMs: isSearched(checks) ? Infinity : reachedMsOf(bookmark),
    isSearching: requiredKindsIn(checks, 'running').length > 0,
  }
}
