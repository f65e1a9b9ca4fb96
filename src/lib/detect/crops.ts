import {
  boundsOf,
  clamp,
  cornersOf,
  type Point,
  type Size,
  WHOLE_PICTURE,
} from '@lib/geometry'
import { floats, type Inputs } from '@lib/inference/model'
import { levelFor, levelInput, type Pyramid } from './pyramid'

/** A parallelogram of the picture: its centre, and its whole top and left edges as vectors. */
export type Crop = Readonly<{
  centre: Point<'pixel'>
  across: Point<'pixel'>
  down: Point<'pixel'>
}>

/** A rectangle turned clockwise by `angle` radians. A negative width mirrors it. */
export function turnedCrop(
  centre: Point<'pixel'>,
  width: number,
  height: number,
  angle = 0
): Crop {
  const [cos, sin] = [Math.cos(angle), Math.sin(angle)]
  return {
    centre,
    across: { x: width * cos, y: width * sin },
    down: { x: -height * sin, y: height * cos },
  }
}

export const lengthOf = ({ x, y }: Point<'pixel'>) => Math.hypot(x, y)

/** Scales a crop about its centre. */
export const stretched = (
  { centre, across, down }: Crop,
  wider: number,
  taller: number
): Crop => ({
  centre,
  across: { x: across.x * wider, y: across.y * wider },
  down: { x: down.x * taller, y: down.y * taller },
})

/** `u` and `v` run from 0 to 1 across and down the crop. */
export const pointInCrop = (
  { centre, across, down }: Crop,
  u: number,
  v: number
): Point<'pixel'> => ({
  x: centre.x + (u - 0.5) * across.x + (v - 0.5) * down.x,
  y: centre.y + (u - 0.5) * across.y + (v - 0.5) * down.y,
})

/** Clockwise from the crop's own top left. */
export const cornersOfCrop = (crop: Crop) =>
  cornersOf(WHOLE_PICTURE).map(({ x, y }) => pointInCrop(crop, x, y))

/**
 * For a graph that starts with the `crops` piece. All come from the level that the most
 * enlarged one needs, so give it crops of a like scale. Beyond the picture its edge repeats.
 */
export function cropInputs(picture: Pyramid, crops: readonly Crop[], size: Size): Inputs {
  const scales = crops.map(({ across, down }) =>
    Math.max(size.width / lengthOf(across), size.height / lengthOf(down))
  )
  const level = levelFor(picture, Math.max(...scales))
  const [sx, sy] = [level.width / picture.width, level.height / picture.height]
  const { y, h } = boundsOf(crops.flatMap(cornersOfCrop))
  // Two rows at least, as each sample blends a pair.
  const top = clamp(Math.floor(y * sy) - 1, 0, Math.max(0, level.height - 2))
  const bottom = Math.min(level.height, Math.max(top + 2, Math.ceil((y + h) * sy) + 2))
  const affine = crops.flatMap((crop) => {
    const { across, down } = crop
    const first = pointInCrop(crop, 0.5 / size.width, 0.5 / size.height)
    return [
      ...[(across.x * sx) / size.width, (down.x * sx) / size.height, first.x * sx - 0.5],
      ...[
        (across.y * sy) / size.width,
        (down.y * sy) / size.height,
        first.y * sy - 0.5 - top,
      ],
    ]
  })
  return {
    level: levelInput(level, top, bottom),
    affine: floats(affine, [crops.length, 6]),
    cropSize: floats([size.height, size.width]),
  }
}
