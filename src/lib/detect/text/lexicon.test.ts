import fc from 'fast-check'
import { expect, test } from 'vitest'
import { isListed } from './lexicon'

test('finds the words of a list, and no others', () => {
  const word = fc.stringMatching(/^[a-c']{1,4}$/)
  fc.assert(
    fc.property(fc.uniqueArray(word, { minLength: 1 }), word, (words, other) => {
      const list = `\n${words.toSorted().join('\n')}\n`
      for (const each of [...words, other, ''])
        expect(isListed(list, each)).toBe(words.includes(each))
    }),
    { seed: 3 }
  )
})
