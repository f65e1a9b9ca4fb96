import { isSearched } from '@lib/document/projectState'
import { type CopyReport, EMPTY_REPORT, measureCopy } from '@lib/workflow/copyReport'
import { WHOLE_CLIP } from '@lib/workflow/exportChoices'
import { editorState, useEditor } from '@state/editor/store'
import { showError } from '@state/messages'
import { useEffect, useState } from 'react'

type Measurement = Readonly<{ report: CopyReport; basis: readonly unknown[] }>

/**
 * What the render makes of the open project, as last measured. `isCurrent` is false from
 * an edit until it has been measured.
 */
export function useCopyReport({ range = WHOLE_CLIP, isPaused = false } = {}) {
  const { fromMs, toMs } = range
  const scene = useEditor((state) => state.scene)
  const checks = useEditor((state) => state.checks)
  const [measured, setMeasured] = useState<Measurement>()
  useEffect(() => {
    if (isPaused) return
    const controller = new AbortController()
    const { signal } = controller
    const basis = [scene.document, isSearched(checks), fromMs, toMs]
    measureCopy(editorState(), { fromMs, toMs }, { signal, report() {} }).then(
      (report) => signal.aborted || setMeasured({ report, basis }),
      showError
    )
    return () => controller.abort()
  }, [scene, checks, fromMs, toMs, isPaused])

  const basis = [scene.document, isSearched(checks), fromMs, toMs]
  return {
    report: measured?.report ?? EMPTY_REPORT,
    isMeasured: measured !== undefined,
    isCurrent: basis.every((part, index) => part === measured?.basis[index]),
  }
}
