import { type Box, boundsOf, clamp, cornersOf, type Point, roundUp } from '@lib/geometry'
import type { RotatedRect } from '@lib/geometry/rotatedRect'
import { checkpoint } from '@lib/jobs/job'
import { wholeOf } from '@lib/media/pixels'
import type { AnchorModel, Prediction } from './anchors'
import { merged } from './boxes'
import { pointInCrop } from './crops'
import type { ScanContext } from './finder'
import { levelFor, type Pyramid } from './pyramid'
import { batchInputs, tilesOf, viewOf } from './views'

/** The most that a network sees at once, which bounds memory and the wait for a cancel. */
export const TILE_SIDE = 1120
const TILE_OVERLAP = 64
const INPUT_STEP = 32
const BATCH_SIZE = 8
/** How far a pass's scale may bend to meet a level's, which saves resizing. */
const SNAP = 1.16

/** A picture longer than a phone's screen is scaled as one screen of it would be. */
const SCREEN_SHAPE = 2.2
const MOST_SCREENS = 5

/** The scale that gives the picture about the area of a 4:3 photo `side` pixels wide. */
export function scaleFor({ width, height, levels }: Pyramid, side: number) {
  const shape = Math.max(width / height, height / width)
  const screens = clamp(shape / SCREEN_SHAPE, 1, MOST_SCREENS)
  const byArea = side / Math.sqrt((width * height * 4) / 3 / screens)
  const wanted = Math.min(byArea, (side * 8) / Math.max(width, height))
  const isNear = (scale: number) => scale < wanted * SNAP && wanted < scale * SNAP
  return levels.map((level) => level.width / width).find(isNear) ?? wanted
}

/** From a network's input to the picture. */
export const mapped = (
  { box, points, ...rest }: Prediction,
  move: (point: Point<'pixel'>) => Point<'pixel'>
): Prediction => ({
  box: boundsOf(cornersOf(box).map(move)),
  points: points.map(move),
  ...rest,
})

export type ScanPass = Readonly<{
  scale: number
  least: number
  /** A smaller view is centred in a square of this side, which helps with close-ups. */
  smallestInput?: number
  /** The part of the picture to look at; all of it by default. */
  within?: Box<'pixel'>
}>

/** Runs a detector over the picture at one scale. */
export async function scan(
  { picture, signal }: ScanContext,
  detector: AnchorModel,
  { scale, least, smallestInput = 128, within = wholeOf(picture) }: ScanPass
): Promise<Prediction[]> {
  const tile = { width: TILE_SIDE / scale, height: TILE_SIDE / scale }
  const found: Prediction[] = []
  const area = { width: within.w, height: within.h }
  for (const { x, y, w, h } of tilesOf(area, tile, TILE_OVERLAP / scale)) {
    const part = { x: within.x + x, y: within.y + y, w, h }
    await checkpoint(signal)
    const scaled = (length: number) => Math.max(1, Math.round(length * scale))
    const size = { width: scaled(part.w), height: scaled(part.h) }
    const fitted = (length: number) =>
      roundUp(Math.max(length, smallestInput), INPUT_STEP)
    const padded = { width: fitted(size.width), height: fitted(size.height) }
    const offset = {
      x: Math.floor((padded.width - size.width) / 2),
      y: Math.floor((padded.height - size.height) / 2),
    }
    const { inputs, toPicture } = viewOf(picture, { part, size, padded, offset })
    const predictions = merged(await detector.predict(inputs, padded, least))
    found.push(...predictions.map((each) => mapped(each, toPicture)))
  }
  return found
}

/** Crops that come from one level, a batch at a time. */
function batchesOf(picture: Pyramid, crops: readonly RotatedRect[], cell: number) {
  const levelOf = ({ h }: RotatedRect) => levelFor(picture, cell / h)
  return picture.levels.flatMap((level) => {
    const all = crops.filter((crop) => levelOf(crop) === level)
    return Array.from({ length: Math.ceil(all.length / BATCH_SIZE) }, (_, at) =>
      all.slice(at * BATCH_SIZE, (at + 1) * BATCH_SIZE)
    )
  })
}

/** Runs a detector on each crop, enlarged or shrunk to `cell` pixels: a list for each. */
export async function scanCrops(
  { picture, signal }: ScanContext,
  detector: AnchorModel,
  crops: readonly RotatedRect[],
  { cell, least }: Readonly<{ cell: number; least: number }>
): Promise<Prediction[][]> {
  const found = new Map(crops.map((crop): [RotatedRect, Prediction[]] => [crop, []]))
  for (const batch of batchesOf(picture, crops, cell)) {
    await checkpoint(signal)
    const inputs = await batchInputs(picture, batch, { width: cell, height: cell })
    // Anchors are counted through the batch, as if each crop lay under the last.
    const size = { width: cell, height: cell * batch.length }
    for (const each of merged(await detector.predict(inputs, size, least))) {
      const row = Math.floor((each.box.y + each.box.h / 2) / cell)
      const crop = batch[row]
      if (!crop) continue
      found
        .get(crop)
        ?.push(mapped(each, ({ x, y }) => pointInCrop(crop, x / cell, y / cell - row)))
    }
  }
  return crops.map((crop) => found.get(crop) ?? [])
}
