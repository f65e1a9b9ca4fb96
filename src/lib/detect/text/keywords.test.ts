import fc from 'fast-check'
import { expect, it } from 'vitest'
import { typedLines } from '../../../../test/typedLines'
import { keywordMatches } from './keywords'
import { pageOf, textOf } from './page'

function found(text: string, keyword: string) {
  const page = pageOf(typedLines(text))
  return keywordMatches(page, [keyword]).map((match) => textOf(page, match))
}

it.each([
  ['oliver', '[OLIVER], [0liver] and [OIiver]'],
  ['Marnie', 'Ask [Mamie] or [MARNIE]'],
  ['Zoë Müller', 'From [Zoe Muller] to [ZOE\nMULLER] and [ZoeMuller]'],
  ['okafor', 'Follow @[theokafor]99 or [okafor]-logistics'],
  ['thornbury', 'Ms [Thombury] and Mr [Thornbuxy]'],
  ['Ann', "[Ann]'s annual planning"],
  ['Ali', 'Thanks [Ali], and thanks all'],
  ['07700 900461', 'It is [07700900461], not 07700 900462'],
  ['王晓明', '收货人[王晓明]的包裹'],
  ['...', 'Wait... what?'],
  ['a+b (c', 'Is [a+b (c] a pattern'],
])('finds %j in %j', (keyword, example) => {
  const expected = [...example.matchAll(/\[([^\]]*)\]/g)].map(([, text]) => text)
  expect(found(example.replace(/[[\]]/g, ''), keyword)).toEqual(expected)
})

it('finds any word wherever it stands, in any case', () => {
  const word = fc.stringMatching(/^[a-z]{2,12}$/)
  fc.assert(
    fc.property(fc.array(word), word, fc.array(word), (before, keyword, after) => {
      const text = [...before, keyword.toUpperCase(), ...after].join(' ')
      expect(found(text, keyword).join(' ')).toContain(keyword.toUpperCase())
    })
  )
})
