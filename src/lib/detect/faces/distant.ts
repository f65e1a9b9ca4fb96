// Passes finer than any over the whole picture, where something points to distant people.
import { type Box, centreOf, contains, grown, intersection } from '@lib/geometry'
import { wholeOf } from '@lib/media/pixels'
import { boxAround, type ScoredBox, sideOf } from '../boxes'
import type { ScanContext } from '../finder'
import { type DetectedObject, objectsWithin } from '../objects/objects'
import { TILE_SIDE } from '../scan'
import { tilesOf } from '../views'
import { isLikelyBox, type NetworkBox, scanned } from './passes'
import { FACE_THRESHOLDS } from './thresholds'

const { crowd: CROWD } = FACE_THRESHOLDS

const isSmall = ({ box }: ScoredBox, scale: number) =>
  sideOf(box) * scale < CROWD.smallSide

type DistantSearch = Readonly<{ boxes: NetworkBox[]; objects: DetectedObject[] }>

/** Many faces that a pass could only just see, or the faint boxes of those that it could not. */
function signsOfCrowd(found: readonly NetworkBox[], scale: number) {
  const small = found.filter((each) => isSmall(each, scale))
  if (scale < CROWD.faint.enoughScale && small.length >= CROWD.faint.count) return small
  const likely = small.filter(isLikelyBox)
  return scale < CROWD.likely.enoughScale && likely.length >= CROWD.likely.count
    ? likely
    : []
}

async function crowdPasses(
  context: ScanContext,
  found: readonly NetworkBox[],
  scale: number
): Promise<DistantSearch | null> {
  const small = signsOfCrowd(found, scale)
  if (small.length === 0) return null
  const finer = Math.min(2 * scale, CROWD.mostScale)
  const crowdedTiles = (side: number) =>
    tilesOf(
      context.picture,
      { width: side / finer, height: side / finer },
      64 / finer
    ).filter((tile) => small.some(({ box }) => contains(grown(tile, 2), centreOf(box))))
  const boxes: NetworkBox[] = []
  for (const tile of crowdedTiles(TILE_SIDE - 2))
    boxes.push(...(await scanned(context, 'faceBoxes', finer, tile)))
  const further = await crowdPasses(context, boxes, finer)
  if (further) return { ...further, boxes: [...boxes, ...further.boxes] }
  // People this small are lost in the whole picture too.
  const objects: DetectedObject[] = []
  for (const tile of crowdedTiles(CROWD.peopleTile))
    objects.push(...(await objectsWithin(context, tile, CROWD.peopleArea)))
  return { boxes, objects }
}

/** A large photo shows the faces of a few distant people better than any pass over all of it. */
async function bystanderPasses(
  context: ScanContext,
  found: readonly NetworkBox[],
  objects: readonly DetectedObject[],
  scale: number
) {
  const { enoughScale, person, leastFace, tileSide, tileCore, mostTiles, peopleArea } =
    FACE_THRESHOLDS.bystanders
  const seen: DistantSearch = { boxes: [], objects: [] }
  if (scale >= enoughScale) return seen
  const hints = [
    ...objects.filter(
      ({ category, box, score }) =>
        category === 'person' &&
        score >= person.least &&
        sideOf(box) * scale < person.mostSide
    ),
    ...found.filter((each) => each.score >= leastFace && isSmall(each, scale)),
  ]
  const finer = 2 * scale
  const tiles: Box<'pixel'>[] = []
  for (const { box } of hints.sort((a, b) => b.score - a.score)) {
    const head = centreOf({ ...box, h: box.h / 3 })
    if (!tiles.some((tile) => contains(grown(tile, tileCore), head)))
      tiles.push(boxAround(head, tileSide / finer))
  }
  for (const tile of tiles.slice(0, mostTiles)) {
    const within = intersection(tile, wholeOf(context.picture))
    const boxes = await scanned(context, 'faceBoxes', finer, within)
    if (boxes.length === 0) continue
    // Rows of windows draw boxes too.
    const people = (await objectsWithin(context, within, peopleArea)).filter(
      ({ category, score }) => category === 'person' && score >= person.confirmed
    )
    seen.objects.push(...people)
    seen.boxes.push(
      ...boxes.filter(({ box }) =>
        people.some((each) => contains(each.box, centreOf(box)))
      )
    )
  }
  return seen
}

/** `found` is what the pass at `scale` saw. */
export async function distantPasses(
  context: ScanContext,
  found: readonly NetworkBox[],
  objects: readonly DetectedObject[],
  scale: number
): Promise<DistantSearch> {
  const crowd = await crowdPasses(context, found, scale)
  if (crowd) return crowd
  const bystanders = await bystanderPasses(context, found, objects, scale)
  // They may turn out to be the edge of a crowd.
  const rest = await crowdPasses(context, bystanders.boxes, scale)
  return {
    boxes: bystanders.boxes.concat(rest?.boxes ?? []),
    objects: bystanders.objects.concat(rest?.objects ?? []),
  }
}
