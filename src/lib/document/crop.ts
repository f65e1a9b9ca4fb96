import {
  areaOf,
  type Box,
  boxToPixels,
  clamp,
  cornersOf,
  intersection,
  type Size,
  WHOLE_PICTURE,
} from '@lib/geometry'
import type { Document, Scene } from './document'
import { newEffect } from './effect'
import type { Finding } from './finding'
import { KINDS } from './kinds'
import { newMask } from './mask'
import type { Region } from './region'

export const CUT_OFF_ID = 'cut off'

export const cropOf = (document: Document) => document.crop ?? WHOLE_PICTURE

/** Whole pixels inside the picture, and at least one. */
export function cropInPixels(crop: Box, size: Size): Box<'pixel'> {
  const box = boxToPixels(crop, size)
  const x = clamp(Math.round(box.x), 0, size.width - 1)
  const y = clamp(Math.round(box.y), 0, size.height - 1)
  const right = clamp(Math.round(box.x + box.w), x + 1, size.width)
  const bottom = clamp(Math.round(box.y + box.h), y + 1, size.height)
  return { x, y, w: right - x, h: bottom - y }
}

/** Whether none of a finding is left in the copy. */
export const isCutOff = ({ document: { crop } }: Scene, { kind, bbox }: Finding) =>
  crop !== undefined && KINDS[kind].isObject && areaOf(intersection(crop, bbox)) === 0

export const findingsInCrop = (scene: Scene) =>
  scene.document.crop
    ? scene.findings.filter((finding) => !isCutOff(scene, finding))
    : scene.findings

/** What is cut off is erased like anything hidden, so that no blur carries it into the copy. */
export function cutOffRegions({ crop }: Document): Region[] {
  if (!crop) return []
  return [
    {
      id: CUT_OFF_ID,
      mask: newMask('rect', { points: cornersOf(crop), invert: true }),
      // Only the fill from around it, since a colour would fringe the crop in a shrunk preview.
      effect: newEffect('solidColour', { feather: 0, opacity: 0 }),
      seed: 0,
      keepsTint: false,
      spared: [],
      core: null,
    },
  ]
}
