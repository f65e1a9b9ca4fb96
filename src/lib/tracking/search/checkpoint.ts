import type { SearchCheckpoint } from '@lib/document/search'

/** The last frame whose findings have been reported. */
export function reachedMsOf(checkpoint: SearchCheckpoint | null) {
  const state = checkpoint?.state as Readonly<{ frameMs: number }> | null | undefined
  return state?.frameMs ?? checkpoint?.checkedUntilMs ?? -Infinity
}
