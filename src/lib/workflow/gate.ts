import { choiceOf, pendingFindings } from '@lib/document/choices'
import type { Finding } from '@lib/document/finding'
import { type ProjectState, requiredKindsIn, sceneOf } from '@lib/document/projectState'
import { reviewsNeeded } from '@lib/document/reviews'
import { counted, notChecked } from '@lib/document/wording'
import type { Job } from '@lib/jobs/job'
import { type CopyReport, measureCopy } from './copyReport'
import { type ExportChoices, rangeOf } from './exportChoices'
import { caveatsOf, summaryOf } from './summary'

/** Everything that stands between a project and its export. */
export function obstaclesOf(
  state: ProjectState,
  choices: ExportChoices,
  { visibilities }: CopyReport
) {
  const scene = sceneOf(state)
  const { fromMs, toMs } = rangeOf(choices)
  function isExposed(finding: Finding) {
    const visibility = visibilities[finding.id]
    return (
      visibility !== undefined &&
      visibility.coverage !== 'hidden' &&
      choiceOf(scene.document, finding).enabled &&
      choices.accepted[finding.id] !== visibility.shownAmount
    )
  }
  return {
    // A frame or a GIF waits too, since a later detection is tracked backwards into it.
    searching: requiredKindsIn(state.checks, 'running'),
    failed: requiredKindsIn(state.checks, 'failed'),
    pending: pendingFindings(scene),
    reviews: reviewsNeeded(scene).filter(
      ({ frameMs, untilMs }) => frameMs <= toMs && (untilMs ?? Infinity) >= fromMs
    ),
    exposed: scene.findings.filter(isExposed),
  }
}

export type Obstacles = ReturnType<typeof obstaclesOf>

/** Why the export must wait, or null when nothing is in its way. */
export function reasonToWait({
  searching,
  failed,
  pending,
  reviews,
  exposed,
}: Obstacles) {
  if (searching.length > 0) return 'Detection has not finished.'
  if (failed.length > 0) return `${notChecked(failed)}: try again or skip.`
  if (pending.length > 0) return `Review ${counted(pending.length, 'piece')} of text.`
  if (reviews.length > 0)
    return `Review ${counted(reviews.length, 'place')} where tracking was lost.`
  if (exposed.length > 0)
    return `Settle ${counted(exposed.length, 'finding')} not fully hidden.`
  return null
}

/** Measures a copy, and gives all that can be said of it before it is written. */
export async function assessCopy(state: ProjectState, choices: ExportChoices, job: Job) {
  const report = await measureCopy(state, rangeOf(choices), job)
  const obstacles = obstaclesOf(state, choices, report)
  return {
    report,
    obstacles,
    reason: reasonToWait(obstacles),
    summary: summaryOf(state, choices, report),
    caveats: caveatsOf(state, choices, report),
  }
}
