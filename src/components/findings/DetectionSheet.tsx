import { Button } from '@components/common/Button'
import { Column } from '@components/common/Screen'
import { Sheet } from '@components/common/Sheet'
import { BarTextScale } from '@components/common/TextScale'
import { ToolButton } from '@components/common/ToolButton'
import { FindDialog } from '@components/find/FindDialog'
import { useCopyReport } from '@hooks/useCopyReport'
import { applyFindings } from '@lib/document/edits/findings'
import { FINDING_KINDS } from '@lib/document/kinds'
import { kindsIn } from '@lib/document/projectState'
import { EMPTY_REPORT } from '@lib/workflow/copyReport'
import { cancelSearch, searchAgain } from '@state/editor/search'
import { commit, editorState, useEditor } from '@state/editor/store'
import { type ComponentProps, type ReactNode, useEffect, useState } from 'react'
import { XStack } from 'tamagui'
import { FindingList } from './FindingList'
import { isUnasked } from './SearchStatus'
import { SheetSummary } from './SheetSummary'

type Props = Pick<ComponentProps<typeof Sheet>, 'height' | 'lowering' | 'onClose'> & {
  mainAction: ReactNode
}

function repeatSearch() {
  const { checks, project } = editorState()
  const isPhoto = project.kind === 'photo'
  void searchAgain(FINDING_KINDS.filter((kind) => isPhoto || !isUnasked(checks, kind)))
}

function Actions({ mainAction, onClose }: Pick<Props, 'mainAction' | 'onClose'>) {
  const isSearching = useEditor(({ search }) => search !== null)
  const isReading = useEditor(({ checks }) => checks.text.state === 'running')
  const [isFinding, setFinding] = useState(false)
  const apply = () => commit(applyFindings(editorState().scene)) && onClose()
  return (
    <Column>
      <XStack
        alignItems="center"
        gap="$1"
        paddingLeft="$1"
        paddingRight="$2"
        paddingVertical="$1"
      >
        <BarTextScale>
          <ToolButton
            icon="search"
            label="Find"
            disabled={isReading}
            onPress={() => setFinding(true)}
          />
          <ToolButton
            icon={isSearching ? 'x-circle' : 'refresh-cw'}
            label={isSearching ? 'Cancel' : 'Search again'}
            style={{ width: 76 }}
            onPress={isSearching ? cancelSearch : repeatSearch}
          />
          <Button look="secondary" compact label="Apply" onPress={apply} />
          {mainAction}
        </BarTextScale>
      </XStack>
      {isFinding && <FindDialog onClose={() => setFinding(false)} />}
    </Column>
  )
}

/** A clip takes long to measure, so its statuses wait for the search, and are never outdated. */
function useSheetReport() {
  const isClip = useEditor(({ project }) => project.kind === 'video')
  const isPaused = useEditor(({ search }) => isClip && search !== null)
  const { report, isCurrent } = useCopyReport({ isPaused })
  return isClip && (isPaused || !isCurrent) ? EMPTY_REPORT : report
}

export function DetectionSheet({ mainAction, ...frame }: Props) {
  const report = useSheetReport()
  const needsReading = useEditor(
    ({ checks, project }) => !!project.notice || kindsIn(checks, 'failed').length > 0
  )
  const setLow = frame.lowering?.setLow
  useEffect(() => {
    if (needsReading) setLow?.(false)
  }, [needsReading, setLow])

  return (
    <Sheet
      {...frame}
      title="Detection"
      header={<SheetSummary report={report} lowering={frame.lowering} />}
      footer={<Actions mainAction={mainAction} onClose={frame.onClose} />}
    >
      <FindingList report={report} />
    </Sheet>
  )
}
