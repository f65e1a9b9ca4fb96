import { applyFindings, switchFindings } from '@lib/document/edits/findings'
import { lockLayer } from '@lib/document/edits/layers'
import { invertMask } from '@lib/document/edits/masks'
import { boundsOf } from '@lib/geometry'
import { expect, test } from 'vitest'
import { pathThrough } from '../../../../test/spots'
import {
  boxOf,
  expectExport,
  findingAt,
  lastMessage,
  layers,
  openTestCard,
  stepLabels,
  topLayer,
} from '../../../../test/toolTesting'
import { commit, editorState, setView } from '../store'
import { changeSettings, useTools } from '../tools'

test('a stroke hides its path from the very first point, and a tap hides a dot', async () => {
  const editor = await openTestCard('brush', { brushSize: 20 })
  await editor.drag('50,50 150,50 150,120')
  await editor.tap('300,100')
  await expectExport({
    hidden: '42,50 100,58 150,128 300,100 308,100',
    visible: '37,50 100,63 100,100 313,100',
  })
  expect(stepLabels()).toEqual(['Brush stroke', 'Brush stroke'])
})

test('a stroke that touches the last joins its layer, and stores only itself in history', async () => {
  const editor = await openTestCard('brush')
  await editor.drag('50,50 150,50')
  await editor.drag('50,70 150,150')
  const paths = editorState().history.steps[1]?.redo.map(({ path }) => path.slice(2))
  expect(paths).toEqual([['mask', 'strokes', 1]])
})

test('the brush keeps its size on screen, so it is finer when zoomed in', async () => {
  const editor = await openTestCard('brush', { brushSize: 40 })
  editor.glideTo({ zoom: 4, x: 0.25, y: 0.25 })
  await editor.drag('120,150 280,150')
  await expectExport({ hidden: '80,75 100,79 120,75', visible: '100,82 200,150' })
})

test('the eraser bares a mask again, and says so when there is none', async () => {
  const editor = await openTestCard('brush', { eraser: true, brushSize: 20 })
  await editor.drag('100,20 100,80')
  expect(lastMessage()).toMatch(/Draw over a mask/)
  changeSettings({ eraser: false })
  await editor.drag('50,50 150,50')
  changeSettings({ eraser: true })
  await editor.drag('100,20 100,80')
  await expectExport({ hidden: '60,50 140,50', visible: '100,50 100,25' })
})

test('on an inverted mask the brush still hides and the eraser still bares', async () => {
  const editor = await openTestCard('brush', { brushSize: 20 })
  await editor.drag('50,50 150,50')
  commit(invertMask(topLayer().id))
  await editor.tap('100,50')
  changeSettings({ eraser: true })
  await editor.tap('300,100')
  await expectExport({ hidden: '100,50 200,200', visible: '60,50 300,100' })
})

test('straight-line mode joins the ends of a wandering drag', async () => {
  const editor = await openTestCard('brush', { straight: true, brushSize: 10 })
  await editor.drag('50,50 150,150 250,50')
  await expectExport({ hidden: '50,50 150,50 250,50', visible: '150,150 100,100' })
})

test('the stabiliser removes a tremor and still reaches the end', async () => {
  const tremor = Array.from(
    { length: 21 },
    (_, at) => `${50 + at * 8},${100 + 7 * Math.sin((at * Math.PI) / 2)}`
  )
  async function wobble(stabiliser: boolean) {
    const editor = await openTestCard('brush', { stabiliser, brushSize: 4 })
    await editor.drag(tremor.join(' '))
    await expectExport({ hidden: '50,100 210,100' })
    return boundsOf(topLayer().mask.strokes[0]?.points ?? []).h
  }
  expect(await wobble(true)).toBeLessThan((await wobble(false)) / 2)
})

test('edge snapping pulls a stroke onto an edge, and leaves it alone far from one', async () => {
  const editor = await openTestCard('brush', { snapsToEdges: true, brushSize: 6 })
  await editor.drag('312,210 348,210')
  await editor.drag('312,100 348,100')
  await expectExport({ hidden: '330,220 330,100', visible: '330,210' })
})

test('a second finger takes the stroke back, and neither finger draws', async () => {
  const { pointer } = await openTestCard('brush')
  pointer.down({ x: 50, y: 50 }, 1)
  pathThrough('50,50 120,50').forEach(pointer.move)
  expect(useTools.getState().sketch).not.toBeNull()
  pointer.down({ x: 200, y: 200 }, 2)
  pointer.up({ x: 200, y: 200 })
  pathThrough('120,50 200,50').forEach(pointer.move)
  pointer.up({ x: 200, y: 50 })
  expect(useTools.getState().sketch).toBeNull()
  expect(stepLabels()).toEqual([])
})

test('a locked layer refuses a stroke and says so', async () => {
  const editor = await openTestCard('brush')
  await editor.drag('50,50 150,50')
  commit(lockLayer(topLayer(), true))
  await editor.drag('100,50 100,150')
  expect(lastMessage()).toMatch(/Brush 1.* is locked/)
  await expectExport({ visible: '100,150' })
})

test.each(['300,200 350,200', '150,70 350,200'])(
  'the stroke %s, away from the selected shape, stays when the shape is moved',
  async (path) => {
    const editor = await openTestCard('pen')
    await editor.tap('100,50 200,50 150,120 100,50')
    setView({ tool: 'brush' })
    await editor.drag(path)
    setView({ tool: 'shapes' })
    await editor.tap('118,56')
    await editor.drag('150,80 70,200')
    await expectExport({ hidden: '350,200 70,190', visible: '110,53' })
  }
)

const FACE = findingAt('face', 'face', boxOf(40, 40, 60, 60))
const withFace = (state) => ({ ...state, findings: [FACE] })

test('a stroke away from the selected face stays when that face is shown', async () => {
  const editor = await openTestCard('brush', {}, withFace)
  commit(applyFindings(editorState().scene))
  setView({ selectedLayerId: topLayer().id })
  await editor.drag('200,70 260,70')
  commit(switchFindings(editorState().scene, [FACE], false))
  await expectExport({ hidden: '230,70', visible: '70,70' })
})

test('the eraser works on a face before Apply, in one step, whatever is selected', async () => {
  const editor = await openTestCard('brush', { brushSize: 70 }, withFace)
  await editor.drag('200,70 260,70')
  changeSettings({ eraser: true })
  await editor.drag('10,70 50,70')
  await expectExport({ hidden: '230,70 90,70', visible: '48,70' })
  expect(stepLabels()).toEqual(['Brush stroke', 'Eraser stroke'])
})

test('paint never joins a focus layer, which would not remove what it covers', async () => {
  const editor = await openTestCard('focus')
  await editor.drag('200,150 260,150')
  setView({ tool: 'brush' })
  await editor.drag('180,150 220,150')
  expect(layers().map(({ effect }) => effect.erases)).toEqual([false, true])
})
