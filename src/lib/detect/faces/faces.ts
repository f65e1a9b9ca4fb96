import type { Detection } from '@lib/document/finding'
import {
  boxToUnit,
  centreOf,
  clamp,
  contains,
  cornersOf,
  grown,
  intersection,
  WHOLE_PICTURE,
} from '@lib/geometry'
import {
  aroundBoth,
  clustered,
  detectionOf,
  isSameThing,
  nesting,
  sideOf,
  spatialIndexOf,
} from '../boxes'
import { sigmoid, type Weights } from '../evidence'
import type { Finder, Search } from '../finder'
import { objectModel, objectsIn, objectsOver } from '../objects/objects'
import { scaleFor } from '../scan'
import { colourCrops } from '../views'
import { isAnimalFace } from './animals'
import { candidatesOf, type QuarterTurns } from './candidates'
import { runCascade, type ScoredFace } from './cascade'
import { faceMask } from './faceMask'
import { FACE_NETWORKS } from './networks'
import { likeliestTurns, OTHER_TURNS, turnedBack, turnedBy } from './orientation'
import { runPasses } from './passes'
import { edgeRuns, profilePicturesIn } from './profilePictures'
import { photoPasses, proposalsOf } from './proposals'
import { FACE_THRESHOLDS, type FacePasses } from './thresholds'
import fitted from './weights.json'

const { passes: PASSES, orientation: ORIENTATION, cascade: CASCADE } = FACE_THRESHOLDS
const {
  leastChance,
  amongPeople,
  recognisable,
  touching,
  small,
  clear,
  likeSize,
  sameHead,
} = FACE_THRESHOLDS

function leastChanceFor({
  people = 0,
  onBody = 0,
  large = 0,
  blazeFaceCrop = 0,
}: ScoredFace['evidence']) {
  if (people < amongPeople || onBody >= 1) return leastChance.usual
  const isRecognisable =
    large >= recognisable.large && blazeFaceCrop >= recognisable.blazeFaceCrop
  return isRecognisable ? leastChance.recognisable : leastChance.amongPeople
}

/** The more that a miss would give away, the less chance a face needs. */
function isLikely({ box, score, evidence }: ScoredFace) {
  const least = leastChanceFor(evidence)
  const tiny = clamp((small.to - sideOf(box)) / (small.to - small.from), 0, 1) ** 2
  return score >= least + tiny * (leastChance.tiny - least)
}

/** Cheek to cheek, one box can hold parts of two faces. The doubt earns it a wider mask. */
function withNeighbours(face: ScoredFace, rejected: readonly ScoredFace[]): ScoredFace {
  const isTouched = rejected.some(
    ({ box, score }) =>
      score >= touching.score && nesting(box, face.box) > touching.nesting
  )
  return isTouched ? { ...face, score: Math.min(face.score, touching.mostScore) } : face
}

const WEIGHTS = fitted as unknown as Record<keyof typeof fitted, Weights<string>[]>

const isClear = ({ score }: ScoredFace) => score >= clear

/** What may be a face when the picture is turned this way. `npm run fit` learns from these. */
export async function faceCandidatesIn(search: Search, turns: QuarterTurns) {
  const { signal, options } = search
  const finest = scaleFor(search.picture, PASSES.fine.faceBoxes[0] as number)
  const picture = await turnedBy(search.picture, turns, finest)
  const context = { picture, signal }
  if (options.isFrame) {
    const proposals = proposalsOf(await runPasses(context, PASSES.frame))
    return { context, candidates: candidatesOf(proposals, picture) }
  }
  const inPicture = await (turns === 0 ? objectsIn(search, 0) : objectsOver(context))
  const { boxes, objects, lifted } = await photoPasses(context, inPicture)
  const candidates = candidatesOf(proposalsOf(boxes), picture, objects)
  return { context: { picture: lifted ?? picture, signal }, candidates }
}

async function thoroughSearch(search: Search, turns: QuarterTurns) {
  const plan = search.options.isFrame ? 'frame' : 'photo'
  const { context, candidates } = await faceCandidatesIn(search, turns)
  const faces = await runCascade(
    context,
    candidates,
    WEIGHTS[plan],
    CASCADE.mostCrops[plan]
  )
  return faces.map((face) => turnedBack(face, context.picture, turns))
}

/** Most faces are the picture's way up, so one that is not needs more evidence. */
const doubted = (face: ScoredFace): ScoredFace => ({
  ...face,
  score: sigmoid(Math.log(face.score / (1 - face.score)) + ORIENTATION.rotatedBias),
})

/** A quick search of the three other ways up. */
async function rotationProbe(search: Search, passes: FacePasses) {
  const scale = scaleFor(search.picture, Math.max(...Object.values(passes).flat()))
  const faces: ScoredFace[] = []
  let { picture } = search
  for (const turns of OTHER_TURNS) {
    picture = await turnedBy(picture, 1, scale)
    const proposals = proposalsOf(await runPasses({ ...search, picture }, passes))
    const candidates = candidatesOf(
      proposals.filter(({ score }) => score >= ORIENTATION.leastProposal),
      picture
    ).map((each) => turnedBack(each, picture, turns))
    faces.push(
      ...(await runCascade(
        search,
        candidates,
        WEIGHTS.frame.slice(0, -1),
        CASCADE.mostCrops.rotated
      ))
    )
  }
  return faces.map(doubted).filter(isLikely)
}

function isSameHead(known: ScoredFace, face: ScoredFace) {
  if (isSameThing(known.box, face.box) || nesting(known.box, face.box) > sameHead)
    return true
  return !isClear(face) && contains(face.box, centreOf(known.box))
}

const widens = (best: ScoredFace, face: ScoredFace) =>
  face.turns === 0 &&
  (best.turns !== 0 ||
    isClear(face) ||
    (face.score > leastChance.usual && sideOf(face.box) < likeSize * sideOf(best.box)))

/** One face for each head: the likeliest, which takes in other fair boxes of about its size. */
const distinct = (faces: readonly ScoredFace[]) =>
  clustered(faces, isSameHead).map(
    ([best, ...others]): ScoredFace => ({
      ...best,
      extent: others
        .filter((face) => widens(best, face))
        .reduce((extent, { box }) => aroundBoth(extent, box), best.extent),
    })
  )

const strengthOf = (faces: readonly ScoredFace[]) =>
  faces.reduce((sum, { score }) => sum + Math.max(0, score - clear), 0)

async function facesIn(search: Search) {
  const { picture, options } = search
  const upright = await thoroughSearch(search, 0)
  const objects = options.isFrame ? [] : await objectsIn(search, ORIENTATION.leastPerson)
  const people = objects.filter(({ category }) => category === 'person')
  const heads = upright.filter(
    (face) =>
      face.score > ORIENTATION.sureFace &&
      (face.evidence.head ?? 0) >= ORIENTATION.uprightHead
  )
  const hasFacelessPerson = people.some(
    ({ box, score }) =>
      (heads.length === 0 || score > ORIENTATION.clearPerson) &&
      sideOf(box) > Math.sqrt(picture.width * picture.height) / 4 &&
      !heads.some((face) => contains(box, centreOf(face.box)))
  )
  const passes = options.isFrame
    ? 'rotatedFrame'
    : hasFacelessPerson || objects.length === 0
      ? 'rotated'
      : 'rotatedQuick'
  const rotated = await rotationProbe(search, PASSES[passes])
  // A turned face that is too small for the probe still draws a weak upright guess.
  const guesses = distinct([...upright, ...rotated])
  const seemsUpright = upright.filter(isClear).length > rotated.filter(isClear).length
  const isOfSomethingElse =
    objects[0]?.category !== 'person' &&
    (objects[0]?.score ?? 0) >= ORIENTATION.clearPerson
  const isStray =
    (people.length === 0 || isOfSomethingElse) &&
    guesses.every(({ score }) => score < ORIENTATION.strayGuess)
  const isSettled = isStray || (seemsUpright && heads.length > rotated.length)
  const turns = isSettled
    ? 0
    : await likeliestTurns(search, guesses, {
        seemsUpright,
        hasPeople: people.length > 0,
      })
  const turned = turns === 0 ? [] : await thoroughSearch(search, turns)
  // A turned face often passes for an upright one, but with a lower score.
  const faces =
    strengthOf(turned) > strengthOf(upright)
      ? [...turned, ...upright.map(doubted)]
      : [...upright, ...turned.map(doubted)]
  const rejectedAt = spatialIndexOf(faces.filter((face) => !isLikely(face)))
  return distinct([...faces, ...rotated].filter(isLikely)).map((face) =>
    withNeighbours(face, rejectedAt(face.box))
  )
}

async function detectionOfFace(
  search: Search,
  { extent: box, turns, score }: ScoredFace
): Promise<Detection> {
  const { picture, options } = search
  // A clip's quick pass runs the object detector only for a doubtful face.
  const mayBeAnimal = !options.isFrame || score < clear
  return {
    kind: 'face',
    textSubtype: null,
    bbox: intersection(boxToUnit(box, picture), WHOLE_PICTURE),
    mask: faceMask(picture, { box, turns, score }, options.isClip || options.isFrame),
    score,
    ...(mayBeAnimal && (await isAnimalFace(search, box)) && { ruledOut: 'animal' }),
  }
}

export const faceFinder: Finder = {
  kinds: ['face'],
  models: [objectModel, ...Object.values(FACE_NETWORKS), colourCrops, edgeRuns],
  async find(search) {
    const { picture, options } = search
    const faces = await facesIn(search)
    // A clip's tracker follows only real faces.
    const pictures =
      options.isClip || options.isFrame
        ? []
        : await profilePicturesIn(
            search,
            faces.map(({ box }) => box)
          )
    const detections = pictures.map(({ box, isRound }) => {
      const corners = cornersOf(grown(box, FACE_THRESHOLDS.profilePictures.maskScale))
      const within = { box: grown(box, isRound ? Math.SQRT1_2 : 1), score: 1 }
      return detectionOf(
        'face',
        within,
        { kind: isRound ? 'ellipse' : 'rect', corners },
        picture
      )
    })
    for (const face of faces) {
      const isCovered = pictures.some(
        ({ box }) => contains(box, centreOf(face.box)) && face.box.w < 1.2 * box.w
      )
      if (!isCovered) detections.push(await detectionOfFace(search, face))
    }
    return { detections }
  },
}
