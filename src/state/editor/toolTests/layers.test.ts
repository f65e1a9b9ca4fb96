import { choiceOf } from '@lib/document/choices'
import type { Layer } from '@lib/document/document'
import { applyFindings } from '@lib/document/edits/findings'
import {
  addLayer,
  copyMask,
  lockLayer,
  mirroredCopyOf,
  reorderLayer,
  setEffect,
} from '@lib/document/edits/layers'
import { changeMask, invertMask } from '@lib/document/edits/masks'
import { deleteLayer, showLayer } from '@lib/document/edits/visibility'
import { previewRegionsOf } from '@lib/document/regions'
import { expect, test } from 'vitest'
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
import { commit, editorState, moveTo, setView } from '../store'
import { redo, undo } from '../tools'

const scene = () => editorState().scene
const names = () => layers().map(({ name }) => name)

async function openThreeBoxes() {
  const editor = await openTestCard('shapes')
  for (const path of ['20,20 80,80', '150,20 210,80', '280,20 340,80'])
    await editor.drag(path)
  return { editor, boxes: layers() as [Layer, Layer, Layer] }
}

test.each([
  ['shapes', { shape: 'ellipse' }, '40,220 100,280'],
  ['brush', {}, '50,250 90,250'],
  ['wand', {}, '70,250'],
] as const)(
  'a mirrored copy of a %s mask covers the other half',
  async (tool, settings, path) => {
    const editor = await openTestCard(tool, settings)
    await (tool === 'wand' ? editor.tap(path) : editor.drag(path))
    commit(addLayer('Duplicate mirrored', mirroredCopyOf(scene(), topLayer())))
    await expectExport({ hidden: '70,250 330,250', visible: '330,50 200,250' })
  }
)

test('reordering moves one layer and keeps the others in order', async () => {
  const { boxes } = await openThreeBoxes()
  commit(reorderLayer(boxes[2].id, 0))
  expect(names()).toEqual(['Rectangle 3', 'Rectangle 1', 'Rectangle 2'])
  commit(reorderLayer(boxes[0].id, 1))
  expect(stepLabels()).toHaveLength(4)
})

test('a copied mask replaces the other, which keeps its effect', async () => {
  const { boxes } = await openThreeBoxes()
  commit(setEffect('Black bar', boxes[2].id, { type: 'blackBar' }))
  commit(copyMask(scene(), boxes[0], boxes[2]))
  commit(deleteLayer(scene(), boxes[0]))
  await expectExport({ hidden: '50,50 180,50', visible: '310,50' })
  expect(topLayer().effect.type).toBe('blackBar')
})

test('a locked layer refuses every edit that would change it', async () => {
  const { boxes } = await openThreeBoxes()
  const [locked, other] = boxes
  commit(lockLayer(locked, true))
  const before = scene().document
  const edits = [
    setEffect('Opacity', locked.id, { opacity: 1 }),
    changeMask('Move mask', locked.id, { points: [] }),
    invertMask(locked.id),
    reorderLayer(locked.id, 2),
    copyMask(scene(), other, locked),
    showLayer(scene(), locked, false),
    deleteLayer(scene(), locked),
  ]
  expect(edits.filter(commit)).toEqual([])
  expect(lastMessage()).toMatch(/Rectangle 1.* is locked/)
  expect(scene().document).toBe(before)
})

test('solo shows one layer, leaves the export and the redo steps alone, and ends when another is drawn', async () => {
  const { editor, boxes } = await openThreeBoxes()
  const shownIds = () =>
    previewRegionsOf(scene(), 0, editorState().soloLayerId).map(({ id }) => id)
  undo()
  setView({ soloLayerId: boxes[1].id })
  expect(shownIds()).toEqual([boxes[1].id])
  await expectExport({ hidden: '50,50 180,50', visible: '310,50' })
  redo()
  await expectExport({ hidden: '50,50 180,50 310,50' })
  setView({ soloLayerId: boxes[0].id })
  await editor.drag('20,140 80,200')
  expect(shownIds()).toHaveLength(4)
})

test("hiding, showing or deleting a finding's layer switches the finding in the same step", async () => {
  const face = findingAt('face', 'face', boxOf(40, 40, 60, 60))
  await openTestCard('find', {}, (work) => ({ ...work, findings: [face] }))
  const isOn = () => choiceOf(scene().document, face).enabled
  commit(applyFindings(scene()))
  commit(showLayer(scene(), topLayer(), false))
  expect(isOn()).toBe(false)
  commit(showLayer(scene(), topLayer(), true))
  expect(isOn()).toBe(true)
  commit(deleteLayer(scene(), topLayer()))
  await expectExport({ visible: '70,70' })
  moveTo(3)
  expect([isOn(), layers().length]).toEqual([true, 1])
})
