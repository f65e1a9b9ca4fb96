import { choiceOf } from '@lib/document/choices'
import { KINDS } from '@lib/document/kinds'
import { outlinePath } from '@lib/editing/canvas/outline'
import { placedFindings } from '@lib/editing/tools/placed'
import type { Box } from '@lib/geometry'
import { useEditor } from '@state/editor/store'
import { memo } from 'react'
import { G } from 'react-native-svg'
import { Outline } from './Marks'

/** Hands start visible, and their outlines must not drown a face that was left so. */
const OPTIONAL_OPACITY = 0.45

/** One path for each state, so that a crowd costs no more elements than one face. */
export const FindingOutlines = memo(({ frame }: { frame: Box<'screen'> }) => {
  const scene = useEditor((state) => state.scene)
  const frameMs = useEditor((state) => state.frameMs)
  const spotlightId = useEditor((state) => state.spotlight?.findingId)

  const paths = { on: '', off: '', optional: '', pending: '', spotlit: '' }
  for (const { finding, mask } of placedFindings(scene, frameMs)) {
    const { enabled, reviewState } = choiceOf(scene.document, finding)
    const off = KINDS[finding.kind].startsOn ? 'off' : 'optional'
    const state = reviewState === 'pending' ? 'pending' : enabled ? 'on' : off
    const path = outlinePath(mask, frame)
    paths[state] += path
    if (finding.id === spotlightId) paths.spotlit = path
  }

  return (
    <>
      <Outline path={paths.spotlit} colour="onScrim" width={6} />
      <G opacity={OPTIONAL_OPACITY}>
        <Outline path={paths.optional} colour="onScrim" width={1} dashed />
      </G>
      <Outline path={paths.off} colour="onScrim" dashed />
      <Outline path={paths.on} colour="outline" />
      <Outline path={paths.pending} colour="outlinePending" />
    </>
  )
})
