import { choiceOf } from '@lib/document/choices'
import { outlinePath } from '@lib/editing/canvas/outline'
import { outlinedFindings } from '@lib/editing/tools/placed'
import type { Box } from '@lib/geometry'
import { useEditor } from '@state/editor/store'
import { memo } from 'react'
import { Outline } from './Marks'

/** One path for each state, so that a crowd costs no more elements than one face. */
export const FindingOutlines = memo(({ frame }: { frame: Box<'screen'> }) => {
  const scene = useEditor((state) => state.scene)
  const frameMs = useEditor((state) => state.frameMs)
  const openKinds = useEditor((state) => state.openKinds)
  const spotlightId = useEditor((state) => state.spotlight?.findingId)

  const paths = { on: '', off: '', pending: '', spotlit: '' }
  for (const { finding, mask } of outlinedFindings({ scene, frameMs, openKinds })) {
    const { enabled, reviewState } = choiceOf(scene.document, finding)
    const state = reviewState === 'pending' ? 'pending' : enabled ? 'on' : 'off'
    const path = outlinePath(mask, frame)
    paths[state] += path
    if (finding.id === spotlightId) paths.spotlit = path
  }

  return (
    <>
      <Outline path={paths.spotlit} colour="onScrim" width={6} />
      <Outline path={paths.off} colour="onScrim" dashed />
      <Outline path={paths.on} colour="outline" />
      <Outline path={paths.pending} colour="outlinePending" />
    </>
  )
})
