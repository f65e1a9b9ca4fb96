import type { Graph, Value } from '../onnx/graph'
import { TYPE } from '../onnx/network'
import { present, samePads, singles } from './weights'

type Node = {
  name: string
  op: string
  input: string[]
  attr: {
    strides?: { list: { i: string[] } }
    fused_ops?: { list: { s: string[] } }
    padding?: { s: string }
    alpha?: { f: number }
  }
}

export type ModelFiles = Readonly<{ json: Buffer; weights: Uint8Array }>

type Entry = { name: string; shape: number[]; quantization?: object }
type Description = {
  modelTopology: { node: Node[] }
  weightsManifest: { weights: Entry[] }[]
}

function entriesOf({ weightsManifest }: Description, file: Uint8Array) {
  const entries = new Map<string, Entry & { bytes: Uint8Array }>()
  let start = 0
  for (const entry of weightsManifest.flatMap(({ weights }) => weights)) {
    const count = entry.shape.reduce((product, size) => product * size, 1)
    const end = start + count * (entry.quantization ? 2 : 4)
    entries.set(entry.name, {
      ...entry,
      bytes: new Uint8Array(file.subarray(start, end)),
    })
    start = end
  }
  return entries
}

/**
 * Runs the convolutions of a TensorFlow.js graph model, with `picture` in place of the node
 * named `start`. The result gives any later node by name, with its channels first.
 *
 * `resizes` has the factor of each resizing node, as the file fixes their sizes.
 */
export function embedTfjs(
  graph: Graph,
  files: ModelFiles,
  start: string,
  picture: Value,
  resizes: Readonly<Record<string, number>> = {}
) {
  const description: Description = JSON.parse(files.json.toString())
  const entries = entriesOf(description, files.weights)
  const nodes = new Map(description.modelTopology.node.map((node) => [node.name, node]))
  const values = new Map([[start, picture]])
  const entryOf = (name = '') => present(entries.get(name), `weights named ${name}`)

  /** Half floats stay so in the file. The runtime expands them when it loads the model. */
  function weights(name?: string) {
    const { shape, bytes, quantization } = entryOf(name)
    return quantization
      ? graph.cast(graph.constant(new Uint16Array(bytes.buffer), shape), TYPE.float)
      : graph.constant(singles(bytes), shape)
  }

  function windowOf({ attr }: Node, kernel: number) {
    const stride = Number(attr.strides?.list.i[1])
    const isPadded = atob(attr.padding?.s ?? '') === 'SAME'
    // Without its own padding, it follows a `Pad` of half the kernel.
    const pads = isPadded ? samePads(kernel, stride) : Array(4).fill(kernel >> 1)
    return { kernel_shape: [kernel, kernel], strides: [stride, stride], pads }
  }

  function convolution(node: Node, bias?: string) {
    const [source = '', kernel] = node.input
    return graph.op(
      'Conv',
      [
        named(source),
        graph.op('Transpose', [weights(kernel)], { perm: [3, 2, 0, 1] }),
        weights(bias),
      ],
      windowOf(node, present(entryOf(kernel).shape[0], 'kernel'))
    )
  }

  /** The node that made a value, past any that only lay it out for the next. */
  function makerOf(name: string): Node {
    const node = present(nodes.get(name), name)
    const isLayout = ['Transpose', 'Pad', 'PadV2'].includes(node.op)
    return isLayout ? makerOf(node.input[0] ?? '') : node
  }

  function convert(node: Node): Value {
    const { name, op, input, attr } = node
    const [first = '', second = ''] = input
    switch (op) {
      case 'ConcatV2':
        return graph.op('Concat', input.slice(0, -1).map(named), { axis: 1 })
      case 'Neg':
      case 'Relu':
        return graph.op(op, [named(first)])
      case 'LeakyRelu':
        return graph.op(op, [named(first)], { alpha: { float: attr.alpha?.f ?? 0 } })
      case 'Add':
        return entries.has(second)
          ? convolution(makerOf(first), second)
          : graph.op(op, input.map(named))
      case '_FusedConv2D': {
        const result = convolution(node, input[2])
        return attr.fused_ops?.list.s.length === 2 ? graph.op('Relu', [result]) : result
      }
      case 'MaxPool': {
        const pooled = (part: string) => graph.op(op, [named(part)], windowOf(node, 3))
        if (!first.endsWith('/CRelu')) return pooled(first)
        // Pooling the parts and then joining them moves a quarter of the numbers.
        const parts = makerOf(first).input.slice(0, -1)
        return graph.op('Concat', parts.map(pooled), { axis: 1 })
      }
      case 'ResizeBilinear': {
        const factor = present(resizes[name], `factor for ${name}`)
        const scales = graph.floats([1, 1, factor, factor])
        return graph.op('Resize', [named(first), '', scales], { mode: 'linear' })
      }
      default:
        throw new Error(`Unknown operation ${op}`)
    }
  }

  function named(name: string): Value {
    const node = makerOf(name)
    const value = values.get(node.name) ?? convert(node)
    values.set(node.name, value)
    return value
  }

  return named
}
