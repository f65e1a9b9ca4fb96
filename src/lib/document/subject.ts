import { areaOf, centreOf, contains, intersectionOverUnion } from '@lib/geometry'
import { firstPointOf, isOnAt } from './bitmap'
import { layerOfFinding, type Scene } from './document'
import type { Finding, Person } from './finding'
import type { Mask } from './mask'
import { placeFinding } from './regions'

const SAME_FACE_OVERLAP = 0.3

export const backgroundOf = ({ findings }: Scene) =>
  findings.find(({ kind }) => kind === 'background')

/** The background's mask as it stands: its layer's, once it has one. */
export const currentMaskOf = (scene: Scene, background: Finding) =>
  (layerOfFinding(scene.document, background.id) ?? background).mask

/** A point that is this person's and nobody else's. */
export function anchorOf({ face, head, bitmap }: Person) {
  const box = face ?? head
  return box ? centreOf(box) : firstPointOf(bitmap)
}

const isSharp = ({ bitmap }: Mask, person: Person) =>
  bitmap !== null && isOnAt(bitmap, anchorOf(person))

const isErased = ({ alwaysErased }: Mask, person: Person) =>
  alwaysErased !== null && isOnAt(alwaysErased, anchorOf(person))

export const isSubjectIn = (mask: Mask, person: Person) =>
  isSharp(mask, person) && !isErased(mask, person)

/** Someone who could not be told apart from the subject: sharp, but for the erased face. */
export const isCompanionIn = (mask: Mask, person: Person) =>
  isSharp(mask, person) && isErased(mask, person)

/** Whether someone's outline takes in three or more other people. */
export const holdsGroup = ({ bbox, bitmap }: Person, people: readonly Person[]) =>
  people
    .map(anchorOf)
    .filter((anchor) => contains(bbox, anchor) && isOnAt(bitmap, anchor)).length > 3

/** One face for each subject. Any other face on them may be a bystander's, so it stays hidden. */
export function subjectFacesOf(scene: Scene, background: Finding, mask: Mask) {
  const faces = scene.findings.flatMap((finding) => {
    if (finding.kind !== 'face') return []
    const box = placeFinding(scene, finding, background.frameMs ?? 0)?.move(finding.bbox)
    return box ? { finding, box } : []
  })
  const subjects = (background.people ?? []).filter((person) => isSubjectIn(mask, person))
  return subjects.flatMap(({ face, head, bitmap }) => {
    const own = faces.filter(({ box }) =>
      face
        ? intersectionOverUnion(box, face) > SAME_FACE_OVERLAP
        : !head && isOnAt(bitmap, centreOf(box))
    )
    const fit = ({ box }: (typeof faces)[number]) =>
      face ? intersectionOverUnion(box, face) : areaOf(box)
    return own.sort((a, b) => fit(b) - fit(a))[0]?.finding ?? []
  })
}
