import type { Detection, Word } from '@lib/document/finding'
import type { FindingKind } from '@lib/document/kinds'
import type { Box } from '@lib/geometry'
import type { Job } from '@lib/jobs/job'
import type { Pixels } from '@lib/media/pixels'

export type DetectOptions = Readonly<{
  kinds: readonly FindingKind[]
  /** Text inside these boxes is unchanged since it was read, so it is not read again. */
  alreadyRead?: readonly Box[]
  /** A clip is looked at many times, so each look may do less than a photo's one. */
  isFrame?: boolean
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
  ): Promise<Detection[]>
}

/** One frame keeps only one core busy, so it is given several at a time. */
export type ClipDetector = Detector & Readonly<{ looksAtOnce: number }>
