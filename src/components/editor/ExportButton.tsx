import { Button } from '@components/common/Button'
import { useOpenExport } from '@hooks/useSet'
import { setView } from '@state/editor/store'
import { finishDraft } from '@state/editor/tools'
import { showError } from '@state/messages'
import type { ComponentProps } from 'react'

export function ExportButton(
  button: Pick<ComponentProps<typeof Button>, 'compact' | 'style'>
) {
  const openExport = useOpenExport()
  function leave() {
    finishDraft()
    setView({ playing: false })
    openExport().catch(showError)
  }
  return <Button label="Export" onPress={leave} {...button} />
}
