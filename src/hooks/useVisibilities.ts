import type { Scene } from '@lib/document/document'
import { type Visibilities, visibilitiesOf } from '@lib/workflow/visibility'
import { showError } from '@state/messages'
import { useEffect, useState } from 'react'

/** The last measured result. `isCurrent` is false while a newer scene is being measured. */
export function useVisibilities(scene: Scene) {
  const [measured, setMeasured] = useState<{ scene: Scene; visibilities: Visibilities }>()
  useEffect(() => {
    const controller = new AbortController()
    const { signal } = controller
    visibilitiesOf(scene, { signal, report() {} }).then(
      (visibilities) => signal.aborted || setMeasured({ scene, visibilities }),
      showError
    )
    return () => controller.abort()
  }, [scene])
  return {
    visibilities: measured?.visibilities ?? {},
    isCurrent:
      measured?.scene.document === scene.document &&
      measured.scene.findings.length === scene.findings.length,
  }
}
