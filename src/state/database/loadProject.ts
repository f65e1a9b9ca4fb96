import { isDefaultChoice } from '@lib/document/choices'
import type { Choice, Layer } from '@lib/document/document'
import type { Finding } from '@lib/document/finding'
import type { Mask } from '@lib/document/mask'
import type { ProjectState } from '@lib/document/projectState'
import { UserError } from '@lib/errors'
import { asc, eq } from 'drizzle-orm'
import { type Database, transact } from './connection'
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
  const masks = new Map(rows.masks.map(({ projectId: _, id, ...mask }) => [id, mask]))

  const choices: Record<string, Choice> = {}
  const findings = rows.detections.map((row) => {
    const { projectId: _, order: __, enabled, reviewState, people, ...detection } = row
    const finding: Finding = {
      ...detection,
      ...(people && { people }),
      keyframes: tracks.get(row.id) ?? [],
    }
    const choice = { enabled, reviewState }
    if (!isDefaultChoice(finding, choice)) choices[row.id] = choice
    return finding
  })

  const layers = rows.layers.map(
    ({ projectId: _, ...layer }): Layer => ({
      ...layer,
      mask: masks.get(layer.id) as Mask,
      keyframes: tracks.get(layer.id) ?? [],
    })
  )

  const { checks, bookmark, words, looks, historyPosition } = rows.state
  const keptFields = rows.fields.filter(({ keep }) => keep)
  return {
    project: rows.project,
    metadata: Object.fromEntries(rows.fields.map(({ key, value }) => [key, value])),
    findings,
    words,
    checks,
    bookmark,
    history: {
      document: {
        layers: Object.fromEntries(layers.map((layer) => [layer.id, layer])),
        choices,
        looks,
        kept: Object.fromEntries(keptFields.map(({ key }) => [key, true])),
      },
      steps: rows.steps.map(({ projectId: _, ...step }) => step),
      position: historyPosition,
    },
  }
}
