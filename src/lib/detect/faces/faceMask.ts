import { meanColour } from '@lib/document/colour'
import { type FaceFit, ovalAround, WHOLE_HEAD } from '@lib/document/faceFit'
import { KINDS } from '@lib/document/kinds'
import type { Mask } from '@lib/document/mask'
import { nearestTint, SKIN_SHARE } from '@lib/document/tint'
import { type Box, centreOf, grown, pointToUnit, type Size } from '@lib/geometry'
import { cornersOfRect } from '@lib/geometry/rotatedRect'
import { colourAt, type Pyramid } from '../pyramid'

/** `turns` counts the quarter turns clockwise that put the face upright. */
type FoundFace = Readonly<{ box: Box<'pixel'>; turns: number; score: number }>

/** The surer a face, the better its box. Any face under all of these gets the whole head. */
const FITS: readonly Readonly<{ leastScore: number; fit: FaceFit }>[] = [
  {
    leastScore: 0.985,
    fit: { across: 1 + 2 * KINDS.face.margin, down: 1.35, lowered: 0.02 },
  },
  { leastScore: 0.8, fit: { across: 1.42, down: 1.52, lowered: 0.05 } },
]

/** In pixels. A narrower face's box can be off by a quarter of it. */
const LEAST_FITTED = 14

const TINT_SAMPLES = 8

function ovalOn(size: Size, box: Box<'pixel'>, turns: number, fit: FaceFit) {
  const [w, h] = turns % 2 === 0 ? [box.w, box.h] : [box.h, box.w]
  const corners = cornersOfRect({ ...centreOf(box), w, h, angle: (-turns * Math.PI) / 2 })
  return ovalAround(
    corners.map((corner) => pointToUnit(corner, size)),
    fit
  )
}

const wholeHeadMask = (size: Size, box: Box<'pixel'>, turns = 0) =>
  ovalOn(size, box, turns, WHOLE_HEAD)

function skinTint(picture: Pyramid, face: Box<'pixel'>) {
  const { x, y, w, h } = grown(face, SKIN_SHARE)
  const samples = Array.from({ length: TINT_SAMPLES ** 2 }, (_, at) => {
    const { red, green, blue } = colourAt(picture, TINT_SAMPLES / w, {
      x: x + (((at % TINT_SAMPLES) + 0.5) * w) / TINT_SAMPLES,
      y: y + ((Math.floor(at / TINT_SAMPLES) + 0.5) * h) / TINT_SAMPLES,
    })
    return [red, green, blue, 255]
  })
  const mean = meanColour(Uint8Array.from(samples.flat()))
  return mean ? nearestTint(mean) : undefined
}

/** In a clip a face turns between detections, so there the mask is always the whole head. */
export function faceMask(
  picture: Pyramid,
  { box, turns, score }: FoundFace,
  isClip = false
): Mask {
  if (isClip)
    return { ...wholeHeadMask(picture, box, turns), tint: skinTint(picture, box) }
  const fits = box.w < LEAST_FITTED ? [] : FITS
  const fit = fits.find(({ leastScore }) => score >= leastScore)?.fit ?? WHOLE_HEAD
  return ovalOn(picture, box, turns, fit)
}
