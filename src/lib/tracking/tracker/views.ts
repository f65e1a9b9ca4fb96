import { type RotatedRect, wholeFrame } from '@lib/geometry/rotatedRect'
import { locate, type Template, templateOf } from './align'
import type { FootageFrame, Grey } from './footage'
import { edgeLikeness, type Levels, levelsOf, patchAt } from './patch'

/** A frame, and how it follows from the one before. */
export type View = Readonly<{
  frameMs: number
  levels: Levels
  /** Where the whole of the frame before lies in this one. */
  camera: RotatedRect
  /** A `jolt` is a sudden change that leaves most of the picture as it was. */
  change: 'smooth' | 'jolt' | 'cut'
  /** One flat shade, as in a flash or at the bottom of a fade. It tells nothing. */
  isBlank: boolean
}>

const CAMERA_CELLS = 1600
const CAMERA_REACH = 7
const BLANK_RANGE = 6
/** Falls in likeness are measured from what is usual, as rain or a crowd keeps it low. */
const JOLT_FALL = 0.25
const CUT_FALL = 0.3
const CUT_LIKENESS = 0.4
const USUAL_RATE = 0.2

function isFlat({ data }: Grey) {
  let [darkest, lightest] = [255, 0]
  for (const shade of data) {
    darkest = Math.min(darkest, shade)
    lightest = Math.max(lightest, shade)
    if (lightest - darkest > BLANK_RANGE) return false
  }
  return true
}

/** Makes a function that is given a clip's frames in order, and finds its motion and cuts. */
export function viewer() {
  let before: Template | undefined
  let lastCamera: RotatedRect | undefined
  let usual = 1

  return ({ frameMs, grey }: FootageFrame): View => {
    const levels = levelsOf(grey)
    const still = wholeFrame(grey)
    const isBlank = isFlat(levels[1] ?? grey)
    const view: View = { frameMs, levels, camera: still, change: 'smooth', isBlank }
    if (isBlank) return view
    const template = before
    before = templateOf(levels, still, CAMERA_CELLS)
    if (!template) return view
    const { pose } = locate(template, levels, [still, lastCamera ?? still], CAMERA_REACH)
    const likeness = edgeLikeness(template.fine, patchAt(levels, pose, template.fine))
    const fall = usual - likeness
    usual -= USUAL_RATE * fall
    const isCut = likeness < CUT_LIKENESS && fall > CUT_FALL
    lastCamera = likeness < CUT_LIKENESS ? still : pose
    const change = isCut ? 'cut' : fall > JOLT_FALL ? 'jolt' : 'smooth'
    return { ...view, camera: lastCamera, change }
  }
}
