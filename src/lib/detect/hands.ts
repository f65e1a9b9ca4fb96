import { areaOf, centreOf, contains, cornersOf, grown, intersection } from '@lib/geometry'
import { model } from '@lib/inference/model'
import { checkpoint } from '@lib/jobs/job'
import { wholeOf } from '@lib/media/pixels'
import { anchorModel, boxWithPoints, centred, type Prediction } from './anchors'
import { cropInputs, turnedCrop } from './crops'
import { faceFinder } from './faces/faces'
import type { Finder } from './finder'
import { colourAt, type Pyramid } from './pyramid'
import { type Look, scaleFor, scan } from './scan'
import {
  boxAround,
  detectionOf,
  merged,
  nesting,
  type Sighting,
  sideOf,
} from './sightings'

const [WRIST, MIDDLE_KNUCKLE] = [0, 2]

const palms = anchorModel('palms', {
  layers: [
    { stride: 8, anchors: Array(2).fill(centred()) },
    { stride: 16, anchors: Array(6).fill(centred()) },
  ],
  decode: boxWithPoints([WRIST, MIDDLE_KNUCKLE]),
})

/** Widths as `scaleFor` takes them. The further passes run only where there are people. */
const PHOTO = { first: [128, 280], further: [90, 192, 400] }
const FRAME = { first: [256], further: [] }
const TRAINED_INPUT = 192

const jointsModel = model<{ chance: Float32Array }>('handJoints', { keepsBuffers: true })
const JOINTS_INPUT = { width: 224, height: 224 }

const LEAST_PALM = 0.2
/** Colours other than skin's, as in gloves or a grey photo, need this clear a palm. */
const LEAST_OTHER_COLOUR = 0.7
/** Of the palm's score and the chance from a close look, added together. */
const LEAST_EVIDENCE = 0.7
/** A close look sees little of a hand that the picture's edge cuts off. */
const LEAST_AT_EDGE = 0.3
const MOST_CLOSE_LOOKS = 12
/** In palms: the crop that the joints model expects, and a mask that holds spread fingers. */
const [CROP_SIDE, MASK_SIDE] = [2.6, 3.1]
const MOST_NESTING = 0.5
/** Of a hand's own mask, since that of a near hand can hold all of a far one's. */
const MOST_COVERED = 0.75

async function palmsAt(look: Look, sides: readonly number[]) {
  const seen: Prediction[] = []
  for (const side of sides) {
    const scale = scaleFor(look.picture, side)
    seen.push(
      ...(await scan(look, palms, {
        scale,
        least: LEAST_PALM,
        smallestInput: TRAINED_INPUT,
      }))
    )
  }
  return seen
}

/** Skin of every shade is redder than it is green or blue, which paper and screens are not. */
function hasSkinColour(picture: Pyramid, { box }: Sighting) {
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
  return turnedCrop(centre, palm * palmsWide, palm * palmsWide, angle + Math.PI / 2)
}

/** The palm detector takes knees and faces for palms; the joints model seldom agrees. */
async function isHand({ picture, signal }: Look, palm: Prediction) {
  if (palm.score >= LEAST_EVIDENCE) return true
  await checkpoint(signal)
  const crop = handAround(palm, CROP_SIDE)
  const { chance } = await jointsModel.run(cropInputs(picture, [crop], JOINTS_INPUT))
  const isCutOff = !contains(grown(wholeOf(picture), 0.8), crop.centre)
  return palm.score + (chance.data[0] ?? 0) >= (isCutOff ? LEAST_AT_EDGE : LEAST_EVIDENCE)
}

async function handsAmong(look: Look, seen: readonly Prediction[]) {
  const hands: Sighting[] = []
  const kept: Prediction[] = []
  let closeLooks = 0
  for (const palm of merged(seen)) {
    const box = boxAround(
      handAround(palm, MASK_SIDE).centre,
      MASK_SIDE * sideOf(palm.box)
    )
    const isKnown =
      kept.some((other) => nesting(other.box, palm.box) > MOST_NESTING) ||
      hands.some(
        (other) => areaOf(intersection(other.box, box)) > MOST_COVERED * areaOf(box)
      )
    if (isKnown) continue
    if (palm.score < LEAST_EVIDENCE && ++closeLooks > MOST_CLOSE_LOOKS) break
    if (!(await isHand(look, palm))) continue
    kept.push(palm)
    hands.push({ box, score: palm.score })
  }
  return hands
}

export const handFinder: Finder = {
  kinds: ['hand'],
  models: [palms, jointsModel],
  async find(search) {
    const { picture } = search
    const { first, further } = search.options.isFrame ? FRAME : PHOTO
    const likelyPalms = async (sides: readonly number[]) =>
      (await palmsAt(search, sides)).filter(
        (palm) => palm.score >= LEAST_OTHER_COLOUR || hasSkinColour(picture, palm)
      )

    const seen = await likelyPalms(first)
    const { detections: faces } = await search.resultOf(faceFinder)
    if (faces.length > 0 || seen.length > 0) seen.push(...(await likelyPalms(further)))
    const detections = (await handsAmong(search, seen)).map((hand) =>
      detectionOf('hand', hand, { kind: 'rect', corners: cornersOf(hand.box) }, picture)
    )
    return { detections }
  },
}
