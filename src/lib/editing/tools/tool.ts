import type { Scene } from '@lib/document/document'
import type { Edit } from '@lib/document/edit'
import type { Word } from '@lib/document/finding'
import type { Mask, Stroke } from '@lib/document/mask'
import type { Point } from '@lib/geometry'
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
}>

export const NO_MEMORY: ToolMemory = { placed: [], activePoint: null }

/** What there is to know without the canvas, as the panels and the options row do. */
export type EditingContext = ToolMemory &
  Readonly<{
    scene: Scene
    words: readonly Word[]
    isClip: boolean
    frameMs: number
    selectedLayerId: string | null
    settings: ToolSettings
    still(): Promise<Still>
  }>

export type ToolContext = EditingContext & CanvasView

/** What a drag shows until it ends. A moved mask stays the same object, to draw it cheaply. */
export type Sketch = Readonly<
  { mask: Mask; offset?: Point } | { stroke: Stroke } | { placed: readonly Point[] }
>

/** All that one gesture does: at most one step of history. Memory left out is cleared. */
export type Outcome = Partial<ToolMemory> &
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
  finish(): Outcome | Promise<Outcome>
}

export type Tool = Readonly<{
  tap(context: ToolContext, point: Point): Outcome | Promise<Outcome>
  drag?(context: ToolContext, start: Point): Drag | undefined
  /** Whether the selected mask shows handles. */
  hasHandles: boolean
  /** Its taps wait a moment, so that a double tap can zoom instead. */
  allowsDoubleTap: boolean
}>
