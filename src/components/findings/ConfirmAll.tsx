import { Button } from '@components/common/Button'
import { Notice } from '@components/common/Notice'
import { pendingFindings } from '@lib/document/choices'
import { counted } from '@lib/document/wording'
import { editorState, useEditor } from '@state/editor/store'
import { hide } from './FindingRow'

export const ConfirmAllButton = ({ look }: { look: 'soft' | 'plain' }) => (
  <Button
    look={look}
    compact
    label="Confirm all"
    onPress={() => hide(pendingFindings(editorState().scene), true)}
  />
)

export function ConfirmAll() {
  const count = useEditor(({ scene }) => pendingFindings(scene).length)
  if (count === 0) return null
  return (
    <Notice tone="warning" message={`${counted(count, 'piece')} of text to review`}>
      <ConfirmAllButton look="plain" />
    </Notice>
  )
}
