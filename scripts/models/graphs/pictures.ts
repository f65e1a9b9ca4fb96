import { BLOCK, LUMA_WEIGHTS } from '../../../src/lib/export/photo/blockErrors.types'
import { Graph, type Value } from '../onnx/graph'
import { TYPE } from '../onnx/network'

/** One row of a block. */
const ROW_BYTES = 4 * BLOCK
const CHANNELS = LUMA_WEIGHTS.length

/** The sums stay under 2^24, so floats hold them exactly. */
function blockErrors() {
  const graph = new Graph()
  const pictures = ['rendered', 'found'].map((name) =>
    graph.cast(
      graph.input(name, TYPE.uint8, ['down', BLOCK, 'across', ROW_BYTES]),
      TYPE.float
    )
  )
  const errors = graph.op('Sub', pictures)
  const sum = (value: Value, axis: number) =>
    graph.op('ReduceSum', [value, graph.ints([axis])], { keepdims: 0 })

  /** The sizes of `count` weighted sums over each row of a block. */
  function sizesOf(
    rows: Value,
    count: number,
    weight: (which: number, pixel: number, channel: number) => number
  ) {
    const weights = Array.from({ length: ROW_BYTES * count }, (_, at) => {
      const byte = Math.floor(at / count)
      return weight(at % count, byte >> 2, byte & 3)
    })
    const sums = graph.op('MatMul', [rows, graph.floats(weights, [ROW_BYTES, count])])
    return graph.op('Abs', [sums])
  }

  const lumas = sizesOf(errors, BLOCK, (which, pixel, channel) =>
    which === pixel ? (LUMA_WEIGHTS[channel] ?? 0) : 0
  )
  const channels = sizesOf(sum(errors, 1), CHANNELS, (which, _, channel) =>
    which === channel ? 1 : 0
  )
  const colours = graph.op('ReduceMax', [channels], { axes: [2], keepdims: 0 })
  return graph.finish({
    lumas: graph.cast(sum(sum(lumas, 1), 2), TYPE.int32),
    colours: graph.cast(colours, TYPE.int32),
  })
}

export const pictureGraphs = { blockErrors }
