import { Icon } from '@components/common/Icon'
import { Body, Caption } from '@components/common/Text'
import { Touch } from '@components/common/Touch'
import { Switch } from '@components/form/Switch'
import { choiceOf } from '@lib/document/choices'
import { KINDS } from '@lib/document/kinds'
import { midSentence } from '@lib/document/wording'
import type { FindingGroup } from '@lib/workflow/findingGroups'
import { useEditor } from '@state/editor/store'
import { XStack, YStack } from 'tamagui'
import { hide, ReviewButtons } from './FindingRow'
import { LookButtons, LookChoices } from './GroupLook'

const SWITCH_NAMES = { unreadable: 'unread lines', animal: 'animals', noVehicle: 'signs' }

type Props = {
  group: FindingGroup
  status: string
  isOpen: boolean
  showsLooks: boolean
  onToggleOpen(): void
  onToggleLooks(): void
}

export function GroupHeader({ group, status, isOpen, showsLooks, ...on }: Props) {
  const { kind, part, title, findings } = group
  const document = useEditor(({ scene }) => scene.document)
  const choices = findings.map((finding) => choiceOf(document, finding))
  const onCount = choices.filter(({ enabled }) => enabled).length
  const pending = findings.filter((_, at) => choices[at]?.reviewState === 'pending')
  const asksTogether = part === 'unreadable' && pending.length > 0
  const hasLook = !part && (KINDS[kind].startsOn || isOpen || onCount > 0)
  return (
    <YStack
      marginHorizontal="$4"
      paddingVertical={2}
      borderTopWidth={1}
      borderColor="$borderColor"
    >
      <XStack
        alignItems="center"
        justifyContent="flex-end"
        flexWrap="wrap"
        columnGap="$2"
      >
        <Touch
          label={part ? title : `${title}, ${findings.length}`}
          aria-expanded={isOpen}
          style={{
            flexGrow: 1,
            flexShrink: 1,
            flexBasis: part ? 170 : 'auto',
          }}
          onPress={on.onToggleOpen}
        >
          <XStack alignItems="center" gap="$1">
            <Body fontWeight="700" flexShrink={1}>
              {title}
            </Body>
            <Icon
              name={isOpen ? 'chevron-down' : 'chevron-right'}
              size={16}
              colour="tertiary"
            />
          </XStack>
          <Caption>{asksTogether ? 'They may be private.' : status}</Caption>
        </Touch>
        {asksTogether ? (
          <ReviewButtons findings={pending} />
        ) : (
          <XStack
            flexShrink={1}
            flexWrap="wrap"
            alignItems="center"
            justifyContent="flex-end"
            columnGap={6}
          >
            {hasLook && (
              <LookButtons kind={kind} isOpen={showsLooks} onPress={on.onToggleLooks} />
            )}
            <Switch
              label={`All ${part ? SWITCH_NAMES[part] : midSentence(title)}`}
              value={onCount === findings.length}
              isPartly={onCount > 0}
              onChange={(isOn) => hide(findings, isOn)}
            />
          </XStack>
        )}
      </XStack>
      {hasLook && showsLooks && <LookChoices kind={kind} />}
    </YStack>
  )
}
