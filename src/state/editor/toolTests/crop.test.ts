import { pendingFindings } from '@lib/document/choices'
import { cropInPixels, cropOf } from '@lib/document/crop'
import { cropTo } from '@lib/document/edits/crop'
import { statusBarDepth } from '@lib/editing/tools/crop'
import { boxToUnit, cornersOf } from '@lib/geometry'
import { expect, test } from 'vitest'
import { boxOf, findingAt, openTestCard, stepLabels } from '../../../../test/toolTesting'
import { commit, editorState, setView } from '../store'
import { undo } from '../tools'

const scene = () => editorState().scene
const kept = () => Object.values(cropInPixels(cropOf(scene().document), scene().size))

test.each([
  ['a corner', ['398,298 298,198'], [0, 0, 600, 400]],
  ['two edges', ['200,5 200,55', '2,150 102,150'], [200, 100, 600, 500]],
  ['a new rectangle', ['300,200 100,100'], [200, 200, 400, 200]],
  [
    'its inside, up to the edge',
    ['300,200 100,100', '200,150 390,150'],
    [400, 200, 400, 200],
  ],
  ['an edge past its opposite', ['200,5 200,400'], [0, 536, 800, 64]],
])('dragging %s crops, in one step', async (_, drags, box) => {
  const editor = await openTestCard('crop')
  for (const drag of drags) await editor.drag(drag)
  setView({ tool: 'find' })
  expect(kept()).toEqual(box)
  expect(stepLabels()).toEqual(['Crop'])
  undo()
  expect(kept()).toEqual([0, 0, 800, 600])
})

test('Undo drops a draft before it touches the history', async () => {
  const editor = await openTestCard('find')
  await editor.drag('100,100 200,200')
  setView({ tool: 'crop' })
  await editor.drag('398,298 298,198')
  undo()
  setView({ tool: 'find' })
  expect([editorState().history.position, kept()]).toEqual([1, [0, 0, 800, 600]])
})

test('text needs no review while all of it is cut off, and needs it again afterwards', async () => {
  const findings = [
    findingAt('out', 'text', boxOf(10, 10, 80, 14)),
    findingAt('half', 'text', boxOf(60, 40, 80, 14)),
  ]
  await openTestCard('find', {}, (state) => ({ ...state, findings }))
  const pending = () => pendingFindings(scene()).map(({ id }) => id)
  commit(cropTo(boxOf(100, 0, 300, 300), scene().size))
  expect(pending()).toEqual(['half'])
  undo()
  expect(pending()).toEqual(['out', 'half'])
})

test.each([
  [
    'a notch',
    [
      [130, 62, 130, 54],
      [50, 230, 400, 60],
    ],
    178,
  ],
  [
    'a title close under it',
    [
      [130, 62, 130, 54],
      [50, 150, 400, 60],
    ],
    150,
  ],
  ['no words at the top', [[50, 230, 400, 60]], undefined],
])('the status bar of a screenshot with %s', (_, boxes, bottom) => {
  const size = { width: 1170, height: 2532 }
  const words = boxes.map(([x, y, w, h]) => cornersOf(boxToUnit({ x, y, w, h }, size)))
  const depth = statusBarDepth(words, size)
  expect(depth && Math.round(depth * size.height)).toBe(bottom)
})
