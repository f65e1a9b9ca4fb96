import { UserError } from '@lib/errors'
import { castDraft, type Draft } from 'immer'
import { backgroundMask } from '../backgroundMask'
import { type Document, layerOfFinding, type Scene } from '../document'
import type { Edit } from '../edit'
import type { Finding, Person } from '../finding'
import type { Mask } from '../mask'
import { currentMaskOf, isSubjectIn, subjectFacesOf } from '../subject'
import { hideUnrecordedSubject, switchFinding, unlockedLayerOf } from './choices'
import { addFindingLayers } from './findings'
import { unlockedLayer } from './layers'

/** Switches the background on with this mask, in a layer that is made now if it had none. */
function turnOn(
  document: Draft<Document>,
  scene: Scene,
  background: Finding,
  mask: Mask
) {
  hideUnrecordedSubject(document, scene, background)
  switchFinding(document, scene, background, true)
  const layer =
    unlockedLayerOf(document, scene, background) ??
    unlockedLayer(document, addFindingLayers(document, scene, [background])[0] ?? '')
  layer.mask = castDraft(mask)
  const faceIds = subjectFacesOf(scene, background, mask)
    .map(({ id }) => id)
    .filter((id) => !layerOfFinding(scene.document, id)?.locked)
  document.subject = { findingId: background.id, faceIds }
}

/** The subject's face shows for as long as this is on. No choice about a face changes. */
export const blurBackground = (
  scene: Scene,
  background: Finding,
  isOn: boolean
): Edit => ({
  label: isOn ? 'Blur background' : 'Show background',
  change(document) {
    if (isOn) turnOn(document, scene, background, currentMaskOf(scene, background))
    else switchFinding(document, scene, background, false)
  },
})

/** Adds a person to the subjects, or takes them out. */
export function toggleSubject(scene: Scene, background: Finding, person: Person): Edit {
  const people = background.people ?? []
  const mask = currentMaskOf(scene, background)
  const subjects = people.flatMap((each, index) =>
    isSubjectIn(mask, each) === (each === person) ? [] : index
  )
  return {
    label: isSubjectIn(mask, person) ? 'Remove subject' : 'Add subject',
    change(document) {
      if (subjects.length === 0)
        throw new UserError('notReady', 'Someone must stay sharp. Tap that person first.')
      turnOn(document, scene, background, backgroundMask(people, ...subjects))
    },
  }
}
