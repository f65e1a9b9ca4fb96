import { layersOf } from '@lib/document/document'
import { applyFindings, setLook, switchFindings } from '@lib/document/edits/findings'
import { setKeyframe } from '@lib/document/edits/keyframes'
import * as layerEdits from '@lib/document/edits/layers'
import { keepField } from '@lib/document/edits/metadata'
import { deleteLayer } from '@lib/document/edits/visibility'
import { EFFECT_TYPES, newEffect } from '@lib/document/effect'
import { atPosition, HISTORY_LIMIT } from '@lib/document/history'
import { UNMOVED } from '@lib/document/keyframe'
import { newMask } from '@lib/document/mask'
import { edited, sceneOf, withSearchUpdate } from '@lib/document/projectState'
import { hasCode } from '@lib/errors'
import { sql } from 'drizzle-orm'
import fc from 'fast-check'
import { expect, test } from 'vitest'
import { projectWith } from '../../../test/projects'
import { boxOf, findingAt } from '../../../test/toolTesting'
import { autosaveFrom } from '../autosave'
import { transact } from './connection'
import { loadProject } from './loadProject'
import { insertProject } from './saveProject'

const strokeOf = (seed: number, length = 3) => ({
  points: Array.from({ length }, (_, at) => ({
    x: ((seed * at) % 97) / 97,
    y: at / 301,
  })),
  width: 0.02,
  erases: false,
})
const brush = (seed: number) =>
  layerEdits.addLayer(
    'Brush stroke',
    layerEdits.newLayer(
      `"Brush" ${seed}`,
      newMask('brush', { strokes: [strokeOf(seed)] }),
      newEffect('pixelate')
    )
  )
const oneOf = (items, pick: number) => items[pick % items.length]

const EDITS = [
  (_, pick) => brush(pick),
  (scene) => applyFindings(scene),
  (scene, pick) => switchFindings(scene, [oneOf(scene.findings, pick)], pick % 3 === 0),
  (scene, pick) => setLook(scene, 'face', { type: oneOf(EFFECT_TYPES, pick) }),
  (_, pick) => keepField(oneOf(['location', 'caption'], pick), pick % 3 > 0),
  (_, pick, layer) =>
    layer && layerEdits.setEffect('Strength', layer.id, { strength: pick }),
  (_, pick, layer) => layer && layerEdits.reorderLayer(layer.id, pick % 4),
  (_, pick, layer) => layer && layerEdits.lockLayer(layer, pick % 3 === 0),
  (_, pick, layer) =>
    layer && setKeyframe(layer.id, pick * 33.3, { ...UNMOVED, dx: 0.1 }),
  (scene, _, layer) =>
    layer && layerEdits.addLayer('Mirror', layerEdits.mirroredCopyOf(scene, layer)),
  (scene, _, layer) => layer && deleteLayer(scene, layer),
]

function afterEdit(state, kind: number, pick: number) {
  const scene = sceneOf(state)
  const edit = oneOf(EDITS, kind)(scene, pick, oneOf(layersOf(scene.document), pick))
  try {
    return edit ? edited(state, edit) : state
  } catch (error) {
    if (hasCode(error, 'lockedLayer')) return state
    throw error
  }
}

/** JSON has no negative zero, which a mirrored keyframe can hold. */
const asJson = (value) => JSON.parse(JSON.stringify(value))
const stored = ({ project: _, ...rest }) => asJson(rest)
const started = async () => {
  const state = projectWith([
    findingAt('face', 'face', boxOf(40, 40, 40, 40)),
    findingAt('email', 'text', boxOf(40, 200, 120, 20)),
  ])
  await insertProject(state)
  return state
}

test('no mix of edits, findings, undo, redo and reloading loses or changes a state', async () => {
  const action = fc.record({
    type: fc.constantFrom('edit', 'edit', 'edit', 'edit', 'move', 'find', 'reload'),
    kind: fc.nat(EDITS.length - 1),
    pick: fc.integer({ min: 1, max: 100 }),
  })
  const property = fc.asyncProperty(
    fc.array(action, { minLength: 20, maxLength: 40 }),
    async (actions) => {
      let state = await started()
      let autosave = autosaveFrom(state)
      let states = [asJson(state.history.document)]
      for (const { type, kind, pick } of [
        ...actions,
        { type: 'reload', kind: 0, pick: 0 },
      ]) {
        const before = state
        if (type === 'edit') state = afterEdit(state, kind, pick)
        if (state.history !== before.history)
          states = [
            ...states.slice(0, state.history.position),
            asJson(state.history.document),
          ]
        if (type === 'move')
          state = { ...state, history: atPosition(state.history, pick % states.length) }
        if (type === 'find') {
          const found = [findingAt(`found ${pick}`, 'face', boxOf(pick, pick, 20, 20))]
          state = withSearchUpdate(state, { progress: 1, found })
        }
        await autosave(state)
        if (type === 'reload') {
          state = await loadProject(state.project.id)
          expect(stored(state)).toEqual(stored(before))
          autosave = autosaveFrom(state)
        }
        expect(asJson(state.history.document)).toEqual(states[state.history.position])
      }
      expect(
        states.map((_, position) => asJson(atPosition(state.history, position).document))
      ).toEqual(states)
    }
  )
  await fc.assert(property, { numRuns: 25 })
})

const pragma = async (text: string) =>
  (await transact((database) => database.values(sql.raw(`PRAGMA ${text}`))))[0][0]

test('history keeps the last hundred steps, in under 10 MB among 50 layers', async () => {
  const bytesBefore = (await pragma('page_count')) * (await pragma('page_size'))
  let state = await started()
  const autosave = autosaveFrom(state)
  for (let count = 0; count < 50; count++) state = edited(state, brush(count))
  const [{ id }] = layersOf(state.history.document)
  for (let count = 0; count < HISTORY_LIMIT; count++) {
    state = edited(state, {
      label: `Stroke ${count}`,
      change: ({ layers }) => void layers[id].mask.strokes.push(strokeOf(count, 300)),
    })
    await autosave(state)
  }
  const { steps } = (await loadProject(state.project.id)).history
  expect([steps.length, steps[0].label]).toEqual([100, 'Stroke 0'])
  expect(
    (await pragma('page_count')) * (await pragma('page_size')) - bytesBefore
  ).toBeLessThan(10e6)
})

test('a save that finds the disk full changes nothing, and the next one makes up for it', async () => {
  const start = await started()
  const autosave = autosaveFrom(start)
  const huge = newMask('brush', { strokes: [strokeOf(1, 100_000)] })
  let state = edited(
    start,
    layerEdits.addLayer('Huge', layerEdits.newLayer('Huge', huge, newEffect('mosaic')))
  )

  await pragma(`max_page_count = ${await pragma('page_count')}`)
  await expect(autosave(state)).rejects.toThrow('Not enough space')
  expect(stored(await loadProject(start.project.id))).toEqual(stored(start))

  await pragma('max_page_count = 1000000')
  state = edited(state, brush(2))
  await autosave(state)
  const { history } = await loadProject(start.project.id)
  expect(history.steps.map(({ label }) => label)).toEqual(['Huge', 'Brush stroke'])
  expect(layersOf(history.document)[0].mask.strokes[0].points).toHaveLength(100_000)
})

test('fields that have no column are stored, changed and removed like any other', async () => {
  const face = { ...findingAt('face', 'face', boxOf(40, 40, 40, 40)), ruledOut: 'animal' }
  let state = projectWith([face], { setId: 'holiday' })
  await insertProject(state)
  const autosave = autosaveFrom(state)
  const [setAll, unsetAll] = [{ size: 1 }, undefined].map((value) => ({
    label: 'Change',
    change(document) {
      const [layer] = Object.values(document.layers)
      for (const record of [document, layer, layer.mask]) {
        if (value) record.later = value
        else delete record.later
      }
    },
  }))
  for (const edit of [brush(1), setAll, unsetAll]) {
    state = edited(state, edit)
    await autosave(state)
    const loaded = await loadProject(state.project.id)
    expect(stored(loaded)).toEqual(stored(state))
    expect(loaded.project.setId).toBe('holiday')
  }
})
