import { weightsOf } from '../convert/mobileNet'
import { Graph, type Value } from '../onnx/graph'
import { packageFile } from '../packages'
import { crops, RGB } from './pieces'

const COLOURS = { mean: [122.782, 117.001, 104.298], spread: [255, 255, 255] }

/** Each stage halves the map, then runs this many plain residual blocks. */
const STAGES = [
  { name: 'conv64', blocks: 3, rim: 0, newChannels: 32 },
  { name: 'conv128', blocks: 2, rim: 0, newChannels: 64 },
  { name: 'conv256', blocks: 2, rim: 1, newChannels: 128 },
]

/** dlib's face recognition ResNet, as face-api ships it: 128 numbers for each 150 px crop. */
export function faceDescriptor() {
  const graph = new Graph()
  const weights = weightsOf(graph, {
    json: packageFile('faceApi', 'model/face_recognition_model-weights_manifest.json'),
    weights: packageFile('faceApi', 'model/face_recognition_model.bin'),
  })
  const relu = (value: Value) => graph.op('Relu', [value])
  const pad = (value: Value, channels: number, rim: number) =>
    graph.op('Pad', [value, graph.ints([0, 0, 0, 0, 0, channels, rim, rim])])

  function convolve(source: Value, layer: string, stride = 1) {
    const part = (name: string) => weights(`${layer}/${name}`).value
    const scale = part('scale/weights')
    const kernel = graph.op(
      'Transpose',
      [graph.op('Mul', [part('conv/filters'), scale])],
      {
        perm: [3, 2, 0, 1],
      }
    )
    const bias = graph.op('Add', [
      graph.op('Mul', [part('conv/bias'), scale]),
      part('scale/biases'),
    ])
    return graph.op('Conv', [source, kernel, bias], {
      strides: [stride, stride],
      pads: stride === 1 ? [1, 1, 1, 1] : [0, 0, 0, 0],
    })
  }

  const branch = (source: Value, block: string, stride?: number) =>
    convolve(relu(convolve(source, `${block}/conv1`, stride)), `${block}/conv2`)

  function residuals(source: Value, stage: string, blocks: number) {
    let features = source
    for (let block = 1; block <= blocks; block++)
      features = relu(graph.op('Add', [branch(features, `${stage}_${block}`), features]))
    return features
  }

  function halve(source: Value, block: string, newChannels: number, rim: number) {
    const pooled = graph.op('AveragePool', [source], {
      kernel_shape: [2, 2],
      strides: [2, 2],
    })
    const paths = [pad(pooled, newChannels, 0), pad(branch(source, block, 2), 0, rim)]
    return relu(graph.op('Add', paths))
  }

  const stem = relu(convolve(crops(graph, RGB, COLOURS), 'conv32_down', 2))
  let features = graph.op('MaxPool', [stem], { kernel_shape: [3, 3], strides: [2, 2] })
  features = residuals(features, 'conv32', 3)
  for (const { name, blocks, rim, newChannels } of STAGES)
    features = residuals(halve(features, `${name}_down`, newChannels, rim), name, blocks)
  features = halve(features, 'conv256_down_out', 0, 1)
  const mean = graph.op('ReduceMean', [features], { axes: [2, 3], keepdims: 0 })
  return graph.finish({ descriptors: graph.op('MatMul', [mean, weights('fc').value]) })
}
