import { Button } from '@components/common/Button'
import { Notice } from '@components/common/Notice'
import { Column, goBack } from '@components/common/Screen'
import { Caption, Heading } from '@components/common/Text'
import { ConfirmAll } from '@components/findings/ConfirmAll'
import { SearchFailures, SearchProgress } from '@components/findings/SearchStatus'
import { MetadataDiff } from '@components/metadata/MetadataDiff'
import type { Exporting } from '@hooks/useExport'
import { choiceOf } from '@lib/document/choices'
import type { Finding } from '@lib/document/finding'
import { KINDS } from '@lib/document/kinds'
import { findingNames } from '@lib/document/wording'
import { keptMetadata } from '@lib/workflow/cleanCopy'
import { caveatsOf, summaryOf } from '@lib/workflow/summary'
import { FlashList } from '@shopify/flash-list'
import { editorState, setView, useEditor } from '@state/editor/store'
import { useState } from 'react'
import { YStack } from 'tamagui'
import { ConfirmationRow } from './ConfirmationRow'
import { FormatOptions } from './FormatOptions'
import { TrackReviews } from './TrackReviews'

/** A longer list starts folded, so that a crowd does not bury the metadata. */
const UNFOLDED_ROWS = 12

/** What needs a look comes first. The order is fixed on arrival, so no row jumps under a thumb. */
function useOrderedFindings() {
  const findings = useEditor((state) => state.findings)
  const [{ document }] = useState(() => editorState().scene)
  const rank = (finding: Finding) => {
    const { enabled, reviewState } = choiceOf(document, finding)
    if (reviewState === 'pending') return 0
    if (enabled) return 2
    return KINDS[finding.kind].startsOn ? 1 : 3
  }
  return findings
    .filter(({ kind }) => KINDS[kind].isObject)
    .sort((a, b) => rank(a) - rank(b))
}

function openMetadata() {
  setView({ panel: 'metadata' })
  goBack()
}

type Props = { exporting: Exporting; onShow?(finding: Finding): void }

export function ExportChecklist({ exporting, onShow }: Props) {
  const work = useEditor((state) => state)
  const findings = useOrderedFindings()
  const [isUnfolded, setUnfolded] = useState(false)
  const { obstacles, visibilities, choices } = exporting
  const names = findingNames(work.findings)
  const unsettled = new Set([...obstacles.pending, ...obstacles.exposed])
  const rows = findings.filter(
    (finding, index) => isUnfolded || index < UNFOLDED_ROWS || unsettled.has(finding)
  )
  const canKeepMetadata =
    choices.format !== 'gif' && Object.keys(work.metadata).length > 0

  const header = (
    <Column paddingHorizontal="$4" paddingTop="$2" paddingBottom="$1" gap="$2">
      <FormatOptions choices={choices} choose={exporting.choose} />
      <SearchProgress />
      <SearchFailures />
      {caveatsOf(work).map((caveat) => (
        <Notice key={caveat} tone="warning" message={caveat} />
      ))}
      <TrackReviews reviews={obstacles.reviews} />
      <ConfirmAll />
      <YStack>
        <Heading fontSize={15}>What was found</Heading>
        <Caption>{`${summaryOf(work, visibilities)} Look for yourself too.`}</Caption>
      </YStack>
    </Column>
  )
  const footer = (
    <Column padding="$4" gap="$3">
      {rows.length < findings.length && (
        <Button
          look="secondary"
          compact
          label={`Show all ${findings.length}`}
          onPress={() => setUnfolded(true)}
        />
      )}
      <MetadataDiff
        before={work.metadata}
        after={keptMetadata(work, choices.format)}
        alwaysRemoved={work.project.alwaysRemoved}
      />
      {canKeepMetadata && (
        <Button look="plain" compact label="Choose what to keep" onPress={openMetadata} />
      )}
    </Column>
  )
  return (
    <FlashList
      data={rows}
      keyExtractor={({ id }) => id}
      getItemType={({ kind }) => kind}
      maintainVisibleContentPosition={{ disabled: true }}
      ListHeaderComponent={header}
      ListFooterComponent={footer}
      renderItem={({ item }) => (
        <Column>
          <ConfirmationRow
            finding={item}
            name={names.get(item.id) ?? ''}
            exporting={exporting}
            onShow={onShow && (() => onShow(item))}
          />
        </Column>
      )}
    />
  )
}
