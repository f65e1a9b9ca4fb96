import {
  areaOf,
  type Box,
  boxToPixels,
  boxToUnit,
  intersection,
  type Size,
} from '@lib/geometry'
import { ints, model } from '@lib/inference/model'
import { checkpoint } from '@lib/jobs/job'
import { wholeOf } from '@lib/media/pixels'
import { boxAround } from '../boxes'
import type { ScanContext } from '../finder'
import { viewOf } from '../views'
import type { Figure } from './figures'

export const silhouetteModel = model<{ chances: Uint8Array }>('people', {
  keepsBuffers: true,
})

const INPUT = { width: 256, height: 256 }
/** A body that fills more of the picture than this gains nothing from a closer look. */
const CLOSE_ENOUGH = 0.5

function cellsOfCrop({ crop }: Figure, grid: Size) {
  const { x, y, w } = boxAround(crop, crop.side)
  const side = Math.ceil(w)
  return intersection(
    { x: Math.floor(x), y: Math.floor(y), w: side, h: side },
    wholeOf(grid)
  )
}

async function chancesIn(
  { picture, signal }: ScanContext,
  cells: Box<'pixel'>,
  grid: Size
) {
  await checkpoint(signal)
  const part = boxToPixels(boxToUnit(cells, grid), picture)
  const { inputs } = viewOf(picture, { part, size: INPUT })
  const { chances } = await silhouetteModel.run({
    ...inputs,
    grid: ints([1, 1, cells.h, cells.w]),
  })
  return chances.data
}

/**
 * For each cell, the chance from 0 to 255 that a person is there. The model was made for
 * selfies, so each of `figures` is also shown to it framed like one.
 */
export async function silhouetteOf(
  context: ScanContext,
  grid: Size,
  figures: readonly Figure[]
) {
  const whole = wholeOf(grid)
  const chances = await chancesIn(context, whole, grid)
  for (const figure of figures) {
    const body = cellsOfCrop(figure, grid)
    if (areaOf(body) === 0 || areaOf(body) > CLOSE_ENOUGH * areaOf(whole)) continue
    const closer = await chancesIn(context, body, grid)
    for (let y = 0, from = 0; y < body.h; y++) {
      for (
        let x = 0, to = (body.y + y) * grid.width + body.x;
        x < body.w;
        x++, from++, to++
      ) {
        if ((closer[from] as number) > (chances[to] as number))
          chances[to] = closer[from] as number
      }
    }
  }
  return chances
}
