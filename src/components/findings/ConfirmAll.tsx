import { Button } from '@components/common/Button'
import { pendingFindings } from '@lib/document/choices'
import { editorState } from '@state/editor/store'
import { hide } from './FindingRow'

export const ConfirmAllButton = () => (
  <Button
    look="soft"
    compact
    label="Confirm all"
    onPress={() => hide(pendingFindings(editorState().scene), true)}
  />
)
