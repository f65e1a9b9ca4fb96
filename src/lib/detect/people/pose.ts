import { fillOval } from '@lib/document/bitmap'
import {
  type Box,
  boxToUnit,
  centreOf,
  grown,
  type Point,
  type Size,
} from '@lib/geometry'
import { distanceBetween, turned } from '@lib/geometry/rotatedRect'
import { model } from '@lib/inference/model'
import { checkpoint } from '@lib/jobs/job'
import { boxAround, sideOf } from '../boxes'
import type { ScanContext } from '../finder'
import { batchInputs } from '../views'
import { type Cells, cellAt, emptyGrid, floodFill, forEachRun } from './cells'
import type { Figure } from './figures'
import { THRESHOLDS } from './thresholds'

export const poseModel = model<{
  landmarks: Float32Array
  presence: Float32Array
  chances: Uint8Array
}>('pose', { keepsBuffers: true })

/** One person's body and head, in cells of the mask's grid. */
export type Pose = Readonly<{ body: Cells; head: Box<'pixel'> }>

type BodyCrop = Figure['crop']

const SIDE = 256
const INPUT = { width: SIDE, height: SIDE }
const LANDMARK = {
  nose: 0,
  ears: [7, 8],
  shoulders: [11, 12],
  jointCount: 33,
  middle: 33,
  top: 34,
} as const
const NUMBERS_PER_LANDMARK = 5
/** The model's own crop is this many times the distance from a body's middle to its top. */
const CROP_GROWTH = 2.5
const GREY = 128

function toInput({ x, y }: Point<'pixel'>, crop: BodyCrop): Point<'pixel'> {
  const along = turned({ x: x - crop.x, y: y - crop.y }, -crop.angle)
  return { x: (along.x / crop.side + 0.5) * SIDE, y: (along.y / crop.side + 0.5) * SIDE }
}

/** The model follows faces, so with the others painted out it keeps to one person. */
function paintOutFaces(
  rgb: Uint8Array,
  crop: BodyCrop,
  faces: readonly Box<'pixel'>[],
  own?: Box<'pixel'>
) {
  const covered = emptyGrid(INPUT)
  function fill(face: Box<'pixel'>, growth: number, value: number) {
    const oval = boxAround(
      toInput(centreOf(face), crop),
      (growth * sideOf(face) * SIDE) / crop.side
    )
    fillOval(covered, INPUT, boxToUnit(grown(oval, 0.9, 1.1), INPUT), value)
  }
  for (const face of faces) if (face !== own) fill(face, 1.3, 1)
  if (own) fill(own, 1.1, 0)
  forEachRun(covered, (start, end) => rgb.fill(GREY, 3 * start, 3 * end))
}

/** Whether the model gives a cell to the person, read between its own coarser pixels. */
function bodyTest(chances: Uint8Array, crop: BodyCrop, { width }: Size) {
  const origin = toInput({ x: 0.5, y: 0.5 }, crop)
  const step = turned({ x: SIDE / crop.side, y: 0 }, -crop.angle)
  return (cell: number) => {
    const column = cell % width
    const row = (cell - column) / width
    const x = origin.x - 0.5 + column * step.x - row * step.y
    const y = origin.y - 0.5 + column * step.y + row * step.x
    if (x < 0 || y < 0 || x >= SIDE - 1 || y >= SIDE - 1) return false
    const at = Math.floor(y) * SIDE + Math.floor(x)
    const [right, down] = [x % 1, y % 1]
    const upper =
      (chances[at] as number) * (1 - right) + (chances[at + 1] as number) * right
    const lower =
      (chances[at + SIDE] as number) * (1 - right) +
      (chances[at + SIDE + 1] as number) * right
    return upper * (1 - down) + lower * down >= THRESHOLDS.likely
  }
}

/** Looks for one figure's pose: once to find its body, and again on a crop that fits it. */
export async function poseOf(
  { picture, signal }: ScanContext,
  grid: Size,
  figure: Figure,
  faces: readonly Box<'pixel'>[]
): Promise<Pose | undefined> {
  async function estimate(crop: BodyCrop) {
    await checkpoint(signal)
    const scale = picture.width / grid.width
    const side = crop.side * scale
    const rect = {
      x: crop.x * scale,
      y: (crop.y * picture.height) / grid.height,
      w: side,
      h: side,
      angle: crop.angle,
    }
    const inputs = await batchInputs(picture, [rect], INPUT)
    paintOutFaces(inputs.level?.data as Uint8Array, crop, faces, figure.face)
    const { landmarks, presence, chances } = await poseModel.run(inputs)
    function landmark(index: number): Point<'pixel'> {
      const [u = 0, v = 0] = landmarks.data.subarray(index * NUMBERS_PER_LANDMARK)
      const { x, y } = turned(
        { x: (u / SIDE - 0.5) * crop.side, y: (v / SIDE - 0.5) * crop.side },
        crop.angle
      )
      return { x: crop.x + x, y: crop.y + y }
    }
    return { crop, landmark, presence: presence.data[0] ?? 0, chances: chances.data }
  }

  const first = await estimate(figure.crop)
  const [middle, top] = [first.landmark(LANDMARK.middle), first.landmark(LANDMARK.top)]
  const second = await estimate({
    ...middle,
    side: Math.max(1, CROP_GROWTH * distanceBetween(middle, top)),
    angle: Math.atan2(top.x - middle.x, middle.y - top.y),
  })
  const { face } = figure
  const found = [second, first].find(
    ({ presence, landmark }) =>
      presence >= THRESHOLDS.pose.leastPresence &&
      (!face ||
        distanceBetween(landmark(LANDMARK.nose), centreOf(face)) <=
          THRESHOLDS.pose.farthestNose * sideOf(face))
  )
  if (!found) return undefined

  const { landmark, chances, crop } = found
  const joints = Array.from({ length: LANDMARK.jointCount }, (_, index) =>
    cellAt(landmark(index), grid)
  )
  const between = ([a, b]: readonly [number, number]): Point<'pixel'> => ({
    x: (landmark(a).x + landmark(b).x) / 2,
    y: (landmark(a).y + landmark(b).y) / 2,
  })
  const ears = between(LANDMARK.ears)
  // The neck's length keeps its size as a head turns, which the gap between the ears does not.
  const side = Math.max(
    1.7 * distanceBetween(ears, between(LANDMARK.shoulders)),
    2 * distanceBetween(landmark(LANDMARK.ears[0]), landmark(LANDMARK.ears[1])),
    3 * distanceBetween(ears, landmark(LANDMARK.nose))
  )
  return {
    body: floodFill(joints.flat(), bodyTest(chances, crop, grid), grid, emptyGrid(grid)),
    head: boxAround(ears, side),
  }
}
