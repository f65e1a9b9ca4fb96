import { select } from '@lib/editing/tools/wand'
import { expect, test } from 'vitest'
import {
  expectExport,
  lastMessage,
  layers,
  openTestCard,
  stepLabels,
  topLayer,
} from '../../../../test/toolTesting'
import { editingContext, toolInput } from '../tools'

const [RED, OTHER_RED, WHITE, GROUND] = ['70,250', '200,250', '330,250', '200,100']

test.each([
  ['wand', RED, RED, `${OTHER_RED} ${WHITE} ${GROUND}`],
  ['colour', RED, `${RED} ${OTHER_RED}`, `${WHITE} ${GROUND}`],
  ['brightness', WHITE, WHITE, `${RED} ${GROUND}`],
] as const)('a tap selects by %s', async (selection, spot, hidden, visible) => {
  const editor = await openTestCard('wand', { selection })
  await editor.tap(spot)
  await expectExport({ hidden, visible })
})

test('another tolerance remakes the selected mask, in one step', async () => {
  const editor = await openTestCard('wand')
  await editor.tap(RED)
  const point = { x: 70 / 400, y: 250 / 300 }
  await toolInput.settle(() =>
    select(editingContext(), { by: 'wand', point, tolerance: 45 })
  )
  await expectExport({ hidden: `${RED} ${GROUND}`, visible: WHITE })
  expect(stepLabels()).toEqual(['Wand', 'Tolerance'])
  expect(layers()).toHaveLength(1)
})

test('a range that holds nothing says so and adds no layer', async () => {
  await openTestCard('wand')
  await toolInput.settle(() =>
    select(editingContext(), { by: 'brightness', low: 0, high: 5 })
  )
  expect(lastMessage()).toMatch(/Nothing in the picture/)
  expect(layers()).toEqual([])
})

test('a selection that ends after its project was left reaches no other', async () => {
  await openTestCard('wand')
  const outcome = await select(editingContext(), { by: 'brightness', low: 90, high: 100 })
  const late = toolInput.settle(() => openTestCard('wand').then(() => outcome))
  await late
  expect(layers()).toEqual([])
})

test('a radial focus keeps its middle sharp, and its handles move it and widen it', async () => {
  const editor = await openTestCard('focus')
  await editor.drag('100,100 140,100')
  await expectExport({ hidden: '300,100 180,100', visible: '100,100 100,125' })
  await editor.drag('100,100 280,100')
  await editor.drag('320,100 370,100')
  await expectExport({ hidden: '100,100', visible: '280,100 280,170' })
  expect(layers()).toHaveLength(1)
  expect(topLayer().effect).toMatchObject({ type: 'radialFocus', erases: false })
})

test('a linear focus blurs towards the end of the drag, and a handle turns it', async () => {
  const editor = await openTestCard('focus', { focus: 'linear' })
  await editor.drag('200,120 200,60')
  await expectExport({ hidden: '30,30 370,30', visible: '30,180 370,180' })
  await editor.drag('200,60 260,120')
  await expectExport({ hidden: '370,30 370,180', visible: '30,30 30,180' })
})
