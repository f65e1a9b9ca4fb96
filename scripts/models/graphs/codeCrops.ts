// What the code finder measures on a crop. A label takes hundreds, too many for script with no JIT.
import { Graph, type Value } from '../onnx/graph'
import { TYPE } from '../onnx/network'
import { crops, GREEN } from './pieces'

const BLOCKS = 4
const SCHARR_ACROSS = [-3, 0, 3, -10, 0, 10, -3, 0, 3]
const SCHARR_DOWN = [-3, -10, -3, 0, 0, 0, 3, 10, 3]

const wholeTones = (graph: Graph) => graph.op('Floor', [crops(graph, GREEN)])

export function greenCrops() {
  const graph = new Graph()
  return graph.finish({ grey: graph.cast(crops(graph, GREEN), TYPE.uint8) })
}

/**
 * The sum of the edges' strengths, and then of those times the cosine and sine of twice and
 * of four times their angle, so that edges a half or a quarter turn apart agree.
 */
function edgeSums(graph: Graph, grey: Value) {
  const op = (type: string, ...inputs: Value[]) => graph.op(type, inputs)
  const square = (value: Value) => op('Mul', value, value)
  const doubledAngle = (x: Value, y: Value): [Value, Value] => [
    op('Sub', square(x), square(y)),
    op('Mul', op('Add', x, x), y),
  ]
  const slope = (kernel: number[]) => op('Conv', grey, graph.floats(kernel, [1, 1, 3, 3]))
  const [dx, dy] = [slope(SCHARR_ACROSS), slope(SCHARR_DOWN)]
  const strength = op('Add', square(dx), square(dy))
  const twice = doubledAngle(dx, dy)
  const divisor = op('Clip', strength, graph.float(1))
  const fourTimes = doubledAngle(...twice).map((each) => op('Div', each, divisor))
  const maps = graph.op('Concat', [strength, ...twice, ...fourTimes], { axis: 1 })
  return op('ReduceSum', maps, graph.ints([2, 3]))
}

/** Of one square crop. Each of its blocks has a deviation, and a mean distance from its mean. */
export function codeTexture() {
  const graph = new Graph()
  const op = (type: string, ...inputs: Value[]) => graph.op(type, inputs)
  const grey = wholeTones(graph)
  const count = graph.ints([BLOCKS])
  const side = op('Div', graph.slice(op('Shape', grey), 0, 3, 4), count)
  const dims = graph.op('Concat', [count, side, count, side], { axis: 0 })
  const blocks = graph.op('Transpose', [op('Reshape', grey, dims)], {
    perm: [0, 2, 1, 3],
  })
  const mean = (value: Value) => op('GlobalAveragePool', value)
  const offsets = op('Sub', blocks, mean(blocks))
  return graph.finish({
    grey: graph.cast(grey, TYPE.uint8),
    edgeSums: edgeSums(graph, grey),
    deviations: op('Sqrt', mean(op('Mul', offsets, offsets))),
    distances: mean(op('Abs', offsets)),
  })
}

/** For each column of one crop, how many samples are under `darkBelow` and over `lightAbove`. */
export function columnTones() {
  const graph = new Graph()
  const grey = wholeTones(graph)
  function countOf(comparison: string, limit: string) {
    const holds = graph.op(comparison, [grey, graph.input(limit, TYPE.float, [1])])
    return graph.op('ReduceSum', [graph.cast(holds, TYPE.float), graph.ints([2])])
  }
  return graph.finish({
    dark: countOf('Less', 'darkBelow'),
    light: countOf('Greater', 'lightAbove'),
  })
}
