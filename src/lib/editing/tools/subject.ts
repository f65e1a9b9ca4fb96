import { isOnAt } from '@lib/document/bitmap'
import { toggleSubject } from '@lib/document/edits/background'
import type { Person } from '@lib/document/finding'
import { anchorOf, backgroundOf } from '@lib/document/subject'
import { UserError } from '@lib/errors'
import { contains, cornersOf, type Point, type Size } from '@lib/geometry'
import { gapBetween, gapToPolygon, nearest } from '../canvas/plane'
import { MASK_REACH } from './placed'
import type { Tool } from './tool'

/** A head comes before a body, and among bodies that overlap, the one whose head is nearest. */
function personAt(people: readonly Person[], point: Point, shown: Size) {
  const isHeadWithin =
    (reach: number) =>
    ({ face, head = face }: Person) =>
      head !== undefined && gapToPolygon(point, cornersOf(face ?? head), shown) <= reach
  const candidates = [
    isHeadWithin(0),
    ({ bitmap }: Person) => isOnAt(bitmap, point),
    isHeadWithin(MASK_REACH),
    ({ bbox }: Person) => contains(bbox, point),
  ]
    .map((test) => people.filter(test))
    .find((some) => some.length > 0)
  return nearest(
    candidates ?? [],
    (person) => gapBetween(anchorOf(person), point, shown),
    Infinity
  )
}

export const subject: Tool = {
  tap({ scene, shown }, point) {
    const background = backgroundOf(scene)
    const person = personAt(background?.people ?? [], point, shown)
    if (!background || !person)
      throw new UserError('notReady', 'Nobody was found there. Tap a person.')
    return { edit: toggleSubject(scene, background, person) }
  },
  hasHandles: false,
  isForViewing: false,
  isModal: true,
}
