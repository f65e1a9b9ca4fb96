import { Badge } from '@components/common/Badge'
import { Button } from '@components/common/Button'
import { Notice } from '@components/common/Notice'
import { Footer } from '@components/common/Screen'
import { Caption } from '@components/common/Text'
import { BarTextScale } from '@components/common/TextScale'
import { choiceOf } from '@lib/document/choices'
import { applyFindings } from '@lib/document/edits/findings'
import type { Finding } from '@lib/document/finding'
import { FINDING_KINDS, type FindingKind } from '@lib/document/kinds'
import { findingNames } from '@lib/document/wording'
import { spotlightOn } from '@lib/editing/canvas/spotlight'
import { FlashList } from '@shopify/flash-list'
import { searchAgain } from '@state/editor/search'
import { commit, editorState, setView, useEditor } from '@state/editor/store'
import { useState } from 'react'
import { XStack, YStack } from 'tamagui'
import { BackgroundRow } from './BackgroundRow'
import { ConfirmAll } from './ConfirmAll'
import { FindingRow } from './FindingRow'
import { GroupHeader } from './GroupHeader'
import { SearchFailures, SearchProgress, SkippedKinds } from './SearchStatus'

type Group = { id: FindingKind; findings: readonly Finding[] }

function itemsOf(all: readonly Finding[], folded: readonly FindingKind[]) {
  return FINDING_KINDS.flatMap<Group | Finding>((kind) => {
    const findings = all.filter((finding) => finding.kind === kind)
    if (findings.length === 0 || kind === 'background') return []
    return [{ id: kind, findings }, ...(folded.includes(kind) ? [] : findings)]
  })
}

function ChoiceStatus({ finding }: { finding: Finding }) {
  const { enabled, reviewState } = choiceOf(
    useEditor(({ scene }) => scene.document),
    finding
  )
  if (reviewState === 'pending')
    return <Badge icon="alert-circle" label="Needs review" colour="warning" />
  return <Caption>{enabled ? 'Hidden' : 'Left visible'}</Caption>
}

function Notices() {
  const notice = useEditor(({ project }) => project.notice)
  const foundNothing = useEditor(
    ({ findings, checks }) =>
      findings.every(({ kind }) => kind === 'background') &&
      FINDING_KINDS.every((kind) => checks[kind].state === 'done')
  )
  return (
    <YStack paddingHorizontal="$4" gap="$2">
      <SearchFailures />
      <SkippedKinds />
      {notice && <Notice message={notice} />}
      {foundNothing && (
        <Notice message="Nothing was found. Detection can miss things, so look for yourself: tap a word or drag a box to hide it." />
      )}
      <ConfirmAll />
    </YStack>
  )
}

const show = (finding: Finding) =>
  setView({
    spotlight: spotlightOn(editorState().scene, finding),
    frameMs: finding.frameMs ?? 0,
  })

function apply() {
  commit(applyFindings(editorState().scene))
  setView({ panel: null, spotlight: null })
}

export function DetectionPanel() {
  const findings = useEditor((state) => state.findings)
  const isSearching = useEditor(({ search }) => search !== null)
  const [folded, setFolded] = useState<readonly FindingKind[]>([])
  const [looksFor, setLooksFor] = useState<FindingKind | null>(null)
  const names = findingNames(findings)

  const renderGroup = ({ id: kind, findings: members }: Group) => (
    <GroupHeader
      kind={kind}
      findings={members}
      isFolded={folded.includes(kind)}
      showsLooks={looksFor === kind}
      onFold={() =>
        setFolded(
          folded.includes(kind)
            ? folded.filter((each) => each !== kind)
            : [...folded, kind]
        )
      }
      onToggleLooks={() => setLooksFor(looksFor === kind ? null : kind)}
    />
  )
  const renderFinding = (finding: Finding) => (
    <FindingRow
      finding={finding}
      name={names.get(finding.id) ?? ''}
      status={<ChoiceStatus finding={finding} />}
      onShow={() => show(finding)}
    />
  )

  return (
    <>
      <YStack paddingLeft="$4" paddingRight="$1">
        <BarTextScale>
          <SearchProgress />
        </BarTextScale>
      </YStack>
      <YStack flex={1} minHeight={0}>
        <FlashList
          data={itemsOf(findings, folded)}
          keyExtractor={({ id }) => id}
          getItemType={(item) => ('findings' in item ? 'group' : item.kind)}
          maintainVisibleContentPosition={{ disabled: true }}
          ListHeaderComponent={Notices}
          ListFooterComponent={BackgroundRow}
          renderItem={({ item }) =>
            'findings' in item ? renderGroup(item) : renderFinding(item)
          }
        />
      </YStack>
      <Footer>
        <XStack gap="$2">
          <Button
            look="secondary"
            icon="refresh-cw"
            label="Search again"
            disabled={isSearching}
            style={{ flexShrink: 1 }}
            onPress={() => searchAgain(FINDING_KINDS)}
          />
          <Button label="Apply" style={{ flexGrow: 1 }} onPress={apply} />
        </XStack>
      </Footer>
    </>
  )
}
