// The app's own import, search, Apply and export, with a user who agrees to everything.
import { choiceOf, pendingFindings } from '@lib/document/choices'
import { applyFindings, switchFindings } from '@lib/document/edits/findings'
import { approveReview } from '@lib/document/edits/keyframes'
import { addLayer, newLayer } from '@lib/document/edits/layers'
import type { Finding } from '@lib/document/finding'
import { FINDING_KINDS } from '@lib/document/kinds'
import { newMask } from '@lib/document/mask'
import { folderOf } from '@lib/document/project'
import {
  checksOf,
  edited,
  type ProjectState,
  requiredKindsIn,
  sceneOf,
  withSearchUpdate,
} from '@lib/document/projectState'
import { reviewsNeeded } from '@lib/document/reviews'
import { notChecked } from '@lib/document/wording'
import { DEFAULT_TOOL_SETTINGS } from '@lib/editing/tools/settings'
import { UserError } from '@lib/errors'
import {
  type Box,
  boundsOf,
  boxToPixels,
  boxToUnit,
  cornersOf,
  intersection,
  WHOLE_PICTURE,
} from '@lib/geometry'
import { unattended } from '@lib/jobs/job'
import { files } from '@lib/platform/files'
import type { PickedFile } from '@lib/platform/files.types'
import { writeCleanCopy } from '@lib/workflow/cleanCopy'
import { choicesOf } from '@lib/workflow/exportChoices'
import { withWordsHidden } from '@lib/workflow/find'
import { importFile } from '@lib/workflow/import'
import { finishSearch, type SearchStep } from '@lib/workflow/search'
import type { MeasureOptions } from './options'

/** `spareMs` went on kinds that start off, after the app would have let the user save. */
async function searched(start: ProjectState, { skipped = [], words }: MeasureOptions) {
  const checks = checksOf(skipped, { state: 'skipped' })
  let savableAt = Infinity
  function report(step: SearchStep) {
    if (requiredKindsIn(step.state.checks, 'running').length === 0)
      savableAt = Math.min(savableAt, performance.now())
  }
  const state = await finishSearch(
    withSearchUpdate(start, { progress: 0, checks }),
    { ...unattended(), report },
    start.project.kind === 'video' ? words : []
  )
  for (const kind of FINDING_KINDS) {
    const check = state.checks[kind]
    if (check.state === 'failed') {
      throw new UserError('notReady', `${notChecked([kind])}. ${check.message}`)
    }
  }
  return { state, spareMs: Math.max(0, performance.now() - savableAt) }
}

function drawnOn(state: ProjectState, box: Box<'pixel'>) {
  const checks = checksOf(FINDING_KINDS, { state: 'skipped' })
  const mask = newMask('rect', { points: cornersOf(boxToUnit(box, state.project)) })
  const layer = newLayer('Box', mask, DEFAULT_TOOL_SETTINGS.effect)
  return edited(withSearchUpdate(state, { progress: 1, checks }), addLayer('Box', layer))
}

function agreed(start: ProjectState, { effect }: MeasureOptions) {
  const texts = pendingFindings(sceneOf(start))
  let state = edited(start, switchFindings(sceneOf(start), texts, true))
  state = edited(state, applyFindings(sceneOf(state)))
  for (const review of reviewsNeeded(sceneOf(state)))
    state = edited(state, approveReview(sceneOf(state), review))
  return edited(state, {
    label: 'Options',
    change({ layers }) {
      for (const [index, layer] of Object.values(layers).entries()) {
        Object.assign(layer.effect, effect)
        layer.seed = index
      }
    },
  })
}

function described(state: ProjectState, finding: Finding) {
  const { kind, textSubtype, label, mask, frameMs } = finding
  const bounds = mask.invert
    ? WHOLE_PICTURE
    : intersection(boundsOf(mask.points), WHOLE_PICTURE)
  const { x, y, w, h } = boxToPixels(bounds, state.project)
  return {
    kind,
    subtype: textSubtype ?? undefined,
    label,
    enabled: choiceOf(state.history.document, finding).enabled,
    box: [x, y, w, h].map(Math.round),
    frameMs: frameMs ?? undefined,
  }
}

async function exported(state: ProjectState, options: MeasureOptions) {
  const choices = choicesOf(state, options.keep)
  const format = options.format ?? choices.format
  if ((state.project.kind === 'video') !== (format === 'video' || format === 'gif')) {
    throw new UserError(
      'unsupportedFile',
      `A ${state.project.kind} cannot be saved as ${format}.`
    )
  }
  return (
    await writeCleanCopy(agreed(state, options), { ...choices, format }, unattended())
  ).path
}

/** `written` is a path in app storage, which the caller takes away. */
export async function measure(picked: PickedFile, options: MeasureOptions) {
  const start = performance.now()
  const imported = await importFile(picked, unattended())
  try {
    const opened = performance.now()
    const { state: detected, spareMs } = options.hide
      ? { state: drawnOn(imported, options.hide), spareMs: 0 }
      : await searched(imported, options)
    const isClip = imported.project.kind === 'video'
    const state = isClip
      ? detected
      : await withWordsHidden(detected, options.words, unattended())
    const found = performance.now()
    const written = options.exports ? await exported(state, options) : undefined
    const end = performance.now()
    return {
      width: state.project.width,
      height: state.project.height,
      findings: state.findings.map((finding) => described(state, finding)),
      reviews: isClip ? reviewsNeeded(sceneOf(state)).length : undefined,
      written,
      ms: {
        detect: Math.round(found - opened - spareMs),
        export: Math.round(end - found),
        total: Math.round(end - start - spareMs),
      },
    }
  } finally {
    await files.remove(folderOf(imported.project.id))
  }
}

export type Measured = Awaited<ReturnType<typeof measure>>
