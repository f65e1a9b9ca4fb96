import {
  type RotatedRect,
  rectContains,
  scaled,
  sizeOf,
  unionOf,
} from '@lib/geometry/rotatedRect'
import type { Print } from './quietZone'

export type Code = Readonly<{
  /** Turned so that the bars run down, for a code that has them. */
  area: RotatedRect
  /** Where it more likely lies, when `area` is only its upright bounds. */
  likelyArea?: RotatedRect
  form: 'qr' | 'matrix' | 'bars'
  score: number
  /** Known for a code that was followed to its exact edges. */
  print?: Print
  /** Rows of bars, as in PDF417, which has no digits beside it. */
  isStacked?: boolean
}>

export const middleSquare = (rect: RotatedRect): RotatedRect => {
  const side = Math.min(rect.w, rect.h)
  return { ...rect, w: side, h: side }
}

/** Passes often see only a part of a code, so those that overlap become one over all. */
export function joined(parts: readonly Code[]) {
  const codes: Code[] = []
  for (const code of [...parts].sort((a, b) => sizeOf(b.area) - sizeOf(a.area))) {
    const at = codes.findIndex(({ area }) =>
      rectContains(scaled(area, 1.15, 1), code.area)
    )
    const larger = codes[at]
    if (!larger) codes.push(code)
    else {
      codes[at] = {
        ...larger,
        area: unionOf(larger.area, code.area),
        form: code.form === 'qr' ? 'qr' : larger.form,
        score: Math.max(larger.score, code.score),
      }
    }
  }
  return codes
}
