import { setTimeout } from 'node:timers/promises'
import { choiceOf } from '@lib/document/choices'
import { applyFindings } from '@lib/document/edits/findings'
import { lockLayer } from '@lib/document/edits/layers'
import { UNMOVED } from '@lib/document/keyframe'
import type { ProjectState } from '@lib/document/projectState'
import { DOUBLE_TAP_MS } from '@lib/editing/canvas/pointer'
import { cornersOf } from '@lib/geometry'
import { describe, expect, test } from 'vitest'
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

const FACE = findingAt('face', 'face', boxOf(40, 40, 60, 60))
const EMAIL = findingAt('email', 'text', boxOf(200, 40, 100, 14))
const HAND = findingAt('hand', 'hand', boxOf(180, 100, 160, 100))
const WORDS = [boxOf(200, 40, 100, 14), boxOf(200, 58, 40, 14), boxOf(240, 140, 50, 14)]

const openFound = () =>
  openTestCard('find', {}, (work) => ({
    ...work,
    findings: [FACE, EMAIL, HAND],
    words: WORDS.map(cornersOf),
  }))

test('a tap switches a finding off and on again', async () => {
  const editor = await openFound()
  await editor.tap('70,70 250,47')
  await expectExport({ visible: '70,70 250,47' })
  expect(choiceOf(editorState().scene.document, EMAIL).reviewState).toBe('dismissed')
  await editor.tap('70,70')
  await expectExport({ hidden: '70,70' })
})

test('a tap on a word hides it once, even beside a finding or in a hand', async () => {
  const editor = await openFound()
  await editor.tap('220,61 260,147 260,147')
  await expectExport({ hidden: '202,65 238,65 260,147 250,47', visible: '200,180' })
  expect(stepLabels()).toEqual(['Hide word', 'Hide word'])
  expect(topLayer().effect.type).toBe('blackBar')
})

test('a box dragged two lines under a tapped word leaves the word hidden', async () => {
  const editor = await openFound()
  await editor.tap('220,65')
  await editor.drag('198,86 300,98')
  await expectExport({ hidden: '202,65 238,65 250,92' })
  expect(stepLabels()).toEqual(['Hide word', 'Box'])
})

test('a tap on a box that was drawn over a face selects it, and does not show the face', async () => {
  const editor = await openFound()
  await editor.drag('60,60 150,120')
  await editor.tap('70,70')
  await expectExport({ hidden: '45,45' })
  expect(stepLabels()).toEqual(['Box'])
})

test('a hand takes taps only while its group is open, and never one beside a face', async () => {
  const held = findingAt('held', 'face', boxOf(300, 170, 20, 20))
  const editor = await openTestCard('find', {}, (state) => ({
    ...state,
    findings: [HAND, held],
  }))
  await editor.tap('220,150')
  expect(stepLabels()).toEqual([])
  setView({ openKinds: ['hand'] })
  await editor.tap('220,150 294,180')
  expect(stepLabels()).toEqual(['Hide 1 hand', 'Show 1 face'])
})

test('holding a face shows the original for as long, and is no tap', async () => {
  const { pointer, holds } = await openFound()
  pointer.down({ x: 70, y: 70 }, 1)
  await expect.poll(() => holds).toEqual([true])
  pointer.up({ x: 78, y: 70 })
  await setTimeout(DOUBLE_TAP_MS + 1)
  expect(holds).toEqual([true, false])
  expect(stepLabels()).toEqual([])
})

test('a drag draws a box, also from on top of a finding', async () => {
  const editor = await openFound()
  await editor.drag('70,70 150,180')
  await expectExport({ hidden: '148,178 45,45', visible: '152,178' })
})

test('a double tap zooms in and out and switches nothing', async () => {
  const editor = await openFound()
  const zooms = [0, 1].map(() => {
    editor.press({ x: 70, y: 70 })
    editor.press({ x: 72, y: 70 })
    return editor.viewport().zoom
  })
  expect(zooms).toEqual([3, 1])
  expect(stepLabels()).toEqual([])
})

test('quick taps on different things are both heard', async () => {
  const editor = await openFound()
  editor.press({ x: 70, y: 70 })
  await editor.tap('250,47')
  await expectExport({ visible: '70,70 250,47' })
})

test('a finding whose layer is locked stays as it is', async () => {
  const editor = await openFound()
  commit(applyFindings(editorState().scene))
  for (const layer of layers()) commit(lockLayer(layer, true))
  await editor.tap('70,70')
  expect(lastMessage()).toMatch(/is locked/)
  await expectExport({ hidden: '70,70' })
})

describe('in a clip', () => {
  const keyframes = [0, 4000].map((frameMs) => ({
    frameMs,
    transform: { ...UNMOVED, dx: frameMs / 8000 },
    auto: true,
    state: 'followed' as const,
  }))
  // The tools never read a clip's pixels here, so a photo can stand for its frames.
  const asClip = (work: ProjectState): ProjectState => ({
    ...work,
    project: { ...work.project, kind: 'video' },
    findings: [{ ...FACE, frameMs: 0, keyframes }],
  })

  test('dragging a tracked finding makes a manual keyframe at that frame, in one step', async () => {
    const editor = await openTestCard('find', {}, asClip)
    setView({ frameMs: 2000 })
    await editor.drag('170,70 170,170')
    await expectExport({ hidden: '170,170', visible: '170,70' })
    expect(topLayer().keyframes).toMatchObject([{ frameMs: 2000, auto: false }])
    expect(editorState().selectedLayerId).toBe(topLayer().id)
    expect(stepLabels()).toHaveLength(1)
    setView({ frameMs: 4000 })
    await expectExport({ hidden: '270,70' })
  })

  test('a drawn mask covers the whole clip, and then runs between its keyframes', async () => {
    const editor = await openTestCard('shapes', {}, asClip)
    setView({ frameMs: 1000 })
    await editor.drag('40,140 100,200')
    setView({ frameMs: 3000 })
    await editor.drag('70,170 270,170')
    await editor.drag('300,200 340,200')
    await expectExport({ hidden: '242,170 338,170', visible: '70,170' })
    setView({ frameMs: 2000 })
    await expectExport({ hidden: '170,170', visible: '70,170 270,170' })
    setView({ frameMs: 0 })
    await expectExport({ hidden: '70,170', visible: '110,170' })
  })

  test('a stroke lands under the finger on a moving mask, and travels with it', async () => {
    const editor = await openTestCard('brush', {}, asClip)
    commit(applyFindings(editorState().scene))
    setView({ frameMs: 2000, selectedLayerId: topLayer().id })
    await editor.tap('170,120')
    await expectExport({ hidden: '170,130' })
    setView({ frameMs: 0 })
    await expectExport({ hidden: '70,130', visible: '170,130' })
  })
})
