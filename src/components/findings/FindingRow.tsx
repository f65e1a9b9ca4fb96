import { Button } from '@components/common/Button'
import { Body, Caption } from '@components/common/Text'
import { useIsTextLarge, useTextScale } from '@components/common/TextScale'
import { Touch } from '@components/common/Touch'
import { Switch } from '@components/form/Switch'
import { useFindingPicture } from '@hooks/useFindingPicture'
import { choiceOf } from '@lib/document/choices'
import { switchFindings } from '@lib/document/edits/findings'
import type { Finding } from '@lib/document/finding'
import { clockTime } from '@lib/document/wording'
import { commit, editorState, useEditor } from '@state/editor/store'
import { Image } from 'expo-image'
import type { ReactNode } from 'react'
import { View, XStack, YStack } from 'tamagui'

const PICTURE_HEIGHT = 44
const LARGE_PICTURE_HEIGHT = 72

export const hide = (findings: readonly Finding[], isOn: boolean) =>
  commit(switchFindings(editorState().scene, findings, isOn))

const aspectOf = ({ kind }: Finding) => (kind === 'text' || kind === 'plate' ? 3 : 1)

function FindingPicture({ finding }: { finding: Finding }) {
  const aspect = aspectOf(finding)
  const height = useIsTextLarge() ? LARGE_PICTURE_HEIGHT : PICTURE_HEIGHT
  const size = { width: height * aspect, height }
  const uri = useFindingPicture(finding, aspect, size.width * 3)
  return (
    <View {...size} borderRadius="$1" overflow="hidden" backgroundColor="$fill">
      {uri && (
        <Image
          accessibilityLabel=""
          source={{ uri }}
          recyclingKey={finding.id}
          cachePolicy="none"
          style={size}
        />
      )}
    </View>
  )
}

/** A question about the row above it, with its answers. */
export function Question({ text, children }: { text: string; children: ReactNode }) {
  const leastWidth = 120 * useTextScale()
  return (
    <XStack alignItems="center" justifyContent="flex-end" flexWrap="wrap" columnGap="$2">
      <Caption flex={1} minWidth={leastWidth} fontSize={12} lineHeight={16}>
        {text}
      </Caption>
      <XStack flexShrink={1} flexWrap="wrap" justifyContent="flex-end" columnGap="$2">
        {children}
      </XStack>
    </XStack>
  )
}

type Props = {
  finding: Finding
  name: string
  status: ReactNode
  onShow?(): void
  children?: ReactNode
}

export function FindingRow({ finding, name, status, onShow, children }: Props) {
  const isOn = useEditor(({ scene }) => choiceOf(scene.document, finding).enabled)
  const isPending = useEditor(
    ({ scene }) => choiceOf(scene.document, finding).reviewState === 'pending'
  )
  const isStacked = useIsTextLarge() && aspectOf(finding) > 1
  const summary = (
    <View
      {...(isStacked
        ? { gap: '$1' }
        : { flexDirection: 'row', alignItems: 'center', gap: '$3' })}
    >
      <FindingPicture finding={finding} />
      <YStack flexShrink={1}>
        <Body>
          {finding.frameMs === null ? name : `${name} · ${clockTime(finding.frameMs)}`}
        </Body>
        {status}
      </YStack>
    </View>
  )
  return (
    <YStack
      marginHorizontal="$4"
      paddingVertical={6}
      borderBottomWidth={1}
      borderColor="$borderColor"
    >
      <XStack alignItems="center" gap="$2">
        {onShow ? (
          <Touch label={`Show ${name}`} style={{ flex: 1 }} onPress={onShow}>
            {summary}
          </Touch>
        ) : (
          <YStack flex={1}>{summary}</YStack>
        )}
        <Switch label={name} value={isOn} onChange={(value) => hide([finding], value)} />
      </XStack>
      {isPending && (
        <Question text={'Confirm hides it.\nDismiss leaves it visible.'}>
          <Button
            look="secondary"
            compact
            label="Dismiss"
            onPress={() => hide([finding], false)}
          />
          <Button
            look="soft"
            compact
            label="Confirm"
            onPress={() => hide([finding], true)}
          />
        </Question>
      )}
      {children}
    </YStack>
  )
}
