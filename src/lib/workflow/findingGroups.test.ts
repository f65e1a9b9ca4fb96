import { switchFindings } from '@lib/document/edits/findings'
import { edited, sceneOf } from '@lib/document/projectState'
import { unattended } from '@lib/jobs/job'
import { expect, test } from 'vitest'
import { projectWith } from '../../../test/projects'
import { boxOf, findingAt } from '../../../test/toolTesting'
import { measureCopy } from './copyReport'
import { WHOLE_CLIP } from './exportChoices'
import { groupStatusOf, groupsOf, headlineOf } from './findingGroups'

const FACES = [20, 120].map((x) => findingAt(`face ${x}`, 'face', boxOf(x, 20, 40, 40)))
const DOG = { ...findingAt('dog', 'face', boxOf(300, 20, 40, 40)), ruledOut: 'animal' }
const HAND = findingAt('hand', 'hand', boxOf(300, 120, 40, 40))
const EMAIL = findingAt('email', 'text', boxOf(20, 140, 100, 14))
const UNREAD = [180, 220].map((y) => ({
  ...findingAt(`line ${y}`, 'text', boxOf(20, y, 200, 14)),
  label: 'unreadable',
}))

const choose = (state, findings, isHidden) =>
  edited(state, switchFindings(sceneOf(state), findings, isHidden))

async function sheetOf(state) {
  const [scene, report] = [
    sceneOf(state),
    await measureCopy(state, WHOLE_CLIP, unattended()),
  ]
  return [
    headlineOf(scene, report),
    ...groupsOf(scene).map((group) => `${group.title}: ${groupStatusOf(group, report)}`),
  ]
}

test('unread lines and what is ruled out stand apart, after what starts hidden', async () => {
  expect(await sheetOf(projectWith([HAND, DOG, ...UNREAD, EMAIL, ...FACES]))).toEqual([
    '2 faces hidden, 3 to review',
    'Faces: 2 hidden',
    'Text: 1 hidden',
    '2 lines could not be read: 2 hidden',
    'Probably an animal: 1 visible',
    'Hands: 1 visible',
  ])
})

test('a face that is left visible is counted, and a visible hand is not', async () => {
  const state = choose(projectWith([...FACES, HAND, EMAIL]), [FACES[0]], false)
  expect((await sheetOf(choose(state, [EMAIL], true))).slice(0, 2)).toEqual([
    '2 hidden, 1 left visible',
    'Faces: 1 of 2 hidden',
  ])
})

test('a face that is off but under another mask is not said to be visible', async () => {
  const cover = findingAt('code', 'qr', boxOf(5, 5, 80, 80))
  const state = choose(projectWith([FACES[0], cover]), [FACES[0]], false)
  expect((await sheetOf(state))[0]).toBe('2 hidden')
})
