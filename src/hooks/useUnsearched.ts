import { isSearched, requiredKindsIn } from '@lib/document/projectState'
import { reachedMsOf } from '@lib/tracking/search/checkpoint'
import { useEditor } from '@state/editor/store'

/** The time after which the open clip has not been searched, and whether it is going to be. */
export function useUnsearched() {
  const checks = useEditor((state) => state.checks)
  const bookmark = useEditor((state) => state.bookmark)
  return {
    afterMs: isSearched(checks) ? Infinity : reachedMsOf(bookmark),
    isSearching: requiredKindsIn(checks, 'running').length > 0,
  }
}
