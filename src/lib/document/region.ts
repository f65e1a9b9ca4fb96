import type { Box } from '@lib/geometry'
import type { Effect } from './effect'
import type { Mask } from './mask'

/** One area for the renderer to hide, already moved to where it is in this frame. */
export type Region = Readonly<{
  /** The finding's id if it has one, else the layer's. */
  id: string
  mask: Mask
  effect: Effect
  seed: number
  /** Whether its tint may be measured in the picture, if its mask brings none. */
  keepsTint: boolean
  /** Faces that are switched off: the mask yields to them, except inside `core`. */
  spared: readonly Box[]
  /** The finding's own box, where its mask never yields. */
  core: Box | null
}>
