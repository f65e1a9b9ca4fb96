import { type Box, intersectionOverUnion, type Size } from '@lib/geometry'
import { checkpoint } from '@lib/jobs/job'
import { wholeOf } from '@lib/media/pixels'
import { anchorModel, centred } from '../anchors'
import type { ScoredBox } from '../boxes'
import type { ScanContext, Search } from '../finder'
import { mapped } from '../scan'
import { viewOf } from '../views'
import { COCO_CLASSES, type ObjectCategory } from './categories'

export type DetectedObject = ScoredBox & Readonly<{ category: ObjectCategory }>

const THRESHOLDS = {
  /** Of the network's input, in pixels. It was trained at 416 a side. */
  area: { photo: 416 * 320, frame: 352 * 192 },
  leastScore: 0.15,
  /** The score from which an object is more likely there than not. */
  likely: 0.3,
  sameObject: 0.5,
} as const

const INPUT_STEP = 32
const CATEGORIES = Object.keys(COCO_CLASSES) as ObjectCategory[]

export const objectModel = anchorModel('objects', {
  layers: [8, 16, 32].map((stride) => ({
    stride,
    anchors: CATEGORIES.map(() => centred(stride)),
  })),
  decode(at, { x, y, w: stride }) {
    const [left = 0, top = 0, right = 0, bottom = 0] = [0, 1, 2, 3].map(
      (side) => at(side) * stride
    )
    return {
      box: { x: x - left, y: y - top, w: left + right, h: top + bottom },
      points: [],
    }
  },
})

/** Stretched a little to whole steps, which costs less than padding. */
function inputSize({ w, h }: Box<'pixel'>, area: number): Size {
  const side = (length: number) =>
    INPUT_STEP * Math.max(1, Math.round(Math.min(length, area / INPUT_STEP) / INPUT_STEP))
  return {
    width: side(Math.sqrt((area * w) / h)),
    height: side(Math.sqrt((area * h) / w)),
  }
}

/** The objects in a part of the picture, seen at `area` pixels: the best first, faint ones too. */
export async function objectsWithin(
  { picture, signal }: ScanContext,
  part: Box<'pixel'>,
  area: number
) {
  await checkpoint(signal)
  const size = inputSize(part, area)
  const { inputs, toPicture } = viewOf(picture, { part, size })
  const predictions = await objectModel.predict(inputs, size, THRESHOLDS.leastScore)
  const kept: DetectedObject[] = []
  for (const prediction of predictions.sort((a, b) => b.score - a.score)) {
    const { box, score, anchorIndex } = mapped(prediction, toPicture)
    const category = CATEGORIES[anchorIndex % CATEGORIES.length] as ObjectCategory
    const isKnown = kept.some(
      (other) =>
        other.category === category &&
        intersectionOverUnion(other.box, box) > THRESHOLDS.sameObject
    )
    if (!isKnown) kept.push({ box, score, category })
  }
  return kept
}

export const objectsOver = (context: ScanContext, isFrame = false) =>
  objectsWithin(
    context,
    wholeOf(context.picture),
    THRESHOLDS.area[isFrame ? 'frame' : 'photo']
  )

const wholePicture = {
  find: (search: Search) => objectsOver(search, search.options.isFrame),
}

/** What is in the picture, the best first. Every finder of a search shares one run. */
export const objectsIn = async (search: Search, leastScore: number = THRESHOLDS.likely) =>
  (await search.resultOf(wholePicture)).filter(({ score }) => score >= leastScore)
