import { boundsOf, centreOf, contains } from '@lib/geometry'
import { padded, type RotatedRect } from '@lib/geometry/rotatedRect'
import { model } from '@lib/inference/model'
import { levelFor, levelInput, type Pyramid } from '../pyramid'
import { blobsOf, type RunMap, runsOf } from './blobs'
import { lineBounds } from './lineGeometry'

export const speckLocator = model<RunMap>('locateSpecks')

const CELL = 6
/** In cells. */
const SHORTEST_WORD = 5

/** Patches away from the `known` lines that may be print too small to locate at `scale`. */
export async function specksIn(
  picture: Pyramid,
  scale: number,
  known: readonly RotatedRect[]
) {
  const level = levelFor(picture, scale)
  if (Math.min(level.width, level.height) < CELL) return []
  const cell = (CELL * picture.width) / level.width
  const explained = known.map((line) => lineBounds(padded(line, cell + line.h / 2)))
  const isExplained = (column: number, row: number) =>
    explained.some((box) => contains(box, { x: column * cell, y: (row + 0.5) * cell }))

  const map = await speckLocator.run({ level: levelInput(level) })
  const runs = runsOf(map, Math.floor(level.width / CELL)).filter(
    ({ row, from, to }) => !(isExplained(from, row) && isExplained(to, row))
  )
  return blobsOf(runs).flatMap<RotatedRect>((blob) => {
    const box = boundsOf<'pixel'>(
      blob.flatMap(({ row, from, to }) => [
        { x: from * cell, y: row * cell },
        { x: to * cell, y: (row + 1) * cell },
      ])
    )
    if (Math.max(box.w, box.h) < (SHORTEST_WORD - 0.5) * cell) return []
    return { ...centreOf(box), w: box.w, h: box.h, angle: 0 }
  })
}
