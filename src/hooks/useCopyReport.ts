import { isSearched } from '@lib/document/projectState'
import { type CopyReport, EMPTY_REPORT, measureCopy } from '@lib/workflow/copyReport'
import { type TimeRange, WHOLE_CLIP } from '@lib/workflow/exportChoices'
import { editorState, useEditor } from '@state/editor/store'
import { showError } from '@state/messages'
import { useEffect, useState } from 'react'

type Measurement = Readonly<{ report: CopyReport; basis: readonly unknown[] }>

/**
 * What the render makes of the open project, as last measured. `isCurrent` is false from
 * an edit until it has been measured.
 */
export function useCopyReport({ fromMs, toMs }: TimeRange = WHOLE_CLIP) {
  const scene = useEditor((state) => state.scene)
  const checks = useEditor((state) => state.checks)
  const [measured, setMeasured] = useState<Measurement>()
  useEffect(() => {
    const controller = new AbortController()
    const { signal } = controller
    const basis = [scene.document, isSearched(checks), fromMs, toMs]
    measureCopy(editorState(), { fromMs, toMs }, { signal, report() {} }).then(
      (report) => signal.aborted || setMeasured({ report, basis }),
      showError
    )
    return () => controller.abort()
  }, [scene, checks, fromMs, toMs])

  const basis = [scene.document, isSearched(checks), fromMs, toMs]
  return {
    report: measured?.report ?? EMPTY_REPORT,
    isMeasured: measured !== undefined,
    isCurrent: basis.every((part, index) => part === measured?.basis[index]),
  }
}
