import { pickMedia } from '@lib/platform/picker'
import { useState } from 'react'
import { openImported, useImportMutation } from './mutations/useImportMutation'

/** Picks files and imports them. The first opens in the editor. */
export function useImport() {
  const importing = useImportMutation()
  const [pickerError, setPickerError] = useState<unknown>(null)

  function clear() {
    setPickerError(null)
    importing.reset()
  }

  async function start() {
    clear()
    const picked = await pickMedia({ multiple: true, kinds: ['photo', 'video'] })
    openImported(await importing.mutateAsync(picked))
  }

  return {
    start: () => void start().catch(setPickerError),
    isBusy: importing.isPending,
    progress: importing.progress,
    refusals: importing.data?.refusals ?? [],
    pickerError,
    clear,
  }
}
