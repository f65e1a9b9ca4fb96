import { unionOfBitmaps } from './bitmap'
import type { Person } from './finding'
import { type Mask, newMask } from './mask'

/** Everything but the subject, with everyone else erased. */
export function backgroundMask(people: readonly Person[], subjectIndex: number): Mask {
  const others = people.filter((_, index) => index !== subjectIndex)
  return newMask('subject', {
    bitmap: people[subjectIndex]?.bitmap ?? null,
    alwaysErased: unionOfBitmaps(others.map(({ bitmap }) => bitmap)),
    invert: true,
  })
}
