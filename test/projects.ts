import { newLayer } from '@lib/document/edits/layers'
import { type Effect, newEffect } from '@lib/document/effect'
import type { Finding } from '@lib/document/finding'
import { FINDING_KINDS } from '@lib/document/kinds'
import { newMask } from '@lib/document/mask'
import { newId } from '@lib/document/newId'
import {
  checksOf,
  newProjectState,
  type ProjectState,
  withSearchUpdate,
} from '@lib/document/projectState'
import { type Box, cornersOf } from '@lib/geometry'

/** A searched 400 by 300 photo that has no file. */
export function projectWith(
  found: readonly Finding[],
  project: Partial<ProjectState['project']> = {}
) {
  const start = newProjectState(
    {
      id: newId(),
      kind: 'photo',
      sourceUri: 'photo.jpg',
      workingCopyUri: 'projects/none/source.jpeg',
      thumbnailUri: null,
      width: 400,
      height: 300,
      durationMs: null,
      fps: null,
      hasSound: false,
      defaultFormat: 'jpeg',
      notice: null,
      alwaysRemoved: [],
      createdAt: 1,
      updatedAt: 1,
      exportCount: 0,
      ...project,
    },
    { location: '48.85,2.29', caption: `Rob'); DROP TABLE projects; -- \0 日本語` }
  )
  const checks = checksOf(FINDING_KINDS, { state: 'done' })
  return withSearchUpdate(start, { progress: 1, found, checks })
}

/** A rectangle that the user drew. */
export const boxLayer = (
  name: string,
  box: Box = { x: 0.1, y: 0.1, w: 0.2, h: 0.2 },
  effect: Partial<Effect> = {}
) =>
  newLayer(
    name,
    newMask('rect', { points: cornersOf(box) }),
    newEffect('blackBar', effect)
  )
