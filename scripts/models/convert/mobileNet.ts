import type { Graph, Value } from '../onnx/graph'
import { TYPE } from '../onnx/network'
import type { ModelFiles } from './tfjs'
import { present, samePads, singles } from './weights'

type Entry = {
  name: string
  shape: number[]
  quantization?: { scale: number; min: number }
}

const LAST_BLOCK = 11
const HALVING_BLOCKS = [2, 4, 6]
const EPSILON = 0.001

/** The weights stay bytes in the file. The runtime expands them when it loads the model. */
export function weightsOf(graph: Graph, { json, weights }: ModelFiles) {
  const groups: { weights: Entry[] }[] = JSON.parse(json.toString())
  const entries = new Map<string, Entry & { bytes: Uint8Array }>()
  let start = 0
  for (const entry of groups.flatMap((group) => group.weights)) {
    const count = entry.shape.reduce((product, size) => product * size, 1)
    const end = start + count * (entry.quantization ? 1 : 4)
    entries.set(entry.name, { ...entry, bytes: weights.subarray(start, end) })
    start = end
  }
  return (name: string) => {
    const { shape, bytes, quantization } = present(entries.get(name), name)
    if (!quantization) return { shape, value: graph.constant(singles(bytes), shape) }
    const { scale, min } = quantization
    const steps = graph.cast(graph.constant(Uint8Array.from(bytes), shape), TYPE.float)
    const scaled = graph.op('Mul', [steps, graph.float(scale)])
    return { shape, value: graph.op('Add', [scaled, graph.float(min)]) }
  }
}

/** Runs face-api's SSD MobileNet as far as its finest maps, which are those for small faces. */
export function embedMobileNet(graph: Graph, files: ModelFiles, picture: Value) {
  const weights = weightsOf(graph, files)
  const clipped = (value: Value) =>
    graph.op('Clip', [value, graph.float(0), graph.float(6)])

  function convolved(source: Value, layer: string, bias: string, stride = 1) {
    const { shape, value } = weights(`${layer}/weights`)
    const kernel = graph.op('Transpose', [value], { perm: [3, 2, 0, 1] })
    return graph.op('Conv', [source, kernel, weights(`${layer}/${bias}`).value], {
      strides: [stride, stride],
      pads: samePads(present(shape[0], 'kernel'), stride),
    })
  }

  function pointwise(source: Value, block: number, stride?: number) {
    const layer = `MobilenetV1/Conv2d_${block}_pointwise`
    return clipped(convolved(source, layer, 'convolution_bn_offset', stride))
  }

  function depthwise(source: Value, block: number) {
    const layer = `MobilenetV1/Conv2d_${block}_depthwise`
    const stride = HALVING_BLOCKS.includes(block) ? 2 : 1
    const { shape, value } = weights(`${layer}/depthwise_weights`)
    const kernel = graph.op('Transpose', [value], { perm: [2, 3, 0, 1] })
    const filtered = graph.op('Conv', [source, kernel], {
      group: present(shape[2], 'channels'),
      strides: [stride, stride],
      pads: samePads(3, stride),
    })
    const statistics = ['gamma', 'beta', 'moving_mean', 'moving_variance'].map(
      (name) => weights(`${layer}/BatchNorm/${name}`).value
    )
    return clipped(
      graph.op('BatchNormalization', [filtered, ...statistics], {
        epsilon: { float: EPSILON },
      })
    )
  }

  let features = pointwise(picture, 0, 2)
  for (let block = 1; block <= LAST_BLOCK; block++)
    features = pointwise(depthwise(features, block), block)
  const predicted = (name: string) =>
    convolved(features, `Prediction/BoxPredictor_0/${name}Predictor`, 'biases')
  return { boxes: predicted('BoxEncoding'), classes: predicted('Class') }
}
