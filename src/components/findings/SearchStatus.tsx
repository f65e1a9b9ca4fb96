import { Button } from '@components/common/Button'
import { Notice } from '@components/common/Notice'
import { ProgressBar } from '@components/common/ProgressBar'
import { Caption } from '@components/common/Text'
import type { Checks } from '@lib/document/finding'
import { FINDING_KINDS, type FindingKind, KINDS } from '@lib/document/kinds'
import { kindsIn, requiredKindsIn } from '@lib/document/projectState'
import { clockTime, midSentence, notChecked } from '@lib/document/wording'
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

export const searchingNote = (secondsLeft: number | null) =>
  `Looking on this device${secondsLeft ? `, about ${clockTime(secondsLeft * 1000)} left` : '…'}`

export function SearchProgress() {
  const search = useEditor((state) => state.search)
  if (!search) return null
  return (
    <XStack alignItems="center" gap="$2">
      <YStack flex={1} gap={6}>
        <Caption>{searchingNote(search.secondsLeft)}</Caption>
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
  const skipped = requiredKindsIn(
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

/** In a clip, the kinds that start off are searched for only on request. */
export const isUnasked = (checks: Checks, kind: FindingKind) =>
  !KINDS[kind].startsOn && checks[kind].state === 'skipped'

/** A search that finds nothing says so, or its button would just vanish. */
export function KindsOnRequest() {
  const checks = useEditor((state) => state.checks)
  const { findings, isClip } = useEditor((state) => state.scene)
  const kinds = FINDING_KINDS.filter(
    (kind) => KINDS[kind].isObject && !KINDS[kind].startsOn
  )
  const foundNone = (kind: FindingKind) =>
    isClip &&
    checks[kind].state === 'done' &&
    !findings.some((each) => each.kind === kind)
  return (
    <XStack flexWrap="wrap" alignItems="center" columnGap="$2">
      {kinds.map((kind) => {
        const many = midSentence(KINDS[kind].label.many)
        return isUnasked(checks, kind) ? (
          <Button
            key={kind}
            look="secondary"
            compact
            label={`Look for ${many}`}
            onPress={() => searchAgain([kind])}
          />
        ) : (
          foundNone(kind) && (
            <Caption key={kind} color="$color">{`No ${many} were found.`}</Caption>
          )
        )
      })}
    </XStack>
  )
}
