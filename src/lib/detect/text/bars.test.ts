import { expect, it } from 'vitest'
import { typedLines } from '../../../../test/typedLines'
import { barsOver } from './bars'
import { pageOf } from './page'

it('gives a wrapped value one bar on each line', () => {
  const page = pageOf(typedLines('We live at 27 Quillon\nRoad these days'))
  expect(barsOver(page, { start: 11, end: 26 })).toHaveLength(2)
})
