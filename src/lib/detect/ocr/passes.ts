// Plans the finer passes of the locator: where a coarse one saw text badly, and at what scale.
import { clamp } from '@lib/geometry'
import { padded, type RotatedRect } from '@lib/geometry/rotatedRect'
import type { LocatedLine } from './blobs'
import { alignment, elongationOf, extentOn, lineAround } from './lineGeometry'
import { OCR_THRESHOLDS } from './thresholds'

const { passes: PASSES } = OCR_THRESHOLDS

export type LocatorPass = Readonly<{ part: RotatedRect; scale: number }>
type LineCluster = Readonly<{ part: RotatedRect; lines: readonly LocatedLine[] }>

export const isSure = ({ score }: LocatedLine) => score >= PASSES.leastScore
/** A patch of specks has no score, and its lines may be lower than anything that was located. */
const heightOf = ({ h, score }: LocatedLine) => (score === 0 ? 0 : h)
const isFaint = (line: LocatedLine, { scale }: LocatorPass) =>
  heightOf(line) * scale < PASSES.smallLine || !isSure(line)
const isTurned = (line: LocatedLine, { part }: LocatorPass) =>
  isSure(line) &&
  elongationOf(line) > 3 &&
  Math.abs(alignment(line, part)) < Math.cos(PASSES.mostTilt)

function touches(part: RotatedRect, other: RotatedRect) {
  const { left, right, top, bottom } = extentOn(part, other)
  const [along, down] = [part.w / 2, part.h / 2]
  return left < along && right > -along && top < down && bottom > -down
}

/** Gathers lines around each doubtful one, into a part that is turned like it. */
function clustersOf(lines: readonly LocatedLine[], pass: LocatorPass) {
  const surround = (line: LocatedLine) =>
    padded(
      line,
      Math.max(
        (line.score === 0 ? PASSES.speckMargin : PASSES.margin) / pass.scale,
        Math.min(line.w, 2 * heightOf(line))
      )
    )
  const isDoubtful = (line: LocatedLine) => isFaint(line, pass) || isTurned(line, pass)
  const clusters: LineCluster[] = []
  let rest = [...lines].sort((a, b) => b.w - a.w)
  for (let seed = rest.find(isDoubtful); seed; seed = rest.find(isDoubtful)) {
    // On a turned page, even what seems level may be the ends of several lines run together.
    const belongs = isTurned(seed, pass) ? () => true : isDoubtful
    let part = surround(
      elongationOf(seed) > 3 ? seed : { ...seed, angle: pass.part.angle }
    )
    const members: LocatedLine[] = []
    for (let near = [seed]; near.length > 0; ) {
      members.push(...near)
      rest = rest.filter((line) => !near.includes(line))
      part = lineAround([part, ...near.map(surround)], part)
      near = rest.filter((line) => belongs(line) && touches(part, surround(line)))
    }
    clusters.push({ part, lines: members })
  }
  return clusters
}

function passOver({ part, lines }: LineCluster, coarse: LocatorPass): LocatorPass | null {
  const isTurnedPage = lines.some((line) => isTurned(line, coarse))
  const measured = isTurnedPage ? lines.filter(isSure) : lines
  const heights = measured.map(heightOf).sort((a, b) => a - b)
  const low = heights[Math.floor(heights.length / 4)] as number
  const most = Math.min(PASSES.mostScale, PASSES.mostZoom * coarse.scale)
  const scale = clamp(PASSES.goodLine / low, coarse.scale / 2, most)
  return isTurnedPage || scale > 1.3 * coarse.scale ? { part, scale } : null
}

/** The longest line's pass comes first. */
export const finerPasses = (seen: readonly LocatedLine[], coarse: LocatorPass) =>
  clustersOf(seen, coarse).flatMap((cluster) => passOver(cluster, coarse) ?? [])
