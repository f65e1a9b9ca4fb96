// The rectangles that hide text: whole words, one height to a line, clear of their neighbours.

import { KINDS } from '@lib/document/kinds'
import { clamp, roundUp } from '@lib/geometry'
import type { RotatedRect } from '@lib/geometry/rotatedRect'
import { medianOf } from '@lib/statistics'
import { extentOn, partOf, placeOn, pointOn } from '../ocr/lineGeometry'
import { gapsOf, type LineInterval, middleOf, widthOf } from '../ocr/textLine'
import { lineAbove, lineBelow } from './layout'
import { overlap, type PageLine, type TextPage } from './page'
import { findAll, type TextSpan } from './patterns'
import { TEXT_THRESHOLDS } from './thresholds'

const { bars: BARS } = TEXT_THRESHOLDS
/** The recogniser tends to see spaces around the dots and signs inside an address or a key. */
const WORD = /[^ -~]+|[!-~]+(?: (?=[@._])[!-~]+|(?<=[@._]) [a-z\d][!-~]*)*/g

/** `text` is the print itself, and `cover` what hiding it erases. */
export type TextBar = Readonly<{ text: RotatedRect; cover: RotatedRect }>

/** The top of a line's capitals and its baseline; for what was not read, all of its rows. */
function bodyOf({ ink, h, isUnread }: PageLine) {
  const capital = (BARS.fallbackHeight * h) / BARS.height
  if (ink?.body && !isUnread) return ink.body
  return { top: -capital / 2, bottom: capital / 2 }
}

function capitalOf(line: PageLine) {
  const { top, bottom } = bodyOf(line)
  return bottom - top
}

/** The top and bottom of every bar on a line. Two close lines share the space between them. */
function rowsOf(
  line: PageLine,
  lines: readonly PageLine[],
  above?: PageLine,
  below?: PageLine
) {
  const { top, bottom } = bodyOf(line)
  const [own, middle] = [bottom - top, (top + bottom) / 2]
  const alike = lines
    .map(capitalOf)
    .filter((other) => Math.abs(other / own - 1) < BARS.alike)
  const reachTowards = (other: PageLine | undefined) => {
    const most = Math.max(BARS.height * medianOf(alike), BARS.leastHeight * line.h) / 2
    if (!other) return most
    const body = bodyOf(other)
    const { down } = placeOn(line, pointOn(other, 0, (body.top + body.bottom) / 2))
    const [distance, theirs] = [Math.abs(down - middle), capitalOf(other)]
    return Math.min(
      most,
      (distance * own) / (own + theirs),
      distance - BARS.neighbour * theirs
    )
  }
  const slack = own < BARS.coarseCapital ? 1 : 0
  return {
    top: -slack + Math.min(middle - reachTowards(above), top - BARS.leastAbove * own),
    bottom:
      slack + Math.max(middle + reachTowards(below), bottom + BARS.leastBelow * own),
  }
}

/** A bar's end in a blank stretch, on the way from its text (`step` is 1 to the right). */
const endIn = (gap: LineInterval, step: number, { h }: PageLine) =>
  (step > 0 ? gap.left : gap.right) +
  step * Math.min(KINDS.text.margin * h, 0.6 * widthOf(gap))

function lineEnd(line: PageLine, step: number) {
  const { ink, w, h, places } = line
  const [mark, place] =
    step > 0
      ? [ink?.marks.at(-1)?.right, places.at(-1)]
      : [ink?.marks[0]?.left, places[0]]
  const read = line.isUnread ? w / 2 - 0.3 * h : step * (place ?? 0) + 0.1 * h
  // A last character may be too faint to count as ink.
  return mark === undefined || step * mark < read - 0.15 * h
    ? (step * w) / 2
    : mark + step * KINDS.text.margin * h
}

/** Where a bar ends after the character `last`, or null if no other follows on the line. */
function endAfter(line: PageLine, last: number, step: number) {
  const { text, places, ink, h } = line
  const isSpaced = text[last + step] === ' '
  const [inside = 0, outside] = [places[last], places[last + step * (isSpaced ? 2 : 1)]]
  if (outside === undefined) return null
  const between = (ink ? gapsOf(ink) : []).filter(
    (gap) => (middleOf(gap) - inside) * (middleOf(gap) - outside) < 0
  )
  const widest = Math.max(...between.map(widthOf))
  // The outermost, since ink between two wide gaps is something that was not read.
  const gap = between.filter((each) => widthOf(each) > 0.6 * widest).at(step > 0 ? -1 : 0)
  if (gap) return endIn(gap, step, line)
  return inside + step * (Math.min(Math.abs(outside - inside) / 2, 0.5 * h) + 0.12 * h)
}

/**
 * Rounds the width up into the blank ground at a line's ends, so that it measures no value.
 * `mayGrow` is false at an end where other words follow, or an edge that lines share.
 */
function widened(
  { ink, h }: PageLine,
  bar: LineInterval,
  mayGrow: Record<keyof LineInterval, boolean>
) {
  if (!ink) return bar
  const wanted = roundUp(widthOf(bar), BARS.widthStep * h) - widthOf(bar)
  const clearance = BARS.edgeClearance * h
  const roomBefore = mayGrow.left
    ? Math.max(0, bar.left - ink.ground.left - clearance)
    : 0
  const roomAfter = mayGrow.right
    ? Math.max(0, ink.ground.right - clearance - bar.right)
    : 0
  const after = clamp(Math.max(wanted / 2, wanted - roomBefore), 0, roomAfter)
  return {
    left: bar.left - Math.min(roomBefore, wanted - after),
    right: bar.right + after,
  }
}

/** Makes the bars of one line. A null end is the line's own. */
function newBarMaker(line: PageLine, { lines }: TextPage) {
  const neighbours = [lineAbove(line, lines), lineBelow(line, lines)] as const
  const rows = rowsOf(line, lines, ...neighbours)
  const isFlushLeft = neighbours.some(
    (other) => other && Math.abs(extentOn(line, other).left + line.w / 2) < 0.6 * line.h
  )
  // Beside the margin of a page or a bubble there is some room, but a bar would stick out.
  const isInTheOpen =
    line.ink && -line.w / 2 - line.ink.ground.left > BARS.widthStep * line.h
  return (left: number | null, right: number | null): TextBar => {
    const tight = { left: left ?? lineEnd(line, -1), right: right ?? lineEnd(line, 1) }
    const mayGrow = {
      left: left === null && !isFlushLeft && !!isInTheOpen,
      right: right === null,
    }
    return {
      text: partOf(line, { ...rows, ...tight }),
      cover: partOf(line, { ...rows, ...widened(line, tight, mayGrow) }),
    }
  }
}

/** Each compares its line with all the others, and Find asks again at every keystroke. */
const barMakers = new WeakMap<PageLine, ReturnType<typeof newBarMaker>>()

function barMaker(line: PageLine, page: TextPage) {
  const maker = barMakers.get(line) ?? newBarMaker(line, page)
  barMakers.set(line, maker)
  return maker
}

const endsOf = (line: PageLine, { start, end }: TextSpan) =>
  [endAfter(line, start, -1), endAfter(line, end - 1, 1)] as const

/** One bar for each line that a value touches. */
export function barsOver(page: TextPage, value: TextSpan) {
  return page.lines
    .filter((line) => overlap(line, value))
    .flatMap((line) => {
      const from = Math.max(0, value.start - line.start)
      const piece = line.text.slice(from, value.end - line.start)
      return findAll(piece, /\S(?:.*\S)?/g).map(({ start, end }) =>
        barMaker(line, page)(...endsOf(line, { start: from + start, end: from + end }))
      )
    })
}

/** Where nothing was read, the wide gaps in the ink part the words. */
function inkWordEnds(line: PageLine) {
  const gaps = line.ink ? gapsOf(line.ink) : []
  const widest = Math.min(0.4 * line.h, Math.max(...gaps.map(widthOf)))
  const least = Math.max(BARS.leastWordGap * line.h, 0.55 * widest)
  const spaces = gaps.filter((gap) => widthOf(gap) >= least)
  return [undefined, ...spaces].map((before, at) => {
    const after = spaces[at]
    return [
      before ? endIn(before, -1, line) : null,
      after ? endIn(after, 1, line) : null,
    ] as const
  })
}

/** A bar for every word, in order along each line, with its text where that was read. */
export const wordBars = (page: TextPage) =>
  page.lines.flatMap((line) => {
    const barBetween = barMaker(line, page)
    return line.isUnread
      ? inkWordEnds(line).map((ends) => ({ ...barBetween(...ends), word: null }))
      : findAll(line.text, WORD).map((span) => ({
          ...barBetween(...endsOf(line, span)),
          word: span.text as string | null,
        }))
  })
