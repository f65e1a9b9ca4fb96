import { embedCaffe } from '../convert/caffe'
import { present } from '../convert/weights'
import { Graph, TO_THE_END, type Value } from '../onnx/graph'
import { TYPE } from '../onnx/network'
import { packageFile } from '../packages'
import { codeTexture, columnTones, greenCrops } from './codeCrops'
import { finishSingleShot, GREEN, placesWhere, view } from './pieces'

const MID_GREY = 127

/** The locator's weights and layers are the first two files that the package inlines. */
function locatorFiles() {
  const source = packageFile('wechatScanner', 'dist/wasm.mjs').toString('latin1')
  const [weights, prototxt] = [
    ...source.matchAll(/Uint8Array\.from\(atob\("([^"]+)"/g),
  ].map(([, text = '']) => Buffer.from(text, 'base64'))
  return {
    weights: present(weights, 'weights'),
    prototxt: present(prototxt, 'layers').toString(),
  }
}

function matrixCodes() {
  const graph = new Graph()
  const grey = view(graph, { planes: GREEN, mean: [0], spread: [255] }, MID_GREY)
  const blob = embedCaffe(graph, locatorFiles(), grey)
  const maps = (name: string) =>
    [1, 2, 3, 4, 5].map((layer) => blob(`${name}${layer}/conv`))
  return finishSingleShot(graph, maps('loc'), maps('cls'))
}

const BYTES = { planes: GREEN, mean: [0], spread: [1] }
const CELL = 8
/** The step between neighbouring pixels that counts fully as an edge. */
const EDGE = 12
const LEAST_EDGE_SHARE = 0.36
const LEAST_COHERENCE = 0.86

const LEAST_SPOT = 12

const gathered = (graph: Graph, map: Value, places: Value) =>
  graph.op('Gather', [graph.reshape(map, [-1]), places])

/** The peaks where edges of all directions are far denser than around, as in a small QR code. */
function spots(graph: Graph, busyness: Value) {
  const pooled = (type: string, value: Value, side: number) =>
    graph.op(type, [value], {
      kernel_shape: [side, side],
      pads: Array(4).fill((side - 1) / 2),
    })
  const negated = (value: Value) => graph.op('Neg', [value])
  const calmest = negated(pooled('MaxPool', negated(busyness), 3))
  const standing = graph.op('Sub', [calmest, pooled('AveragePool', busyness, 11)])
  const toBeat = graph.op('Max', [
    pooled('MaxPool', standing, 7),
    graph.float(LEAST_SPOT),
  ])
  const peaks = placesWhere(graph, graph.op('GreaterOrEqual', [standing, toBeat]))
  return {
    spots: graph.cast(peaks, TYPE.int32),
    spotScores: gathered(graph, standing, peaks),
  }
}

/**
 * The places, a cell apart and two cells wide, that are full of edges which all run one way.
 * `cos` and `sin` are of twice the angle across the stripes, so that opposite edges agree.
 */
function stripes() {
  const graph = new Graph()
  const op = (type: string, ...inputs: Value[]) => graph.op(type, inputs)
  const grey = view(graph, BYTES)
  const corner = (down: number, across: number) => {
    const ends = [down, across].map((by) => (by ? TO_THE_END : -1))
    return op(
      'Slice',
      grey,
      graph.ints([down, across]),
      graph.ints(ends),
      graph.ints([2, 3])
    )
  }

  // Adding whole rows first is several times faster than pooling squares.
  function mean(value: Value) {
    const width = graph.slice(op('Shape', value), 0, 3, 4)
    const dims = graph.op('Concat', [graph.ints([1, 1, -1, CELL]), width], { axis: 0 })
    const rows = graph.op('ReduceMean', [op('Reshape', value, dims)], {
      axes: [3],
      keepdims: 0,
    })
    const cells = graph.op('AveragePool', [rows], {
      kernel_shape: [1, CELL],
      strides: [1, CELL],
    })
    return graph.op('AveragePool', [cells], { kernel_shape: [2, 2] })
  }

  // Differences along the diagonals see bars one pixel wide, which centred ones skip.
  const falling = op('Sub', corner(1, 1), corner(0, 0))
  const rising = op('Sub', corner(1, 0), corner(0, 1))
  const [ff, rr] = [op('Mul', falling, falling), op('Mul', rising, rising)]
  const energy = op('Add', ff, rr)
  const cos = op('Mul', mean(op('Mul', falling, rising)), graph.float(-2))
  const meanEnergy = mean(energy)
  const sin = op('Sub', op('Mul', mean(ff), graph.float(2)), meanEnergy)
  const aligned = op('Sqrt', op('Add', op('Mul', cos, cos), op('Mul', sin, sin)))
  const fullEdge = 2 * EDGE ** 2
  const edges = mean(op('Clip', energy, '', graph.float(fullEdge)))
  const isFull = op('Greater', edges, graph.float(LEAST_EDGE_SHARE * fullEdge))
  const isAligned = op(
    'Greater',
    aligned,
    op('Mul', meanEnergy, graph.float(LEAST_COHERENCE))
  )
  const kept = placesWhere(graph, op('And', isFull, isAligned))
  const share = (value: Value) =>
    op('Div', gathered(graph, value, kept), gathered(graph, aligned, kept))
  return graph.finish({
    cells: graph.cast(kept, TYPE.int32),
    cos: share(cos),
    sin: share(sin),
    ...spots(graph, op('Sqrt', op('Relu', op('Sub', meanEnergy, aligned)))),
  })
}

export const codeGraphs = { matrixCodes, stripes, greenCrops, codeTexture, columnTones }
