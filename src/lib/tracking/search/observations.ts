import type { ProbedDetection } from '@lib/detect/detector'
import type { Detection } from '@lib/document/finding'
import { type FindingKind, KINDS } from '@lib/document/kinds'
import { rectOfMask } from '@lib/document/motion'
import type { Size } from '@lib/geometry'
import { padded, type RotatedRect } from '@lib/geometry/rotatedRect'
import { THRESHOLDS } from '../thresholds'
import type { TrackerConfig } from '../tracker/tracker'

/** A detection, and where its mask lies in the grey frame. */
export type Observation = Readonly<{
  detection: ProbedDetection
  rect: RotatedRect
  /** It comes from a probe between samples. */
  isProbed: boolean
  /** Its score is too low to start a track, but it may steer one. */
  isWeak: boolean
}>

const { paddingPixels, paddingShare } = THRESHOLDS.track

export const isRigid = (kind: FindingKind) => KINDS[kind].motion === 'rigid'

export const configOf = (kind: FindingKind): TrackerConfig => ({
  ...KINDS[kind].tracking,
  rim: isRigid(kind) ? paddingShare : 0,
})

/** Print has a narrow margin, and a strip of it that shows in one frame can be read. */
export const observationsOf = (
  detections: readonly Detection[],
  size: Size,
  isProbed = false
) =>
  detections
    .filter(({ kind }) => KINDS[kind].isObject)
    .map((detection): Observation => {
      const rect = rectOfMask(detection.mask, size)
      const padding = paddingPixels + paddingShare * Math.min(rect.w, rect.h)
      return {
        detection,
        rect: isRigid(detection.kind) ? padded(rect, padding) : rect,
        isProbed,
        isWeak: isProbed && detection.score < THRESHOLDS.probing.startingScore,
      }
    })

/** Only such a pair can be one object. A pet's face starts off, so no person may join it. */
export const isSameClass = (a: Detection, b: Detection) =>
  a.kind === b.kind && a.textSubtype === b.textSubtype && a.ruledOut === b.ruledOut
