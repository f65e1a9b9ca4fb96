import { type Box, boundsOf, clamp, contains, type Point, type Size } from '@lib/geometry'
import { cornersOfRect, type RotatedRect } from '@lib/geometry/rotatedRect'
import { type Inputs, ints, model, type Tensor } from '@lib/inference/model'
import { wholeOf } from '@lib/media/pixels'
import { cropInputs, pointInCrop } from './crops'
import { levelFor, levelInput, type Pyramid } from './pyramid'

type InputRequest = Readonly<{
  /** The part of the picture to look at; all of it by default. */
  part?: Box<'pixel'>
  /** What that part is stretched to. */
  size: Size
  /** The network's input, when padding makes it larger than `size`. */
  padded?: Size
  /** Where the part lies inside the padding; at the top left by default. */
  offset?: Point<'pixel'>
}>

type NetworkView = Readonly<{
  inputs: Inputs
  /** From the network's input back to the picture. */
  toPicture(point: Point<'pixel'>): Point<'pixel'>
}>

/** The pixels of a level between two places, but `wanted` of them if that saves resizing by one. */
function spanOf(start: number, end: number, wanted: number, length: number) {
  const from = clamp(Math.round(start), 0, length - 1)
  const to = clamp(Math.round(end), from + 1, length)
  if (Math.abs(to - from - wanted) > 1 || wanted > length) return { from, to }
  const first = Math.min(from, length - wanted)
  return { from: first, to: first + wanted }
}

function viewInputs(
  level: Tensor,
  { from, to }: ReturnType<typeof spanOf>,
  { size, padded = size, offset = { x: 0, y: 0 } }: InputRequest
): Inputs {
  const below = padded.height - size.height - offset.y
  const beside = padded.width - size.width - offset.x
  return {
    level,
    from: ints([from]),
    to: ints([to]),
    size: ints([size.height, size.width]),
    pads: ints([0, 0, offset.y, offset.x, 0, 0, below, beside]),
  }
}

/** For a graph that starts with the `view` piece. */
export function viewOf(picture: Pyramid, request: InputRequest): NetworkView {
  const { part = wholeOf(picture), size, offset = { x: 0, y: 0 } } = request
  const level = levelFor(picture, Math.max(size.width / part.w, size.height / part.h))
  const [across, down] = [level.width / picture.width, level.height / picture.height]
  const xs = spanOf(part.x * across, (part.x + part.w) * across, size.width, level.width)
  const ys = spanOf(part.y * down, (part.y + part.h) * down, size.height, level.height)
  return {
    inputs: viewInputs(levelInput(level, ys.from, ys.to), xs, request),
    toPicture: ({ x, y }) => ({
      x: (xs.from + ((x - offset.x) * (xs.to - xs.from)) / size.width) / across,
      y: (ys.from + ((y - offset.y) * (ys.to - ys.from)) / size.height) / down,
    }),
  }
}

export const colourCrops = model<{ made: Uint8Array }>('colourCrops', {
  keepsBuffers: true,
})

/** The crops as a batch of pictures, each of `size`, for a graph that starts with `view`. */
export async function batchInputs(
  picture: Pyramid,
  crops: readonly RotatedRect[],
  size: Size
) {
  const { made } = await colourCrops.run(cropInputs(picture, crops, size))
  return viewInputs(made, { from: 0, to: size.width }, { size })
}

/** One crop as a view. If it is upright and inside the picture, resizing is quicker. */
export async function viewOfCrop(
  picture: Pyramid,
  crop: RotatedRect,
  size: Size
): Promise<NetworkView> {
  const corners = cornersOfRect(crop)
  const isInside = corners.every((corner) =>
    contains({ x: -1, y: -1, w: picture.width + 2, h: picture.height + 2 }, corner)
  )
  if (isInside && crop.w > 0 && crop.angle === 0)
    return viewOf(picture, { part: boundsOf(corners), size })
  return {
    inputs: await batchInputs(picture, [crop], size),
    toPicture: ({ x, y }) => pointInCrop(crop, x / size.width, y / size.height),
  }
}

/** Overlapping parts that cover the picture, none larger than `tile`. */
export function tilesOf(picture: Size, tile: Size, overlap: number): Box<'pixel'>[] {
  function spans(length: number, most: number) {
    const count = length <= most ? 1 : Math.ceil((length - overlap) / (most - overlap))
    const span = (length + (count - 1) * overlap) / count
    return Array.from({ length: count }, (_, at) => ({
      start: at * (span - overlap),
      span,
    }))
  }
  return spans(picture.height, tile.height).flatMap((row) =>
    spans(picture.width, tile.width).map((column) => ({
      x: column.start,
      y: row.start,
      w: column.span,
      h: row.span,
    }))
  )
}
