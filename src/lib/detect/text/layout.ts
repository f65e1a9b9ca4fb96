import {
  alignment,
  type Extent,
  extentOn,
  lineAround,
  placeOn,
  pointOn,
} from '../ocr/lineGeometry'
import type { TextLine } from '../ocr/textLine'
import { TEXT_THRESHOLDS } from './thresholds'

/** The text of a line that could not be read. */
export const ILLEGIBLE = '?'

const { layout: LAYOUT, confidence: CONFIDENCE } = TEXT_THRESHOLDS
const SAME_WAY = Math.cos(LAYOUT.sameDirection)

type Distance = (extent: Extent, other: TextLine) => number | null

function nearest<L extends TextLine>(
  line: TextLine,
  lines: readonly L[],
  distanceTo: Distance
) {
  const [cos, sin] = [Math.cos(line.angle), Math.sin(line.angle)]
  let [best, least] = [undefined as L | undefined, Infinity]
  for (const other of lines) {
    // Most lines are many rows away, and this runs for every pair on the page.
    const down = (other.y - line.y) * cos - (other.x - line.x) * sin
    if (Math.abs(down) > LAYOUT.captionGap * (line.h + other.h)) continue
    if (other === line || alignment(line, other) < SAME_WAY) continue
    const distance = distanceTo(extentOn(line, other), other)
    if (distance !== null && distance < least) [best, least] = [other, distance]
  }
  return best
}

export const areAlike = (a: TextLine, b: TextLine, ratio: number) =>
  a.h < b.h * ratio && b.h < a.h * ratio

/** The next line in the same row, however far: the other cell of a table. */
export const lineBeside = <L extends TextLine>(line: TextLine, lines: readonly L[]) =>
  nearest(line, lines, ({ left, top, bottom }, other) => {
    const gap = left - line.w / 2
    // A short caption's angle is less sure than that of its value, so either may vouch for the row.
    const offset = Math.min(
      Math.abs(top + bottom) / 2,
      Math.abs(placeOn(other, line).down)
    )
    const height = Math.max(line.h, other.h)
    const isInRow = gap > -2 * height && offset < 0.6 * height + 0.03 * gap
    return isInRow && left > -line.w / 2 ? gap + 12 * offset : null
  })

function stacked<L extends TextLine>(
  line: TextLine,
  lines: readonly L[],
  direction: 1 | -1
) {
  return nearest(line, lines, ({ left, right, top, bottom }, other) => {
    const distance = (direction * (top + bottom)) / 2
    const gap = distance - (line.h + other.h) / 2
    const overlaps = left < line.w / 2 && right > -line.w / 2
    const height = Math.max(line.h, other.h)
    return overlaps && distance > 0.45 * height && gap < LAYOUT.captionGap * height
      ? distance
      : null
  })
}

export const lineBelow = <L extends TextLine>(line: TextLine, lines: readonly L[]) =>
  stacked(line, lines, 1)
export const lineAbove = <L extends TextLine>(line: TextLine, lines: readonly L[]) =>
  stacked(line, lines, -1)

/** Follows `next` from every line that no other leads to. Each line is in one chain. */
function chains(
  lines: readonly TextLine[],
  next: (line: TextLine) => TextLine | undefined
) {
  const successors = new Map(lines.map((line) => [line, next(line)]))
  const followers = new Set(successors.values())
  const unused = new Set(lines)
  const heads = lines.filter((line) => !followers.has(line))
  return [...heads, ...lines].flatMap((head) => {
    const chain: TextLine[] = []
    for (let line: TextLine | undefined = head; line && unused.delete(line); ) {
      chain.push(line)
      line = successors.get(line)
    }
    return chain.length > 0 ? [chain] : []
  })
}

function joined(pieces: readonly TextLine[]): TextLine {
  const rect = lineAround(pieces)
  const [places, certainties]: [number[], number[]] = [[], []]
  let text = ''
  for (const piece of pieces) {
    const own = piece.places.map((at) => placeOn(rect, pointOn(piece, at, 0)).along)
    const last = places.at(-1)
    // Pieces can overlap, and then both read the characters that they share.
    const isNew = (place: number, at: number) =>
      piece.text[at] !== ' ' && place > (last ?? -Infinity) + LAYOUT.samePlace * piece.h
    const first = own.findIndex(isNew)
    if (first < 0) continue
    if (last !== undefined) {
      places.push((last + (own[first] as number)) / 2)
      certainties.push(1)
      text += ' '
    }
    places.push(...own.slice(first))
    certainties.push(...piece.certainties.slice(first))
    text += piece.text.slice(first)
  }
  const confidence = Math.min(...pieces.map((piece) => piece.confidence))
  return { ...rect, text, places, certainties, confidence }
}

/** A guess keeps its place on the page, since a caption may say what it is. */
const withoutGuess = (line: TextLine): TextLine =>
  line.confidence >= CONFIDENCE.guess
    ? line
    : { ...line, text: ILLEGIBLE, places: [0], certainties: [0] }

const DIGIT_GROUP = /^\d{4}(?: ?\d{4}){0,2}$/

/** Rejoins a line that was located in pieces, such as the groups of a card number. */
export function wholeLines(read: readonly TextLine[]) {
  const pieces = read.map(withoutGuess)
  return chains(pieces, (piece) => {
    const next = lineBeside(piece, pieces)
    if (!next || !areAlike(piece, next, 1.5)) return undefined
    if (piece.text === ILLEGIBLE || next.text === ILLEGIBLE) return undefined
    const gap = extentOn(piece, next).left - piece.w / 2
    const areGroups = DIGIT_GROUP.test(piece.text) && DIGIT_GROUP.test(next.text)
    return gap < LAYOUT.wordGap * piece.h * (areGroups ? 2 : 1) ? next : undefined
  }).map(joined)
}

const turnBetween = (from: number, to: number) =>
  Math.atan2(Math.sin(to - from), Math.cos(to - from))

/** A short line's own angle is a few degrees off, so lines that nearly agree take the page's. */
export function levelled(lines: readonly TextLine[]) {
  const [longest] = [...lines].sort((a, b) => b.w - a.w)
  if (!longest) return lines
  const turnOf = ({ angle }: TextLine) => turnBetween(longest.angle, angle)
  const byTurn = [...lines].sort((a, b) => turnOf(a) - turnOf(b))
  let weight = lines.reduce((sum, { w }) => sum + w * w, 0) / 2
  const { angle } =
    byTurn.find(({ w }) => {
      weight -= w * w
      return weight <= 0
    }) ?? longest
  const square = (Math.round(angle / (Math.PI / 2)) * Math.PI) / 2
  const [pageAngle, mostSwing] =
    Math.abs(angle - square) <
    Math.max(
      LAYOUT.levelPage,
      Math.min(2 * LAYOUT.levelPage, (2 * LAYOUT.levelSwing * longest.h) / longest.w)
    )
      ? [square, LAYOUT.swingToLevel]
      : [angle, LAYOUT.swingToPage]
  return lines.map((line) =>
    (Math.abs(turnBetween(line.angle, pageAngle)) * line.w) / 2 < mostSwing * line.h
      ? { ...line, angle: pageAngle }
      : line
  )
}

/** Runs of close lines that share a left edge, a right edge or a middle. */
export function paragraphsOf(lines: readonly TextLine[]) {
  return chains(lines, (line) => {
    const next = lineBelow(line, lines)
    if (!next || !areAlike(line, next, 1.7)) return undefined
    const { left, right, top } = extentOn(line, next)
    const height = Math.max(line.h, next.h)
    const shifts = [left + line.w / 2, right - line.w / 2, (left + right) / 2]
    const isAligned = shifts.some((shift) => Math.abs(shift) < LAYOUT.aligned * height)
    return isAligned && top - line.h / 2 < LAYOUT.lineGap * height ? next : undefined
  })
}
