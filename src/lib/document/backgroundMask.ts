import { type Box, boxToPixels, clamp, grown, type Size } from '@lib/geometry'
import { bitmapOf, cellsOf, isOnAt, unionOfBitmaps } from './bitmap'
import type { Person } from './finding'
import { type Bitmap, type Mask, newMask } from './mask'
import { anchorOf } from './subject'

/** An oval this many times a face's box takes in brows, chin and cheeks. */
const FACE_OVAL = 1.25

/** Sets every cell that the oval inside a box touches. */
export function fillOval(cells: Uint8Array, grid: Size, box: Box, value: number) {
  const { x, y, w, h } = boxToPixels(box, grid)
  const column = (place: number) => clamp(place, 0, grid.width)
  const last = Math.min(grid.height, y + h)
  for (let row = Math.max(0, Math.floor(y)); row < last; row++) {
    const fromMiddle = Math.max(0, Math.abs(row + 0.5 - y - h / 2) - 0.5) / (h / 2)
    const half = (w / 2) * Math.sqrt(Math.max(0, 1 - fromMiddle ** 2))
    const start = row * grid.width
    cells.fill(
      value,
      start + column(Math.floor(x + w / 2 - half)),
      start + column(Math.ceil(x + w / 2 + half))
    )
  }
}

function clearUnder(cells: Uint8Array, { runs }: Bitmap) {
  let start = 0
  runs.forEach((length, index) => {
    if (index % 2 === 1) cells.fill(0, start, start + length)
    start += length
  })
}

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
  clearUnder(cells, sharp)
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
