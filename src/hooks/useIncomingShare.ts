import { forgetIncomingFiles, incomingFiles } from '@lib/platform/incomingShare'
import { router } from 'expo-router'
import { useEffect } from 'react'
import { openImported, useImportMutation } from './mutations/useImportMutation'

/** Imports what was shared, then leaves. The screen stays open if all of it was refused. */
export function useIncomingShare() {
  const { mutateAsync, data, progress } = useImportMutation()

  useEffect(() => {
    void mutateAsync(incomingFiles()).then(forgetIncomingFiles)
  }, [mutateAsync])

  useEffect(() => {
    if (!data || (data.projectIds.length === 0 && data.refusals.length > 0)) return
    // Closes any project that was open: the editor holds one at a time.
    router.dismissTo('/')
    openImported(data)
  }, [data])

  return { progress, refusals: data?.projectIds.length === 0 ? data.refusals : [] }
}
