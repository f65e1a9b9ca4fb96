import { clamp, type Point, type Size } from '@lib/geometry'
import { bytes, ints, model } from '@lib/inference/model'
import { bandsOf } from '@lib/media/bands'
import { type Pixels, wholeOf } from '@lib/media/pixels'

/**
 * A picture and its halvings, largest first, whose alpha means nothing. Finders work in
 * pixels of its `width` and `height`.
 */
export type Pyramid = Size & Readonly<{ levels: readonly [Pixels, ...Pixels[]] }>

const SMALLEST_SIDE = 192
const SAMPLE_COUNT = 2000
/** A band of this size is halved within the processor's cache. */
const BAND_PIXELS = 400_000

const step = (name: string) => model<{ made: Uint8Array }>(name)
const halve = model<{ made: Uint8Array }>('halve', { keepsBuffers: true })
const turn = step('turn')
const flatten = step('flatten')
const brighten = step('brighten')

export const PYRAMID_MODELS = [halve, turn]

/** Only the rows that a model needs, as a browser copies all of each input. */
export function levelInput({ data, width, height }: Pixels, top = 0, bottom = height) {
  const rows = data.subarray(4 * width * top, 4 * width * bottom)
  return bytes(rows, [1, bottom - top, width, 4])
}

async function through({ run }: typeof turn, level: Pixels): Promise<Pixels> {
  const { made } = await run({ level: levelInput(level) })
  const [, height = 0, width = 0] = made.dims
  return { data: made.data, width, height }
}

const canHalve = ({ width, height }: Size) =>
  Math.max(width, height) > SMALLEST_SIDE && Math.min(width, height) > 1

async function halved(level: Pixels): Promise<Pixels> {
  const [width, height] = [Math.floor(level.width / 2), Math.floor(level.height / 2)]
  const data = new Uint8Array(4 * width * height)
  for (const { y, h } of bandsOf(wholeOf({ width, height }), BAND_PIXELS / 4)) {
    const { made } = await halve.run({
      level: levelInput(level, 2 * y, 2 * (y + h)),
      evenWidth: ints([2 * width]),
    })
    data.set(made.data, 4 * width * y)
  }
  return { data, width, height }
}

async function halvings(first: Pixels) {
  const levels: [Pixels, ...Pixels[]] = [first]
  for (let last = first; canHalve(last); levels.push(last)) last = await halved(last)
  return levels
}

/** Where the bytes of pixels spread evenly over a level begin. */
export function sampleOffsets({ width, height }: Size) {
  const goldenRatio = (1 + Math.sqrt(5)) / 2
  return Array.from({ length: SAMPLE_COUNT }, (_, sample) => {
    const x = Math.floor(((sample * goldenRatio) % 1) * width)
    const y = Math.floor((sample / SAMPLE_COUNT) * height)
    return 4 * (y * width + x)
  })
}

export const samplesOf = (level: Pixels, channel: 0 | 1 | 2 | 3) =>
  sampleOffsets(level).map((offset) => level.data[offset + channel] as number)

/** Samples are enough, as only a wide transparent area can be the ground of something. */
const isSeeThrough = (pixels: Pixels) => samplesOf(pixels, 3).includes(0)

export async function pyramidOf(pixels: Pixels): Promise<Pyramid> {
  const opaque = isSeeThrough(pixels) ? await through(flatten, pixels) : pixels
  return { width: pixels.width, height: pixels.height, levels: await halvings(opaque) }
}

/** The smallest level that still has every detail of the picture at `scale`. */
export function levelFor({ levels, width }: Pyramid, scale: number): Pixels {
  const sharpEnough = levels.filter((level) => level.width >= width * scale - 1)
  return sharpEnough[sharpEnough.length - 1] ?? levels[0]
}

/** The picture after a quarter turn clockwise, without the detail that `scale` would lose. */
export async function quarterTurned(picture: Pyramid, scale: number): Promise<Pyramid> {
  const levels = await halvings(await through(turn, levelFor(picture, scale)))
  return { width: picture.height, height: picture.width, levels }
}

/** The picture with its shadows lifted, without the detail that `scale` would lose. */
export async function brightened(picture: Pyramid, scale: number): Promise<Pyramid> {
  return {
    ...picture,
    levels: await halvings(await through(brighten, levelFor(picture, scale))),
  }
}

/** The colour at a point, in the level that suits `scale`. */
export function colourAt(picture: Pyramid, scale: number, { x, y }: Point<'pixel'>) {
  const { data, width, height } = levelFor(picture, scale)
  const column = clamp(Math.floor((x / picture.width) * width), 0, width - 1)
  const row = clamp(Math.floor((y / picture.height) * height), 0, height - 1)
  const [red = 0, green = 0, blue = 0] = data.subarray(4 * (row * width + column))
  return { red, green, blue }
}
