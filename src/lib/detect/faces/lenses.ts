import { centreOf } from '@lib/geometry'
import type { AnchorModel } from '../anchors'
import { type Look, scanCrops } from '../scan'
import { isSameThing, type Sighting, sideOf } from '../sightings'
import type { Turns } from './candidates'
import { blazeFace, faceBoxes, mobileNet } from './networks'

export type Guess = Sighting & Readonly<{ turns: Turns }>

/** A closer look: `zoom` is the crop's side in faces, `cell` its side in pixels. */
export type Lens = Readonly<{
  network: AnchorModel
  zoom: number
  cell: number
  least: number
}>

export const BLAZE_LENS: Lens = { network: blazeFace, zoom: 3, cell: 96, least: 0.2 }
export const FACE_BOXES_LENS: Lens = {
  network: faceBoxes,
  zoom: 2.2,
  cell: 128,
  least: 0.2,
}
/** Wide, as this network knows a hidden face by the shoulders under it. */
export const MOBILE_NET_LENS: Lens = {
  network: mobileNet,
  zoom: 5,
  cell: 128,
  least: 0.03,
}

/** Each face as it is seen on an upright crop, mirrored so that it is a second opinion. */
export async function closeLooks(
  look: Look,
  faces: readonly Guess[],
  { network, zoom, ...pass }: Lens
) {
  const crops = faces.map(({ box, turns }) => {
    const side = zoom * sideOf(box)
    return { ...centreOf(box), w: -side, h: side, angle: (-turns * Math.PI) / 2 }
  })
  const seen = await scanCrops(look, network, crops, pass)
  return faces.map(
    ({ box }, at) =>
      seen[at]?.find((each) => isSameThing(each.box, box)) ?? { box, score: 0 }
  )
}
