import type { Box, Point } from '@lib/geometry'
import type { Keyframe } from './keyframe'
import type { FindingKind } from './kinds'
import type { Bitmap, Mask } from './mask'
import type { TextLabel } from './textLabels'

export type TextSubtype =
  'name' | 'address' | 'card' | 'email' | 'phone' | 'secret' | 'booking'

export type Person = Readonly<{
  bbox: Box
  /** What stays sharp when they are the subject, with anyone who could not be told apart. */
  bitmap: Bitmap
  /** What is erased when they are not. Projects of format 1 lack it, and erase the bitmap. */
  head?: Box
  face?: Box
}>

/** What a detector saw in one picture. It never holds recognised text. */
export type Detection = Readonly<{
  kind: FindingKind
  textSubtype: TextSubtype | null
  /** The thing itself; for a background, its subject. */
  bbox: Box
  /** What hiding it covers, margin included. */
  mask: Mask
  score: number
  /** For a background: everyone who could be its subject. */
  people?: readonly Person[]
  /** For text: what it is, more exactly than its subtype says. */
  label?: TextLabel
  /** Why it is more likely something else. It is listed all the same, but starts off. */
  ruledOut?: 'animal' | 'noVehicle'
}>

/**
 * A detection that belongs to a project. It is a fact, outside the undo history, so no
 * undo can drop it; what the user decided about it is a `Choice`.
 */
export type Finding = Detection &
  Readonly<{
    id: string
    /** In a clip, the frame that `bbox` and `mask` describe. */
    frameMs: number | null
    /** In a clip, its automatic track, in order of time. */
    keyframes: readonly Keyframe[]
  }>

/** Where a recognised word lies: four corners, clockwise, with a margin. */
export type Word = readonly Point[]

/** Whether a project has been searched for one kind. `running` also means paused. */
export type Check = Readonly<
  ({ state: 'running' | 'done' | 'skipped' } | { state: 'failed'; message: string }) & {
    /** An earlier search finished, so stopping this one leaves the kind done. */
    isRepeat?: boolean
    /** How far into a clip the search had got when it was cancelled. */
    checkedUntilMs?: number
  }
>
export type Checks = Readonly<Record<FindingKind, Check>>
