import { type Effect, newEffect } from '@lib/document/effect'
import type { Sample } from '@lib/editing/tools/effectSample'
import { EFFECTS } from '@lib/render/effects'
import { snapshotUriOf } from '@lib/workflow/snapshot'
import { useEditor } from '@state/editor/store'
import { keepPreviousData, useQuery } from '@tanstack/react-query'

/** A small picture of an effect. Sliders do not change it, which would redraw all 17. */
export function useEffectPicture(chosen: Effect, sample: Sample, longestSide: number) {
  const project = useEditor((state) => state.project)
  const { id, mask, window, frameMs, blockSize } = sample
  const { type, erases } = chosen
  const picked = EFFECTS[type].parameters
    .filter((parameter) => typeof chosen[parameter] !== 'number')
    .map((parameter) => [parameter, chosen[parameter]])
  const effect = newEffect(type, { ...Object.fromEntries(picked), blockSize, erases })
  return useQuery({
    queryKey: ['effectPicture', project.id, id, window, effect],
    queryFn: ({ signal }) => {
      const regions = [
        { id, mask, effect, seed: 1, keepsTint: true, spared: [], core: null },
      ]
      const shot = { regions, window, longestSide, frameMs }
      return snapshotUriOf(project, shot, { signal, report() {} })
    },
    placeholderData: keepPreviousData,
    staleTime: Infinity,
    gcTime: 0,
  }).data
}
