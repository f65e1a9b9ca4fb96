import { EFFECT_RANGES, type Effect, type EffectType } from '@lib/document/effect'
import { type Mask, newMask } from '@lib/document/mask'
import {
  type Box,
  boxToUnit,
  centreOf,
  clamp,
  cornersOf,
  grown,
  type Size,
} from '@lib/geometry'
import { wholeOf } from '@lib/media/pixels'
import { EFFECTS } from '@lib/render/effects'
import { isGraded, maskBounds } from '@lib/render/masks/maskArea'

/** Where effects are previewed. Its mask is an oval, as a thin one would show too little. */
export type Sample = Readonly<{
  id: string
  frameMs: number
  window: Box
  mask: Mask
  /** A block size that reads well on a mask this large. */
  blockSize: number
}>

const MARGIN = 1.3
const BLOCKS_ACROSS = 12
const LEAST_SIDE = 48

export function sampleOf(
  id: string,
  mask: Mask | undefined,
  size: Size,
  frameMs: number
): Sample {
  const bounds = mask ? maskBounds(mask, size) : wholeOf(size)
  const side = Math.min(
    size.width,
    size.height,
    Math.max(LEAST_SIDE, MARGIN * Math.max(bounds.w, bounds.h))
  )
  const centre = centreOf(bounds)
  const x = clamp(centre.x - side / 2, 0, size.width - side)
  const y = clamp(centre.y - side / 2, 0, size.height - side)
  const window = boxToUnit({ x, y, w: side, h: side }, size)
  const { min, max } = EFFECT_RANGES.blockSize
  return {
    id,
    frameMs,
    window,
    mask:
      mask && isGraded(mask)
        ? mask
        : newMask('ellipse', { points: cornersOf(grown(window, 1 / MARGIN)) }),
    blockSize: clamp(
      Math.round(Math.sqrt(bounds.w * bounds.h) / BLOCKS_ACROSS),
      min,
      max
    ),
  }
}

/** What changes when another effect is chosen. A block size that the user can see stays. */
export function switchedEffect(effect: Effect, type: EffectType, { blockSize }: Sample) {
  const hasBlocks = (each: EffectType) => EFFECTS[each].parameters.includes('blockSize')
  return hasBlocks(type) && !hasBlocks(effect.type) ? { type, blockSize } : { type }
}
