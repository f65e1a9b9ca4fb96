// How the Detection sheet groups and sums up findings. What is hidden is as the render says.
import { choiceOf, pendingFindings } from '@lib/document/choices'
import { findingsInCrop } from '@lib/document/crop'
import type { Scene } from '@lib/document/document'
import { countedByKind } from '@lib/document/edits/findings'
import type { Finding } from '@lib/document/finding'
import { FINDING_KINDS, type FindingKind, KINDS } from '@lib/document/kinds'
import { counted } from '@lib/document/wording'
import type { CopyReport } from './copyReport'
import type { Visibility } from './visibility'

/** Findings that stand apart from their kind's own group. */
type GroupPart = 'unreadable' | NonNullable<Finding['ruledOut']>

export type FindingGroup = Readonly<{
  id: string
  kind: FindingKind
  part: GroupPart | null
  title: string
  findings: readonly Finding[]
}>

const PART_TITLES: Readonly<Record<GroupPart, (count: number) => string>> = {
  unreadable: (count) => `${counted(count, 'line')} could not be read`,
  animal: (count) => (count === 1 ? 'Probably an animal' : 'Probably animals'),
  noVehicle: (count) => (count === 1 ? 'Probably a sign' : 'Probably signs'),
}

const PARTS = [null, ...(Object.keys(PART_TITLES) as GroupPart[])]

const partOf = ({ label, ruledOut }: Finding) =>
  ruledOut ?? (label === 'unreadable' ? label : null)

const objectsOf = (scene: Scene) =>
  findingsInCrop(scene).filter(({ kind }) => KINDS[kind].isObject)

const startsOn = ({ kind, ruledOut }: Finding) => KINDS[kind].startsOn && !ruledOut

/** What starts hidden comes first. */
export function groupsOf(scene: Scene): FindingGroup[] {
  const objects = objectsOf(scene)
  const groups = FINDING_KINDS.flatMap((kind) =>
    PARTS.flatMap((part) => {
      const findings = objects.filter(
        (each) => each.kind === kind && partOf(each) === part
      )
      const title = part ? PART_TITLES[part](findings.length) : KINDS[kind].label.many
      return findings.length > 0
        ? { id: `${kind} ${part}`, kind, part, title, findings }
        : []
    })
  )
  const isFirst = ({ findings }: FindingGroup) => findings.some(startsOn)
  return [...groups.filter(isFirst), ...groups.filter((group) => !isFirst(group))]
}

const withCoverage = (
  findings: readonly Finding[],
  report: CopyReport,
  coverage: Visibility['coverage']
) => findings.filter(({ id }) => report.visibilities[id]?.coverage === coverage)

/** "2 of 3 hidden". */
export function groupStatusOf({ findings }: FindingGroup, report: CopyReport) {
  const total = findings.length
  const hidden = withCoverage(findings, report, 'hidden').length
  if (hidden === total) return `${total} hidden`
  if (withCoverage(findings, report, 'visible').length === total)
    return `${total} visible`
  const isMeasured = findings.every(({ id }) => id in report.visibilities)
  return isMeasured ? `${hidden} of ${total} hidden` : `${total} found`
}

/** "4 faces hidden, 2 to review". Null when there is nothing to speak of. */
export function headlineOf(scene: Scene, report: CopyReport) {
  const pending = pendingFindings(scene)
  const settled = objectsOf(scene)
    .filter((finding) => startsOn(finding) || choiceOf(scene.document, finding).enabled)
    .filter((finding) => !pending.includes(finding))
  const hidden = withCoverage(settled, report, 'hidden')
  const [kind, otherKind] = new Set(hidden.map((finding) => finding.kind))
  const counts = [
    [withCoverage(settled, report, 'partly').length, 'partly hidden'],
    [withCoverage(settled, report, 'visible').length, 'left visible'],
    [pending.length, 'to review'],
  ] as const
  const parts = [
    ...(kind ? [`${otherKind ? hidden.length : countedByKind(hidden)} hidden`] : []),
    ...counts.filter(([count]) => count > 0).map((count) => count.join(' ')),
  ]
  if (parts.length > 0) return parts.join(', ')
  if (settled.length > 0) return `${settled.length} found`
  if (report.drawnMasks > 0) return counted(report.drawnMasks, 'drawn mask')
  return null
}
