import { invertMask } from '@lib/document/edits/masks'
import { removePoint } from '@lib/editing/tools/adjust'
import { expect, test } from 'vitest'
import {
  expectExport,
  layers,
  openTestCard,
  stepLabels,
  topLayer,
} from '../../../../test/toolTesting'
import { commit, setView } from '../store'
import { undo, useTools } from '../tools'

test.each([
  ['rect', '200,150 100,50', '102,52 198,148', '98,100 150,152'],
  ['ellipse', '100,50 200,150', '150,100 102,100 150,148', '105,55 195,145'],
  ['polygon', '100,50 200,150', '150,100 104,100', '105,55 150,147'],
  ['polygon', '', '150,60 150,140', '110,140'],
  ['lasso', '100,50 200,50 200,150 150,80 100,150', '150,60 195,120', '150,120'],
] as const)('%s hides what it was drawn around', async (shape, path, hidden, visible) => {
  const editor = await openTestCard('shapes', { shape })
  await (path ? editor.drag(path) : editor.tap('100,50 200,50 150,150 102,52'))
  await expectExport({ hidden, visible })
  expect(stepLabels()).toHaveLength(1)
})

test('a shape drawn past the edge hides the last row, and one beside the picture is dropped', async () => {
  const editor = await openTestCard('shapes')
  await editor.drag('410,10 450,60')
  await editor.drag('100,100 200,100')
  expect(layers()).toEqual([])
  await editor.drag('350,250 420,320')
  await expectExport({ hidden: '399.5,299.5' })
})

test.each(['rect', 'ellipse'] as const)(
  'a corner resizes a %s, and its middle moves it',
  async (shape) => {
    const editor = await openTestCard('shapes', { shape })
    await editor.drag('100,50 160,110')
    await editor.tap('130,80')
    await editor.drag('165,115 225,175')
    await expectExport({ hidden: '102,110 218,110 160,168', visible: '222,110 160,172' })
    await editor.drag('160,110 260,110')
    await expectExport({ hidden: '202,110 318,110', visible: '160,110' })
    expect(stepLabels().slice(1)).toEqual(['Resize', 'Move mask'])
  }
)

test('points are added, moved and removed, down to three', async () => {
  const editor = await openTestCard('shapes')
  await editor.drag('100,100 200,200')
  await editor.tap('150,150')
  await editor.drag('150,100 150,40')
  await expectExport({ hidden: '150,50' })
  await editor.drag('200,200 280,200')
  await expectExport({ hidden: '260,195 150,50' })

  for (const spot of ['150,40', '100,100']) {
    await editor.tap(spot)
    const removal = removePoint(topLayer(), useTools.getState().activePoint ?? NaN)
    expect(removal && commit(removal)).toBe(true)
  }
  await expectExport({ hidden: '200,150', visible: '150,50 110,110' })
  expect(removePoint(topLayer(), 0)).toBeUndefined()
})

test('a handle is as easy to reach on screen at any zoom, and no easier', async () => {
  const editor = await openTestCard('shapes')
  await editor.drag('100,50 200,150')
  await editor.tap('150,100')
  editor.glideTo({ zoom: 8, x: 0.5, y: 0.5 })
  await editor.drag('212,162 292,162')
  await editor.drag('330,200 380,250')
  expect(stepLabels()).toEqual(['Rectangle', 'Resize', 'Rectangle'])
})

test('a tap selects the mask under it, and a brushed one moves whole', async () => {
  const editor = await openTestCard('brush')
  await editor.drag('50,50 150,50')
  setView({ tool: 'shapes', selectedLayerId: null })
  await editor.tap('100,55')
  await editor.drag('100,50 100,150')
  await expectExport({ hidden: '50,150 150,150', visible: '100,50' })
})

test('inverting hides everything else', async () => {
  const editor = await openTestCard('shapes')
  await editor.drag('100,50 200,150')
  commit(invertMask(topLayer().id))
  await expectExport({ hidden: '0,0 300,100', visible: '150,100' })
})

test('the pen hides nothing until it is closed, and its points move before and after', async () => {
  const editor = await openTestCard('pen')
  await editor.tap('100,50 200,50 200,150 100,150')
  await editor.drag('200,150 300,150')
  expect(stepLabels()).toEqual([])
  await editor.tap('104,54 150,100')
  await editor.drag('100,150 40,150')
  await expectExport({ hidden: '150,100 280,145 50,145', visible: '280,60' })
  expect(stepLabels()).toEqual(['Pen path', 'Move point'])
})

test.each([{ tool: 'brush' }, { panel: 'effects' }] as const)(
  'turning to %o closes an open outline, so it is hidden',
  async (view) => {
    const editor = await openTestCard('pen')
    await editor.tap('100,50 200,50 200,150 100,150')
    setView(view)
    await expectExport({ hidden: '150,100', visible: '250,100' })
    expect(stepLabels()).toEqual(['Pen path'])
    expect(useTools.getState().placed).toEqual([])
  }
)

test.each(['100,70 300,90', '150,60 300,120', '200,70 120,110'])(
  'the drag %s, by a box just drawn, draws another and leaves that one alone',
  async (path) => {
    const editor = await openTestCard('shapes')
    await editor.drag('100,50 200,70')
    await editor.drag(path)
    await expectExport({ hidden: '101,51 199,69 101,69 199,51' })
    expect(stepLabels()).toEqual(['Rectangle', 'Rectangle'])
  }
)

test('Undo takes back the last point of an open outline, and no mask', async () => {
  const editor = await openTestCard('pen')
  await editor.tap('20,20 80,20 50,80 20,20')
  await editor.tap('100,50 200,50 200,150 100,150')
  undo()
  await editor.tap('100,50')
  await expectExport({ hidden: '50,40 190,100', visible: '110,140' })
})

test('changing tool drops points that surround nothing', async () => {
  const editor = await openTestCard('pen')
  await editor.tap('100,50 200,50')
  setView({ tool: 'brush' })
  expect(useTools.getState().placed).toEqual([])
})
