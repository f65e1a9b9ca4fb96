import { nesting } from '@lib/detect/boxes'
import { lineBounds } from '@lib/detect/ocr/lineGeometry'
import { plateCandidatesIn } from '@lib/detect/plates/finder'
import { intersectionOverUnion } from '@lib/geometry'
import { type Example, fitLogistic, summaryOf } from './logistic'
import { labelledSearches } from './pictures'

/** The `plates` set is left out, as it labels only one plate in each photo. */
export const PLATE_SETS = ['streets', 'everyday']

export async function fitPlates(folders: readonly string[]) {
  const examples: Example[] = []
  const options = { kinds: ['plate'] } as const
  for await (const { search, labels } of labelledSearches(folders, options)) {
    for (const { lettering, evidence } of (await plateCandidatesIn(search)).candidates) {
      const box = lineBounds(lettering)
      const isPositive = labels.some((label) => intersectionOverUnion(label, box) > 0.22)
      // A part of a plate is neither.
      if (isPositive || !labels.some((label) => nesting(label, box) > 0.3))
        examples.push({ evidence, isPositive })
    }
  }
  const weights = fitLogistic(examples)
  console.log(`plates: ${summaryOf(examples, weights)}`)
  return weights
}
