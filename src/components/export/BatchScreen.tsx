import { Badge } from '@components/common/Badge'
import { Button } from '@components/common/Button'
import { Column, Footer, goBack, Screen, TitleBar } from '@components/common/Screen'
import { Caption } from '@components/common/Text'
import { Checkbox } from '@components/form/Checkbox'
import { ProjectThumbnail } from '@components/library/ProjectThumbnail'
import { useBatch } from '@hooks/useBatch'
import { useProjects } from '@hooks/useProjects'
import type { Project } from '@lib/document/project'
import { counted } from '@lib/document/wording'
import { FlashList } from '@shopify/flash-list'
import type { BatchStatus } from '@state/batch'
import { router } from 'expo-router'
import { View, XStack, YStack } from 'tamagui'
import { TICK_LABEL, WorkingBar } from './SaveBar'

const BADGES = {
  waiting: { icon: 'clock', label: 'Not checked yet', colour: 'secondary' },
  checking: { icon: 'loader', label: 'Checking', colour: 'secondary' },
  ready: { icon: 'eye-off', label: 'Ready', colour: 'accent' },
  heldBack: { icon: 'alert-triangle', label: 'Held back', colour: 'warning' },
  saving: { icon: 'loader', label: 'Saving', colour: 'secondary' },
  saved: { icon: 'check-circle', label: 'Saved', colour: 'success' },
  failed: { icon: 'alert-circle', label: 'Failed', colour: 'danger' },
} as const

type RowProps = { project: Project; status?: BatchStatus; canOpen: boolean }

function BatchRow({ project, status, canOpen }: RowProps) {
  return (
    <Column paddingHorizontal="$4" paddingTop="$3">
      <View height={220} borderRadius="$2" overflow="hidden" backgroundColor="$surface">
        <ProjectThumbnail project={project} fit="contain" />
      </View>
      <XStack alignItems="center" gap="$2" minHeight={56}>
        <YStack flex={1}>
          <Badge {...BADGES[status?.state ?? 'waiting']} />
          {status && 'note' in status && <Caption>{status.note}</Caption>}
        </YStack>
        {canOpen && (
          <Button
            look="secondary"
            compact
            label="Open"
            onPress={() => router.push(`/project/${project.id}`)}
          />
        )}
      </XStack>
    </Column>
  )
}

function BatchBar({
  batch,
  total,
}: {
  batch: ReturnType<typeof useBatch>
  total: number
}) {
  const { readyCount, savedCount } = batch
  if (batch.isRunning) {
    const { label, share } = batch.progress
    return <WorkingBar label={label} share={share} onCancel={batch.cancel} />
  }
  return (
    <Footer>
      {savedCount + readyCount < total && (
        <Button look="plain" compact label="Check again" onPress={batch.check} />
      )}
      {readyCount > 0 ? (
        <>
          <Checkbox
            label={TICK_LABEL}
            value={batch.isTicked}
            onChange={batch.setTicked}
          />
          <Button
            icon="download"
            label={`Save ${counted(readyCount, 'clean copy', 'clean copies')}`}
            disabled={!batch.isTicked}
            onPress={batch.save}
          />
        </>
      ) : (
        <Button label="Done" onPress={goBack} />
      )}
      <Caption
        aria-live="polite"
        textAlign="center"
      >{`${savedCount} of ${total} saved`}</Caption>
    </Footer>
  )
}

export function BatchScreen({ projectIds }: { projectIds: readonly string[] }) {
  const batch = useBatch(projectIds)
  const { data: all = [] } = useProjects()
  const projects = projectIds.flatMap(
    (id) => all.find((project) => project.id === id) ?? []
  )
  return (
    <Screen>
      <TitleBar title="Batch export" />
      <YStack flex={1} minHeight={0}>
        <FlashList
          data={projects}
          keyExtractor={({ id }) => id}
          renderItem={({ item }) => (
            <BatchRow
              project={item}
              status={batch.statuses[item.id]}
              canOpen={!batch.isRunning}
            />
          )}
        />
      </YStack>
      <BatchBar batch={batch} total={projectIds.length} />
    </Screen>
  )
}
