import { choiceOf } from '@lib/document/choices'
import type { Scene } from '@lib/document/document'
import type { Finding } from '@lib/document/finding'
import { regionsOf } from '@lib/document/regions'
import type { Job } from '@lib/jobs/job'
import type { Coverage } from '@lib/render/coverage'
import { renderService } from '@lib/services/render'

export type Visibilities = Readonly<Record<string, Coverage>>

/** By finding id, from what the render really erases. In a clip, at the finding's own frame. */
export async function visibilitiesOf(scene: Scene, job: Job): Promise<Visibilities> {
  const result: Record<string, Coverage> = {}
  const byFrame = new Map<number, Finding[]>()
  for (const finding of scene.findings) {
    if (finding.kind === 'background') {
      // Scenery is blurred and not erased, so there is nothing to measure.
      result[finding.id] = choiceOf(scene.document, finding).enabled
        ? 'hidden'
        : 'visible'
    } else {
      const frameMs = finding.frameMs ?? 0
      byFrame.set(frameMs, [...(byFrame.get(frameMs) ?? []), finding])
    }
  }
  for (const [frameMs, found] of byFrame) {
    const findings = found.map(({ id, bbox, mask }) => ({ id, box: bbox, mask }))
    const request = { size: scene.size, regions: regionsOf(scene, frameMs), findings }
    for (const [id, { coverage }] of Object.entries(
      await renderService.coverage(request, job)
    ))
      result[id] = coverage
  }
  return result
}
