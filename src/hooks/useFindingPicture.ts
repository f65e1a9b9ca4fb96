import type { Finding } from '@lib/document/finding'
import { windowAround } from '@lib/document/window'
import { snapshotUriOf } from '@lib/workflow/snapshot'
import { useEditor } from '@state/editor/store'
import { useQuery } from '@tanstack/react-query'

/** A finding as it is in the original, so the user can tell what it is. Kept only in memory. */
export function useFindingPicture(finding: Finding, aspect: number, longestSide: number) {
  const project = useEditor((state) => state.project)
  return useQuery({
    queryKey: ['findingPicture', project.id, finding.id],
    queryFn: ({ signal }) => {
      const window = windowAround(finding, project, aspect)
      const shot = { regions: [], window, longestSide, frameMs: finding.frameMs ?? 0 }
      return snapshotUriOf(project, shot, { signal, report() {} })
    },
    staleTime: Infinity,
    gcTime: 60_000,
  }).data
}
