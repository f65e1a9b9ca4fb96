import type { Detection, Word } from '@lib/document/finding'
import type { FindingKind } from '@lib/document/kinds'
import type { DetectOptions } from './detector'
import type { Pyramid } from './pyramid'

export type FinderResult = Readonly<{
  detections: readonly Detection[]
  words?: readonly Word[]
}>

/** What any run of a model needs. Pass the signal to `checkpoint` between runs. */
export type ScanContext = Readonly<{ picture: Pyramid; signal: AbortSignal }>

/** A finder, or any other work whose result several finders need. */
export type SharedWork<Result> = Readonly<{ find(search: Search): Promise<Result> }>

/** One search of one picture. */
export type Search = ScanContext &
  Readonly<{
    options: DetectOptions
    /** The work is done once at most, however many finders ask for it. */
    resultOf<Result>(work: SharedWork<Result>): Promise<Result>
  }>

/** It runs when any of its kinds is asked for, and only those asked for are reported. */
export type Finder = Readonly<{
  kinds: readonly FindingKind[]
  /** What `warmUp` loads ahead of time. */
  models: readonly { load(): Promise<unknown> }[]
  find(search: Search): Promise<FinderResult>
}>
