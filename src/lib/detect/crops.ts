import { boundsOf, clamp, type Point, type Size } from '@lib/geometry'
import { cornersOfRect, type RotatedRect, turned } from '@lib/geometry/rotatedRect'
import { floats, type Inputs, model } from '@lib/inference/model'
import { levelFor, levelInput, type Pyramid } from './pyramid'

/** Crops as rows of brightness, from 0 to 255. It takes `cropInputs`. */
export const greyCrops = model<{ grey: Uint8Array }>('greyCrops')

/** `u` and `v` run from 0 to 1 across and down the crop. */
export function pointInCrop(crop: RotatedRect, u: number, v: number): Point<'pixel'> {
  const { x, y } = turned({ x: (u - 0.5) * crop.w, y: (v - 0.5) * crop.h }, crop.angle)
  return { x: crop.x + x, y: crop.y + y }
}

/**
 * For a graph that starts with the `crops` piece. All come from the level that the most
 * enlarged one needs, so give it crops of a like scale. Beyond the picture its edge repeats,
 * and a negative width mirrors a crop.
 */
export function cropInputs(
  picture: Pyramid,
  crops: readonly RotatedRect[],
  size: Size
): Inputs {
  const scales = crops.map(({ w, h }) =>
    Math.max(size.width / Math.abs(w), size.height / h)
  )
  const level = levelFor(picture, Math.max(...scales))
  const [sx, sy] = [level.width / picture.width, level.height / picture.height]
  const { y, h } = boundsOf(crops.flatMap(cornersOfRect))
  // Two rows at least, as each sample blends a pair.
  const top = clamp(Math.floor(y * sy) - 1, 0, Math.max(0, level.height - 2))
  const bottom = Math.min(level.height, Math.max(top + 2, Math.ceil((y + h) * sy) + 2))
  const affine = crops.flatMap((crop) => {
    const across = turned({ x: crop.w / size.width, y: 0 }, crop.angle)
    const down = turned({ x: 0, y: crop.h / size.height }, crop.angle)
    const first = pointInCrop(crop, 0.5 / size.width, 0.5 / size.height)
    return [
      ...[across.x * sx, down.x * sx, first.x * sx - 0.5],
      ...[across.y * sy, down.y * sy, first.y * sy - 0.5 - top],
    ]
  })
  return {
    level: levelInput(level, top, bottom),
    affine: floats(affine, [crops.length, 6]),
    cropSize: floats([size.height, size.width]),
  }
}
