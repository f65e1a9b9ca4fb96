import { Button } from '@components/common/Button'
import { Notice } from '@components/common/Notice'
import { ProgressBar } from '@components/common/ProgressBar'
import { Caption } from '@components/common/Text'
import type { Checks } from '@lib/document/finding'
import type { FindingKind } from '@lib/document/kinds'
import { kindsIn } from '@lib/document/projectState'
import { clockTime, notChecked } from '@lib/document/wording'
import { cancelSearch, searchAgain, skipKinds } from '@state/editor/search'
import { useEditor } from '@state/editor/store'
import { XStack, YStack } from 'tamagui'

/** Kinds that failed for one reason share one notice. */
function failuresIn(checks: Checks) {
  const failures = new Map<string, FindingKind[]>()
  for (const kind of kindsIn(checks, 'failed')) {
    const check = checks[kind]
    if (check.state === 'failed') {
      failures.set(check.message, [...(failures.get(check.message) ?? []), kind])
    }
  }
  return [...failures]
}

export function SearchProgress() {
  const search = useEditor((state) => state.search)
  if (!search) return null
  const timeLeft = search.secondsLeft
    ? `, about ${clockTime(search.secondsLeft * 1000)} left`
    : '…'
  return (
    <XStack alignItems="center" gap="$2">
      <YStack flex={1} gap={6}>
        <Caption>{`Looking on this device${timeLeft}`}</Caption>
        <ProgressBar label="Detection" share={search.progress} />
      </YStack>
      <Button look="plain" compact label="Cancel" onPress={cancelSearch} />
    </XStack>
  )
}

export function SearchFailures() {
  const checks = useEditor((state) => state.checks)
  return failuresIn(checks).map(([message, kinds]) => (
    <Notice key={message} tone="danger" message={`${notChecked(kinds)}. ${message}`}>
      <Button look="plain" compact label="Skip" onPress={() => skipKinds(kinds)} />
      <Button look="plain" compact label="Retry" onPress={() => searchAgain(kinds)} />
    </Notice>
  ))
}

export function SkippedKinds() {
  const skipped = kindsIn(
    useEditor((state) => state.checks),
    'skipped'
  )
  if (skipped.length === 0) return null
  return (
    <Notice tone="warning" message={`${notChecked(skipped)}.`}>
      <Button
        look="plain"
        compact
        label="Check now"
        onPress={() => searchAgain(skipped)}
      />
    </Notice>
  )
}
