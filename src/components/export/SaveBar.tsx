import { Button } from '@components/common/Button'
import { ErrorNotice } from '@components/common/ErrorNotice'
import { ProgressBar } from '@components/common/ProgressBar'
import { Caption } from '@components/common/Text'
import { ConfirmAllButton } from '@components/findings/ConfirmAll'
import { Checkbox } from '@components/form/Checkbox'
import type { Exporting } from '@hooks/useExport'
import { XStack, YStack } from 'tamagui'
import { ActionBar } from './ActionBar'

export const TICK_LABEL = "I've checked everything"

type WorkingProps = { label: string; share: number; onCancel(): void }

/** Cancel stands apart from where Save was, so the second half of a double tap does nothing. */
export function WorkingBar({ label, share, onCancel }: WorkingProps) {
  return (
    <ActionBar action={<Button label={label} busy />}>
      <XStack alignItems="center" gap="$2">
        <YStack flex={1} gap="$1">
          <Caption>Keep the app open until this ends.</Caption>
          <ProgressBar label={label} share={share} />
        </YStack>
        <Button look="plain" compact label="Cancel" onPress={onCancel} />
      </XStack>
    </ActionBar>
  )
}

export function SaveBar({ exporting }: { exporting: Exporting }) {
  const { status, reason, obstacles, isTicked, setTicked, canSave, save, cancel } =
    exporting
  if (status.state === 'running') {
    return (
      <WorkingBar
        label="Saving and checking"
        share={status.update ?? 0}
        onCancel={cancel}
      />
    )
  }
  return (
    <ActionBar
      action={
        <Button
          icon="download"
          label="Save clean copy"
          disabled={!canSave}
          onPress={save}
        />
      }
    >
      {status.state === 'failed' && <ErrorNotice error={status.error} />}
      <XStack alignItems="center" gap="$2">
        <YStack flex={1} aria-live="polite">
          {reason && <Caption color="$warning">{reason}</Caption>}
        </YStack>
        {obstacles.pending.length > 0 && <ConfirmAllButton />}
      </XStack>
      <Checkbox
        label={TICK_LABEL}
        value={isTicked}
        disabled={obstacles.exposed.length > 0}
        onChange={setTicked}
      />
    </ActionBar>
  )
}
