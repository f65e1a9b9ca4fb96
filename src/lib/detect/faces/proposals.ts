import { centreOf, contains, grown, intersection } from '@lib/geometry'
import { wholeOf } from '@lib/media/pixels'
import { aroundBoth, clustered, fused, type ScoredBox, sideOf } from '../boxes'
import type { ScanContext } from '../finder'
import type { DetectedObject } from '../objects/objects'
import { brightened, samplesOf } from '../pyramid'
import { scanCrops } from '../scan'
import { distantPasses } from './distant'
import { FACE_NETWORKS } from './networks'
import {
  type FaceNetwork,
  isLikelyBox,
  type NetworkBox,
  runPasses,
  scaleOf,
} from './passes'
import { FACE_THRESHOLDS } from './thresholds'

/** What may be a face, with the best score of each network and FaceBoxes' next best. */
export type FaceProposal = ScoredBox &
  Readonly<{
    faceBoxes: number
    faceBoxesAgain: number
    blazeFace: number
    mobileNet: number
  }>

const { passes: PASSES, proposals: PROPOSALS, fine: FINE } = FACE_THRESHOLDS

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
  const faces = boxes.filter(isLikelyBox).map(({ box }) => centreOf(box))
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
  let boxes = [
    ...(await runPasses(context, PASSES.photo)),
    ...(await runPasses(context, PASSES.closeUp)),
  ]
  const plan = finePass(context, boxes, objects)
  const scaleOfPasses = ({
    faceBoxes: [width = 0],
  }: Readonly<{ faceBoxes: readonly number[] }>) => scaleOf(context, width)
  if (plan && scaleOfPasses(plan.passes) > scaleOfPasses(PASSES.photo)) {
    const fine = await runPasses(context, plan.passes, plan.within)
    const distant = await distantPasses(
      context,
      fine,
      objects,
      scaleOfPasses(plan.passes)
    )
    boxes = boxes.concat(fine, distant.boxes)
    objects.push(...distant.objects)
  }
  const likelyCount = boxes.filter(isLikelyBox).length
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
    const scoresOf = (network: FaceNetwork) =>
      cluster.filter((each) => each.network === network).map(({ score }) => score)
    const [faceBoxes = 0, faceBoxesAgain = 0] = scoresOf('faceBoxes')
    const [blazeFace = 0] = scoresOf('blazeFace')
    const [mobileNet = 0] = scoresOf('mobileNet')
    const { box, score } = fused(cluster)
    return { box, score, faceBoxes, faceBoxesAgain, blazeFace, mobileNet }
  })
