import { Icon } from '@components/common/Icon'
import { ProgressBar } from '@components/common/ProgressBar'
import type { Sheet } from '@components/common/Sheet'
import { Caption, Heading } from '@components/common/Text'
import { useIsTextLarge } from '@components/common/TextScale'
import { Touch } from '@components/common/Touch'
import { SetSwipe } from '@components/library/SetPager'
import { pendingFindings } from '@lib/document/choices'
import { isSearched, requiredKindsIn } from '@lib/document/projectState'
import { notChecked } from '@lib/document/wording'
import type { CopyReport } from '@lib/workflow/copyReport'
import { groupsOf, headlineOf } from '@lib/workflow/findingGroups'
import { type EditorState, useEditor } from '@state/editor/store'
import type { ComponentProps } from 'react'
import { XStack, YStack } from 'tamagui'
import { ConfirmAllButton } from './ConfirmAll'
import { searchingNote } from './SearchStatus'

/** Room for the longest summary, so that the picture holds still as the summary changes. */
const HEIGHT = 58

type Props = Pick<ComponentProps<typeof Sheet>, 'lowering'> & { report: CopyReport }

function wordsOf({ scene, checks, search }: EditorState, report: CopyReport) {
  const headline = headlineOf(scene, report)
  if (search && requiredKindsIn(checks, 'running').length > 0)
    return { title: searchingNote(search.secondsLeft) }
  if (!isSearched(checks)) {
    const unchecked = [
      ...requiredKindsIn(checks, 'skipped'),
      ...requiredKindsIn(checks, 'failed'),
    ]
    return {
      title: headline ?? 'Not checked',
      warning:
        unchecked.length > 2 ? 'The search did not finish.' : `${notChecked(unchecked)}.`,
    }
  }
  const pending = pendingFindings(scene)
  const unread = groupsOf(scene).find(
    ({ part, findings }) =>
      part === 'unreadable' && findings.some((each) => pending.includes(each))
  )
  if (headline && unread) return { title: headline, warning: unread.title }
  return headline
    ? { title: headline, hint: 'Tap to hide or show. Hold for the original.' }
    : { title: 'Nothing was found', hint: 'Look for yourself: tap a word or drag a box.' }
}

export function SheetSummary({ report, lowering }: Props) {
  const state = useEditor((each) => each)
  const { title, warning, hint } = wordsOf(state, report)
  const hasPending = pendingFindings(state.scene).length > 0
  const isSearching = state.search !== null
  const hasHint = !useIsTextLarge() && !hasPending
  const note = warning ?? (hasHint && hint)
  const summary = (
    <YStack gap={2} paddingRight="$2" minHeight={HEIGHT} justifyContent="center">
      <XStack alignItems="center" gap="$1">
        <Heading
          aria-live={isSearching ? 'off' : 'polite'}
          flexShrink={1}
          fontSize={15}
          lineHeight={19}
        >
          {title}
        </Heading>
        {lowering && (
          <Icon
            name={lowering.isLow ? 'chevron-up' : 'chevron-down'}
            size={18}
            colour="accent"
          />
        )}
      </XStack>
      {state.search ? (
        <ProgressBar label="Detection" share={state.search.progress} />
      ) : (
        note && (
          <Caption
            fontSize={12}
            lineHeight={16}
            color={warning ? '$warning' : '$secondary'}
          >
            {note}
          </Caption>
        )
      )}
    </YStack>
  )
  return (
    <>
      <YStack flex={1}>
        <SetSwipe>
          {lowering ? (
            <Touch
              label={isSearching ? 'Findings' : `Findings: ${title}`}
              aria-expanded={!lowering.isLow}
              onPress={() => lowering.setLow(!lowering.isLow)}
            >
              {summary}
            </Touch>
          ) : (
            summary
          )}
        </SetSwipe>
      </YStack>
      {hasPending && <ConfirmAllButton />}
    </>
  )
}
