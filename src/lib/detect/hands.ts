import { KINDS } from '@lib/document/kinds'
import { areaOf, centreOf, contains, cornersOf, grown, intersection } from '@lib/geometry'
import { model } from '@lib/inference/model'
import { checkpoint } from '@lib/jobs/job'
import { wholeOf } from '@lib/media/pixels'
import { anchorModel, boxWithPoints, centred, type Prediction } from './anchors'
import { boxAround, detectionOf, merged, nesting, type ScoredBox, sideOf } from './boxes'
import { cropInputs } from './crops'
import type { Finder, ScanContext } from './finder'
import { objectModel, objectsIn } from './objects/objects'
import { colourAt, type Pyramid } from './pyramid'
import { scaleFor, scan } from './scan'

const [WRIST, MIDDLE_KNUCKLE] = [0, 2]

const palms = anchorModel('palms', {
  layers: [
    { stride: 8, anchors: Array(2).fill(centred()) },
    { stride: 16, anchors: Array(6).fill(centred()) },
  ],
  decode: boxWithPoints([WRIST, MIDDLE_KNUCKLE]),
})

const THRESHOLDS = {
  /** Widths as `scaleFor` takes them. The further passes run only where there are people. */
  photo: { first: [128, 280], further: [90, 192, 400] },
  frame: { first: [256], further: [] },
  leastPerson: 0.2,
  leastPalm: 0.2,
  /** Colours other than skin's, as in gloves or a grey photo, need this clear a palm. */
  leastOtherColour: 0.7,
  /** Of the palm's score and the landmark model's, added together. */
  leastEvidence: 0.7,
  /** The landmark model sees little of a hand that the picture's edge cuts off. */
  leastAtEdge: 0.3,
  mostCrops: 12,
  /** In palms: the crop that the landmark model expects. */
  cropSide: 2.6,
  mostNesting: 0.5,
  /** Of a hand's own mask, since that of a near hand can hold all of a far one's. */
  mostCovered: 0.75,
} as const

const TRAINED_INPUT = 192
/** In palms. It holds spread fingers. */
const MASK_SIDE = 1 + 2 * KINDS.hand.margin

const jointsModel = model<{ chance: Float32Array }>('handJoints', { keepsBuffers: true })
const JOINTS_INPUT = { width: 224, height: 224 }

async function palmsAt(context: ScanContext, sides: readonly number[]) {
  const seen: Prediction[] = []
  for (const side of sides) {
    const scale = scaleFor(context.picture, side)
    seen.push(
      ...(await scan(context, palms, {
        scale,
        least: THRESHOLDS.leastPalm,
        smallestInput: TRAINED_INPUT,
      }))
    )
  }
  return seen
}

/** Skin of every shade is redder than it is green or blue, which paper and screens are not. */
function hasSkinColour(picture: Pyramid, { box }: ScoredBox) {
  const { red, green, blue } = colourAt(picture, 2 / sideOf(box), centreOf(box))
  return red > 1.05 * green && red > 1.1 * blue
}

/** A square with the fingers up. They reach out on the side away from the wrist. */
function handAround({ box, points: [wrist, knuckle] }: Prediction, palmsWide: number) {
  const palm = sideOf(box)
  const angle =
    wrist && knuckle ? Math.atan2(knuckle.y - wrist.y, knuckle.x - wrist.x) : 0
  const { x, y } = centreOf(box)
  const centre = {
    x: x + (palm / 2) * Math.cos(angle),
    y: y + (palm / 2) * Math.sin(angle),
  }
  return {
    ...centre,
    w: palm * palmsWide,
    h: palm * palmsWide,
    angle: angle + Math.PI / 2,
  }
}

/** The palm detector takes knees and faces for palms; the landmark model seldom agrees. */
async function isHand({ picture, signal }: ScanContext, palm: Prediction) {
  if (palm.score >= THRESHOLDS.leastEvidence) return true
  await checkpoint(signal)
  const crop = handAround(palm, THRESHOLDS.cropSide)
  const { chance } = await jointsModel.run(cropInputs(picture, [crop], JOINTS_INPUT))
  const isCutOff = !contains(grown(wholeOf(picture), 0.8), crop)
  return (
    palm.score + (chance.data[0] ?? 0) >=
    (isCutOff ? THRESHOLDS.leastAtEdge : THRESHOLDS.leastEvidence)
  )
}

async function handsAmong(context: ScanContext, seen: readonly Prediction[]) {
  const hands: ScoredBox[] = []
  const kept: Prediction[] = []
  let crops = 0
  for (const palm of merged(seen)) {
    const box = boxAround(handAround(palm, MASK_SIDE), MASK_SIDE * sideOf(palm.box))
    const isKnown =
      kept.some((other) => nesting(other.box, palm.box) > THRESHOLDS.mostNesting) ||
      hands.some(
        (other) =>
          areaOf(intersection(other.box, box)) > THRESHOLDS.mostCovered * areaOf(box)
      )
    if (isKnown) continue
    if (palm.score < THRESHOLDS.leastEvidence && ++crops > THRESHOLDS.mostCrops) break
    if (!(await isHand(context, palm))) continue
    kept.push(palm)
    hands.push({ box, score: palm.score })
  }
  return hands
}

export const handFinder: Finder = {
  kinds: ['hand'],
  models: [palms, jointsModel, objectModel],
  async find(search) {
    const { picture } = search
    const { first, further } = THRESHOLDS[search.options.isFrame ? 'frame' : 'photo']
    const likelyPalms = async (sides: readonly number[]) =>
      (await palmsAt(search, sides)).filter(
        (palm) =>
          palm.score >= THRESHOLDS.leastOtherColour || hasSkinColour(picture, palm)
      )

    const seen = await likelyPalms(first)
    const hasPeople = async () =>
      (await objectsIn(search, THRESHOLDS.leastPerson)).some(
        ({ category }) => category === 'person'
      )
    if (further.length > 0 && (seen.length > 0 || (await hasPeople())))
      seen.push(...(await likelyPalms(further)))
    const detections = (await handsAmong(search, seen)).map((hand) =>
      detectionOf('hand', hand, { kind: 'rect', corners: cornersOf(hand.box) }, picture)
    )
    return { detections }
  },
}
