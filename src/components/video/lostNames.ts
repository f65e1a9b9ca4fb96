import type { Scene } from '@lib/document/document'
import type { Review } from '@lib/document/reviews'
import { counted, findingNames, listed } from '@lib/document/wording'

const MOST_NAMED = 2

/** "Face 1 and Plate", or "5 masks". */
export function lostNames({ findings }: Scene, { losses }: Review) {
  const names = findingNames(findings)
  const lost = new Map(
    losses.map(({ layer, finding }) => [
      layer?.id ?? finding?.id,
      layer?.name ?? names.get(finding?.id ?? '') ?? '',
    ])
  )
  return lost.size > MOST_NAMED ? counted(lost.size, 'mask') : listed([...lost.values()])
}
