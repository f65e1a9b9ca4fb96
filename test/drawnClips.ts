import type { ClipDetector, DetectOptions, ProbedDetection } from '@lib/detect/detector'
import type { Finding } from '@lib/document/finding'
import type { FindingKind } from '@lib/document/kinds'
import { type Mask, newMask } from '@lib/document/mask'
import { placementAt } from '@lib/document/placement'
import {
  areaOf,
  type Box,
  boundsOf,
  boxToPixels,
  boxToUnit,
  centreOf,
  contains,
  cornersOf,
  grown,
  intersection,
} from '@lib/geometry'
import { cornersOfRect, scaled } from '@lib/geometry/rotatedRect'
import type { Footage } from '@lib/tracking/tracker/footage'

export const SIZE = { width: 240, height: 136 }
const FRAME: Box<'pixel'> = { x: 0, y: 0, w: SIZE.width, h: SIZE.height }

/** A square of its own texture. Later ones are drawn in front. */
export type Actor = Readonly<{
  texture: number
  /** Null in the frames that it is not in. */
  at(frame: number): Box<'pixel'> | null
  /** None for scenery, which is never detected. */
  kind?: FindingKind
  score?: number
  tint?: Mask['tint']
  /** Faces of one person have one descriptor. Without it, a face gives none. */
  person?: number
  opacity?(frame: number): number
  /** Whether the detector notices it in a frame where it is in full view. */
  isNoticed?(frame: number, options: DetectOptions): boolean
}>

export type Script = Readonly<{
  frameCount: number
  actors: readonly Actor[]
  /** The texture behind the actors and how far it has panned; texture 0 is plain. */
  ground?(frame: number): Readonly<{ texture: number; x: number }>
  light?(shade: number, frame: number): number
}>

export const timeOf = (frame: number) => frame * 40

export const square = (x: number, y: number, side = 32): Box<'pixel'> => ({
  x,
  y,
  w: side,
  h: side,
})

function hash(texture: number, x: number, y: number) {
  let bits =
    Math.imul(x, 374761393) + Math.imul(y, 668265263) + Math.imul(texture, 1442695041)
  bits = Math.imul(bits ^ (bits >>> 13), 1274126177)
  return (bits ^ (bits >>> 16)) & 255
}

/** Smooth noise, with a blob to each unit. */
function shadeOf(texture: number, x: number, y: number) {
  if (texture === 0) return 230
  const [column, row] = [Math.floor(x), Math.floor(y)]
  const along = (at: number) =>
    hash(texture, column, at) * (1 - x + column) +
    hash(texture, column + 1, at) * (x - column)
  return along(row) * (1 - y + row) + along(row + 1) * (y - row)
}

function draw({ actors, ground, light }: Script, frame: number) {
  const { width, height } = SIZE
  const { texture, x: pan } = ground?.(frame) ?? { texture: 1, x: 0 }
  const shades = new Uint8ClampedArray(width * height)
  const fill = (
    box: Box<'pixel'>,
    shadeAt: (x: number, y: number) => number,
    opacity = 1
  ) => {
    const { x, y, w, h } = intersection(box, FRAME)
    for (let row = Math.ceil(y); row < y + h; row++)
      for (let column = Math.ceil(x); column < x + w; column++)
        shades[row * width + column] =
          opacity * shadeAt(column, row) +
          (1 - opacity) * (shades[row * width + column] ?? 0)
  }
  fill(FRAME, (x, y) => shadeOf(texture, (x + pan) / 14, y / 14))
  for (const actor of actors) {
    const box = actor.at(frame)
    if (box)
      fill(
        box,
        (x, y) =>
          shadeOf(actor.texture, (5 * (x - box.x)) / box.w, (5 * (y - box.y)) / box.w),
        actor.opacity?.(frame)
      )
  }
  return new Uint8Array(
    (light ? shades.map((shade) => light(shade, frame)) : shades).buffer
  )
}

function detectionsIn(
  { actors }: Script,
  frame: number,
  options: DetectOptions
): ProbedDetection[] {
  const { probe } = options
  const searched = probe
    ? [
        ...probe.heads.map((head) =>
          boundsOf(cornersOfRect(scaled(head, probe.describes ? 1 : 2.3)))
        ),
        probe.moving ?? [],
      ].flat()
    : [FRAME]
  return actors.flatMap(({ at, kind, score = 0.95, tint, person, isNoticed }, index) => {
    const box = at(frame)
    if (!box || !kind || isNoticed?.(frame, options) === false) return []
    if (!searched.some((part) => contains(part, centreOf(box)))) return []
    const isBehind = actors.slice(index + 1).some((other) => {
      const front = other.at(frame)
      return front && areaOf(intersection(front, box)) > 0
    })
    if (isBehind || areaOf(intersection(box, FRAME)) < 0.99 * areaOf(box)) return []
    const bbox = boxToUnit(box, SIZE)
    const mask = newMask('rect', {
      points: cornersOf(grown(bbox, kind === 'face' ? 1.5 : 1.15)),
      tint,
    })
    const descriptor = probe?.describes && person !== undefined ? [person] : undefined
    return {
      kind,
      textSubtype: kind === 'text' ? 'email' : null,
      bbox,
      mask,
      score,
      descriptor,
    }
  })
}

/** A clip drawn from a script, with a detector that knows where its actors are. */
export function drawnClip(script: Script) {
  const frameTimes = Array.from({ length: script.frameCount }, (_, frame) =>
    timeOf(frame)
  )
  const samples: { frame: number; options: DetectOptions }[] = []
  const footage: Footage = async function* (fromMs, untilMs) {
    for (const [frame, frameMs] of frameTimes.entries()) {
      if (frameMs < fromMs || frameMs >= untilMs) continue
      // The detector needs no picture, only the frame's number.
      const smallPixels = () => ({ width: frame, height: 0, data: new Uint8Array() })
      const grey = { ...SIZE, data: draw(script, frame) }
      yield { frameMs, grey, smallPixels, pixels: async () => smallPixels() }
    }
  }
  const detector: ClipDetector = {
    framesAtOnce: 2,
    async detect({ width: frame }, options) {
      if (!options.probe) samples.push({ frame, options })
      return detectionsIn(script, frame, options).filter(({ kind }) =>
        options.kinds.includes(kind)
      )
    },
  }
  return { footage, frameTimes, detector, samples }
}

type Tracked = Pick<Finding, 'mask' | 'keyframes'>

export function coverAt({ mask, keyframes }: Tracked, frame: number) {
  const placement = placementAt(
    mask,
    { automatic: keyframes, own: [] },
    timeOf(frame),
    SIZE
  )
  return placement && boxToPixels(boundsOf(placement.mask.points), SIZE)
}

/** The frames in which some of an actor is in the picture and under none of the masks. */
export function bareFrames(
  actor: Actor,
  findings: readonly Tracked[],
  frameCount: number
) {
  return Array.from({ length: frameCount }, (_, frame) => frame).filter((frame) => {
    const box = actor.at(frame)
    const seen = box && intersection(box, FRAME)
    if (!seen || areaOf(seen) === 0) return false
    return !findings.some((finding) => {
      const cover = coverAt(finding, frame)
      return cover && areaOf(intersection(cover, seen)) >= 0.98 * areaOf(seen)
    })
  })
}
