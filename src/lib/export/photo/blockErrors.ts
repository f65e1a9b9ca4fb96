import { bytes, model } from '@lib/inference/model'
import type { Pixels } from '@lib/media/pixels'
import { BLOCK, type BlockErrors } from './blockErrors.types'

const graph = model<{ lumas: Int32Array; colours: Int32Array }>('blockErrors', {
  keepsBuffers: true,
})

const blocksOf = ({ data, width, height }: Pixels) =>
  bytes(data, [height / BLOCK, BLOCK, width / BLOCK, 4 * BLOCK])

/** A phone's scripts are not compiled, so ONNX Runtime does the arithmetic. */
export const blockErrors: BlockErrors = async (rendered, found) => {
  const inputs = { rendered: blocksOf(rendered), found: blocksOf(found) }
  const { lumas, colours } = await graph.run(inputs)
  return { lumas: lumas.data, colours: colours.data }
}
