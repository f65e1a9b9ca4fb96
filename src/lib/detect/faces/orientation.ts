import { type Box, boundsOf, cornersOf, type Point, type Size } from '@lib/geometry'
import { wholeOf } from '@lib/media/pixels'
import type { ScoredBox } from '../boxes'
import type { ScanContext } from '../finder'
import { objectsWithin } from '../objects/objects'
import { type Pyramid, quarterTurned } from '../pyramid'
import type { FaceCandidate, QuarterTurns } from './candidates'
import { redetected, type ScoredFace } from './cascade'
import { FACE_THRESHOLDS } from './thresholds'

export const OTHER_TURNS = [1, 2, 3]

const { orientation: ORIENTATION } = FACE_THRESHOLDS
const [, BLAZE_FACE_CROP] = FACE_THRESHOLDS.cascade.stages

/** The picture after some turns, without the detail that `scale` would lose. */
export const turnedBy = async (
  picture: Pyramid,
  turns: QuarterTurns,
  scale: number
): Promise<Pyramid> =>
  turns === 0 ? picture : turnedBy(await quarterTurned(picture, scale), turns - 1, scale)

function pointTurnedBack(
  { x, y }: Point<'pixel'>,
  turned: Size,
  turns: QuarterTurns
): Point<'pixel'> {
  if (turns === 0) return { x, y }
  const before = { width: turned.height, height: turned.width }
  return pointTurnedBack({ x: y, y: turned.width - x }, before, turns - 1)
}

/** A candidate of the turned picture, as it lies in the picture itself. */
export function turnedBack<Face extends FaceCandidate>(
  face: Face,
  turned: Size,
  turns: QuarterTurns
): Face {
  const back = (box: Box<'pixel'>) =>
    boundsOf(cornersOf(box).map((corner) => pointTurnedBack(corner, turned, turns)))
  return { ...face, box: back(face.box), extent: back(face.extent), turns }
}

const sumOfSquares = (found: readonly (ScoredBox | undefined)[]) =>
  found.reduce((sum, each) => sum + (each?.score ?? 0) ** 2, 0)

const faceSupport = async (
  context: ScanContext,
  guesses: readonly ScoredFace[],
  turns: QuarterTurns
) =>
  sumOfSquares(
    await redetected(
      context,
      guesses.map(({ box }) => ({ box, turns })),
      BLAZE_FACE_CROP
    )
  )

/** The object detector is surest of people who are the right way up, however small their faces. */
async function peopleSupport({ picture, signal }: ScanContext, turns: QuarterTurns) {
  const scale = Math.sqrt(ORIENTATION.peopleArea / (picture.width * picture.height))
  const turned = await turnedBy(picture, turns, scale)
  const objects = await objectsWithin(
    { picture: turned, signal },
    wholeOf(turned),
    ORIENTATION.peopleArea
  )
  return sumOfSquares(
    objects.filter(({ category, score }) => category === 'person' && score > 0.25)
  )
}

/** The way up in which the best guesses, which come first, look most like faces. */
export async function likeliestTurns(
  context: ScanContext,
  guesses: readonly ScoredFace[],
  { seemsUpright, hasPeople }: Readonly<{ seemsUpright: boolean; hasPeople: boolean }>
): Promise<QuarterTurns> {
  const { least, settled, plainlyUpright } = ORIENTATION.support
  const best = guesses.slice(0, ORIENTATION.probes)
  const upright = await faceSupport(context, best, 0)
  if (seemsUpright && upright >= plainlyUpright) return 0
  const support = [upright]
  for (const turns of OTHER_TURNS) support.push(await faceSupport(context, best, turns))
  if (hasPeople && Math.max(...support) < settled) {
    for (const [turns, sum] of support.entries())
      support[turns] = sum + (await peopleSupport(context, turns))
  }
  const most = Math.max(...support)
  return most > least ? support.indexOf(most) : 0
}
