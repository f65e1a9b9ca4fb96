// Each stage shows the doubtful candidates to one more network, and weighs all the evidence anew.
import { centreOf, grown, intersectionOverUnion } from '@lib/geometry'
import { aroundBoth, isSameThing, sideOf } from '../boxes'
import { logOddsOf, sigmoid, type Weights } from '../evidence'
import type { ScanContext } from '../finder'
import { scanCrops } from '../scan'
import type { FaceCandidate } from './candidates'
import { FACE_NETWORKS } from './networks'
import { FACE_THRESHOLDS } from './thresholds'

const { stages: STAGES, trustedBox, likely } = FACE_THRESHOLDS.cascade

export type CascadeStage = (typeof STAGES)[number]

/** Its score is the chance that it is a face. */
export type ScoredFace = FaceCandidate & Readonly<{ score: number }>

/** Each face as it is seen on an upright crop, mirrored so that it is a second opinion. */
export async function redetected(
  context: ScanContext,
  faces: readonly Pick<FaceCandidate, 'box' | 'turns'>[],
  { network, zoom, cell, least }: CascadeStage
) {
  const crops = faces.map(({ box, turns }) => {
    const side = zoom * sideOf(box)
    return { ...centreOf(box), w: -side, h: side, angle: (-turns * Math.PI) / 2 }
  })
  const seen = await scanCrops(context, FACE_NETWORKS[network], crops, { cell, least })
  return faces.map(({ box }, at) => seen[at]?.find((each) => isSameThing(each.box, box)))
}

export async function withCropEvidence(
  context: ScanContext,
  faces: readonly FaceCandidate[],
  stage: CascadeStage
) {
  const seen = await redetected(context, faces, stage)
  return faces.map((face, at): FaceCandidate => {
    const { box = face.box, score = 0 } = seen[at] ?? {}
    // The whole picture often shows only the eyes of a masked face.
    const isTrusted = score >= trustedBox.score && stage.network !== 'mobileNet'
    return {
      ...face,
      extent: isTrusted
        ? aroundBoth(face.extent, grown(box, trustedBox.core))
        : face.extent,
      evidence: {
        ...face.evidence,
        [`${stage.network}Crop`]: Math.sqrt(score),
        [`${stage.network}CropSure`]: score ** 2,
        [`${stage.network}CropFit`]: score > 0 ? intersectionOverUnion(box, face.box) : 0,
      },
    }
  })
}

export const scored = (face: FaceCandidate, weights: Weights<string>): ScoredFace => ({
  ...face,
  score: sigmoid(logOddsOf(weights, face.evidence)),
})

export const isDoubtful = ({ score }: ScoredFace, { from, to }: CascadeStage) =>
  score >= from && score < to

/** `weights` has a set for the first evidence, and one for each stage that is to run. */
export async function runCascade(
  context: ScanContext,
  candidates: readonly FaceCandidate[],
  [first, ...later]: readonly Weights<string>[],
  { base, perFace }: Readonly<{ base: number; perFace: number }>
) {
  const settled: ScoredFace[][] = []
  let open = first ? candidates.map((each) => scored(each, first)) : []
  const mostCrops = base + perFace * open.filter(({ score }) => score >= likely).length
  for (const [at, weights] of later.entries()) {
    const stage = STAGES[at] as CascadeStage
    const doubtful = new Set(
      open
        .filter((face) => isDoubtful(face, stage))
        .sort((a, b) => b.score - a.score)
        .slice(0, mostCrops)
    )
    settled.push(open.filter((face) => !doubtful.has(face)))
    open = (await withCropEvidence(context, [...doubtful], stage)).map((face) =>
      scored(face, weights)
    )
  }
  return [...settled, open].flat()
}
