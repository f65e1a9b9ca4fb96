import { type Effect, newEffect } from '@lib/document/effect'

export type ToolSettings = Readonly<{
  /** In screen points, so zooming in gives a finer brush. */
  brushSize: number
  eraser: boolean
  stabiliser: boolean
  straight: boolean
  snapsToEdges: boolean
  shape: 'rect' | 'ellipse' | 'polygon' | 'lasso'
  selection: 'wand' | 'colour' | 'brightness'
  tolerance: number
  focus: 'radial' | 'linear'
  /** What a newly drawn layer gets. */
  effect: Effect
}>

export const BRUSH_SIZES = { min: 4, max: 120 } as const

export const DEFAULT_TOOL_SETTINGS: ToolSettings = {
  brushSize: 32,
  eraser: false,
  stabiliser: false,
  straight: false,
  snapsToEdges: false,
  shape: 'rect',
  selection: 'wand',
  tolerance: 12,
  focus: 'radial',
  effect: newEffect('gaussianBlur'),
}
