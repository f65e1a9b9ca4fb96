import {
  type Box,
  boxToPixels,
  boxToUnit,
  centreOf,
  clamp,
  type Size,
  WHOLE_PICTURE,
} from '@lib/geometry'
import type { Finding } from './finding'
import { KINDS } from './kinds'

/** The part of the picture that shows a finding with a little around it, `aspect` wide to 1 high. */
export function windowAround({ kind, bbox }: Finding, size: Size, aspect: number): Box {
  if (!KINDS[kind].isObject) return WHOLE_PICTURE
  const box = boxToPixels(bbox, size)
  const margin = Math.min(box.w, box.h) * 0.5
  const fitted = Math.max(box.w + margin, (box.h + margin) * aspect)
  const w = Math.min(size.width, Math.ceil(fitted))
  const h = Math.min(size.height, Math.ceil(fitted / aspect))
  const centre = centreOf(box)
  const x = Math.round(clamp(centre.x - w / 2, 0, size.width - w))
  const y = Math.round(clamp(centre.y - h / 2, 0, size.height - h))
  return boxToUnit({ x, y, w, h }, size)
}
