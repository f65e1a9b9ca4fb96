import { areaOf } from '@lib/geometry'
import { bytes, model } from '@lib/inference/model'
import type { Pixels } from '@lib/media/pixels'
import { wordsOf } from '@lib/media/pixels'
import { layLines, linesOf } from './layInScript'
import type { Coat, Stencil } from './picture'

/** Under this many pixels, a run of the graph costs more than it saves. */
const SMALLEST_BOX = 2000

const graph = model<{ rows: Uint8Array }>('mixLines')

/** For Node, which mixes a coat's lines natively, as phones do in Skia. */
export async function layInGraph(pixels: Pixels, coat: Coat, stencil: Stencil) {
  const { box } = stencil
  const lines = linesOf(coat, box)
  const { words, places, areOpaque } = lines
  // The script copies the rows of bars and squares.
  if (areaOf(box) < SMALLEST_BOX || places.every((place) => place % 256 === 0))
    return layLines(pixels, lines, stencil)

  const count = words.length / box.w
  const shares = new Uint8Array(box.h * count)
  places.forEach((place, row) => {
    const at = row * count + (place >> 8)
    const below = (place & 255) >> 1
    shares[at] = 128 - below
    if (below > 0) shares[at + 1] = below
  })
  const { rows } = await graph.run({
    shares: bytes(shares, [box.h, count]),
    lines: bytes(new Uint8Array(words.buffer), [count, 4 * box.w]),
  })
  const mixed = wordsOf({ data: rows.data, width: box.w, height: box.h })
  layLines(
    pixels,
    { words: mixed, places: places.map((_, row) => row << 8), areOpaque },
    stencil
  )
}
