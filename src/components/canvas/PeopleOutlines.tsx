import {
  backgroundOf,
  currentMaskOf,
  holdsGroup,
  isSubjectIn,
} from '@lib/document/subject'
import { ovalPath, silhouettePath } from '@lib/editing/canvas/outline'
import type { Box } from '@lib/geometry'
import { useEditor } from '@state/editor/store'
import { memo } from 'react'
import { Outline } from './Marks'

/** Everyone who can be the subject. Heads are ringed too, as people who touch share an outline. */
export const PeopleOutlines = memo(({ frame }: { frame: Box<'screen'> }) => {
  const scene = useEditor((state) => state.scene)
  const background = backgroundOf(scene)
  if (!background) return null
  const mask = currentMaskOf(scene, background)
  const paths = { subjects: '', others: '' }
  const people = background.people ?? []
  for (const person of people) {
    const isSubject = isSubjectIn(mask, person)
    const head = person.face ?? person.head
    // A whole group's outline would only tangle with those of its members.
    const body =
      isSubject || !holdsGroup(person, people) ? silhouettePath(person.bitmap, frame) : ''
    paths[isSubject ? 'subjects' : 'others'] += body + (head ? ovalPath(head, frame) : '')
  }
  return (
    <>
      <Outline path={paths.others} colour="onScrim" />
      <Outline path={paths.subjects} colour="outline" width={3} />
    </>
  )
})
