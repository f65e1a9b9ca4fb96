import { expect, it } from 'vitest'
import { typedLines } from '../../../../test/typedLines'
import { pointOn } from '../ocr/lineGeometry'
import type { TextLine } from '../ocr/textLine'
import { wholeLines } from './layout'

/** Two pieces of one line, cut by characters. */
function piecesOf(text: string, firstEnd: number, secondStart: number) {
  const [first] = typedLines(text.slice(0, firstEnd)) as [TextLine]
  const [second] = typedLines(text.slice(secondStart)) as [TextLine]
  const pitch = first.w / firstEnd
  return [{ ...second, ...pointOn(second, secondStart * pitch, 0) }, first]
}

it.each([
  ['apart', 9, 10],
  ['overlapping', 9, 8],
])('rejoins a line from pieces that are %s', (_, firstEnd, secondStart) => {
  const card = '4111 1111 2222 3333'
  const lines = wholeLines(piecesOf(card, firstEnd, secondStart))
  expect(lines.map(({ text, places }) => [text, places.length])).toEqual([
    [card, card.length],
  ])
})

it('keeps the columns of a table apart', () => {
  expect(wholeLines(typedLines('Total\t12.50'))).toHaveLength(2)
})
