import { Badge } from '@components/common/Badge'
import { Button } from '@components/common/Button'
import { FindingRow, Question } from '@components/findings/FindingRow'
import type { Exporting } from '@hooks/useExport'
import { hideFully } from '@lib/document/edits/findings'
import type { Finding } from '@lib/document/finding'
import { KINDS } from '@lib/document/kinds'
import { commit, editorState } from '@state/editor/store'

const BADGES = {
  hidden: { icon: 'eye-off', label: 'Hidden', colour: 'success' },
  partly: { icon: 'alert-triangle', label: 'Partly hidden', colour: 'warning' },
  visible: { icon: 'eye', label: 'Visible', colour: 'warning' },
  unknown: { icon: 'loader', label: 'Checking', colour: 'secondary' },
} as const

type Props = { finding: Finding; name: string; exporting: Exporting; onShow?(): void }

export function ConfirmationRow({ finding, name, exporting, onShow }: Props) {
  const { visibilities, obstacles, choices, choose } = exporting
  const accept = () => choose({ accepted: [...choices.accepted, finding.id] })
  const badge = BADGES[visibilities[finding.id] ?? 'unknown']
  // A hand that shows is no cause for alarm.
  const isUsual = badge.colour === 'warning' && !KINDS[finding.kind].startsOn
  return (
    <FindingRow
      finding={finding}
      name={name}
      onShow={onShow}
      status={<Badge {...badge} colour={isUsual ? 'secondary' : badge.colour} />}
    >
      {obstacles.exposed.includes(finding) && (
        <Question text="It is switched on, but some of it shows.">
          <Button look="secondary" compact label="Leave as is" onPress={accept} />
          <Button
            look="soft"
            compact
            label="Hide fully"
            onPress={() => commit(hideFully(editorState().scene, finding))}
          />
        </Question>
      )}
    </FindingRow>
  )
}
