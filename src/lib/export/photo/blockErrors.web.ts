import { wordsOf } from '@lib/media/pixels'
import { BLOCK, type BlockErrors, LUMA_WEIGHTS } from './blockErrors.types'

const [RED, GREEN, BLUE] = LUMA_WEIGHTS

/** A browser compiles this loop, and the worker that exports holds no ONNX Runtime. */
export const blockErrors: BlockErrors = async (rendered, found) => {
  const { width, height } = rendered
  const [expected, actual] = [wordsOf(rendered), wordsOf(found)]
  const across = width / BLOCK
  const lumas = new Int32Array((across * height) / BLOCK)
  const colours = new Int32Array(lumas.length)
  for (let block = 0; block < lumas.length; block++) {
    const first = BLOCK * (Math.floor(block / across) * width + (block % across))
    let [reds, greens, blues, luma] = [0, 0, 0, 0]
    for (let start = first; start < first + BLOCK * width; start += width) {
      for (let at = start; at < start + BLOCK; at++) {
        const wanted = expected[at] as number
        const shown = actual[at] as number
        const red = (wanted & 255) - (shown & 255)
        const green = ((wanted >> 8) & 255) - ((shown >> 8) & 255)
        const blue = ((wanted >> 16) & 255) - ((shown >> 16) & 255)
        reds += red
        greens += green
        blues += blue
        luma += Math.abs(RED * red + GREEN * green + BLUE * blue)
      }
    }
    lumas[block] = luma
    colours[block] = Math.max(Math.abs(reds), Math.abs(greens), Math.abs(blues))
  }
  return { lumas, colours }
}
