import { Button } from '@components/common/Button'
import { Icon } from '@components/common/Icon'
import { Body } from '@components/common/Text'
import { Touch } from '@components/common/Touch'
import { ChipGroup } from '@components/form/ChipGroup'
import { Switch } from '@components/form/Switch'
import { choiceOf, lookOf } from '@lib/document/choices'
import { setLook } from '@lib/document/edits/findings'
import type { EffectType } from '@lib/document/effect'
import type { Finding } from '@lib/document/finding'
import type { FindingKind } from '@lib/document/kinds'
import { KINDS } from '@lib/document/kinds'
import { commit, useEditor } from '@state/editor/store'
import { XStack, YStack } from 'tamagui'
import { hide } from './FindingRow'

const LOOKS: readonly { value: EffectType; label: string }[] = [
  { value: 'gaussianBlur', label: 'Blur' },
  { value: 'pixelate', label: 'Pixelate' },
  { value: 'blackBar', label: 'Black bar' },
  { value: 'solidColour', label: 'Colour' },
  { value: 'emoji', label: 'Emoji' },
]

type Props = {
  kind: FindingKind
  findings: readonly Finding[]
  isFolded: boolean
  showsLooks: boolean
  onFold(): void
  onToggleLooks(): void
}

export function GroupHeader({
  kind,
  findings,
  isFolded,
  showsLooks,
  onFold,
  onToggleLooks,
}: Props) {
  const scene = useEditor((state) => state.scene)
  const title = KINDS[kind].label.many
  const look = lookOf(scene.document, kind).type
  const total = findings.length
  const hidden = findings.filter((each) => choiceOf(scene.document, each).enabled).length
  // The switch alone would make a group with one friend left visible look all visible.
  const isMixed = hidden > 0 && hidden < total
  const count = isMixed ? `${hidden} of ${total} hidden` : `${total}`
  return (
    <YStack paddingHorizontal="$4" paddingTop="$1">
      <XStack
        alignItems="center"
        justifyContent="flex-end"
        flexWrap="wrap"
        columnGap="$2"
      >
        <Touch
          label={`${title}, ${total}`}
          aria-expanded={!isFolded}
          style={{ flexGrow: 1, flexShrink: 1 }}
          onPress={onFold}
        >
          <XStack alignItems="center" flexWrap="wrap" columnGap={6}>
            <Body fontWeight="700">{title}</Body>
            <Body color="$secondary" fontSize={14}>
              {count}
            </Body>
            <Icon
              name={isFolded ? 'chevron-right' : 'chevron-down'}
              size={16}
              colour="tertiary"
            />
          </XStack>
        </Touch>
        <XStack alignItems="center" gap="$2">
          <Button
            look="secondary"
            compact
            icon="droplet"
            label={LOOKS.find(({ value }) => value === look)?.label ?? 'Look'}
            aria-expanded={showsLooks}
            onPress={onToggleLooks}
          />
          <Switch
            label={`All ${title.toLowerCase()}`}
            value={hidden === total}
            onChange={(isOn) => hide(findings, isOn)}
          />
        </XStack>
      </XStack>
      {showsLooks && (
        <ChipGroup
          label={`Look of ${title.toLowerCase()}`}
          options={LOOKS}
          value={look}
          onChange={(type) => commit(setLook(scene, kind, { type }))}
        />
      )}
    </YStack>
  )
}
