import { nesting } from '@lib/detect/boxes'
import type { FaceCandidate } from '@lib/detect/faces/candidates'
import { isDoubtful, scored, withCropEvidence } from '@lib/detect/faces/cascade'
import { faceCandidatesIn } from '@lib/detect/faces/faces'
import { FACE_THRESHOLDS } from '@lib/detect/faces/thresholds'
import type { ScanContext } from '@lib/detect/finder'
import { type Box, intersectionOverUnion } from '@lib/geometry'
import { fitLogistic, summaryOf } from './logistic'
import { labelledSearches } from './pictures'

export const FACE_SETS = ['faces', 'faces-masked', 'everyday', 'negatives']

type LabelledPicture = {
  context: ScanContext
  positives: ReadonlySet<unknown>
  candidates: readonly FaceCandidate[]
}

/** Each label has one box, the first that fits it. Any other on that head is a mistake. */
function labelled(candidates: readonly FaceCandidate[], labels: readonly Box<'pixel'>[]) {
  const owners = labels.map((label) =>
    candidates.find(({ box }) => intersectionOverUnion(label, box) > 0.27)
  )
  const unowned = labels.filter((_, at) => !owners[at])
  return {
    positives: new Set(owners.map((owner) => owner?.box)),
    // A box that is partly on a face with no better one is no example either way.
    candidates: candidates.filter(
      (each) =>
        owners.includes(each) || unowned.every((label) => nesting(label, each.box) < 0.4)
    ),
  }
}

const examplesIn = ({ positives, candidates }: LabelledPicture) =>
  candidates.map(({ box, evidence }) => ({ evidence, isPositive: positives.has(box) }))

/** Each stage is fitted to the candidates that the one before it leaves in doubt. */
async function fitCascade(folders: readonly string[], isFrame: boolean) {
  const pictures: LabelledPicture[] = []
  const options = { kinds: ['face'], isFrame } as const
  for await (const { search, labels } of labelledSearches(folders, options)) {
    const { context, candidates } = await faceCandidatesIn(search, 0)
    pictures.push({ context, ...labelled(candidates, labels) })
  }

  function fitted(name: string) {
    const examples = pictures.flatMap(examplesIn)
    const weights = fitLogistic(examples)
    console.log(
      `faces in a ${isFrame ? 'frame' : 'photo'}, ${name}: ${summaryOf(examples, weights)}`
    )
    return weights
  }

  let weights = fitted('first evidence')
  const cascade = [weights]
  for (const stage of FACE_THRESHOLDS.cascade.stages) {
    for (const picture of pictures) {
      const doubtful = picture.candidates.filter((each) =>
        isDoubtful(scored(each, weights), stage)
      )
      picture.candidates = await withCropEvidence(picture.context, doubtful, stage)
    }
    weights = fitted(stage.network)
    cascade.push(weights)
  }
  return cascade
}

export const fitFaces = async (folders: readonly string[]) => ({
  photo: await fitCascade(folders, false),
  frame: await fitCascade(folders, true),
})
