import { Button } from '@components/common/Button'
import type { IconName } from '@components/common/Icon'
import { useIsTextLarge } from '@components/common/TextScale'
import { NameDialog } from '@components/form/NameDialog'
import { useAddPresetMutation } from '@hooks/mutations/useAddPresetMutation'
import { type Layer, layersOf } from '@lib/document/document'
import { addLayer, mirroredCopyOf, reorderLayer } from '@lib/document/edits/layers'
import { invertMask } from '@lib/document/edits/masks'
import { deleteLayer } from '@lib/document/edits/visibility'
import { placeLayer } from '@lib/editing/tools/placed'
import { commit, editorState, setView, useEditor } from '@state/editor/store'
import { applyOutcome } from '@state/editor/tools'
import { showMessage } from '@state/messages'
import { useState } from 'react'
import { XStack } from 'tamagui'
import { SubPage } from './SubPage'

type Action = { label: string; icon: IconName; disabled?: boolean; onPress(): void }
type Props = { layer: Layer; onBack(): void; onCopy(): void }

export function LayerActions({ layer, onBack, onCopy }: Props) {
  const scene = useEditor((state) => state.scene)
  const isSolo = useEditor((state) => state.soloLayerId === layer.id)
  const [isNaming, setNaming] = useState(false)
  const isTextLarge = useIsTextLarge()
  const addPreset = useAddPresetMutation()
  const stack = layersOf(scene.document)
  const position = stack.indexOf(layer)

  function duplicate() {
    const copy = mirroredCopyOf(scene, layer)
    applyOutcome({ edit: addLayer('Duplicate mirrored', copy), select: copy.id })
    onBack()
  }

  function savePreset(name: string) {
    const mask =
      placeLayer(scene, layer, editorState().frameMs)?.placement.mask ?? layer.mask
    function onSuccess() {
      setNaming(false)
      showMessage(`Saved the preset “${name}”.`)
    }
    addPreset.mutate({ name, mask }, { onSuccess })
  }

  const actions: Action[] = [
    {
      label: isSolo ? 'Show all layers' : 'Solo',
      icon: 'target',
      onPress: () => setView({ soloLayerId: isSolo ? null : layer.id }),
    },
    { label: 'Invert mask', icon: 'repeat', onPress: () => commit(invertMask(layer.id)) },
    { label: 'Duplicate mirrored', icon: 'columns', onPress: duplicate },
    { label: 'Copy mask to…', icon: 'copy', disabled: stack.length < 2, onPress: onCopy },
    {
      label: 'Move up',
      icon: 'arrow-up',
      disabled: position === stack.length - 1,
      onPress: () => commit(reorderLayer(layer.id, position + 1)),
    },
    {
      label: 'Move down',
      icon: 'arrow-down',
      disabled: position === 0,
      onPress: () => commit(reorderLayer(layer.id, position - 1)),
    },
    { label: 'Save as preset', icon: 'bookmark', onPress: () => setNaming(true) },
    {
      label: 'Delete',
      icon: 'trash-2',
      onPress: () => commit(deleteLayer(scene, layer)),
    },
  ]

  return (
    <SubPage title={layer.name} onBack={onBack}>
      <XStack flexWrap="wrap" columnGap="$2">
        {actions.map((action) => (
          <Button
            key={action.icon}
            compact
            look={action.icon === 'trash-2' ? 'danger' : 'secondary'}
            style={{ flexBasis: isTextLarge ? '100%' : '45%', flexGrow: 1 }}
            {...action}
          />
        ))}
      </XStack>
      {isNaming && (
        <NameDialog
          title="Save as preset"
          name={layer.name}
          onSave={savePreset}
          onClose={() => setNaming(false)}
        />
      )}
    </SubPage>
  )
}
