import { ProgressBar } from '@components/common/ProgressBar'
import { Column } from '@components/common/Screen'
import { Caption } from '@components/common/Text'
import type { ImportProgress } from '@hooks/mutations/useImportMutation'

export function ImportMeter({ progress }: { progress?: ImportProgress }) {
  if (!progress || progress.total < 2) return null
  const label = `Importing ${progress.done + 1} of ${progress.total}`
  return (
    <Column paddingHorizontal="$4" paddingBottom="$2" gap="$1">
      <Caption aria-live="polite">{label}</Caption>
      <ProgressBar label={label} share={progress.done / progress.total} />
    </Column>
  )
}
