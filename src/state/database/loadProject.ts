import { isDefaultChoice } from '@lib/document/choices'
import { type Choice, EMPTY_DOCUMENT, type Layer } from '@lib/document/document'
import type { Checks, Finding } from '@lib/document/finding'
import { FINDING_KINDS } from '@lib/document/kinds'
import {
  checksOf,
  defaultExportOptions,
  type ProjectState,
} from '@lib/document/projectState'
import { UserError } from '@lib/errors'
import { asc, eq } from 'drizzle-orm'
import { type Database, transact } from './connection'
import { fromRow } from './rows'
import * as tables from './schema'

async function rowsOf(database: Database, id: string) {
  const { projects, projectStates, detections, layers, masks, tracks } = tables
  const { historyEntries: steps, metadataFields: fields } = tables
  const select = () => database.select()
  const [project] = await select().from(projects).where(eq(projects.id, id))
  const [state] = await select()
    .from(projectStates)
    .where(eq(projectStates.projectId, id))
  if (!project || !state)
    throw new UserError('notReady', 'This project no longer exists.')
  return {
    project,
    state,
    detections: await select()
      .from(detections)
      .where(eq(detections.projectId, id))
      .orderBy(asc(detections.order)),
    layers: await select().from(layers).where(eq(layers.projectId, id)),
    masks: await select().from(masks).where(eq(masks.projectId, id)),
    tracks: await select().from(tracks).where(eq(tracks.projectId, id)),
    steps: await select()
      .from(steps)
      .where(eq(steps.projectId, id))
      .orderBy(asc(steps.seq)),
    fields: await select().from(fields).where(eq(fields.projectId, id)),
  }
}

export async function loadProject(projectId: string): Promise<ProjectState> {
  const rows = await transact((database) => rowsOf(database, projectId))
  const tracks = new Map(rows.tracks.map(({ id, keyframes }) => [id, keyframes]))
  const masks = new Map(
    rows.masks.map(({ projectId: _, id, ...mask }) => [id, fromRow(mask)])
  )

  const choices: Record<string, Choice> = {}
  const findings = rows.detections.map((row) => {
    const { projectId: _, order: __, enabled, reviewState, people, ...detection } = row
    const finding: Finding = {
      ...fromRow(detection),
      ...(people && { people }),
      keyframes: tracks.get(row.id) ?? [],
    }
    const choice = { enabled, reviewState }
    if (!isDefaultChoice(finding, choice)) choices[row.id] = choice
    return finding
  })

  const layers = rows.layers.map(
    ({ projectId: _, ...layer }) =>
      ({
        ...fromRow(layer),
        mask: masks.get(layer.id),
        keyframes: tracks.get(layer.id) ?? [],
      }) as Layer
  )

  const project = fromRow(rows.project)
  const { checks, bookmark, words, looks, historyPosition, exportOptions, rest } =
    rows.state
  const kept = rows.fields.flatMap(({ key, keep }) =>
    keep === null ? [] : [[key, keep]]
  )
  return {
    project,
    metadata: Object.fromEntries(rows.fields.map(({ key, value }) => [key, value])),
    findings,
    words,
    // A kind that is newer than the project was never looked for.
    checks: { ...checksOf(FINDING_KINDS, { state: 'skipped' }), ...checks } as Checks,
    bookmark,
    exportOptions: { ...defaultExportOptions(project), ...exportOptions },
    history: {
      document: {
        ...EMPTY_DOCUMENT,
        ...rest,
        layers: Object.fromEntries(layers.map((layer) => [layer.id, layer])),
        choices,
        looks,
        kept: Object.fromEntries(kept),
      },
      steps: rows.steps.map(({ projectId: _, ...step }) => step),
      position: historyPosition,
    },
  }
}
