import { Button } from '@components/common/Button'
import { Body, Caption } from '@components/common/Text'
import { useIsTextLarge, useTextScale } from '@components/common/TextScale'
import { Touch } from '@components/common/Touch'
import { Switch } from '@components/form/Switch'
import { useFindingPicture } from '@hooks/useFindingPicture'
import { choiceOf } from '@lib/document/choices'
import { switchFindings } from '@lib/document/edits/findings'
import type { Finding } from '@lib/document/finding'
import type { FindingKind } from '@lib/document/kinds'
import { clockTime } from '@lib/document/wording'
import { commit, editorState, useEditor } from '@state/editor/store'
import { Image } from 'expo-image'
import type { ReactNode } from 'react'
import { View, XStack, YStack } from 'tamagui'

const PICTURE_HEIGHT = 40
const LARGE_PICTURE_HEIGHT = 72

export const hide = (findings: readonly Finding[], isOn: boolean) =>
  commit(switchFindings(editorState().scene, findings, isOn))

const ASPECTS: Partial<Record<FindingKind, number>> = { text: 3, plate: 3 }
const aspectOf = ({ kind }: Finding) => ASPECTS[kind] ?? 1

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

export const ReviewButtons = ({ findings }: { findings: readonly Finding[] }) => (
  <XStack flexShrink={1} flexWrap="wrap" justifyContent="flex-end" columnGap="$2">
    <Button
      look="secondary"
      compact
      label="Leave visible"
      onPress={() => hide(findings, false)}
    />
    <Button look="soft" compact label="Confirm" onPress={() => hide(findings, true)} />
  </XStack>
)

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
  // The two answers go on a line of their own, unless the screen is wide.
  const place = { flexGrow: 1, flexShrink: 1, flexBasis: isPending ? 260 : 0 }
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
      borderTopWidth={1}
      borderColor="$borderColor"
    >
      <XStack
        alignItems="center"
        justifyContent="flex-end"
        flexWrap="wrap"
        columnGap="$2"
      >
        {onShow ? (
          <Touch label={`Show ${name}`} style={place} onPress={onShow}>
            {summary}
          </Touch>
        ) : (
          <YStack {...place}>{summary}</YStack>
        )}
        {isPending ? (
          <ReviewButtons findings={[finding]} />
        ) : (
          <Switch
            label={name}
            value={isOn}
            onChange={(value) => hide([finding], value)}
          />
        )}
      </XStack>
      {children}
    </YStack>
  )
}
