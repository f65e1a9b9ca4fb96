import { Icon } from '@components/common/Icon'
import { Body, Caption } from '@components/common/Text'
import { Touch } from '@components/common/Touch'
import { moveTo, useEditor } from '@state/editor/store'
import { memo } from 'react'
import { ScrollView } from 'react-native'
import { XStack } from 'tamagui'

const NOTES = { done: '', current: 'Current', undone: 'Can be redone' } as const

type StepRowProps = { label: string; position: number; state: keyof typeof NOTES }

const StepRow = memo(({ label, position, state }: StepRowProps) => (
  <Touch
    label={[position > 0 ? `Step ${position}: ${label}` : label, NOTES[state]]
      .filter(Boolean)
      .join(', ')}
    onPress={() => moveTo(position)}
  >
    <XStack
      alignItems="center"
      gap="$3"
      minHeight={48}
      paddingHorizontal="$4"
      borderTopWidth={1}
      borderColor="$borderColor"
      backgroundColor={state === 'current' ? '$accentSoft' : 'transparent'}
    >
      <Caption minWidth={24}>{position > 0 ? position : ''}</Caption>
      <XStack
        flex={1}
        alignItems="center"
        flexWrap="wrap"
        columnGap="$3"
        paddingVertical="$1"
      >
        <Body
          flexGrow={1}
          flexShrink={1}
          color={state === 'undone' ? '$tertiary' : '$color'}
        >
          {label}
        </Body>
        {state !== 'done' && <Caption>{NOTES[state]}</Caption>}
      </XStack>
      {state === 'current' && <Icon name="check" size={18} colour="accent" />}
    </XStack>
  </Touch>
))

export function HistoryPanel() {
  const { steps, position: current } = useEditor((state) => state.history)
  const rows = [{ seq: 0, label: 'Start' }, ...steps].map(({ seq, label }, position) => (
    <StepRow
      key={seq}
      label={label}
      position={position}
      state={position === current ? 'current' : position > current ? 'undone' : 'done'}
    />
  ))
  return <ScrollView>{rows.reverse()}</ScrollView>
}
