import type { Detection } from '@lib/document/finding'
import type { FindingKind } from '@lib/document/kinds'
import { KINDS } from '@lib/document/kinds'
import { areaOf, intersection, type Size } from '@lib/geometry'
import { padded, type RotatedRect, scaled, shareInside } from '@lib/geometry/rotatedRect'
import { poseOfMask } from '../tracker/keyframes'

/** A detection, where its mask lies in the grey frame, and how far it is believed. */
export type Sighting = Readonly<{
  detection: Detection
  pose: RotatedRect
  weight: number
}>

type Placed = Omit<Sighting, 'weight'>

/**
 * Print has a narrow margin, and a strip of it that shows in one frame can be read or
 * scanned. The error of following it is a pixel, plus a share of its shorter side.
 */
export const PRINT_PADDING = { pixels: 1, share: 0.08 }
/** The face's share of its mask, and the share of an oval mask's box that is surely under it. */
const FACE = 0.6
const UNDER_OVAL = 0.9
const NESTED = 0.6
const SAME_FACE = 0.3

/** Print is rigid, and every part of it matters. */
export const isPrint = (kind: FindingKind) => KINDS[kind].motion === 'rigid'

export const isCode = (kind: FindingKind) => kind === 'barcode' || kind === 'qr'

function poseOf({ kind, mask }: Detection, size: Size) {
  const pose = poseOfMask(mask, size)
  if (!isPrint(kind)) return pose
  const { pixels, share } = PRINT_PADDING
  return padded(pose, pixels + share * Math.min(pose.w, pose.h))
}

const sharesBox = ({ detection: { bbox } }: Placed, other: Placed) =>
  areaOf(intersection(bbox, other.detection.bbox)) > SAME_FACE * areaOf(bbox)

/** Half of a face that is already under the whole face's mask. */
const isEcho = (face: Placed, other: Placed) =>
  sharesBox(face, other) &&
  shareInside(scaled(face.pose, FACE), scaled(other.pose, UNDER_OVAL)) > UNDER_OVAL

const isOn = (face: Placed, other: Placed) =>
  shareInside(face.pose, other.pose) > NESTED ||
  sharesBox(face, other) ||
  sharesBox(other, face)

/** Hair or an ear can pass for a second face, so one inside a likelier one must be seen again. */
export function sightingsOf(detections: readonly Detection[], size: Size): Sighting[] {
  const placed = detections
    .filter(({ kind }) => kind !== 'background')
    .map((detection) => ({ detection, pose: poseOf(detection, size) }))
  const faces = placed.filter(({ detection }) => detection.kind === 'face')
  return placed.flatMap((each) => {
    const { kind, score } = each.detection
    const likelier = faces.filter(
      ({ detection }) => kind === 'face' && detection.score > score
    )
    if (likelier.some((other) => isEcho(each, other))) return []
    const isNested = likelier.some((other) => isOn(each, other))
    return { ...each, weight: isNested ? 0 : score }
  })
}
