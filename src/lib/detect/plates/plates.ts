import type { RotatedRect } from '@lib/geometry/rotatedRect'
import {
  type Extent,
  elongationOf,
  extentOn,
  partOf,
  rectContains,
} from '../ocr/lineGeometry'
import type { TextLine } from '../ocr/textLine'
import type { Pyramid } from '../pyramid'
import { type Ground, groundOf } from './ground'
import { type Marking, markingsOf } from './markings'

export type Plate = Readonly<{ outline: RotatedRect; score: number }>

/** In line heights. */
const NEARBY = 7
const FRAME = 0.25

/** Such plates, as in America, also have print above and below the number. */
const isShort = (strip: RotatedRect) => elongationOf(strip) < 3.5

/** Words or many figures, of a like size and close by, mean a document, a screen or a sign. */
function isAmongText({ strip, lineHeight }: Marking, lines: readonly TextLine[]) {
  const reach = NEARBY * lineHeight
  const near = lines.filter((line) => {
    const { left, right, top } = extentOn(strip, line)
    const isNear = Math.abs(top) < reach && left < 2 * reach && right > -2 * reach
    const isAlike = line.h > 0.4 * lineHeight && line.confidence > 0.85
    return isNear && isAlike && !rectContains(strip, line)
  })
  return (
    near.length >= 6 || near.filter(({ text }) => /[A-Za-z]{4}/.test(text)).length >= 3
  )
}

function isPlate(
  marking: Marking,
  { isLight, ends }: Ground,
  lines: readonly TextLine[]
) {
  const sides = Object.values(ends).filter(Boolean).length
  const isAlone = !isAmongText(marking, lines)
  const [hasDigits, hasLetters] = [/\d/.test(marking.text), /[A-Z]/.test(marking.text)]
  if (!isAlone) return hasDigits && hasLetters && sides === 4
  if (hasDigits) return sides >= 2
  // Long, light letters are far more often a maker's badge than a personal plate.
  return isLight ? sides >= 3 : sides === 4 && isShort(marking.strip)
}

/** The whole plate with its frame, and never less than a margin around the characters. */
function outlineOf({ strip, lineHeight }: Marking, { ends }: Ground) {
  const reach = (side: keyof Extent, half: number, margin: number) =>
    Math.max(half + margin * lineHeight, Math.abs(ends[side] ?? 0) + FRAME * lineHeight)
  const [along, down] = [strip.w / 2, strip.h / 2]
  return partOf(strip, {
    left: -reach('left', along, 0.5),
    right: reach('right', along, 0.5),
    top: -reach('top', down, isShort(strip) ? 0.6 : 0.45),
    bottom: reach('bottom', down, isShort(strip) ? 0.5 : 0.35),
  })
}

/** The lines that read like a plate and stand on a rectangle of their own. */
export async function platesAmong(picture: Pyramid, lines: readonly TextLine[]) {
  const plates: Plate[] = []
  for (const marking of markingsOf(lines)) {
    const { strip, lineHeight, confidence } = marking
    if (plates.some(({ outline }) => rectContains(outline, strip))) continue
    const ground = await groundOf(picture, strip, lineHeight)
    if (isPlate(marking, ground, lines)) {
      plates.push({ outline: outlineOf(marking, ground), score: confidence })
    }
  }
  return plates
}
