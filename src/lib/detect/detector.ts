import type { Detection, Word } from '@lib/document/finding'
import type { FindingKind } from '@lib/document/kinds'
import type { Box } from '@lib/geometry'
import type { RotatedRect } from '@lib/geometry/rotatedRect'
import type { Job } from '@lib/jobs/job'
import type { Pixels } from '@lib/media/pixels'

/** Small parts of a clip's frame to search for faces, in its pixels. */
export type FaceProbe = Readonly<{
  /** Where the tracker expects a head. */
  heads: readonly RotatedRect[]
  /** Where something has begun to move. */
  moving?: Box<'pixel'>
  /** Gives only the faces of `heads`, each with its descriptor. */
  describes?: boolean
}>

/** A descriptor identifies a person, so it stays in memory and never enters a finding. */
export type ProbedDetection = Detection & Readonly<{ descriptor?: readonly number[] }>

export type DetectOptions = Readonly<{
  kinds: readonly FindingKind[]
  /** Text inside these boxes is unchanged since it was read, so it is not read again. */
  alreadyRead?: readonly Box[]
  /** A clip is searched many times, so each search may do less than a photo's. */
  isFrame?: boolean
  /** Any frame of a clip, even one that is searched as thoroughly as a photo. */
  isClip?: boolean
  /** Replaces the search of the whole picture. */
  probe?: FaceProbe
  /** Words and phrases that are flagged wherever they occur. */
  keywords?: readonly string[]
  /** What the picture says stays in memory under this key, for Find. */
  readingKey?: string
}>

/** Sent once for each kind, as soon as it is known. Words come with the text. */
export type KindReport = Readonly<
  | { kind: FindingKind; detections: readonly Detection[]; words?: readonly Word[] }
  | { kind: FindingKind; error: string }
>

export type Detector = {
  /** A kind that fails is reported with its error, and the others carry on. */
  detect(
    frame: Pixels,
    options: DetectOptions,
    job: Job<KindReport>
  ): Promise<ProbedDetection[]>
}

/** One frame keeps only one core busy, so it is given several at a time. */
export type ClipDetector = Detector & Readonly<{ framesAtOnce: number }>
