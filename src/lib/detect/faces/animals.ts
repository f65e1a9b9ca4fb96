import { areaOf, type Box, centreOf, intersection } from '@lib/geometry'
import { wholeOf } from '@lib/media/pixels'
import { boxAround, sideOf } from '../boxes'
import type { Search } from '../finder'
import { type DetectedObject, objectsIn, objectsWithin } from '../objects/objects'
import { FACE_THRESHOLDS } from './thresholds'

const { holds, leastScore, leastInCloseUp, crop: CROP } = FACE_THRESHOLDS.animals

function isOnAnimal(
  face: Box<'pixel'>,
  objects: readonly DetectedObject[],
  least: number
) {
  const best = objects.find(
    ({ category, box }) =>
      (category === 'animal' || category === 'person') &&
      areaOf(intersection(box, face)) >= holds * areaOf(face)
  )
  return best?.category === 'animal' && best.score >= least
}

/** A head held against a dog lies in the dog's box too, so a crop of the face must agree. */
export async function isAnimalFace(search: Search, face: Box<'pixel'>) {
  const isCloseUp = 2 * face.w > search.picture.width
  const least = isCloseUp ? leastInCloseUp : leastScore
  if (!isOnAnimal(face, await objectsIn(search), least)) return false
  const around = boxAround(centreOf(face), CROP.zoom * sideOf(face))
  const crop = intersection(around, wholeOf(search.picture))
  return isOnAnimal(face, await objectsWithin(search, crop, CROP.area), CROP.leastScore)
}
