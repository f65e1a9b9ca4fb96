import { brightnessOf, type Colour } from '@lib/document/colour'
import { type Mask, newMask } from '@lib/document/mask'
import { nearestTint } from '@lib/document/tint'
import { boundsOf, clamp, pointToUnit } from '@lib/geometry'
import { cornersOfRect, type RotatedRect, turned } from '@lib/geometry/rotatedRect'
import { cropInputs } from '../crops'
import type { Pyramid } from '../pyramid'
import { colourCrops } from '../views'

type FoundPlate = Readonly<{
  /** Around the characters. */
  lettering: RotatedRect
  lineHeight: number
  /** The wide mask, which stands in for each side that is unsure. */
  outline: RotatedRect
}>

/** Lengths are in cells of the straightened plate. */
const PLATE_FIT = {
  cellsPerLine: 20,
  /** No side is looked for further than this beyond the lettering. */
  reach: 44,
  /** How far inside the lettering's box a side may lie, its steepest lean, and the least likeness up to it. */
  ends: { inward: 14, lean: 0.36, samples: 14, leastWithin: 0.5 },
  edges: { inward: 7, lean: 0.09, samples: 28, leastWithin: 0.62 },
  leanSteps: 6,
  /** What a side's drop in likeness is docked for each step of lean, and each cell out. */
  penalty: { lean: 0.012, distance: 0.006 },
  /** The likeness to the ground must fall by this much across a side, and to this little. */
  leastDrop: 0.3,
  mostBeyond: 0.4,
  /** The rest of a character, where the last line found is one of its strokes. */
  unread: { width: 12, leastLikeness: 0.5 },
  /** Between ink and ground, of 255. Under it no side is trusted. */
  leastContrast: 20,
  /** Bold characters take nearly half of their box. */
  leastLightGround: 0.44,
  /** A row of small print: its changes in tone, against the number's, and its likeness. */
  print: { leastChanges: 0.22, leastLikeness: 0.1, gap: 5 },
  /** The blue band that names the country. */
  band: { width: 10, leastBlue: 22 },
  /** Plates or numbers shorter than this have print or pictures above and below the number. */
  short: { length: 72, lettering: 56, top: 7, bottom: 4 },
  rim: 1.5,
} as const

type Reader = (x: number, y: number) => number

/** The straightened plate. `x` and `y` count cells from the middle of its lettering. */
type PlateCrop = Readonly<{
  /** Half the lettering's length and height. */
  along: number
  down: number
  ground: Colour
  contrast: number
  colourAt(x: number, y: number): Colour
  /** To the ground, from 0 to 1. */
  likenessAt: Reader
}>

/** It lies `offset + lean * place` cells out. Only one that was found has a `drop`. */
type PlateSide = Readonly<{
  isEnd: boolean
  sign: number
  offset: number
  lean: number
  drop?: number
}>

const spread = (half: number, count: number) =>
  Array.from({ length: count }, (_, at) => half * ((2 * at + 1) / count - 1))

async function plateCrop(
  picture: Pyramid,
  lettering: RotatedRect,
  cell: number
): Promise<PlateCrop> {
  const [along, down] = [lettering.w / cell / 2, lettering.h / cell / 2]
  const width = 2 * Math.round(along + PLATE_FIT.reach)
  const height = 2 * Math.round(down + PLATE_FIT.reach)
  const around = { ...lettering, w: width * cell, h: height * cell }
  const { made } = await colourCrops.run(cropInputs(picture, [around], { width, height }))
  // The graph's next run reuses its buffer.
  const data = made.data.slice()
  const channels = data.length / (width * height)
  const indexOf: Reader = (x, y) =>
    channels *
    (clamp((y + height / 2) | 0, 0, height - 1) * width +
      clamp((x + width / 2) | 0, 0, width - 1))
  const colourAt = (x: number, y: number): Colour => {
    const at = indexOf(x, y)
    return [data[at] as number, data[at + 1] as number, data[at + 2] as number]
  }

  const colours = spread(0.7 * down, 8)
    .flatMap((y) => spread(0.88 * along, 40).map((x) => colourAt(x, y)))
    .sort((a, b) => brightnessOf(a) - brightnessOf(b))
  const ranked = (share: number) => colours[Math.floor(share * colours.length)] as Colour
  const [dark, light] = [ranked(0.2), ranked(0.78)]
  const midTone = (brightnessOf(dark) + brightnessOf(light)) / 2
  const isLight = brightnessOf(ranked(1 - PLATE_FIT.leastLightGround)) > midTone
  const ground = isLight ? light : dark
  const contrast = brightnessOf(ranked(0.92)) - brightnessOf(ranked(0.08))
  const likenessAt: Reader = (x, y) => {
    const at = indexOf(x, y)
    const gap = Math.max(
      Math.abs((data[at] as number) - ground[0]),
      Math.abs((data[at + 1] as number) - ground[1]),
      Math.abs((data[at + 2] as number) - ground[2])
    )
    return Math.max(0, 1 - gap / (0.65 * contrast))
  }
  return { along, down, ground, contrast, colourAt, likenessAt }
}

/** The mean of what `read` gives along a side, as far as the lettering goes. */
function meanAlong(crop: PlateCrop, side: PlateSide, samples: number, read: Reader) {
  const { isEnd, sign, offset, lean } = side
  const half = isEnd ? 0.9 * crop.down : 0.85 * crop.along
  let sum = 0
  for (let at = 0; at < samples; at++) {
    const place = half * ((2 * at + 1) / samples - 1)
    const out = sign * (offset + lean * place)
    sum += isEnd ? read(out, place) : read(place, out)
  }
  return sum / samples
}

/** The line between `start` and `limit` across which the ground's colour drops most. */
function groundEdge(crop: PlateCrop, start: PlateSide, limit: number, inward: number) {
  const { leanSteps, penalty, leastDrop, mostBeyond } = PLATE_FIT
  const { lean, samples, leastWithin } = PLATE_FIT[start.isEnd ? 'ends' : 'edges']
  const first = start.offset - inward
  const candidates: Required<PlateSide>[] = []
  for (let step = -leanSteps; step <= leanSteps; step++) {
    const side = { ...start, lean: (lean * step) / leanSteps }
    const profile = Array.from({ length: limit - first + 3 }, (_, at) =>
      meanAlong(crop, { ...side, offset: first + at }, samples, crop.likenessAt)
    )
    for (let at = 2, within = 0; at + 2 < profile.length; at++) {
      if (at >= inward) within += profile[at - 1] as number
      // Inside the lettering's box, a line is a side only if no ground follows it.
      const beyond =
        at < inward - 2
          ? Math.max(...profile.slice(at + 1, inward + 3))
          : Math.min(profile[at + 1] as number, profile[at + 2] as number)
      const drop = Math.max(profile[at - 2] as number, profile[at - 1] as number) - beyond
      const isEnclosed = at < inward + 4 || within / (at - inward + 1) >= leastWithin
      if (drop < leastDrop || beyond > mostBeyond || !isEnclosed) continue
      const steepness = (profile[at - 1] as number) - (profile[at] as number)
      const docked = penalty.lean * Math.abs(step) + penalty.distance * at
      candidates.push({
        ...side,
        offset: first + at,
        drop: Math.max(0.01, drop + 0.4 * steepness - docked),
      })
    }
  }
  const [best] = candidates.sort((a, b) => b.drop - a.drop)
  if (!best || !start.isEnd) return best
  // The stroke of a character that was not read looks like an end too, but is never the last.
  const isFurther = ({ offset, drop }: typeof best) =>
    offset > best.offset + 6 && drop > 0.4 * best.drop
  return candidates.find(isFurther) ?? best
}

/** The last row of small print beyond an edge: a town's name, or a dealer's on the frame. */
function printBeyond(crop: PlateCrop, edge: PlateSide, limit: number) {
  const { leastChanges, leastLikeness, gap } = PLATE_FIT.print
  const samples = Math.round(1.8 * crop.along)
  const toneAt: Reader = (x, y) => brightnessOf(crop.colourAt(x, y))
  const changesOf = (row: PlateSide) =>
    meanAlong(crop, row, samples, (x, y) => Math.abs(toneAt(x + 1, y) - toneAt(x - 1, y)))
  const least = leastChanges * changesOf({ ...edge, offset: 0, lean: 0 })
  let last: PlateSide | undefined
  for (
    let offset = edge.offset + 1;
    offset <= Math.min(limit, (last ?? edge).offset + gap);
    offset++
  ) {
    const row = { ...edge, offset }
    if (
      changesOf(row) > least &&
      meanAlong(crop, row, samples, crop.likenessAt) > leastLikeness
    )
      last = row
  }
  return last
}

function hasBandBeyond(crop: PlateCrop, side: PlateSide) {
  const { width, leastBlue } = PLATE_FIT.band
  const blueOf = ([red, green, blue]: Colour) => blue - Math.max(red, (red + green) / 2)
  const middle = { ...side, offset: side.offset + 0.4 * width }
  const blue = meanAlong(crop, middle, 10, (x, y) => blueOf(crop.colourAt(x, y)))
  const isBottom = !side.isEnd && side.sign > 0
  return !isBottom && blue > leastBlue + Math.max(0, blueOf(crop.ground)) / 2
}

/** A plate's end breaks the ground above and below the characters too, and a stroke does not. */
function isStroke(
  { down, likenessAt }: PlateCrop,
  { isEnd, sign, offset, lean }: PlateSide
) {
  const isGroundIn = (row: number) =>
    [0, 1, 2, 3].every(
      (out) =>
        likenessAt(sign * (offset + out + lean * row), row) >
        PLATE_FIT.unread.leastLikeness
    )
  return isEnd && (isGroundIn(-down) || isGroundIn(down))
}

/** Clear of the characters however it leans, and otherwise within the wide side. */
function fittedSide(crop: PlateCrop, wide: PlateSide, room = 0): PlateSide {
  const { reach, band, unread, rim, leastContrast } = PLATE_FIT
  if (!(crop.contrast >= leastContrast)) return wide
  const start = { ...wide, offset: wide.isEnd ? crop.along : crop.down }
  const limit = Math.min(wide.offset, start.offset + reach - band.width)
  const found = groundEdge(
    crop,
    start,
    limit,
    PLATE_FIT[wide.isEnd ? 'ends' : 'edges'].inward
  )
  if (!found) return wide
  const nearest = { ...found, offset: Math.max(found.offset, start.offset + room - rim) }
  const print = !wide.isEnd && printBeyond(crop, nearest, limit)
  const side = print ? (groundEdge(crop, print, limit, 3) ?? print) : nearest
  const beyond = hasBandBeyond(crop, side)
    ? band.width
    : isStroke(crop, side)
      ? unread.width
      : 0
  const offset = side.offset + rim + beyond
  const dip = wide.isEnd ? 0 : Math.max(0, Math.abs(side.lean) * crop.along - rim)
  return {
    ...side,
    offset: Math.max(start.offset + 1 + dip, Math.min(offset, wide.offset)),
  }
}

/** A plate's two ends are as good as parallel. Each moves out by what turning it uncovers. */
function parallelEnds({ down }: PlateCrop, ends: readonly PlateSide[]) {
  const weight = ends.reduce((sum, { drop = 0 }) => sum + drop, 0)
  const slant = ends.reduce(
    (sum, { sign, lean, drop = 0 }) => sum + sign * lean * drop,
    0
  )
  return ends.map((end) => {
    const lean = weight > 0 ? (end.sign * slant) / weight : 0
    return { ...end, lean, offset: end.offset + Math.abs(lean - end.lean) * down }
  })
}

function cornerOf(end: PlateSide, edge: PlateSide) {
  const x =
    (end.sign * (end.offset + end.lean * edge.sign * edge.offset)) /
    (1 - end.sign * edge.sign * end.lean * edge.lean)
  return { x, y: edge.sign * (edge.offset + edge.lean * x) }
}

/** The plate's four corners, and the coarse colour of its ground. */
export async function plateMask(
  picture: Pyramid,
  { lettering, lineHeight, outline }: FoundPlate
): Promise<Mask> {
  const { cellsPerLine, short } = PLATE_FIT
  const cell = lineHeight / cellsPerLine
  const crop = await plateCrop(picture, lettering, cell)
  const wide = boundsOf(
    cornersOfRect(outline).map(({ x, y }) =>
      turned(
        { x: (x - lettering.x) / cell, y: (y - lettering.y) / cell },
        -lettering.angle
      )
    )
  )
  const sideAt = (isEnd: boolean, sign: number, place: number, room = 0) =>
    fittedSide(crop, { isEnd, sign, offset: sign * place, lean: 0 }, room)
  const ends = [sideAt(true, -1, wide.x), sideAt(true, 1, wide.x + wide.w)]
  const [left, right] = parallelEnds(crop, ends) as [PlateSide, PlateSide]
  const isShort =
    left.offset + right.offset < short.length || 2 * crop.along < short.lettering
  const top = sideAt(false, -1, wide.y, isShort ? short.top : 0)
  const bottom = sideAt(false, 1, wide.y + wide.h, isShort ? short.bottom : 0)
  const corners = [
    cornerOf(left, top),
    cornerOf(right, top),
    cornerOf(right, bottom),
    cornerOf(left, bottom),
  ]
  const points = corners.map((corner) => {
    const { x, y } = turned(corner, lettering.angle)
    return pointToUnit({ x: lettering.x + x * cell, y: lettering.y + y * cell }, picture)
  })
  return newMask('polygon', { points, tint: nearestTint(crop.ground) })
}
