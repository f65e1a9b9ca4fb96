// Where on a vehicle a plate may be. In a whole scene, or even a whole car, the text locator
// overlooks plates that it sees well in a small crop, and such crops cost little.

import { areaOf, type Box, intersection, type Point, roundUp } from '@lib/geometry'
import { padded, type RotatedRect, rectContains } from '@lib/geometry/rotatedRect'
import { model } from '@lib/inference/model'
import { checkpoint } from '@lib/jobs/job'
import { wholeOf } from '@lib/media/pixels'
import type { ScoredBox } from '../boxes'
import { closeness } from '../evidence'
import type { ScanContext, Search } from '../finder'
import { centredOnInk } from '../ocr/ink'
import { extentOn, partOf } from '../ocr/lineGeometry'
import { locate } from '../ocr/locate'
import { recognise } from '../ocr/recognise'
import { viewOf } from '../views'
import type { MarkedLine } from './markings'
import { PLATE_THRESHOLDS } from './thresholds'

export type PlateProposal = Point<'pixel'> &
  Readonly<{ score: number; vehicle: ScoredBox }>

export const strokeRows = model<{ cells: Int32Array; scores: Float32Array }>(
  'strokeRows',
  {
    keepsBuffers: true,
  }
)

const { vehicles: VEHICLES, proposals: PROPOSALS } = PLATE_THRESHOLDS
/** The stroke map has one cell for this many pixels of its input, each way. */
const CELL = 2

export const rootAreaOf = ({ box }: ScoredBox) => Math.sqrt(areaOf(box))

/** From 0 to 1: how usual a place on a vehicle is for its plate. */
export function usualPlace({ x, y }: Point<'pixel'>, box: Box<'pixel'>) {
  const { down, downSpread, acrossSpread } = VEHICLES.usual
  return (
    closeness((y - box.y) / box.h, down, downSpread) *
    closeness((x - box.x) / box.w, 0.5, acrossSpread)
  )
}

/** The rows of strokes on a vehicle that are most like a plate's characters. */
export async function proposalsOn({ picture, signal }: ScanContext, vehicle: ScoredBox) {
  await checkpoint(signal)
  const { x, y, w, h } = vehicle.box
  const { searched } = VEHICLES
  const part = intersection(wholeOf(picture), {
    x: x + searched.x * w,
    y: y + searched.y * h,
    w: searched.w * w,
    h: searched.h * h,
  })
  if (areaOf(part) === 0) return []
  const scale = VEHICLES.viewSide / rootAreaOf(vehicle)
  const size = {
    width: roundUp(part.w * scale, CELL),
    height: roundUp(part.h * scale, CELL),
  }
  const { inputs, toPicture } = viewOf(picture, { part, size })
  const { cells, scores } = await strokeRows.run(inputs)
  const columns = size.width / CELL
  return Array.from(cells.data, (cell, at): PlateProposal => {
    const place = toPicture({
      x: CELL * (cell % columns) + 0.5,
      y: CELL * Math.floor(cell / columns) + 0.5,
    })
    const score = (scores.data[at] as number) * usualPlace(place, vehicle.box)
    return { ...place, score, vehicle }
  })
    .filter(({ score }) => score >= PROPOSALS.leastScore)
    .sort((a, b) => b.score - a.score)
    .slice(0, PROPOSALS.mostPerVehicle)
}

/** The lines of text around a proposal. If one is cut off, a wider crop is centred on it. */
async function locatedAround(search: Search, proposal: PlateProposal) {
  const { width, height, zoom } = PROPOSALS.crop
  async function within({ x, y }: Point<'pixel'>, scale: number) {
    const crop = { x, y, w: width / scale, h: height / scale, angle: 0 }
    const lines = (await locate(search, crop, scale)).filter(({ score }) => score > 0)
    const cut = lines.find((line) => {
      const { left, right, top, bottom } = extentOn(crop, line)
      return Math.abs(top + bottom) < crop.h / 2 && Math.max(-left, right) > 0.48 * crop.w
    })
    return { lines, cut }
  }
  const scale = (zoom * VEHICLES.viewSide) / rootAreaOf(proposal.vehicle)
  const { lines, cut } = await within(proposal, scale)
  const wider = cut ? (await within(cut, scale / 1.5)).lines : []
  return wider.length > 0 ? wider : lines
}

/** Reads on past both ends, as the locator often marks only some of a plate's characters. */
export async function readBeyond(
  { picture }: ScanContext,
  line: RotatedRect,
  located: number
): Promise<MarkedLine> {
  const wider = { ...line, w: line.w + 2 * PROPOSALS.readBeyond * line.h }
  const read = await recognise(picture, wider, PROPOSALS.reading)
  const places = read.text.length >= 3 ? read.places : []
  const ends = located > 0 || places.length === 0 ? [-line.w / 2, line.w / 2] : []
  const margin = 0.4 * line.h
  const lettering = partOf(line, {
    left: Math.min(...ends, ...places.map((place) => place - margin)),
    right: Math.max(...ends, ...places.map((place) => place + margin)),
    top: -line.h / 2,
    bottom: line.h / 2,
  })
  return { ...lettering, text: read.text, confidence: read.confidence, located }
}

/** What is written at a proposal. Where the locator sees nothing, a typical plate's box is read. */
export async function linesAround(search: Search, proposal: PlateProposal) {
  const located = (await locatedAround(search, proposal)).filter(({ w, h }) => w > h)
  const lines: MarkedLine[] = []
  for (const line of located) lines.push(await readBeyond(search, line, line.score))
  const side = rootAreaOf(proposal.vehicle)
  const { width, lineHeight } = VEHICLES.plate
  const isMarked = lines.some(
    (line) =>
      line.w > (width * side) / 2 && rectContains(padded(line, line.h / 2), proposal)
  )
  if (isMarked || proposal.score < PROPOSALS.leastUnlocated) return lines
  const typical = {
    x: proposal.x,
    y: proposal.y,
    w: width * side,
    h: lineHeight * side,
    angle: 0,
  }
  const [fitted = typical] = await centredOnInk(search.picture, [typical])
  return [...lines, await readBeyond(search, fitted, 0)]
}
