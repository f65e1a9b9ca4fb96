import type { Box, Size } from '@lib/geometry'
import type { Effect } from './effect'
import type { Finding } from './finding'
import type { Keyframe } from './keyframe'
import type { FindingKind } from './kinds'
import type { Mask } from './mask'
import type { MetadataKey } from './metadata'

export type Layer = Readonly<{
  id: string
  /** Higher is painted later. */
  order: number
  name: string
  locked: boolean
  visible: boolean
  effect: Effect
  mask: Mask
  detectionId: string | null
  /** In order of time. Manual ones override the track of the layer's finding. */
  keyframes: readonly Keyframe[]
  /** Every random part of the look comes from it. */
  seed: number
}>

export type ReviewState = 'pending' | 'confirmed' | 'dismissed'
export type Choice = Readonly<{ enabled: boolean; reviewState: ReviewState }>

/** The faces that a blurred background shows while it is on, whatever their own choices. */
type ShownSubject = Readonly<{ findingId: string; faceIds: readonly string[] }>

/** Everything that the user decides about a project, and so everything that undo restores. */
export type Document = Readonly<{
  layers: Readonly<Record<string, Layer>>
  /** By finding id. A finding at its default has no entry. */
  choices: Readonly<Record<string, Choice>>
  /** The effect picked for a whole group of findings. */
  looks: Readonly<Partial<Record<FindingKind, Effect>>>
  /** Whether an export keeps a metadata field. One with no entry follows Settings. */
  kept: Readonly<Partial<Record<MetadataKey, boolean>>>
  /** The part of a photo that an export keeps. Without it, all of it. */
  crop?: Box
  subject?: ShownSubject
}>

/** All that decides what a project's picture looks like. */
export type Scene = Readonly<{
  size: Size
  findings: readonly Finding[]
  document: Document
  /** Tints are never measured in its frames, where they would add up to what is hidden. */
  isClip?: boolean
}>

export const EMPTY_DOCUMENT: Document = { layers: {}, choices: {}, looks: {}, kept: {} }

/** Bottom first. */
export const layersOf = (document: Document) =>
  Object.values(document.layers).sort((a, b) => a.order - b.order)

export const layerOfFinding = (document: Document, findingId: string) =>
  Object.values(document.layers).find(({ detectionId }) => detectionId === findingId)
