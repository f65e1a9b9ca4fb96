import { Badge } from '@components/common/Badge'
import { Button } from '@components/common/Button'
import { FindingRow, Question } from '@components/findings/FindingRow'
import type { Exporting } from '@hooks/useExport'
import { hideFully } from '@lib/document/edits/findings'
import type { Finding } from '@lib/document/finding'
import { requiredKindsIn } from '@lib/document/projectState'
import { statusOf } from '@lib/workflow/summary'
import type { Visibility } from '@lib/workflow/visibility'
import { setExportOptions } from '@state/editor/exportOptions'
import { searchAgain } from '@state/editor/search'
import { commit, editorState, useEditor } from '@state/editor/store'

const BADGES = {
  hidden: { icon: 'eye-off', colour: 'success' },
  partly: { icon: 'alert-triangle', colour: 'warning' },
  visible: { icon: 'eye', colour: 'warning' },
} as const

/** For a finding that is on and yet shows. */
function ExposureQuestion({
  finding,
  visibility,
}: {
  finding: Finding
  visibility: Visibility
}) {
  const isSearching = useEditor(({ checks }) => checks[finding.kind].state === 'running')
  const { isUnfinished, shownAmount } = visibility
  if (isUnfinished && isSearching) return null

  function accept() {
    const { accepted } = editorState().exportOptions
    setExportOptions({ accepted: { ...accepted, [finding.id]: shownAmount } })
  }
  function mend() {
    const { scene, checks } = editorState()
    if (isUnfinished)
      void searchAgain([finding.kind, ...requiredKindsIn(checks, 'skipped')])
    else commit(hideFully(scene, finding))
  }
  return (
    <Question
      text={
        isUnfinished
          ? 'The search stopped before following it to the end.'
          : 'It should be hidden, but some of it shows.'
      }
    >
      <Button look="secondary" compact label="Leave as is" onPress={accept} />
      <Button
        look="soft"
        compact
        label={isUnfinished ? 'Finish the search' : 'Hide fully'}
        onPress={mend}
      />
    </Question>
  )
}

type Props = { finding: Finding; name: string; exporting: Exporting; onShow?(): void }

export function ConfirmationRow({ finding, name, exporting, onShow }: Props) {
  const { report, obstacles, choices } = exporting
  const visibility = report.visibilities[finding.id]
  const isMoving = choices.format === 'video' || choices.format === 'gif'
  const status = visibility ? (
    <Badge {...BADGES[visibility.coverage]} label={statusOf(visibility, isMoving)} />
  ) : (
    <Badge icon="loader" label="Checking" colour="secondary" />
  )
  return (
    <FindingRow finding={finding} name={name} onShow={onShow} status={status}>
      {visibility && obstacles.exposed.includes(finding) && (
        <ExposureQuestion finding={finding} visibility={visibility} />
      )}
    </FindingRow>
  )
}
