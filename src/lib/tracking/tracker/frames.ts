import { type RotatedRect, wholeFrame } from '@lib/geometry/rotatedRect'
import { THRESHOLDS } from '../thresholds'
import { locate, type Template, templateOf } from './align'
import type { FootageFrame, Grey } from './footage'
import { edgeCorrelation, type GreyPyramid, greyPyramidOf, patchAt } from './patch'

/** A frame, and how it follows from the one before. */
export type TrackingFrame = Pick<FootageFrame, 'frameMs' | 'smallPixels'> &
  Readonly<{
    pyramid: GreyPyramid
    /** Where the whole of the frame before lies in this one. */
    camera: RotatedRect
    /** A `sudden` change leaves most of the picture as it was. */
    change: 'smooth' | 'sudden' | 'cut'
    /** One flat shade, as in a flash or at the bottom of a fade. */
    isBlank: boolean
  }>

const LIMITS = THRESHOLDS.camera

function isFlat({ data }: Grey) {
  let [darkest, lightest] = [255, 0]
  for (const shade of data) {
    darkest = Math.min(darkest, shade)
    lightest = Math.max(lightest, shade)
    if (lightest - darkest > LIMITS.blankRange) return false
  }
  return true
}

/** Makes a function that is given a clip's frames in order, and finds camera motion and cuts. */
export function motionEstimator() {
  let previous: Template | undefined
  let camera: RotatedRect | undefined
  let usual = 1

  return ({ frameMs, grey, smallPixels }: FootageFrame): TrackingFrame => {
    const pyramid = greyPyramidOf(grey)
    const still = wholeFrame(grey)
    const isBlank = isFlat(pyramid[1] ?? grey)
    const frame = { frameMs, smallPixels, pyramid, isBlank }
    const template = previous
    if (!isBlank) previous = templateOf(pyramid, still, LIMITS.cells)
    if (isBlank || !template) return { ...frame, camera: still, change: 'smooth' }
    const { rect } = locate(template, pyramid, [still, camera ?? still], LIMITS.reach)
    const correlation = edgeCorrelation(
      template.fine,
      patchAt(pyramid, rect, template.fine)
    )
    const fall = usual - correlation
    usual -= LIMITS.averagingRate * fall
    const isUnrelated = correlation < LIMITS.cutCorrelation
    camera = isUnrelated ? still : rect
    if (isUnrelated && fall > LIMITS.cutFall) return { ...frame, camera, change: 'cut' }
    return { ...frame, camera, change: fall > LIMITS.suddenFall ? 'sudden' : 'smooth' }
  }
}
