import { backgroundMask } from '@lib/document/backgroundMask'
import { isOnAt } from '@lib/document/bitmap'
import { layerOfFinding } from '@lib/document/document'
import { blurBackground } from '@lib/document/edits/background'
import { applyFindings, switchFindings } from '@lib/document/edits/findings'
import { deleteLayer, showLayer } from '@lib/document/edits/visibility'
import { regionsOf } from '@lib/document/regions'
import { isCompanionIn } from '@lib/document/subject'
import { loadProject } from '@state/database/loadProject'
import { describe, expect, test } from 'vitest'
import {
  boxOf,
  expectExport,
  groupOf,
  lastMessage,
  openTestCard,
  personAt,
} from '../../../../test/toolTesting'
import { commit, editorState, saveNow, showProject } from '../store'

const PEOPLE = [personAt(40), personAt(280)]
const scene = () => editorState().scene
const finding = (id: string) => scene().findings.find((each) => each.id === id)
const background = () => finding('background')
const backgroundLayer = () => layerOfFinding(scene().document, 'background')
const hiddenFaces = () =>
  regionsOf(scene())
    .map(({ id }) => id)
    .filter((id) => id.startsWith('face'))
const blur = (isOn: boolean) => commit(blurBackground(scene(), background(), isOn))
const open = (people = PEOPLE) =>
  openTestCard('subject', {}, (state) => ({ ...state, findings: groupOf(people) }))

const ENDINGS = {
  'its switch': () => blur(false),
  'hiding its layer': () => commit(showLayer(scene(), backgroundLayer(), false)),
  'deleting its layer': () => commit(deleteLayer(scene(), backgroundLayer())),
}

describe.each(Object.entries(ENDINGS))('when %s ends Blur background', (_, end) => {
  test.each([false, true])(
    'the subject’s face is hidden again (applied: %s)',
    async (isApplied) => {
      await open()
      if (isApplied) commit(applyFindings(scene()))
      blur(true)
      await expectExport({ hidden: '320,60 200,150', visible: '80,60 80,200' })
      await saveNow()
      showProject(await loadProject(editorState().project.id))
      expect(hiddenFaces()).toEqual(['face1'])
      end()
      await expectExport({ hidden: '80,60 320,60', visible: '200,150' })
    }
  )

  test('a face that the user chose to show stays so', async () => {
    await open()
    commit(switchFindings(scene(), [finding('face0')], false))
    blur(true)
    end()
    expect(hiddenFaces()).toEqual(['face1'])
  })

  test('a project of format 1 hides the face that it had switched off', async () => {
    await open(PEOPLE.map(({ bbox, bitmap }) => ({ bbox, bitmap })))
    const findings = [...groupOf(PEOPLE).slice(0, 2), background()]
    showProject({ ...editorState(), findings })
    commit(switchFindings(scene(), [background()], true))
    commit(switchFindings(scene(), [finding('face0')], false))
    commit(applyFindings(scene()))
    expect(isOnAt(backgroundLayer().mask.alwaysErased, { x: 0.8, y: 0.9 })).toBe(true)
    end()
    expect(hiddenFaces().sort()).toEqual(['face0', 'face1'])
  })
})

test('hiding the subject’s face by hand overrules the background', async () => {
  await open()
  blur(true)
  commit(switchFindings(scene(), [finding('face0')], true))
  await expectExport({ hidden: '80,60 200,150', visible: '80,200' })
})

test('taps add and remove subjects, but never the last', async () => {
  const editor = await open()
  blur(true)
  await editor.tap('200,100')
  expect(lastMessage()).toMatch(/Nobody/)
  await editor.tap('320,200')
  await expectExport({ hidden: '200,150', visible: '80,60 320,60 320,200' })
  await editor.tap('80,200 320,60')
  expect(lastMessage()).toMatch(/Someone must stay sharp/)
  await expectExport({ hidden: '80,60 80,200', visible: '320,60 320,200' })
})

test('someone who touches the subject stays sharp, with their face erased even if switched off', async () => {
  const people = [personAt(40, 160), personAt(120)]
  await open(people)
  commit(switchFindings(scene(), [finding('face1')], false))
  blur(true)
  await expectExport({ hidden: '160,60 300,150', visible: '80,60 160,200' })
  expect(people.map((each) => isCompanionIn(backgroundLayer().mask, each))).toEqual([
    false,
    true,
  ])
})

test('a head with no face is erased, and the body under it is not', () => {
  const stranger = { ...personAt(280), face: undefined }
  const { alwaysErased } = backgroundMask([PEOPLE[0], stranger], 0)
  const spots = [boxOf(320, 25, 0, 0), boxOf(320, 200, 0, 0), boxOf(80, 60, 0, 0)]
  expect(spots.map((spot) => isOnAt(alwaysErased, spot))).toEqual([true, false, false])
})
