import { Icon } from '@components/common/Icon'
import { IconButton } from '@components/common/IconButton'
import { Body, Caption } from '@components/common/Text'
import { useIsTextLarge } from '@components/common/TextScale'
import { TOUCH_SIZE, Touch } from '@components/common/Touch'
import { useIsWide } from '@hooks/useIsWide'
import { isShownAsSubject } from '@lib/document/choices'
import { lockLayer } from '@lib/document/edits/layers'
import { showLayer } from '@lib/document/edits/visibility'
import { labelOf } from '@lib/render/effects'
import { commit, editorState, setView, useEditor } from '@state/editor/store'
import { applyOutcome } from '@state/editor/tools'
import { useWindowDimensions } from 'react-native'
import Sortable from 'react-native-sortables'
import { XStack, YStack } from 'tamagui'

/** In a narrower sheet the name takes a line of its own. */
const NARROWEST_IN_ONE_LINE = 350

export function LayerRow({ id, onActions }: { id: string; onActions(): void }) {
  const layer = useEditor((state) => state.scene.document.layers[id])
  const isSelected = useEditor((state) => state.selectedLayerId === id)
  const isSolo = useEditor((state) => state.soloLayerId === id)
  const isSubject = useEditor(({ scene }) =>
    isShownAsSubject(scene.document, layer?.detectionId ?? '')
  )
  const { width } = useWindowDimensions()
  const isNarrow = (useIsWide() ? width / 2 : width) < NARROWEST_IN_ONE_LINE
  const isStacked = useIsTextLarge() || isNarrow
  if (!layer) return null
  const { name, locked, visible, effect } = layer
  const effectName = labelOf(effect)
  const note = [
    isSolo && 'Solo',
    isSubject && 'Shown as the subject',
    !effect.erases && 'Style only',
  ]
    .filter(Boolean)
    .join(', ')
  const select = () => applyOutcome({ select: id })

  return (
    <XStack
      role="group"
      aria-label={name}
      alignItems="center"
      justifyContent="flex-end"
      flexWrap="wrap"
      minHeight={52}
      borderTopWidth={1}
      borderColor="$borderColor"
      backgroundColor={isSelected ? '$accentSoft' : '$sheet'}
    >
      <Sortable.Handle mode={locked ? 'non-draggable' : 'draggable'}>
        <YStack
          testID="layer-grip"
          width={TOUCH_SIZE}
          height={TOUCH_SIZE}
          alignItems="center"
          justifyContent="center"
          opacity={locked ? 0.3 : 1}
        >
          <Icon name="menu" size={18} colour="tertiary" />
        </YStack>
      </Sortable.Handle>
      <Touch
        role="radio"
        label={name}
        aria-checked={isSelected}
        style={{ flex: 1, minWidth: isStacked ? '80%' : TOUCH_SIZE }}
        onPress={select}
      >
        <Body
          fontSize={15}
          lineHeight={18}
          numberOfLines={2}
          color={visible ? '$color' : '$tertiary'}
        >
          {name}
        </Body>
        {note !== '' && <Caption numberOfLines={1}>{note}</Caption>}
      </Touch>
      <Touch
        label={`Effect: ${effectName}`}
        style={{ maxWidth: isStacked ? '58%' : '27%', marginLeft: 4 }}
        onPress={() => setView({ selectedLayerId: id, panel: 'effects' })}
      >
        <YStack
          paddingHorizontal="$2"
          paddingVertical="$1"
          borderRadius="$round"
          backgroundColor="$fill"
        >
          <Caption fontSize={12} lineHeight={14} color="$color">
            {effectName}
          </Caption>
        </YStack>
      </Touch>
      <IconButton
        role="switch"
        label="Visible"
        aria-checked={visible}
        icon={visible ? 'eye' : 'eye-off'}
        size={19}
        colour={visible ? 'color' : 'tertiary'}
        onPress={() => commit(showLayer(editorState().scene, layer, !visible))}
      />
      <IconButton
        role="switch"
        label="Locked"
        aria-checked={locked}
        icon={locked ? 'lock' : 'unlock'}
        size={19}
        colour={locked ? 'accent' : 'tertiary'}
        onPress={() => commit(lockLayer(layer, !locked))}
      />
      <IconButton
        label="More"
        icon="more-horizontal"
        size={19}
        onPress={() => {
          select()
          onActions()
        }}
      />
    </XStack>
  )
}
