import { type Box, centreOf, contains, grown, intersection } from '@lib/geometry'
import { wholeOf } from '@lib/media/pixels'
import { aroundBoth, clustered, fused, type ScoredBox, sideOf } from '../boxes'
import type { ScanContext } from '../finder'
import { type DetectedObject, objectsWithin } from '../objects/objects'
import { brightened, samplesOf } from '../pyramid'
import { scaleFor, scan, scanCrops, TILE_SIDE } from '../scan'
import { tilesOf } from '../views'
import { FACE_NETWORKS } from './networks'
import { FACE_THRESHOLDS, type FacePasses } from './thresholds'

type Network = keyof typeof FACE_NETWORKS
type NetworkBox = ScoredBox & Readonly<{ network: Network }>

/** What may be a face, with the best score of each network and FaceBoxes' next best. */
export type FaceProposal = ScoredBox &
  Readonly<{
    faceBoxes: number
    faceBoxesAgain: number
    blazeFace: number
    mobileNet: number
  }>

const { passes: PASSES, proposals: PROPOSALS, crowd: CROWD, fine: FINE } = FACE_THRESHOLDS

async function scanned(
  context: ScanContext,
  network: keyof FacePasses,
  scale: number,
  within?: Box<'pixel'>
) {
  const { width, height } = context.picture
  // BlazeFace was trained at 192 px, and a close-up needs the room around it.
  const isRoomy = network === 'blazeFace' && scale * Math.max(width, height) > 96
  const least = PROPOSALS.leastScore[network]
  const pass = { scale, least, within, ...(isRoomy && { smallestInput: 192 }) }
  const found = await scan(context, FACE_NETWORKS[network], pass)
  return found.map(({ box, score }): NetworkBox => ({ box, score, network }))
}

const scaleOf = ({ picture }: ScanContext, width: number) =>
  Math.min(scaleFor(picture, width), PROPOSALS.mostScale)

export async function runPasses(
  context: ScanContext,
  passes: FacePasses,
  within?: Box<'pixel'>
) {
  const boxes: NetworkBox[] = []
  for (const network of ['faceBoxes', 'blazeFace'] as const) {
    for (const scale of new Set(passes[network]?.map((width) => scaleOf(context, width))))
      boxes.push(...(await scanned(context, network, scale, within)))
  }
  return boxes
}

const isLikely = ({ score }: ScoredBox) => score >= PROPOSALS.likely

type CrowdSearch = Readonly<{ boxes: NetworkBox[]; objects: DetectedObject[] }>

/** Many faces that a pass could only just see, or the faint boxes of those that it could not. */
function signsOfCrowd(found: readonly NetworkBox[], scale: number) {
  const small = found.filter(({ box }) => sideOf(box) * scale < CROWD.smallSide)
  if (scale < CROWD.faint.enoughScale && small.length >= CROWD.faint.count) return small
  const likely = small.filter(isLikely)
  return scale < CROWD.likely.enoughScale && likely.length >= CROWD.likely.count ? likely : []
}

async function crowdPasses(
  context: ScanContext,
  found: readonly NetworkBox[],
  scale: number
): Promise<CrowdSearch | null> {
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

/** The pass for faces too small for the first ones, and where: none if there can be none. */
function finePass(
  { picture }: ScanContext,
  boxes: readonly NetworkBox[],
  objects: readonly DetectedObject[]
) {
  const side = Math.sqrt(picture.width * picture.height)
  const isFar = (
    { box, score }: ScoredBox,
    hint: Readonly<{ score: number; share: number }>
  ) => score >= hint.score && sideOf(box) < hint.share * side
  const far = (category: 'person' | 'vehicle') =>
    objects.filter((each) => each.category === category && isFar(each, FINE[category]))
  const hasFarPeople =
    far('person').length > 0 ||
    boxes.some((each) => isFar(each, FINE.face)) ||
    boxes.length >= FINE.faintBoxes
  if (hasFarPeople) return { passes: PASSES.fine }
  const windows = far('vehicle').map(({ box }) => ({ ...box, h: 0.6 * box.h }))
  if (windows.length > 0)
    return {
      passes: PASSES.fine,
      within: intersection(windows.reduce(aroundBoth), wholeOf(picture)),
    }
  const isScene = objects.some(
    ({ category, score }) => category !== 'screen' && score >= FINE.scene
  )
  return isScene ? null : { passes: PASSES.page }
}

/** MobileNet sees the head of each person in whom no face was found: it may be covered or turned. */
async function headPasses(
  context: ScanContext,
  boxes: readonly NetworkBox[],
  objects: readonly DetectedObject[]
) {
  const { leastPerson, mostPeople, shareOfCrowd, widths, ...pass } = FACE_THRESHOLDS.heads
  const faces = boxes.filter(isLikely).map(({ box }) => centreOf(box))
  const crops = objects
    .filter(({ category, score }) => category === 'person' && score >= leastPerson)
    .map(({ box }) => ({ ...box, h: Math.min(box.w, 0.6 * box.h) }))
    .filter((top) => !faces.some((face) => contains(grown(top, 0.6, 1), face)))
    .slice(0, Math.max(mostPeople, objects.length * shareOfCrowd))
    .map((top) => {
      const side = Math.max(widths * top.h, top.w)
      return { ...centreOf(top), w: side, h: side, angle: 0 }
    })
  const found = await scanCrops(context, FACE_NETWORKS.mobileNet, crops, pass)
  return found
    .flat()
    .map(({ box, score }): NetworkBox => ({ box, score, network: 'mobileNet' }))
}

function isDark({ picture }: ScanContext) {
  const { share, tone } = PROPOSALS.dark
  const greens = samplesOf(picture.levels[0], 1)
  return greens.filter((green) => green < tone).length > share * greens.length
}

/** Each pass runs only if those before it left something for it to find. */
export async function photoPasses(
  context: ScanContext,
  inPicture: readonly DetectedObject[]
) {
  const objects = [...inPicture]
  const boxes = [
    ...(await runPasses(context, PASSES.photo)),
    ...(await runPasses(context, PASSES.closeUp)),
  ]
  const plan = finePass(context, boxes, objects)
  const scaleOfPasses = ({
    faceBoxes: [width = 0],
  }: Readonly<{ faceBoxes: readonly number[] }>) => scaleOf(context, width)
  if (plan && scaleOfPasses(plan.passes) > scaleOfPasses(PASSES.photo)) {
    const fine = await runPasses(context, plan.passes, plan.within)
    const crowd = await crowdPasses(context, fine, scaleOfPasses(plan.passes))
    boxes.push(...fine, ...(crowd?.boxes ?? []))
    objects.push(...(crowd?.objects ?? []))
  }
  const likelyCount = boxes.filter(isLikely).length
  if (likelyCount >= PROPOSALS.packedCount)
    boxes.push(...(await runPasses(context, PASSES.packed)))
  if (likelyCount > 0) boxes.push(...(await runPasses(context, PASSES.withFaces)))
  boxes.push(...(await headPasses(context, boxes, objects)))
  if (likelyCount === 0 || !isDark(context)) return { boxes, objects }
  const lifted = await brightened(context.picture, scaleOfPasses(PASSES.dark))
  return {
    boxes: [...boxes, ...(await runPasses({ ...context, picture: lifted }, PASSES.dark))],
    objects,
    lifted,
  }
}

export const proposalsOf = (boxes: readonly NetworkBox[]) =>
  clustered(boxes).map((cluster): FaceProposal => {
    const scoresOf = (network: Network) =>
      cluster.filter((each) => each.network === network).map(({ score }) => score)
    const [faceBoxes = 0, faceBoxesAgain = 0] = scoresOf('faceBoxes')
    const [blazeFace = 0] = scoresOf('blazeFace')
    const [mobileNet = 0] = scoresOf('mobileNet')
    const { box, score } = fused(cluster)
    return { box, score, faceBoxes, faceBoxesAgain, blazeFace, mobileNet }
  })
