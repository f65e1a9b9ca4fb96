import { boundsOf, cornersOf, type Point, type Size } from '@lib/geometry'
import type { AnchorModel } from '../anchors'
import { quarterTurned } from '../pyramid'
import { type Look, scaleFor, scan } from '../scan'
import { clustered, fused, type Sighting } from '../sightings'
import { blazeFace, faceBoxes } from './networks'

/** The quarter turns clockwise that stand a face upright. */
export type Turns = number

export type FaceSighting = Sighting & Readonly<{ network: AnchorModel }>

/** What may be a face, with the best score of each network and FaceBoxes' next best. */
export type Candidate = Sighting &
  Readonly<{ turns: Turns; faceBoxes: number; faceBoxesAgain: number; blazeFace: number }>

/** The widths, as `scaleFor` takes them, at which each network looks. */
export type Passes = Readonly<{
  faceBoxes: readonly number[]
  blazeFace: readonly number[]
}>

/** FaceBoxes gives plain background about 0.1, so this cannot go much lower. */
const LEAST = { faceBoxes: 0.2, blazeFace: 0.3 }
/** FaceBoxes' smallest anchor is 32 px, so this reaches faces of 8 px. */
const MOST_SCALE = 4
/** The size that BlazeFace was trained at. A close-up needs the room around it. */
const BLAZE_INPUT = 192

function turnedBack(
  { x, y }: Point<'pixel'>,
  turned: Size,
  turns: Turns
): Point<'pixel'> {
  if (turns === 0) return { x, y }
  const before = { width: turned.height, height: turned.width }
  return turnedBack({ x: y, y: turned.width - x }, before, turns - 1)
}

/** Runs the passes on the picture as it is after `turns`. The boxes are in the unturned one. */
export async function sightingsOf(
  { picture, signal }: Look,
  passes: Passes,
  turns: Turns
) {
  const scalesOf = (sides: readonly number[]) => [
    ...new Set(sides.map((side) => Math.min(scaleFor(picture, side), MOST_SCALE))),
  ]
  const finest = Math.max(...scalesOf([...passes.faceBoxes, ...passes.blazeFace]))
  let turned = picture
  for (let turn = 0; turn < turns; turn++) turned = await quarterTurned(turned, finest)

  const runs = [
    ...scalesOf(passes.faceBoxes).map((scale) => ({
      network: faceBoxes,
      scale,
      least: LEAST.faceBoxes,
    })),
    ...scalesOf(passes.blazeFace).map((scale) => ({
      network: blazeFace,
      scale,
      least: LEAST.blazeFace,
      smallestInput: BLAZE_INPUT,
    })),
  ]
  const sightings: FaceSighting[] = []
  for (const { network, ...pass } of runs) {
    for (const { box, score } of await scan({ picture: turned, signal }, network, pass)) {
      const corners = cornersOf(box).map((corner) => turnedBack(corner, turned, turns))
      sightings.push({ box: boundsOf(corners), score, network })
    }
  }
  return sightings
}

export const candidatesOf = (sightings: readonly FaceSighting[], turns: Turns) =>
  clustered(sightings).map((group): Candidate => {
    const scoresOf = (network: AnchorModel) =>
      group.filter((each) => each.network === network).map(({ score }) => score)
    const [best = 0, next = 0] = scoresOf(faceBoxes)
    const { box, score } = fused(group)
    return {
      box,
      score,
      turns,
      faceBoxes: best,
      faceBoxesAgain: next,
      blazeFace: scoresOf(blazeFace)[0] ?? 0,
    }
  })
