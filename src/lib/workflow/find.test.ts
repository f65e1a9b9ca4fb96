import { pendingFindings } from '@lib/document/choices'
import { switchFindings } from '@lib/document/edits/findings'
import { edited, sceneOf, withSearchUpdate } from '@lib/document/projectState'
import { regionsOf } from '@lib/document/regions'
import { boundsOf, centreOf, contains, cornersOf } from '@lib/geometry'
import { unattended } from '@lib/jobs/job'
import { files } from '@lib/platform/files'
import fc from 'fast-check'
import { beforeAll, expect, test } from 'vitest'
import { renderDocument } from '../../../test/documents'
import { projectWith } from '../../../test/projects'
import { withWordsHidden } from './find'
import { hideAllText, toggleWordAt } from './findLines'
import { searchPhoto } from './searchPhoto'

const LINES = [
  '[Ask] [the] [walrus] [about] [lunch]',
  '[A] [WALRUS] [never] [waits] [long]',
  '[Write] [to] [walrus@example.com] [today]',
]
const WORDS = LINES.join(' ').match(/(?<=\[)[^\]]+/g)
const WALRUSES = ['walrus', 'WALRUS', 'walrus@example.com']

let searched = projectWith([])
let marked = []

beforeAll(async () => {
  const page = await renderDocument(LINES, { width: 1100 })
  const { width, height } = page.pixels
  const workingCopyUri = 'projects/find/source.png'
  await files.write(workingCopyUri, page.png)
  marked = page.marked
  searched = projectWith([], { width, height, workingCopyUri })
  const request = {
    project: searched.project,
    kinds: ['text'],
    known: [],
    bookmark: null,
  }
  await searchPhoto(request, {
    ...unattended(),
    report(update) {
      searched = withSearchUpdate(searched, update)
    },
  })
}, 120_000)

/** Each word is wholly under one bar, or has its middle in the open. */
function hiddenWords(state) {
  const bars = regionsOf(sceneOf(state)).map(({ mask }) => boundsOf(mask.points))
  return WORDS.filter((word, at) => {
    const isHidden = bars.some((bar) =>
      cornersOf(marked[at]).every((corner) => contains(bar, corner))
    )
    expect(
      bars.some((bar) => contains(bar, centreOf(marked[at]))),
      word
    ).toBe(isHidden)
    return isHidden
  })
}

test('a word is hidden in any case, confirmed, and never stored', async () => {
  const found = await withWordsHidden(searched, ['Walrus'], unattended())
  expect(hiddenWords(found)).toEqual(WALRUSES)
  expect(pendingFindings(sceneOf(found))).toEqual([])
  expect(found.findings).toHaveLength(3)
  expect(JSON.stringify(found)).not.toMatch(/walrus/i)
})

test('finding it again adds no row, and hides what was left visible', async () => {
  const found = await withWordsHidden(searched, ['walrus'], unattended())
  const shown = edited(found, switchFindings(sceneOf(found), found.findings, false))
  expect(hiddenWords(shown)).toEqual([])
  const again = await withWordsHidden(shown, ['walrus'], unattended())
  expect([hiddenWords(again), again.findings]).toEqual([WALRUSES, found.findings])
})

test('with all text hidden, each tap shows or hides its own word and no other', () => {
  const barred = edited(searched, hideAllText(sceneOf(searched), searched.words))
  expect(Object.keys(barred.history.document.layers)).toHaveLength(LINES.length)
  expect(pendingFindings(sceneOf(barred))).toEqual([])
  fc.assert(
    fc.property(fc.array(fc.nat(WORDS.length - 1), { maxLength: 12 }), (taps) => {
      let state = barred
      for (const at of taps)
        state = edited(
          state,
          toggleWordAt(sceneOf(state), state.words, centreOf(marked[at]))
        )
      const isEven = (at) => taps.filter((tap) => tap === at).length % 2 === 0
      expect(hiddenWords(state)).toEqual(WORDS.filter((_, at) => isEven(at)))
      const again = edited(state, hideAllText(sceneOf(state), state.words))
      expect(hiddenWords(again)).toEqual(WORDS)
    })
  )
})
