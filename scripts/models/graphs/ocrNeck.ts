// The text locator's feature pyramid, rearranged with the same results. As published it enlarges
// its maps to 96 channels at a quarter of the picture's size, and convolves those twice.
import { present } from '../convert/weights'
import type { Graph, Value } from '../onnx/graph'
import type { Operation } from '../onnx/network'
import type { Rewriter } from './ocrFolding'

const LEVELS = 4
/** A convolution, and the two of its squeeze-and-excitation gate. */
const GATED_CONVS = 3
const PADDED = { pads: [1, 1, 1, 1] }
/** For each of two output pixels and each of the two coarse ones: which of three taps read it. */
const TAPS_OF_DOUBLED = [1, 1, 0, 0, 0, 1, 1, 0, 0, 0, 1, 1]

/** A 3 x 3 convolution of a map at twice its size, as a 2 x 2 one of the map itself. */
function convOfDoubled(graph: Graph, coarse: Value, kernel: Value, channels: number) {
  const taps = graph.floats(TAPS_OF_DOUBLED, [4, 3])
  const summed = graph.op('MatMul', [
    graph.op('MatMul', [taps, kernel]),
    graph.op('Transpose', [taps]),
  ])
  const phases = graph.op('Transpose', [graph.reshape(summed, [0, 0, 2, 2, 2, 2])], {
    perm: [2, 4, 0, 1, 3, 5],
  })
  const corners = graph.op(
    'Conv',
    [coarse, graph.reshape(phases, [-1, channels, 2, 2])],
    PADDED
  )
  return graph.op('Slice', [
    graph.op('DepthToSpace', [corners], { blocksize: 2 }),
    graph.ints([1, 1]),
    graph.ints([-1, -1]),
    graph.ints([2, 3]),
  ])
}

/** The network up to its last two doublings. */
export function locatorFeatures(graph: Graph, rewriter: Rewriter, input: Value) {
  const op = (type: string, ...inputs: Value[]) => graph.op(type, inputs)
  const constantsOf = ({ inputs }: Operation) =>
    inputs.slice(1).map((name) => {
      const { data, dims } = rewriter.floats(name)
      return graph.floats(data, dims)
    })
  const doubled = (map: Value) =>
    graph.op('Resize', [map, '', graph.floats([1, 1, 2, 2])], {
      coordinate_transformation_mode: 'asymmetric',
      nearest_mode: 'floor',
    })

  const convs = rewriter.all('Conv')
  const head = present(convs.pop(), 'head')
  const gatedConvs = convs.splice(-2 * LEVELS * GATED_CONVS)
  const outputs = convs.slice(-LEVELS).flatMap((conv) => conv.outputs)
  const [finest = '', ...coarser] = graph.embed({ ...rewriter.network, outputs }, input)

  /** The lateral layers come first, then the smoothing ones, each from coarse to fine. */
  function layer(at: number) {
    const [[kernel = ''] = [], squeeze = [], excite = []] = gatedConvs
      .slice(at * GATED_CONVS, (at + 1) * GATED_CONVS)
      .map(constantsOf)
    function gainsFor(means: Value) {
      const squeezed = op('Relu', op('Conv', means, ...squeeze))
      return op('Add', op('HardSigmoid', op('Conv', squeezed, ...excite)), graph.float(1))
    }
    const gated = (map: Value) => op('Mul', map, gainsFor(op('GlobalAveragePool', map)))
    return { kernel, gainsFor, gated }
  }

  let [merged, stacked] = ['', '']
  for (const [level, map] of coarser.reverse().entries()) {
    const [lateral, smoothing] = [layer(level), layer(LEVELS + level)]
    const widened = lateral.gated(op('Conv', map, lateral.kernel))
    merged = merged ? op('Add', widened, doubled(merged)) : widened
    const smoothed = smoothing.gated(graph.op('Conv', [merged, smoothing.kernel], PADDED))
    stacked = stacked
      ? graph.op('Concat', [doubled(stacked), smoothed], { axis: 1 })
      : smoothed
  }

  // The finest map has 12 channels, so its widening and gate go into the kernel instead.
  const [lateral, smoothing] = [layer(LEVELS - 1), layer(2 * LEVELS - 1)]
  const gains = lateral.gainsFor(
    op('Conv', op('GlobalAveragePool', finest), lateral.kernel)
  )
  const narrowing = graph.op('Transpose', [lateral.kernel], { perm: [1, 0, 2, 3] })
  const narrowKernel = op('Conv', op('Mul', smoothing.kernel, gains), narrowing)
  const smoothed = smoothing.gated(
    op(
      'Add',
      graph.op('Conv', [finest, narrowKernel], PADDED),
      convOfDoubled(graph, merged, smoothing.kernel, 96)
    )
  )

  const [headKernel = ''] = constantsOf(head)
  const features = op(
    'Add',
    graph.op('Conv', [smoothed, graph.slice(headKernel, 1, 72, 96)], PADDED),
    convOfDoubled(graph, stacked, graph.slice(headKernel, 1, 0, 72), 72)
  )
  const norm = present(rewriter.soleUser(head, 'BatchNormalization'), 'normalisation')
  return op('Relu', op('BatchNormalization', features, ...constantsOf(norm)))
}
