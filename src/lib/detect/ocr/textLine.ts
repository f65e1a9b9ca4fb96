import type { RotatedRect } from '@lib/geometry/rotatedRect'

/** A stretch along a line, in pixels from its centre. */
export type LineInterval = Readonly<{ left: number; right: number }>

/** Where a line's print really is, in pixels from its centre. */
export type Ink = Readonly<{
  /** The top of its capitals, and the baseline. Null when its rows do not stand out. */
  body: Readonly<{ top: number; bottom: number }> | null
  /** The runs of columns that hold ink, in order. */
  marks: readonly LineInterval[]
  /** How far the same blank ground goes on beyond the first mark and the last. */
  ground: LineInterval
}>

/** A line and what it says, in ASCII and Han characters. */
export type TextLine = RotatedRect &
  Readonly<{
    text: string
    /** Each character's middle, along the line. */
    places: readonly number[]
    /** Each character's probability. */
    certainties: readonly number[]
    confidence: number
    /** Measured once the line is whole. */
    ink?: Ink
  }>

/** Also counts against a reading that skipped most of its line, as one upside down does. */
export const qualityOf = ({ text, confidence, w, h }: TextLine) =>
  confidence * Math.min(1, (text.length * h) / (0.9 * w))

/** The blank stretches between marks. */
export const gapsOf = ({ marks }: Ink): LineInterval[] =>
  marks.slice(1).map(({ left }, at) => ({ left: marks[at]?.right ?? left, right: left }))

export const widthOf = ({ left, right }: LineInterval) => right - left
export const middleOf = ({ left, right }: LineInterval) => (left + right) / 2
