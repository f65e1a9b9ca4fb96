import type { Check, Finding, Word } from './finding'
import type { FindingKind } from './kinds'
import type { Project } from './project'

/** Where a clip's search stands, stored so that an interrupted one carries on from there. */
export type SearchCheckpoint = Readonly<{
  /** Everything before this time has been searched and tracked. */
  checkedUntilMs: number
  /** Plain data that only the search itself reads. */
  state: unknown
}>

export type SearchRequest = Readonly<{
  project: Project
  kinds: readonly FindingKind[]
  /** Earlier findings. One that is seen again keeps its id, and so the user's choice. */
  known: readonly Finding[]
  bookmark: SearchCheckpoint | null
  /** Words to flag wherever they are read. */
  keywords?: readonly string[]
}>

/** Each update is stored whole, so findings and their bookmark never part. */
export type SearchUpdate = Readonly<{
  /** From 0 to 1. */
  progress: number
  /** New findings, and known ones that changed. */
  found?: readonly Finding[]
  words?: readonly Word[]
  checks?: Readonly<Partial<Record<FindingKind, Check>>>
  bookmark?: SearchCheckpoint
}>
