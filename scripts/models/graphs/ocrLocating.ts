import { Graph, TO_THE_END, type Value } from '../onnx/graph'
import { type Attributes, type Operation, TYPE } from '../onnx/network'
import { foldedOcr, type Rewriter } from './ocrFolding'
import { locatorFeatures } from './ocrNeck'
import { BGR, crops, GREEN, levelInput, planesOf, view } from './pieces'

const TEXT_THRESHOLD = 0.2

/**
 * The network ends by doubling its map twice, which is slow. The first doubling is written
 * as a plain convolution with four times the channels, and the second is averaged away.
 */
function halfSizeMap(graph: Graph, rewriter: Rewriter, input: Value) {
  const [first, second] = rewriter.all('ConvTranspose') as [Operation, Operation]
  const shift = rewriter.soleUser(first, 'Add')
  const norm = rewriter.soleUser(shift, 'BatchNormalization')
  const data = (name?: string) => rewriter.floats(name).data
  const channels = data(shift?.inputs[1]).length
  const fourTimes = (values: Float32Array) =>
    graph.floats([...values, ...values, ...values, ...values])

  const doubling = data(first.inputs[1])
  const spread = Array.from(doubling, (_, at) => {
    const [from, to] = [at % channels, Math.floor(at / channels) % channels]
    return doubling[(from * channels + to) * 4 + Math.floor(at / channels ** 2)] ?? 0
  })
  const last = data(second.inputs[1])
  const averaged = Array.from({ length: 16 * channels }, (_, at) => {
    const [from, corner] = [at % channels, Math.floor(at / channels)]
    const sum = last.subarray(4 * from, 4 * from + 4).reduce((a, b) => a + b)
    return corner % 5 === 0 ? sum / 4 : 0
  })

  const corners = graph.op('Conv', [
    locatorFeatures(graph, rewriter, input),
    graph.floats(spread, [4 * channels, channels, 1, 1]),
    fourTimes(data(shift?.inputs[1])),
  ])
  const statistics = (norm?.inputs ?? []).slice(1).map((name) => fourTimes(data(name)))
  const logits = graph.op('Conv', [
    graph.op('Relu', [graph.op('BatchNormalization', [corners, ...statistics])]),
    graph.floats(averaged, [4, 4 * channels, 1, 1]),
    fourTimes(data(rewriter.soleUser(second, 'Add')?.inputs[1])),
  ])
  return graph.op('DepthToSpace', [graph.op('Sigmoid', [logits])], { blocksize: 2 })
}

/**
 * A map as runs, with one more column than it had: the cells at which runs start and stop,
 * and the sum of the row's values up to each.
 */
export function runsOf(graph: Graph, map: Value, threshold = TEXT_THRESHOLD) {
  const padded = graph.op('Pad', [map, graph.ints([0, 0, 0, 1, 0, 0, 0, 1])])
  const isOn = graph.op('Greater', [padded, graph.float(threshold)])
  const changes = graph.op('Xor', [
    graph.slice(isOn, 3, 0, -1),
    graph.slice(isOn, 3, 1, TO_THE_END),
  ])
  const edges = graph.reshape(graph.op('NonZero', [graph.reshape(changes, [-1])]), [-1])
  const sums = graph.op('CumSum', [graph.slice(padded, 3, 0, -1), graph.ints([3], [])])
  return {
    edges: graph.cast(edges, TYPE.int32),
    sums: graph.op('Gather', [graph.reshape(sums, [-1]), edges]),
  }
}

/** Where text is, on a map half the size of the crop. */
export function locateText() {
  const graph = new Graph()
  const colours = {
    planes: BGR,
    mean: [123.675, 116.28, 103.53],
    spread: [58.395, 57.12, 57.375],
  }
  const map = halfSizeMap(graph, foldedOcr('det'), view(graph, colours))
  return graph.finish(runsOf(graph, map))
}

const GROUND_REACH = 9

/** The pixels of one crop that have less than the share `inkTone` of the lightest tone near them. */
export function inkRuns() {
  const graph = new Graph()
  const green = crops(graph, GREEN)
  const half = (GROUND_REACH - 1) / 2
  const ground = graph.op(
    'MaxPool',
    [
      graph.op('MaxPool', [green], {
        kernel_shape: [1, GROUND_REACH],
        pads: [0, half, 0, half],
      }),
    ],
    { kernel_shape: [GROUND_REACH, 1], pads: [half, 0, half, 0] }
  )
  const isInk = graph.op('Less', [
    green,
    graph.op('Mul', [ground, graph.input('inkTone', TYPE.float, [1])]),
  ])
  return graph.finish(runsOf(graph, graph.cast(isInk, TYPE.float)))
}

const CELL = { kernel_shape: [6, 6], strides: [6, 6] }
const AROUND = { kernel_shape: [3, 3], pads: [1, 1, 1, 1] }
const LEAST_INK = 22

/** The cells of 6 pixels that have specks of ink on an even ground, as print too small to locate does. */
export function locateSpecks() {
  const graph = new Graph()
  const op = (type: string, ...inputs: Value[]) => graph.op(type, inputs)
  const times = (value: Value, factor: number) => op('Mul', value, graph.float(factor))
  const pool = (type: string, value: Value, window: Attributes) =>
    graph.op(type, [value], window)
  const green = graph.cast(planesOf(graph, levelInput(graph), GREEN), TYPE.float)

  function roughness(axis: number) {
    const pads = [0, 0, 0, 0, 0, 0, 0, 0].with(axis, 1)
    const shifted = graph.op('Pad', [graph.slice(green, axis, 0, -1), graph.ints(pads)], {
      mode: 'edge',
    })
    return pool('AveragePool', op('Abs', op('Sub', green, shifted)), CELL)
  }
  // An edge or a wire is rough one way only.
  const rough = op('Min', roughness(2), roughness(3))
  const highest = pool('MaxPool', green, CELL)
  const negatedLowest = pool('MaxPool', op('Neg', green), CELL)
  const ink = op('Add', highest, negatedLowest)

  const [onLight = '', onDark = ''] = [highest, negatedLowest].map((ground) =>
    op('Add', pool('MaxPool', ground, AROUND), pool('MaxPool', op('Neg', ground), AROUND))
  )
  const isEven = op('Less', op('Min', onLight, onDark), times(ink, 0.2))
  const isInked = op(
    'And',
    op('Greater', ink, graph.float(LEAST_INK)),
    op('Greater', rough, times(ink, 0.085))
  )
  return graph.finish(runsOf(graph, graph.cast(op('And', isEven, isInked), TYPE.float)))
}
