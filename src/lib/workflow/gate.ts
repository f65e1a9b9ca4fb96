import { choiceOf, pendingFindings } from '@lib/document/choices'
import type { Finding } from '@lib/document/finding'
import type { ExportFormat } from '@lib/document/project'
import { kindsIn, type ProjectState, sceneOf } from '@lib/document/projectState'
import { reviewsNeeded } from '@lib/document/reviews'
import { counted, notChecked } from '@lib/document/wording'
import { LONGEST_GIF_MS } from '@lib/media/clip/limits'
import type { Visibilities } from './visibility'

export type ExportChoices = Readonly<{
  format: ExportFormat
  /** The frame to save, or where a GIF starts. */
  frameMs: number
  muted: boolean
  /** Findings that are on and not fully hidden, which the user chose to leave so. */
  accepted: readonly string[]
}>

export const defaultChoices = ({ project }: ProjectState): ExportChoices => ({
  format: project.defaultFormat,
  frameMs: 0,
  muted: false,
  accepted: [],
})

/** The times that an export shows. */
function spanOf({ format, frameMs }: ExportChoices) {
  if (format === 'frame') return { fromMs: frameMs, toMs: frameMs }
  if (format === 'gif') return { fromMs: frameMs, toMs: frameMs + LONGEST_GIF_MS }
  return { fromMs: 0, toMs: Infinity }
}

/** Everything that stands between a project and its export. */
export function obstaclesOf(
  work: ProjectState,
  choices: ExportChoices,
  visibilities: Visibilities
) {
  const scene = sceneOf(work)
  const { fromMs, toMs } = spanOf(choices)
  const isSpanSearched = (work.bookmark?.checkedUntilMs ?? -1) > toMs
  const isExposed = (finding: Finding) =>
    choiceOf(scene.document, finding).enabled &&
    visibilities[finding.id] !== 'hidden' &&
    !choices.accepted.includes(finding.id)
  return {
    searching: isSpanSearched ? [] : kindsIn(work.checks, 'running'),
    failed: kindsIn(work.checks, 'failed'),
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
  if (pending.length > 0)
    return `Confirm or dismiss ${counted(pending.length, 'piece')} of text.`
  if (reviews.length > 0)
    return `Review ${counted(reviews.length, 'place')} where tracking was lost.`
  if (exposed.length > 0)
    return `Settle ${counted(exposed.length, 'finding')} not fully hidden.`
  return null
}
