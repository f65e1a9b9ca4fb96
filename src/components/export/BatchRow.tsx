import { Badge } from '@components/common/Badge'
import { Button } from '@components/common/Button'
import { Column } from '@components/common/Screen'
import { Caption } from '@components/common/Text'
import { ProjectThumbnail } from '@components/library/ProjectThumbnail'
import type { Batch } from '@hooks/useBatch'
import { useIsShort } from '@hooks/useIsShort'
import type { Project } from '@lib/document/project'
import { mediaName } from '@lib/document/wording'
import { router } from 'expo-router'
import { View, XStack, YStack } from 'tamagui'

const BADGES = {
  waiting: { icon: 'clock', label: 'Not checked yet', colour: 'secondary' },
  checking: { icon: 'loader', label: 'Checking', colour: 'secondary' },
  ready: { icon: 'eye-off', label: 'Ready', colour: 'accent' },
  heldBack: { icon: 'alert-triangle', label: 'Held back', colour: 'warning' },
  saving: { icon: 'loader', label: 'Saving', colour: 'secondary' },
  saved: { icon: 'check-circle', label: 'Saved', colour: 'success' },
  failed: { icon: 'alert-circle', label: 'Failed', colour: 'danger' },
} as const

type Props = { project: Project; batch: Batch; pictureHeight: number }

export function BatchRow({ project, batch, pictureHeight }: Props) {
  const isShort = useIsShort()
  const status = batch.statuses[project.id]
  return (
    <Column
      paddingHorizontal="$4"
      paddingTop="$2"
      flexDirection={isShort ? 'row' : 'column'}
      gap="$2"
    >
      <View
        height={pictureHeight}
        width={isShort ? '48%' : '100%'}
        borderRadius="$2"
        overflow="hidden"
        backgroundColor="$surface"
      >
        <ProjectThumbnail project={project} fit="contain" />
      </View>
      <XStack alignItems="center" gap="$2" minHeight={56} {...(isShort && { flex: 1 })}>
        <YStack flex={1}>
          <Badge {...BADGES[status?.state ?? 'waiting']} />
          <Caption>
            {[`${mediaName(project)}.`, project.notice].filter(Boolean).join(' ')}
          </Caption>
          {status && 'note' in status && <Caption>{status.note}</Caption>}
        </YStack>
        <View flexDirection={isShort ? 'column' : 'row'} columnGap="$2">
          {batch.pendingIds.includes(project.id) && (
            <Button
              look="soft"
              compact
              label="Confirm"
              disabled={batch.isRunning}
              onPress={() => batch.confirm([project.id])}
            />
          )}
          <Button
            look="secondary"
            compact
            label="Open"
            disabled={batch.isRunning}
            onPress={() => router.push(`/project/${project.id}`)}
          />
        </View>
      </XStack>
    </Column>
  )
}
