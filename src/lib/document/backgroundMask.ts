import { type Box, grown } from '@lib/geometry'
import { bitmapOf, cellsOf, fillOval, fillUnder, isOnAt, unionOfBitmaps } from './bitmap'
import type { Person } from './finding'
import { type Bitmap, type Mask, newMask } from './mask'
import { anchorOf } from './subject'

/** An oval this many times a face's box takes in brows, chin and cheeks. */
const FACE_OVAL = 1.25

/** Hair gives way to a subject who stands in front of it. A face gives way to nothing. */
function erasedHeads(
  others: readonly Person[],
  subjects: readonly Person[],
  sharp: Bitmap
) {
  const wholeBodies = unionOfBitmaps(
    others.flatMap(({ head, bitmap }) => (head ? [] : bitmap))
  )
  const cells = wholeBodies
    ? cellsOf(wholeBodies)
    : new Uint8Array(sharp.width * sharp.height)
  const fill = (box: Box | undefined, value: number) =>
    box && fillOval(cells, sharp, box, value)

  for (const { head } of others) fill(head, 1)
  fillUnder(cells, sharp, 0)
  for (const person of others) {
    if (person.face) fill(grown(person.face, FACE_OVAL), 1)
    else if (isOnAt(sharp, anchorOf(person))) fill(person.head, 1)
  }
  for (const { face } of subjects) fill(face, 0)
  for (const { face } of others) fill(face, 1)
  return bitmapOf(cells, sharp)
}

/** Everything but the subjects, with everyone else's head erased. */
export function backgroundMask(
  people: readonly Person[],
  ...subjectIndexes: number[]
): Mask {
  const subjects = people.filter((_, index) => subjectIndexes.includes(index))
  const others = people.filter((person) => !subjects.includes(person))
  const bitmap = unionOfBitmaps(subjects.map((person) => person.bitmap))
  const alwaysErased =
    bitmap && others.length > 0 ? erasedHeads(others, subjects, bitmap) : null
  return newMask('subject', { bitmap, alwaysErased, invert: true })
}
