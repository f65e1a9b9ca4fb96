import type { Scene } from '@lib/document/document'
import type { Metadata } from '@lib/document/metadata'
import type { ExportFormat, Project } from '@lib/document/project'
import type { Size } from '@lib/geometry'

export type ExportRequest = Readonly<{
  project: Project
  scene: Scene
  format: ExportFormat
  /** The fields to write; nothing else is. */
  metadata: Metadata
  /** The frame to save, or where a GIF starts. */
  frameMs: number
  muted: boolean
  /** The path to write. The caller removes it after a failure. */
  target: string
}>

/** What Verify read back from the written file. */
export type Verification = Size &
  Readonly<{
    byteCount: number
    regionsChecked: number
    framesChecked: number
    metadata: Metadata
  }>
