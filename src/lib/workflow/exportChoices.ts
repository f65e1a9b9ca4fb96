import type { Document } from '@lib/document/document'
import {
  METADATA_FIELDS,
  METADATA_KEYS,
  type Metadata,
  type MetadataGroup,
  type MetadataKey,
} from '@lib/document/metadata'
import type { ExportFormat, ExportOptions } from '@lib/document/project'
import type { ProjectState } from '@lib/document/projectState'
import { LONGEST_GIF_MS } from '@lib/media/clip/limits'

/** With the project itself, all that decides what a copy holds. */
export type ExportChoices = Omit<ExportOptions, 'gifStartMs' | 'stillMs'> &
  Readonly<{
    /** The frame to save, or where a GIF starts. */
    frameMs: number
    /** The metadata that Settings keep, where the project has no choice of its own. */
    keptGroups: readonly MetadataGroup[]
  }>

/** Both ends are included. */
export type TimeRange = Readonly<{ fromMs: number; toMs: number }>

/** A GIF that began at the clip's last frame would not move. */
const SHORTEST_GIF_MS = 1000

export function choicesOf(
  { project, exportOptions }: ProjectState,
  keptGroups: readonly MetadataGroup[] = [],
  shownFrameMs = exportOptions.stillMs
): ExportChoices {
  const { gifStartMs, stillMs: _, ...options } = exportOptions
  const latestStartMs = Math.max(0, (project.durationMs ?? 0) - SHORTEST_GIF_MS)
  const starts: Partial<Record<ExportFormat, number>> = {
    gif: Math.min(gifStartMs, latestStartMs),
    frame: shownFrameMs,
  }
  return { ...options, frameMs: starts[options.format] ?? 0, keptGroups }
}

export const WHOLE_CLIP: TimeRange = { fromMs: 0, toMs: Infinity }

/** The times that a copy shows. */
export function rangeOf({ format, frameMs }: ExportChoices): TimeRange {
  if (format === 'frame') return { fromMs: frameMs, toMs: frameMs }
  if (format === 'gif') return { fromMs: frameMs, toMs: frameMs + LONGEST_GIF_MS }
  return WHOLE_CLIP
}

export const isFieldKept = (
  { kept }: Document,
  key: MetadataKey,
  keptGroups: readonly MetadataGroup[]
) => kept[key] ?? keptGroups.includes(METADATA_FIELDS[key].group)

/** What a copy carries. A GIF has no place for metadata. */
export function keptMetadata(
  { metadata, history }: ProjectState,
  { format, keptGroups }: ExportChoices
): Metadata {
  if (format === 'gif') return {}
  const kept = METADATA_KEYS.filter(
    (key) => key in metadata && isFieldKept(history.document, key, keptGroups)
  )
  return Object.fromEntries(kept.map((key) => [key, metadata[key]]))
}
