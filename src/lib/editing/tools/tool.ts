import type { Scene } from '@lib/document/document'
import type { Edit } from '@lib/document/edit'
import type { Word } from '@lib/document/finding'
import type { FindingKind } from '@lib/document/kinds'
import type { Mask, Stroke } from '@lib/document/mask'
import type { Box, Point } from '@lib/geometry'
import type { Still } from '@lib/media/pixels'
import type { CanvasView } from '../canvas/pictureInput'
import type { ToolName } from './names'
import type { ToolSettings } from './settings'

/** What the tools remember between gestures. None of it enters history. */
export type ToolMemory = Readonly<{
  /** The points of an outline that is not closed yet. */
  placed: readonly Point[]
  /** The point of the selected mask that was last tapped. */
  activePoint: number | null
  /** Where a tap has just hidden a word. */
  tappedWord: Point | null
  /** The rectangle that the Crop tool shows, until the tool is put down. */
  draftCrop: Box | null
}>

export const NO_MEMORY: ToolMemory = {
  placed: [],
  activePoint: null,
  tappedWord: null,
  draftCrop: null,
}

/** What there is to know without the canvas, as the panels and the options row do. */
export type EditingContext = ToolMemory &
  Readonly<{
    scene: Scene
    words: readonly Word[]
    isClip: boolean
    frameMs: number
    selectedLayerId: string | null
    /** A mask that was just drawn. It takes no drag until it is tapped. */
    freshLayerId: string | null
    openKinds: readonly FindingKind[]
    settings: ToolSettings
    still(): Promise<Still>
  }>

export type ToolContext = EditingContext & CanvasView

/** What a drag shows until it ends. A moved mask stays the same object, to draw it cheaply. */
export type Sketch = Readonly<
  | { mask: Mask; offset?: Point }
  | { stroke: Stroke }
  | { placed: readonly Point[] }
  | { crop: Box }
>

/** All that one gesture does: at most one step of history. Memory left out is cleared. */
export type ToolOutcome = Partial<ToolMemory> &
  Readonly<{
    edit?: Edit
    /** The id of a layer, or of the finding that it belongs to. */
    select?: string | null
    /** The tool to go on with. */
    tool?: ToolName
  }>

/** It changes nothing before `finish`, so dropping it rolls it back. */
export type Drag = {
  move(point: Point): Sketch
  finish(): ToolOutcome | Promise<ToolOutcome>
  /** Whether a swipe to another picture may take its place. */
  yieldsToSwipe?: boolean
}

export type Tool = Readonly<{
  tap(context: ToolContext, point: Point): ToolOutcome | Promise<ToolOutcome>
  drag?(context: ToolContext, start: Point): Drag | undefined
  /** Whether the selected mask shows handles. */
  hasHandles: boolean
  /** A double tap zooms, so its taps wait a moment, and holding shows the original. */
  isForViewing: boolean
  /** The canvas does not show the copy while it is in hand, so opening a sheet puts it down. */
  isModal?: boolean
}>
