import { expect, test } from 'vitest'
import { projectWith } from '../../../../test/projects'
import { boxOf, findingAt } from '../../../../test/toolTesting'
import { choiceOf } from '../choices'
import { layersOf } from '../document'
import { atPosition } from '../history'
import { edited, sceneOf, withSearchUpdate } from '../projectState'
import { regionsOf } from '../regions'
import { applyFindings, setLook, switchFindings } from './findings'
import { lockLayer } from './layers'

const [left, right] = [
  findingAt('left', 'face', boxOf(40, 40, 40, 40)),
  findingAt('right', 'face', boxOf(85, 40, 40, 40)),
]
const email = findingAt('email', 'text', boxOf(40, 200, 120, 20))
const hand = findingAt('hand', 'hand', boxOf(300, 200, 40, 40))
const start = projectWith([left, right, email, hand])

const hiddenIds = (work) => regionsOf(sceneOf(work)).map(({ id }) => id)
const switched = (work, finding, isOn) =>
  edited(work, switchFindings(sceneOf(work), [finding], isOn))
const applied = (work) => edited(work, applyFindings(sceneOf(work)))

test('a finding that is on is hidden before Apply, and looks the same after it', () => {
  expect(hiddenIds(start)).toEqual(['left', 'right', 'email'])
  expect(regionsOf(sceneOf(applied(start)))).toEqual(regionsOf(sceneOf(start)))
})

test('Apply makes one layer for each finding that is on, once', () => {
  const work = applied(applied(switched(start, right, false)))
  expect(layersOf(work.history.document).map(({ name }) => name)).toEqual([
    'Face 1',
    'Email',
  ])
  expect(work.history.steps.map(({ label }) => label)).toEqual([
    'Show 1 face',
    'Detect: 1 face, 1 piece of text',
  ])
})

test('switching a finding after Apply switches its layer', () => {
  const off = switched(applied(start), left, false)
  expect(hiddenIds(off)).toEqual(['right', 'email'])
  expect(hiddenIds(switched(off, left, true))).toEqual(['left', 'right', 'email'])
})

test('text starts on and pending, and switching it settles it', () => {
  const choice = (work) => choiceOf(work.history.document, email)
  expect(choice(start)).toEqual({ enabled: true, reviewState: 'pending' })
  expect(choice(applied(start)).reviewState).toBe('pending')
  expect(choice(switched(start, email, true))).toEqual({
    enabled: true,
    reviewState: 'confirmed',
  })
  expect(choice(switched(start, email, false))).toEqual({
    enabled: false,
    reviewState: 'dismissed',
  })
})

test('a face yields to a neighbour that is off, except in its own box', () => {
  const [region] = regionsOf(sceneOf(switched(start, right, false)))
  expect(region).toMatchObject({ id: 'left', spared: [right.bbox], core: left.bbox })
})

test('undoing to before a finding arrived leaves it hidden', () => {
  const late = findingAt('late', 'face', boxOf(200, 40, 40, 40))
  const work = withSearchUpdate(applied(start), { progress: 1, found: [late] })
  expect(hiddenIds({ ...work, history: atPosition(work.history, 0) })).toContain('late')
})

test('a locked layer keeps its finding on, and its look', () => {
  let work = applied(start)
  work = edited(work, lockLayer(layersOf(work.history.document)[0], true))
  expect(() => switched(work, left, false)).toThrow('Face 1 is locked')
  work = edited(work, setLook(sceneOf(work), 'face', { type: 'emoji' }))
  expect(regionsOf(sceneOf(work)).map(({ effect }) => effect.type)).toEqual([
    'gaussianBlur',
    'emoji',
    'blackBar',
  ])
})
