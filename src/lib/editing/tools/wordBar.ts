import { stripCorners } from '@lib/detect/ocr/strip'
import { coarsened } from '@lib/detect/text/masks'
import type { Word } from '@lib/document/finding'
import { newMask } from '@lib/document/mask'
import { boundsOf, centreOf, pointToPixels, pointToUnit, type Size } from '@lib/geometry'

/** Rounded outwards like the bars of found text, so its width does not measure the word. */
export function barOver(word: Word, size: Size) {
  const corners = word.map((corner) => pointToPixels(corner, size))
  const [a, b, c] = corners
  if (!a || !b || !c) throw new Error('A word has four corners')
  const strip = coarsened({
    centre: centreOf(boundsOf(corners)),
    angle: Math.atan2(b.y - a.y, b.x - a.x),
    length: Math.hypot(b.x - a.x, b.y - a.y),
    height: Math.hypot(c.x - b.x, c.y - b.y),
  })
  return newMask('rect', {
    points: stripCorners(strip).map((corner) => pointToUnit(corner, size)),
  })
}
