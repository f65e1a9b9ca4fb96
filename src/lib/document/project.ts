import type { Size } from '@lib/geometry'
import type { Metadata } from './metadata'

export type MediaKind = 'photo' | 'video'
export type ExportFormat = 'jpeg' | 'png' | 'video' | 'gif' | 'frame'

/** What the user chose on the Export screen. It is outside history, so no undo unmutes. */
export type ExportOptions = Readonly<{
  format: ExportFormat
  muted: boolean
  gifStartMs: number
  /** The frame that was last shown as "This frame". */
  stillMs: number
  /** "Leave as is": by finding id, how much of it showed when the user agreed. */
  accepted: Readonly<Record<string, number>>
}>

/** What import learns from the file. The size is that of the upright picture. */
export type MediaFacts = Size &
  Readonly<{
    kind: MediaKind
    durationMs: number | null
    fps: number | null
    hasSound: boolean
    /** What the Export screen offers first. */
    defaultFormat: ExportFormat
    /** Something the user should know about this file, such as a GIF's dropped frames. */
    notice: string | null
    /** What the original carries and no export can keep, such as "Thumbnail". */
    alwaysRemoved: readonly string[]
    /** Why a clip's sound cannot go into a copy. */
    soundNotice?: string
    /** Where a clip's first frame lies on a player's clock, if that is not at 0. */
    clockStartMs?: number
  }>

export type Inspection = Readonly<{ facts: MediaFacts; metadata: Metadata }>

/**
 * Its files are named by paths inside app storage, because iOS moves that folder at
 * every update. Times are milliseconds since 1970.
 */
export type Project = MediaFacts &
  Readonly<{
    id: string
    sourceUri: string
    workingCopyUri: string
    /** Shows the redacted picture. There is none while it is out of date. */
    thumbnailUri: string | null
    createdAt: number
    updatedAt: number
    exportCount: number
    /** Shared by the projects that were imported together. */
    setId?: string
  }>

export const PROJECTS_FOLDER = 'projects'
/** Holds the latest export, on its way to the gallery and the share sheet. */
export const SCRATCH_FOLDER = 'scratch'

export const folderOf = (projectId: string) => `${PROJECTS_FOLDER}/${projectId}`
