import { choiceOf } from '@lib/document/choices'
import { type Layer, layersOf, type Scene } from '@lib/document/document'
import { KINDS } from '@lib/document/kinds'
import { METADATA_FIELDS, METADATA_KEYS } from '@lib/document/metadata'
import {
  isSearched,
  type ProjectState,
  requiredKindsIn,
  sceneOf,
} from '@lib/document/projectState'
import {
  clockTime,
  counted,
  listed,
  midSentence,
  notChecked,
} from '@lib/document/wording'
import type { CopyReport } from './copyReport'
import { type ExportChoices, keptMetadata } from './exportChoices'
import type { Visibility } from './visibility'

const COVERAGE_NAMES = { hidden: 'Hidden', partly: 'Partly hidden', visible: 'Visible' }

const BACKGROUND_NAMES = {
  erased: 'Background erased.',
  blurred: 'Background blurred.',
  partlyBlurred: 'Background partly blurred.',
}

const isPresent = (part: string | false | null | undefined): part is string => !!part

/** "Hidden", or in a clip "Visible from 0:00 to 0:05". */
export function statusOf({ coverage, shownDuring }: Visibility, isMoving: boolean) {
  const [first, ...later] = shownDuring
  if (!first || !isMoving) return COVERAGE_NAMES[coverage]
  const endMs =
    1000 * Math.max(Math.round(first.toMs / 1000), Math.floor(first.fromMs / 1000) + 1)
  const more = later.length > 0 ? `, and ${counted(later.length, 'more time')}` : ''
  return `Visible from ${clockTime(first.fromMs)} to ${clockTime(endMs)}${more}`
}

/** A kind that starts off is usually visible, so it counts only once some of it is hidden. */
function countsOf({ findings, document }: Scene, { visibilities }: CopyReport) {
  const counts = { hidden: 0, partly: 0, visible: 0 }
  for (const finding of findings) {
    const coverage = visibilities[finding.id]?.coverage
    const matters = KINDS[finding.kind].startsOn || choiceOf(document, finding).enabled
    if (coverage && (matters || coverage === 'hidden')) counts[coverage]++
  }
  return counts
}

function findingsSentence(state: ProjectState, report: CopyReport) {
  const { hidden, partly, visible } = countsOf(sceneOf(state), report)
  if (hidden + partly + visible === 0)
    return isSearched(state.checks) ? 'Nothing found to hide.' : 'Not fully checked.'
  const parts = [
    `${hidden} hidden`,
    partly > 0 && `${partly} partly hidden`,
    visible > 0 && `${visible} left visible`,
  ]
  return `${parts.filter(isPresent).join(', ')}.`
}

function metadataSentence(state: ProjectState, choices: ExportChoices) {
  const metadata = keptMetadata(state, choices)
  const kept = METADATA_KEYS.filter((key) => key in metadata).map((key) =>
    midSentence(METADATA_FIELDS[key].label)
  )
  return kept.length > 0 ? `Keeps ${listed(kept)}.` : 'All metadata is removed.'
}

/** "3 hidden, 1 left visible. 2 drawn masks. All metadata is removed." */
export function summaryOf(
  state: ProjectState,
  choices: ExportChoices,
  report: CopyReport
) {
  const { drawnMasks, background } = report
  return [
    findingsSentence(state, report),
    drawnMasks > 0 && `${counted(drawnMasks, 'drawn mask')}.`,
    background && BACKGROUND_NAMES[background],
    choices.format === 'video' && choices.muted && 'Muted.',
    metadataSentence(state, choices),
  ]
    .filter(isPresent)
    .join(' ')
}

function skippedSentence({ checks }: ProjectState) {
  const skipped = requiredKindsIn(checks, 'skipped')
  if (skipped.length === 0) return null
  const untilMs = Math.min(...skipped.map((kind) => checks[kind].checkedUntilMs ?? 0))
  return `${notChecked(skipped)}${untilMs >= 1000 ? ` after ${clockTime(untilMs)}` : ''}.`
}

/** What does not stop an export, but may not be what the user expects of it. */
export function caveatsOf(
  state: ProjectState,
  { format, muted }: ExportChoices,
  { stylingLayers, background }: CopyReport
) {
  const named = (layers: readonly Layer[]) =>
    listed(layers.map(({ name }) => `“${name}”`))
  // A finding's switched-off layer is in the list of findings already.
  const invisible = layersOf(state.history.document).filter(
    ({ visible, detectionId }) => !visible && !detectionId
  )
  return [
    skippedSentence(state),
    background &&
      background !== 'erased' &&
      'Bodies and scenery are only blurred, not erased, and may still be recognised.',
    stylingLayers.length > 0 &&
      `Only styled, so what is underneath may be recovered: ${named(stylingLayers)}.`,
    invisible.length > 0 && `Switched off, so not in the export: ${named(invisible)}.`,
    format === 'video' && !muted && state.project.soundNotice,
  ].filter(isPresent)
}
