import { Badge } from '@components/common/Badge'
import { Notice } from '@components/common/Notice'
import { Caption } from '@components/common/Text'
import { choiceOf } from '@lib/document/choices'
import type { Finding } from '@lib/document/finding'
import { KINDS } from '@lib/document/kinds'
import { kindsIn, requiredKindsIn } from '@lib/document/projectState'
import { backgroundOf } from '@lib/document/subject'
import { findingNames } from '@lib/document/wording'
import { spotlightOn } from '@lib/editing/canvas/spotlight'
import type { CopyReport } from '@lib/workflow/copyReport'
import { type FindingGroup, groupStatusOf, groupsOf } from '@lib/workflow/findingGroups'
import { statusOf } from '@lib/workflow/summary'
import { FlashList } from '@shopify/flash-list'
import { editorState, setView, useEditor } from '@state/editor/store'
import { useState } from 'react'
import { YStack } from 'tamagui'
import { BackgroundRow } from './BackgroundRow'
import { FindingRow } from './FindingRow'
import { GroupHeader } from './GroupHeader'
import { KindsOnRequest, SearchFailures, SkippedKinds } from './SearchStatus'

function RowStatus({ finding, report }: { finding: Finding; report: CopyReport }) {
  const { enabled, reviewState } = choiceOf(
    useEditor(({ scene }) => scene.document),
    finding
  )
  const visibility = report.visibilities[finding.id]
  if (reviewState === 'pending')
    return <Badge icon="alert-circle" label="Needs review" colour="warning" />
  if (!visibility) return <Caption>Checking</Caption>
  const isLeft = !enabled && visibility.coverage === 'visible'
  return (
    <Caption>
      {isLeft ? 'Left visible' : statusOf(visibility, finding.frameMs !== null)}
    </Caption>
  )
}

/** Blur background comes first, unless a photo has nobody to blur around. */
const useHasNoSubject = () =>
  useEditor(
    ({ project, checks, scene }) =>
      project.kind === 'photo' &&
      checks.background.state === 'done' &&
      !backgroundOf(scene)
  )

function ListHeader() {
  const hasNoSubject = useHasNoSubject()
  const notice = useEditor(({ project }) => project.notice)
  const hasNotices =
    useEditor(
      ({ checks }) =>
        kindsIn(checks, 'failed').length + requiredKindsIn(checks, 'skipped').length > 0
    ) || !!notice
  return (
    <>
      <YStack paddingHorizontal="$4" paddingVertical={hasNotices ? '$2' : 0} gap="$2">
        <SearchFailures />
        <SkippedKinds />
        {notice && <Notice message={notice} />}
      </YStack>
      {!hasNoSubject && <BackgroundRow />}
    </>
  )
}

function ListFooter() {
  const hasNoSubject = useHasNoSubject()
  return (
    <>
      <YStack paddingHorizontal="$4" paddingVertical="$2" gap="$1">
        <KindsOnRequest />
        <Caption>
          Detection can miss things. Tap a word or drag a box to hide more.
        </Caption>
      </YStack>
      {hasNoSubject && <BackgroundRow />}
    </>
  )
}

const show = (finding: Finding) =>
  setView({
    spotlight: spotlightOn(editorState().scene, finding),
    frameMs: finding.frameMs ?? 0,
  })

const toggled = <Item,>(items: readonly Item[], item: Item) =>
  items.includes(item) ? items.filter((each) => each !== item) : [...items, item]

/** A kind that starts off opens through the editor's store, since the picture then outlines it. */
function useFolding() {
  const openKinds = useEditor((state) => state.openKinds)
  const [tappedIds, setTappedIds] = useState<readonly string[]>([])
  return {
    isOpen: ({ id, kind, part }: FindingGroup) =>
      KINDS[kind].startsOn
        ? tappedIds.includes(id) === (part === 'unreadable')
        : openKinds.includes(kind),
    toggle: ({ id, kind }: FindingGroup) =>
      KINDS[kind].startsOn
        ? setTappedIds(toggled(tappedIds, id))
        : setView({ openKinds: toggled(openKinds, kind) }),
  }
}

export function FindingList({ report }: { report: CopyReport }) {
  const scene = useEditor((state) => state.scene)
  const folding = useFolding()
  const [looksFor, setLooksFor] = useState<string | null>(null)
  const names = findingNames(scene.findings)
  const items = groupsOf(scene).flatMap<FindingGroup | Finding>((group) => [
    group,
    ...(folding.isOpen(group) ? group.findings : []),
  ])

  const renderGroup = (group: FindingGroup) => (
    <GroupHeader
      group={group}
      status={groupStatusOf(group, report)}
      isOpen={folding.isOpen(group)}
      showsLooks={looksFor === group.id}
      onToggleOpen={() => folding.toggle(group)}
      onToggleLooks={() => setLooksFor(looksFor === group.id ? null : group.id)}
    />
  )
  const renderFinding = (finding: Finding) => (
    <FindingRow
      finding={finding}
      name={names.get(finding.id) ?? ''}
      status={<RowStatus finding={finding} report={report} />}
      onShow={() => show(finding)}
    />
  )

  return (
    <YStack
      flex={1}
      minHeight={0}
      borderTopWidth={1}
      borderBottomWidth={1}
      borderColor="$borderColor"
    >
      <FlashList
        data={items}
        // A first group's own hairline would double the list's.
        style={{ marginTop: -1 }}
        keyExtractor={({ id }) => id}
        getItemType={(item) => ('findings' in item ? 'group' : item.kind)}
        maintainVisibleContentPosition={{ disabled: true }}
        ListHeaderComponent={ListHeader}
        ListFooterComponent={ListFooter}
        renderItem={({ item }) =>
          'findings' in item ? renderGroup(item) : renderFinding(item)
        }
      />
    </YStack>
  )
}
