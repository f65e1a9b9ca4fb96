// In a chat or a list, a small round picture stands for a person, whatever it shows.

import type { Colour } from '@lib/document/colour'
import { type Box, centreOf, contains } from '@lib/geometry'
import { model } from '@lib/inference/model'
import { checkpoint } from '@lib/jobs/job'
import { boxAround } from '../boxes'
import { cropInputs } from '../crops'
import type { ScanContext } from '../finder'
import { blobsOf, type PixelRun, type RunMap, runsOf } from '../ocr/blobs'
import { type Pyramid, sampleOffsets } from '../pyramid'
import { scaleFor } from '../scan'
import { colourCrops, viewOf } from '../views'
import { FACE_THRESHOLDS } from './thresholds'

export type ProfilePicture = Readonly<{ box: Box<'pixel'>; isRound: boolean }>

export const edgeRuns = model<RunMap>('edgeRuns')

const { profilePictures: LIMITS } = FACE_THRESHOLDS
/** A tile is judged on a crop of this many pixels a side, this many times its size. */
const [CROP_SIDE, CROP_ZOOM] = [40, 1.25]

/** No camera gives so many pixels that equal their neighbours, except in shadows of many tones. */
function isScreenshot({ levels: [level] }: Pyramid) {
  const offsets = sampleOffsets(level)
  const colourAt = (at: number) =>
    level.data.subarray(at, at + 3).reduce((sum, tone) => 256 * sum + tone, 0)
  const shadows = new Map<number, number>()
  let lit = 0
  for (const at of offsets) {
    const colour = colourAt(at)
    if (colour !== colourAt(at + 8)) continue
    if ((level.data[at + 1] as number) > LIMITS.shadow) lit++
    else shadows.set(colour, (shadows.get(colour) ?? 0) + 1)
  }
  return lit + Math.max(0, ...shadows.values()) >= LIMITS.flatShare * offsets.length
}

function boundsOfBlob(blob: readonly PixelRun[]): Box<'pixel'> {
  let [left, right] = [Infinity, 0]
  for (const { from, to } of blob)
    [left, right] = [Math.min(left, from), Math.max(right, to)]
  const [top, bottom] = [blob[0]?.row ?? 0, blob.at(-1)?.row ?? 0]
  // An edge is marked on the pixel before it.
  return { x: left + 1, y: top + 1, w: right - left - 1, h: bottom - top }
}

/** The shapes that stand apart from all others, and could be all or most of a disc. */
async function compactShapes(picture: Pyramid) {
  const scale = Math.min(1, scaleFor(picture, LIMITS.scanWidth))
  const size = {
    width: Math.round(picture.width * scale),
    height: Math.round(picture.height * scale),
  }
  if (Math.min(size.width, size.height) < 2 * LIMITS.leastSide) return []
  const { inputs, toPicture } = viewOf(picture, { size })
  return blobsOf(runsOf(await edgeRuns.run(inputs), size.width - 1))
    .filter((blob) => blob.length >= LIMITS.leastSide)
    .map(boundsOfBlob)
    .filter(
      ({ w, h }) =>
        Math.min(w, h) >= LIMITS.leastSide &&
        h <= LIMITS.mostStretch * w &&
        h >= LIMITS.leastHeight * w &&
        w <= LIMITS.mostShare * Math.min(size.width, size.height)
    )
    .map((box) => ({ ...toPicture(box), w: box.w / scale, h: box.h / scale }))
}

function distanceOf(a: Colour, b: Colour) {
  return Math.max(Math.abs(a[0] - b[0]), Math.abs(a[1] - b[1]), Math.abs(a[2] - b[2]))
}

const shareLike = (colours: readonly Colour[], colour: Colour) =>
  colours.filter((each) => distanceOf(each, colour) <= LIMITS.sameTone).length /
  colours.length

const commonest = (colours: readonly Colour[]) =>
  colours.reduce((a, b) => (shareLike(colours, b) > shareLike(colours, a) ? b : a))

const isYellow = ([red, green, blue]: Colour) =>
  red > 215 && green > 0.6 * red && blue < 0.55 * green

/** An icon is one ink on one fill, with few blends of the two. An emoji is mostly yellow. */
function isPictorial(inside: readonly Colour[], rim: readonly Colour[]) {
  if (inside.filter(isYellow).length > inside.length / 2) return false
  const fill = commonest(rim)
  const ink = inside.reduce((a, b) => (distanceOf(b, fill) > distanceOf(a, fill) ? b : a))
  const contrast = distanceOf(ink, fill)
  const isBlend = (colour: Colour) => {
    const share = distanceOf(colour, fill) / (contrast || 1)
    const mixed = (at: 0 | 1 | 2) => fill[at] + share * (ink[at] - fill[at])
    return distanceOf(colour, [mixed(0), mixed(1), mixed(2)]) <= LIMITS.sameTone
  }
  const isColourful =
    inside.filter((colour) => !isBlend(colour)).length > 0.15 * inside.length
  const isShaded = contrast > 70 && shareLike(inside, fill) + shareLike(inside, ink) < 0.5
  return isColourful || isShaded
}

/** What fills a box, if that is a disc or a square on a plain ground. */
async function tileAt({ picture, signal }: ScanContext, box: Box<'pixel'>) {
  await checkpoint(signal)
  const crop = { ...centreOf(box), w: CROP_ZOOM * box.w, h: CROP_ZOOM * box.h, angle: 0 }
  const size = { width: CROP_SIDE, height: CROP_SIDE }
  const { data } = (await colourCrops.run(cropInputs(picture, [crop], size))).made
  /** `radius` is 1 at the middle of the box's sides. */
  const ring = (radius: number, count: number, phase = 0) =>
    Array.from({ length: count }, (_, at): Colour => {
      const angle = (2 * Math.PI * (at + phase)) / count
      const cell = (way: number) =>
        Math.floor((CROP_SIDE / 2) * (1 + (radius * way) / CROP_ZOOM))
      const start = 3 * (cell(Math.sin(angle)) * CROP_SIDE + cell(Math.cos(angle)))
      const [red = 0, green = 0, blue = 0] = data.subarray(start, start + 3)
      return [red, green, blue]
    })
  const sides = ring(1.15, 4)
  const ground = commonest(sides)
  const inside = [0.15, 0.3, 0.45, 0.6, 0.75].flatMap((radius) =>
    ring(radius, Math.round(40 * radius), radius)
  )
  const isFilled =
    shareLike(ring(0.88, 24), ground) < 0.4 && shareLike(inside, ground) < 0.35
  if (shareLike(sides, ground) < 0.75 || !isFilled) return []
  const isRound = shareLike(ring(1.15, 4, 0.5), ground) >= 0.75
  return [{ box, isRound, isPictorial: isPictorial(inside, ring(0.8, 12)) }]
}

const isInColumn = (a: Box<'pixel'>, b: Box<'pixel'>) =>
  Math.abs(a.x - b.x) < 0.12 * a.w && Math.abs(a.w - b.w) < 0.15 * a.w

/**
 * Round pictures, and small squares that hold a face. Any shape of their size in their column
 * counts too, such as a pale picture or a disc of initials.
 */
export async function profilePicturesIn(
  context: ScanContext,
  faces: readonly Box<'pixel'>[]
): Promise<ProfilePicture[]> {
  if (!isScreenshot(context.picture)) return []
  const shapes = (await compactShapes(context.picture))
    .filter(
      (box) =>
        !faces.some((face) => face.w > 1.3 * box.w && contains(face, centreOf(box)))
    )
    .filter(({ w }) => w >= LIMITS.leastWidth)
    .sort((a, b) => b.w - a.w)
    .slice(0, LIMITS.mostShapes)
  const { width, height } = context.picture
  const found: ProfilePicture[] = []
  const isNew = (box: Box<'pixel'>) =>
    !found.some((other) => contains(other.box, centreOf(box)))
  for (const box of shapes.filter(({ w, h }) => w <= LIMITS.mostStretch * h)) {
    const hasFace = faces.some((face) => contains(box, centreOf(face)))
    const isSmall = box.w < LIMITS.mostSquareShare * Math.min(width, height)
    for (const { isRound, isPictorial } of isNew(box) ? await tileAt(context, box) : []) {
      if (isRound ? isPictorial || hasFace : hasFace && isSmall)
        found.push({ box, isRound })
    }
  }
  const others = shapes.filter(isNew).flatMap((box) => {
    const sibling = found.find((each) => isInColumn(each.box, box))
    if (!sibling) return []
    // Where a pale sky meets the ground, either end of the picture may be the missing one.
    const side = Math.max(box.w, sibling.box.w)
    return {
      ...sibling,
      box: boxAround(centreOf(box), side, Math.max(side, 2 * side - box.h)),
    }
  })
  return [...found, ...others]
}
