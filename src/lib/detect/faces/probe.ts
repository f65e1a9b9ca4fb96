import { WHOLE_HEAD } from '@lib/document/faceFit'
import { type Box, boxToUnit, centreOf, intersection, WHOLE_PICTURE } from '@lib/geometry'
import { distanceBetween, type RotatedRect, sizeOf } from '@lib/geometry/rotatedRect'
import { model } from '@lib/inference/model'
import type { AnchorModel, Prediction } from '../anchors'
import { isSameThing, nesting, type ScoredBox, sideOf } from '../boxes'
import { cropInputs } from '../crops'
import type { FaceProbe, ProbedDetection } from '../detector'
import type { Finder, ScanContext } from '../finder'
import { scan, scanCrops } from '../scan'
import { faceMask } from './faceMask'
import { blazeFace, mobileNet } from './networks'

/** A crop is `zoom` faces wide, and is resized to `cell` pixels. */
type ProbeCrop = Readonly<{ zoom: number; cell: number; least: number }>

const THRESHOLDS = {
  redetection: { zoom: 4, cell: 160, least: 0.3 },
  landmarks: { zoom: 2.5, cell: 128, least: 0.6 },
  /** From this score on, the other network is not asked. */
  sure: 0.6,
  sameHead: 0.35,
  /** What moves is scanned at `side` pixels, and the likeliest few faces are checked. */
  motion: { side: 192, least: 0.5, mostFaces: 2, leastAgreement: 0.3 },
  /** The descriptor's input: `span` times the distance from eyes to mouth. */
  chip: { side: 150, span: 2.6 },
} as const

/** Where a face is thought to be: its centre, its side, and which way up it is. */
type FaceGuess = Readonly<{ x: number; y: number; side: number; angle: number }>
type TurnedFace = ScoredBox & Readonly<{ angle: number }>

const descriptorModel = model<{ descriptors: Float32Array }>('faceDescriptor', {
  keepsBuffers: true,
})

const guessIn = (head: RotatedRect): FaceGuess => ({
  ...head,
  side: sizeOf(head) / Math.sqrt(WHOLE_HEAD.across * WHOLE_HEAD.down),
})

function scanAround(
  context: ScanContext,
  network: AnchorModel,
  guesses: readonly FaceGuess[],
  { zoom, ...pass }: ProbeCrop
) {
  const crops = guesses.map(({ x, y, side, angle }) => {
    return { x, y, w: zoom * side, h: zoom * side, angle }
  })
  return scanCrops(context, network, crops, pass)
}

/** MobileNet knows a blurred or turned face best, and BlazeFace a tilted or half hidden one. */
async function redetect(context: ScanContext, guesses: readonly FaceGuess[]) {
  const faces: TurnedFace[] = []
  let left = guesses
  for (const network of [mobileNet, blazeFace]) {
    const found = await scanAround(context, network, left, THRESHOLDS.redetection)
    left = left.filter(({ angle }, at) => {
      const own = found[at] ?? []
      faces.push(...own.map((face) => ({ ...face, angle })))
      return own.every(({ score }) => score < THRESHOLDS.sure)
    })
  }
  return faces
}

/** Nothing is expected here, so a face counts only if both networks see it. */
async function facesInMotion(context: ScanContext, within: Box<'pixel'>) {
  const { side, least, mostFaces, leastAgreement } = THRESHOLDS.motion
  const scale = side / Math.max(within.w, within.h)
  const pass = { scale, least, within, smallestInput: side }
  const faces = (await scan(context, blazeFace, pass)).slice(0, mostFaces)
  const guesses = faces.map(({ box }) => ({
    ...centreOf(box),
    side: sideOf(box),
    angle: 0,
  }))
  const again = await scanAround(context, mobileNet, guesses, THRESHOLDS.redetection)
  return faces
    .filter(({ box }, at) =>
      again[at]?.some(
        (each) => each.score >= leastAgreement && isSameThing(each.box, box)
      )
    )
    .map((face): TurnedFace => ({ ...face, angle: 0 }))
}

/** The face is first stood upright and scaled by its eyes and mouth. */
async function descriptorOf({ picture }: ScanContext, { points }: Prediction) {
  const [right, left, mouth] = points
  if (!right || !left || !mouth) return undefined
  const eyes = { x: (right.x + left.x) / 2, y: (right.y + left.y) / 2 }
  const { side, span } = THRESHOLDS.chip
  const width = span * distanceBetween(eyes, mouth)
  const chip = {
    x: (eyes.x + mouth.x) / 2,
    y: (eyes.y + mouth.y) / 2,
    w: width,
    h: width,
    angle: Math.atan2(eyes.x - mouth.x, mouth.y - eyes.y),
  }
  const inputs = cropInputs(picture, [chip], { width: side, height: side })
  return Array.from((await descriptorModel.run(inputs)).descriptors.data)
}

function detectionOfFace({ picture }: ScanContext, { box, score, angle }: TurnedFace) {
  const turns = (4 - (Math.round(angle / (Math.PI / 2)) % 4)) % 4
  return {
    kind: 'face',
    textSubtype: null,
    bbox: intersection(boxToUnit(box, picture), WHOLE_PICTURE),
    mask: faceMask(picture, { box, turns, score }, true),
    score,
  } as const
}

async function describe(context: ScanContext, guesses: readonly FaceGuess[]) {
  const found = await scanAround(context, blazeFace, guesses, THRESHOLDS.landmarks)
  const described: ProbedDetection[] = []
  for (const [at, guess] of guesses.entries()) {
    const face = found[at]?.find(
      ({ box }) => distanceBetween(centreOf(box), guess) < guess.side / 2
    )
    if (!face) continue
    const descriptor = await descriptorOf(context, face)
    described.push({ ...detectionOfFace(context, { ...face, ...guess }), descriptor })
  }
  return described
}

async function probe(context: ScanContext, { heads, moving, describes }: FaceProbe) {
  const guesses = heads.map(guessIn)
  if (describes) return describe(context, guesses)
  const faces = [
    ...(await redetect(context, guesses)),
    ...(moving ? await facesInMotion(context, moving) : []),
  ]
  // One network may box a whole head where the other boxes its face.
  const isPartOf = (face: TurnedFace, other: TurnedFace) =>
    other.score > face.score && nesting(face.box, other.box) > THRESHOLDS.sameHead
  return faces
    .filter((face) => !faces.some((other) => isPartOf(face, other)))
    .map((face) => detectionOfFace(context, face))
}

/** Stands in for every other finder when a clip's tracker asks about small parts of a frame. */
export const faceProber: Finder = {
  kinds: ['face'],
  models: [],
  find: async (search) => ({
    detections: search.options.probe ? await probe(search, search.options.probe) : [],
  }),
}
