import { expect, test } from 'vitest'
import { projectWith } from '../../../../test/projects'
import { boxOf, findingAt } from '../../../../test/toolTesting'
import { backgroundMask } from '../backgroundMask'
import { bitmapOf } from '../bitmap'
import { layersOf } from '../document'
import { edited, sceneOf } from '../projectState'
import { regionsOf } from '../regions'
import { blurBackground, chooseSubject } from './background'

const GRID = { width: 40, height: 30 }

function personAt(column: number) {
  const cells = Array.from({ length: 40 * 30 }, (_, at) =>
    Number(at % 40 >= column && at % 40 < column + 8)
  )
  return { bbox: boxOf(column * 10, 0, 80, 300), bitmap: bitmapOf(cells, GRID) }
}

const people = [personAt(4), personAt(28)]
const background = {
  ...findingAt('background', 'background', people[0].bbox),
  mask: backgroundMask(people, 0),
  people,
}
const start = projectWith([
  findingAt('near', 'face', boxOf(60, 40, 40, 40)),
  findingAt('far', 'face', boxOf(300, 40, 40, 40)),
  background,
])
const blurred = edited(start, blurBackground(sceneOf(start), background, true))
const hiddenIds = (work) => regionsOf(sceneOf(work)).map(({ id }) => id)

test('blurring the background adds one layer, and shows only the subject’s face', () => {
  expect(layersOf(blurred.history.document)).toHaveLength(1)
  expect(hiddenIds(blurred)).toEqual(['far', 'background'])
})

test('stopping hides that face again', () => {
  const stopped = edited(blurred, blurBackground(sceneOf(blurred), background, false))
  expect(hiddenIds(stopped)).toEqual(['near', 'far'])
})

test('choosing another subject swaps the faces and the mask', () => {
  const chosen = edited(blurred, chooseSubject(sceneOf(blurred), { x: 0.8, y: 0.5 }))
  expect(hiddenIds(chosen)).toEqual(['near', 'background'])
  expect(layersOf(chosen.history.document).map(({ mask }) => mask)).toEqual([
    backgroundMask(people, 1),
  ])
})

test('a tap on nobody says so', () => {
  expect(() =>
    edited(blurred, chooseSubject(sceneOf(blurred), { x: 0.5, y: 0.5 }))
  ).toThrow('Nobody was found there')
})
