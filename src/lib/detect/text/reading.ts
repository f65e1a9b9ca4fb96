import type { Detection, Word } from '@lib/document/finding'
import { newMask } from '@lib/document/mask'
import {
  boundsOf,
  intersection,
  type Point,
  pointToPixels,
  pointToUnit,
  type Size,
  WHOLE_PICTURE,
} from '@lib/geometry'
import { cornersOfRect, type RotatedRect, rectContains } from '@lib/geometry/rotatedRect'
import { checkpoint } from '@lib/jobs/job'
import type { SharedWork } from '../finder'
import { inkOf } from '../ocr/ink'
import { linesIn } from '../ocr/lines'
import { respaced } from '../ocr/recognise'
import type { TextLine } from '../ocr/textLine'
import { barsOver, type TextBar, wordBars } from './bars'
import { keywordMatches } from './keywords'
import { levelled, wholeLines } from './layout'
import { lineAt, pageOf, type TextMatch, type TextPage } from './page'

/** What a picture says. It may be kept in memory, and is never stored. */
export type Reading = Readonly<{ page: TextPage; size: Size }>

export const pageReading: SharedWork<Reading> = {
  async find(search) {
    const { picture, signal } = search
    const lines: TextLine[] = []
    for (const line of levelled(wholeLines(await linesIn(search)))) {
      await checkpoint(signal)
      lines.push(respaced(line, await inkOf(picture, line)))
    }
    return { page: pageOf(lines), size: { width: picture.width, height: picture.height } }
  },
}

/** Enough for a set of pictures. */
const MOST_REMEMBERED = 24
const remembered = new Map<string, Reading>()

export function remember(key: string, reading: Reading) {
  remembered.delete(key)
  remembered.set(key, reading)
  for (const oldest of [...remembered.keys()].slice(0, -MOST_REMEMBERED))
    remembered.delete(oldest)
}

export const recall = (key: string) => remembered.get(key)

const unitCorners = (rect: RotatedRect, size: Size) =>
  cornersOfRect(rect).map((corner) => pointToUnit(corner, size))

export const detectionOf = (
  { text, cover }: TextBar,
  { subtype, label }: Pick<TextMatch, 'subtype' | 'label'>,
  score: number,
  size: Size
): Detection => ({
  kind: 'text',
  textSubtype: subtype,
  ...(label && { label }),
  score,
  bbox: intersection(boundsOf(unitCorners(text, size)), WHOLE_PICTURE),
  mask: newMask('rect', { points: unitCorners(cover, size) }),
})

const detectionsOf = ({ page, size }: Reading, matches: readonly TextMatch[]) =>
  matches.flatMap((match) =>
    barsOver(page, match).map((bar) =>
      detectionOf(bar, match, lineAt(page, match.start).confidence, size)
    )
  )

export const wordsOf = ({ page, size }: Reading): Word[] =>
  wordBars(page).map(({ cover }) => unitCorners(cover, size))

export const occurrencesOf = (reading: Reading, phrases: readonly string[]) =>
  detectionsOf(reading, keywordMatches(reading.page, phrases))

/** The word at a point, without the punctuation around it; null where none could be read. */
export function wordAt({ page, size }: Reading, point: Point) {
  const bar = wordBars(page).find(({ cover }) =>
    rectContains(cover, pointToPixels(point, size))
  )
  return bar?.word?.replace(/^[!-/:-@[-`{-~]+|(?:'s)?[!-/:-@[-`{-~]*$/g, '') || null
}
