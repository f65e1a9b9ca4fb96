import { distanceBetween, type RotatedRect } from '@lib/geometry/rotatedRect'
import { checkpoint } from '@lib/jobs/job'
import type { Search } from '../finder'
import { centredOnInk } from './ink'
import { alignment, elongationOf } from './lineGeometry'
import { type Resolution, recognise } from './recognise'
import { qualityOf, type TextLine } from './textLine'
import { OCR_THRESHOLDS } from './thresholds'

const { reading: READING } = OCR_THRESHOLDS
/** Two thirds of the network's usual height reads clear print as well, in half the time. */
const QUICK: Resolution = { rows: 32, columns: 38 }
const CAREFUL: Resolution = { rows: 48, columns: 56 }
/** A quick reading loses count of these. */
const REPEATS = /(\d)\1{4}/

export const isLegible = (line: TextLine) => qualityOf(line) >= READING.legible

const better = (a: TextLine, b: TextLine) => (qualityOf(b) > qualityOf(a) ? b : a)

const upsideDown = (rect: RotatedRect) => ({ ...rect, angle: rect.angle + Math.PI })

/** Turns a line the way that those already read suggest, and says if they agree on it. */
function oriented(rect: RotatedRect, guides: readonly TextLine[]) {
  const votes = guides.reduce(
    (sum, guide) => sum + Math.round(alignment(guide, rect)) * guide.text.length,
    0
  )
  const turned = votes < 0 ? upsideDown(rect) : rect
  const isSettled = Math.abs(votes) >= READING.settlingCharacters
  if (elongationOf(rect) >= READING.shortestGuide || guides.length === 0)
    return { turned, isSettled }
  const guide = guides.reduce((a, b) =>
    distanceBetween(b, rect) < distanceBetween(a, rect) ? b : a
  )
  const fit = Math.abs(alignment(guide, rect))
  if (distanceBetween(guide, rect) > READING.guideReach * rect.h + guide.w / 2)
    return { turned, isSettled }
  if (fit > 0.9) return { turned: { ...rect, angle: guide.angle }, isSettled: true }
  if (fit > 0.4 || elongationOf(rect) > 1.6) return { turned, isSettled }
  return {
    turned: { ...rect, w: rect.h, h: rect.w, angle: guide.angle },
    isSettled: true,
  }
}

async function readOne(
  { picture }: Search,
  rect: RotatedRect,
  guides: readonly TextLine[]
) {
  const { turned, isSettled } = oriented(rect, guides)
  if (turned.h < READING.lowest || elongationOf(turned) < READING.shortest)
    return { ...turned, text: '', places: [], certainties: [], confidence: 0 }
  let line = await recognise(picture, turned, QUICK)
  const mayBeInverted = qualityOf(line) < (isSettled ? READING.legible : READING.certain)
  if (mayBeInverted && elongationOf(turned) >= READING.shortestAlone) {
    const other = await recognise(picture, upsideDown(turned), QUICK)
    // Digits can be read either way up, so the other way has to be clearly better.
    const needed = Math.max(qualityOf(line) + 0.08, isSettled ? READING.legible : 0)
    if (qualityOf(other) > needed) line = other
  }
  const isClear = qualityOf(line) >= READING.clear && !REPEATS.test(line.text)
  if (isClear || line.text.length < 2 || qualityOf(line) < READING.hopeless) return line
  return better(line, await recognise(picture, line, CAREFUL))
}

/** Reads each line, whichever way up it is. The longest go first and guide the others. */
export async function readAll(search: Search, located: readonly RotatedRect[]) {
  const rects = await centredOnInk(search.picture, located)
  const lines: TextLine[] = []
  const guides: TextLine[] = []
  for (const rect of rects.sort((a, b) => elongationOf(b) - elongationOf(a))) {
    await checkpoint(search.signal)
    const line = await readOne(search, rect, guides)
    lines.push(line)
    if (elongationOf(line) >= READING.shortestGuide && isLegible(line)) guides.push(line)
  }
  return lines
}
