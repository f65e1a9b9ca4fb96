import { Button } from '@components/common/Button'
import { Notice } from '@components/common/Notice'
import { Column, goBack } from '@components/common/Screen'
import { Caption, Heading } from '@components/common/Text'
import { SearchFailures, SearchProgress } from '@components/findings/SearchStatus'
import { MetadataDiff } from '@components/metadata/MetadataDiff'
import type { Exporting } from '@hooks/useExport'
import { choiceOf } from '@lib/document/choices'
import { findingsInCrop } from '@lib/document/crop'
import type { Finding } from '@lib/document/finding'
import { KINDS } from '@lib/document/kinds'
import { findingNames } from '@lib/document/wording'
import { keptMetadata } from '@lib/workflow/exportChoices'
import { caveatsOf, summaryOf } from '@lib/workflow/summary'
import { FlashList } from '@shopify/flash-list'
import { setView, useEditor } from '@state/editor/store'
import { useState } from 'react'
import { YStack } from 'tamagui'
import { ConfirmationRow } from './ConfirmationRow'
import { FormatOptions } from './FormatOptions'
import { TrackReviews } from './TrackReviews'

/** A longer list starts folded, so that a crowd does not bury the metadata. */
const UNFOLDED_ROWS = 12

/**
 * What needs a look comes first, and a kind that starts off is listed only where it is hidden.
 * The order is fixed on arrival, so that no row jumps under a thumb.
 */
function useListedFindings({ report, isMeasured, obstacles }: Exporting) {
  const scene = useEditor((state) => state.scene)
  const [{ document }] = useState(scene)
  const rank = (finding: Finding) => {
    const { enabled, reviewState } = choiceOf(document, finding)
    if (reviewState === 'pending') return 0
    return enabled ? 2 : 1
  }
  const isInCopy = (finding: Finding) =>
    !isMeasured ||
    finding.id in report.visibilities ||
    obstacles.pending.includes(finding)
  const matters = (finding: Finding) =>
    KINDS[finding.kind].startsOn ||
    choiceOf(document, finding).enabled ||
    choiceOf(scene.document, finding).enabled ||
    report.visibilities[finding.id]?.coverage === 'hidden'
  return findingsInCrop(scene)
    .filter(
      (finding) => KINDS[finding.kind].isObject && matters(finding) && isInCopy(finding)
    )
    .sort((a, b) => rank(a) - rank(b))
}

function openMetadata() {
  setView({ panel: 'metadata' })
  goBack()
}

type Props = { exporting: Exporting; onShow?(finding: Finding): void }

export function ExportChecklist({ exporting, onShow }: Props) {
  const state = useEditor((whole) => whole)
  const findings = useListedFindings(exporting)
  const [isUnfolded, setUnfolded] = useState(false)
  const { obstacles, report, isMeasured, choices } = exporting
  const names = findingNames(state.findings)
  const unsettled = new Set([...obstacles.pending, ...obstacles.exposed])
  const rows = findings.filter(
    (finding, index) => isUnfolded || index < UNFOLDED_ROWS || unsettled.has(finding)
  )
  const canKeepMetadata =
    choices.format !== 'gif' && Object.keys(state.metadata).length > 0

  const header = (
    <Column paddingHorizontal="$4" paddingTop="$2" paddingBottom="$1" gap="$2">
      <SearchProgress />
      <SearchFailures />
      <TrackReviews reviews={obstacles.reviews} />
      <FormatOptions choices={choices} />
      {caveatsOf(state, choices, report).map((caveat) => (
        <Notice key={caveat} tone="warning" message={caveat} />
      ))}
      <YStack>
        <Heading fontSize={15}>In this copy</Heading>
        <Caption>
          {isMeasured
            ? `${summaryOf(state, choices, report)} Look for yourself too.`
            : 'Checking…'}
        </Caption>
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
        before={state.metadata}
        after={keptMetadata(state, choices)}
        alwaysRemoved={state.project.alwaysRemoved}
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
