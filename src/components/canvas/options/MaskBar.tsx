import { Button } from '@components/common/Button'
import { IconButton } from '@components/common/IconButton'
import { Chip } from '@components/form/Chip'
import type { Layer } from '@lib/document/document'
import { invertMask } from '@lib/document/edits/masks'
import { deleteLayer } from '@lib/document/edits/visibility'
import type { Mask } from '@lib/document/mask'
import { removePoint } from '@lib/editing/tools/adjust'
import { isFresh } from '@lib/editing/tools/placed'
import { TOOLS } from '@lib/editing/tools/tools'
import { commit, editorState, setView, useEditor } from '@state/editor/store'
import { useTools } from '@state/editor/tools'
import { OptionRow } from './OptionRow'

type Props = {
  hint: string
  leaveLabel?: string
  /** Whether the tool works on such a mask. If not, its hint is of more use. */
  suits?(mask: Mask): boolean
}

const titleOf = ({ name, locked, effect }: Layer) =>
  [name, locked && 'locked', !effect.erases && 'style only'].filter(Boolean).join(', ')

/** The selected layer and what can be done to its mask; with none, how to use the tool. */
export function MaskBar({ hint, leaveLabel = 'Done', suits }: Props) {
  const layer = useEditor(
    (state) => state.scene.document.layers[state.selectedLayerId ?? '']
  )
  const activePoint = useTools((state) => state.activePoint)
  const freshLayerId = useTools((state) => state.freshLayerId)
  const hasHandles = useEditor((state) => TOOLS[state.tool].hasHandles)
  if (!layer || suits?.(layer.mask) === false) return <OptionRow text={hint} />
  const removal = activePoint === null ? undefined : removePoint(layer, activePoint)
  const awaitsTap = hasHandles && isFresh(layer, freshLayerId)

  return (
    <OptionRow text={titleOf(layer) + (awaitsTap ? '\nTap it to edit' : '')}>
      {removal ? (
        <Button
          look="secondary"
          compact
          label="Remove point"
          onPress={() => commit(removal)}
        />
      ) : (
        <Chip
          role="checkbox"
          label="Invert"
          selected={layer.mask.invert}
          onPress={() => commit(invertMask(layer.id))}
        />
      )}
      <IconButton
        icon="trash-2"
        size={19}
        label="Delete layer"
        onPress={() => commit(deleteLayer(editorState().scene, layer))}
      />
      <Button
        look="plain"
        compact
        label={leaveLabel}
        onPress={() => setView({ selectedLayerId: null })}
      />
    </OptionRow>
  )
}
