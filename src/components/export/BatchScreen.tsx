import { Button } from '@components/common/Button'
import { goBack, Screen, TitleBar } from '@components/common/Screen'
import { Caption } from '@components/common/Text'
import { Checkbox } from '@components/form/Checkbox'
import { type Batch, useBatch } from '@hooks/useBatch'
import { useProjects } from '@hooks/useProjects'
import { counted } from '@lib/document/wording'
import { FlashList } from '@shopify/flash-list'
import { useState } from 'react'
import { YStack } from 'tamagui'
import { ActionBar } from './ActionBar'
import { BatchRow } from './BatchRow'
import { TICK_LABEL, WorkingBar } from './SaveBar'

const PICTURE = { mostHeight: 220, margins: 16 }

function BatchBar({ batch, total }: { batch: Batch; total: number }) {
  if (batch.isRunning) {
    const { label, share } = batch.progress
    return <WorkingBar label={label} share={share} onCancel={batch.cancel} />
  }
  const [ready, heldBack] = [batch.countOf('ready'), batch.countOf('heldBack')]
  const action =
    ready > 0 ? (
      <Button
        icon="download"
        label={`Save ${counted(ready, 'clean copy', 'clean copies')}`}
        disabled={!batch.isTicked}
        onPress={batch.save}
      />
    ) : (
      <Button
        look={heldBack > 0 ? 'secondary' : 'primary'}
        label="Done"
        onPress={goBack}
      />
    )
  return (
    <ActionBar action={action}>
      <Caption aria-live="polite" color={heldBack > 0 ? '$warning' : '$secondary'}>
        {`${batch.countOf('saved')} of ${total} saved${heldBack > 0 ? `, ${heldBack} held back` : ''}`}
      </Caption>
      {ready > 0 && (
        <Checkbox label={TICK_LABEL} value={batch.isTicked} onChange={batch.setTicked} />
      )}
    </ActionBar>
  )
}

function BatchAction({ batch }: { batch: Batch }) {
  if (batch.isRunning) return null
  if (batch.pendingIds.length > 0)
    return (
      <Button
        compact
        label="Confirm all"
        onPress={() => batch.confirm(batch.pendingIds)}
      />
    )
  return (
    batch.canCheckAgain && (
      <Button look="plain" compact label="Check again" onPress={batch.check} />
    )
  )
}

export function BatchScreen({ projectIds }: { projectIds: readonly string[] }) {
  const batch = useBatch(projectIds)
  const [room, setRoom] = useState(Infinity)
  const { data: all = [] } = useProjects()
  const projects = projectIds.flatMap(
    (id) => all.find((project) => project.id === id) ?? []
  )
  const pictureHeight = Math.min(PICTURE.mostHeight, room - PICTURE.margins)
  return (
    <Screen>
      <TitleBar title="Batch export">
        <BatchAction batch={batch} />
      </TitleBar>
      <YStack
        flex={1}
        minHeight={0}
        onLayout={({ nativeEvent: { layout } }) =>
          layout.height > 0 && setRoom(layout.height)
        }
      >
        <FlashList
          data={projects}
          keyExtractor={({ id }) => id}
          renderItem={({ item }) => (
            <BatchRow project={item} batch={batch} pictureHeight={pictureHeight} />
          )}
        />
      </YStack>
      <BatchBar batch={batch} total={projectIds.length} />
    </Screen>
  )
}
