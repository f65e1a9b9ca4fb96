import { boundsOf, centreOf, contains } from '@lib/geometry'
import { model } from '@lib/inference/model'
import { levelFor, levelInput, type Pyramid } from '../pyramid'
import { blobsOf, type RunMap, runsOf } from './blobs'
import { padded, type Strip, stripBounds } from './strip'

export const speckLocator = model<RunMap>('locateSpecks')

const CELL = 6
/** In cells. */
const SHORTEST_WORD = 5

/** Patches away from the `known` lines that may be print too small to locate at `scale`. */
export async function specksIn(picture: Pyramid, scale: number, known: readonly Strip[]) {
  const level = levelFor(picture, scale)
  if (Math.min(level.width, level.height) < CELL) return []
  const cell = (CELL * picture.width) / level.width
  const explained = known.map((line) => stripBounds(padded(line, cell + line.height / 2)))
  const isExplained = (column: number, row: number) =>
    explained.some((box) => contains(box, { x: column * cell, y: (row + 0.5) * cell }))

  const map = await speckLocator.run({ level: levelInput(level) })
  const runs = runsOf(map, Math.floor(level.width / CELL)).filter(
    ({ row, from, to }) => !(isExplained(from, row) && isExplained(to, row))
  )
  return blobsOf(runs).flatMap<Strip>((blob) => {
    const box = boundsOf<'pixel'>(
      blob.flatMap(({ row, from, to }) => [
        { x: from * cell, y: row * cell },
        { x: to * cell, y: (row + 1) * cell },
      ])
    )
    if (Math.max(box.w, box.h) < (SHORTEST_WORD - 0.5) * cell) return []
    return { centre: centreOf(box), angle: 0, length: box.w, height: box.h }
  })
}
