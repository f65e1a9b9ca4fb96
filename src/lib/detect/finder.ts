import type { Detection, Word } from '@lib/document/finding'
import type { FindingKind } from '@lib/document/kinds'
import type { DetectOptions } from './detector'
import type { Pyramid } from './pyramid'

export type Found = Readonly<{
  detections: readonly Detection[]
  words?: readonly Word[]
}>

/** One look at one picture. */
export type Search = Readonly<{
  picture: Pyramid
  options: DetectOptions
  /** Pass it to `checkpoint` between runs of a model. */
  signal: AbortSignal
  /** What another finder sees in this picture. Each runs once at most. */
  resultOf(finder: Finder): Promise<Found>
}>

/** It runs when any of its kinds is asked for, and only those asked for are reported. */
export type Finder = Readonly<{
  kinds: readonly FindingKind[]
  /** What `warmUp` loads ahead of time. */
  models: readonly { load(): Promise<unknown> }[]
  find(search: Search): Promise<Found>
}>
