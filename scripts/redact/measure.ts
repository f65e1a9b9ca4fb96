// The app's own import, search, Apply and export, with a user who agrees to everything.
import { choiceOf } from '@lib/document/choices'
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
import { importFile } from '@lib/workflow/import'
import { finishSearch } from '@lib/workflow/search'
import type { MeasureOptions } from './options'

async function searched(start: ProjectState, { skipped = [] }: MeasureOptions) {
  const checks = checksOf(skipped, { state: 'skipped' })
  const work = await finishSearch(
    withSearchUpdate(start, { progress: 0, checks }),
    unattended()
  )
  for (const kind of FINDING_KINDS) {
    const check = work.checks[kind]
    if (check.state === 'failed') {
      throw new UserError('notReady', `${notChecked([kind])}. ${check.message}`)
    }
  }
  return work
}

function drawnOn(work: ProjectState, box: Box<'pixel'>) {
  const checks = checksOf(FINDING_KINDS, { state: 'skipped' })
  const mask = newMask('rect', { points: cornersOf(boxToUnit(box, work.project)) })
  const layer = newLayer('Box', mask, DEFAULT_TOOL_SETTINGS.effect)
  return edited(withSearchUpdate(work, { progress: 1, checks }), addLayer('Box', layer))
}

function agreed(start: ProjectState, { effect }: MeasureOptions) {
  const texts = start.findings.filter(({ kind }) => kind === 'text')
  let work = edited(start, switchFindings(sceneOf(start), texts, true))
  work = edited(work, applyFindings(sceneOf(work)))
  for (const review of reviewsNeeded(sceneOf(work)))
    work = edited(work, approveReview(sceneOf(work), review))
  return edited(work, {
    label: 'Options',
    change({ layers }) {
      for (const [index, layer] of Object.values(layers).entries()) {
        Object.assign(layer.effect, effect)
        layer.seed = index
      }
    },
  })
}

function described(work: ProjectState, finding: Finding) {
  const { kind, textSubtype, mask, frameMs } = finding
  const bounds = mask.invert
    ? WHOLE_PICTURE
    : intersection(boundsOf(mask.points), WHOLE_PICTURE)
  const { x, y, w, h } = boxToPixels(bounds, work.project)
  return {
    kind,
    subtype: textSubtype ?? undefined,
    enabled: choiceOf(work.history.document, finding).enabled,
    box: [x, y, w, h].map(Math.round),
    frameMs: frameMs ?? undefined,
  }
}

async function exported(work: ProjectState, options: MeasureOptions) {
  const choices = choicesOf(work, options.keep)
  const format = options.format ?? choices.format
  if ((work.project.kind === 'video') !== (format === 'video' || format === 'gif')) {
    throw new UserError(
      'unsupportedFile',
      `A ${work.project.kind} cannot be saved as ${format}.`
    )
  }
  return (
    await writeCleanCopy(agreed(work, options), { ...choices, format }, unattended())
  ).path
}

/** `written` is a path in app storage, which the caller takes away. */
export async function measure(picked: PickedFile, options: MeasureOptions) {
  const start = performance.now()
  const imported = await importFile(picked, unattended())
  try {
    const opened = performance.now()
    const work = options.hide
      ? drawnOn(imported, options.hide)
      : await searched(imported, options)
    const found = performance.now()
    const written = options.exports ? await exported(work, options) : undefined
    const end = performance.now()
    return {
      width: work.project.width,
      height: work.project.height,
      findings: work.findings.map((finding) => described(work, finding)),
      written,
      ms: {
        detect: Math.round(found - opened),
        export: Math.round(end - found),
        total: Math.round(end - start),
      },
    }
  } finally {
    await files.remove(folderOf(imported.project.id))
  }
}

export type Measured = Awaited<ReturnType<typeof measure>>
