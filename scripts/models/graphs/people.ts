import { embedTflite } from '../convert/tflite'
import { Graph, type Value } from '../onnx/graph'
import { TYPE } from '../onnx/network'
import { packageFile } from '../packages'
import { RGB, view } from './pieces'

const COLOURS = { planes: RGB, mean: [0], spread: [255] }

const asBytes = (graph: Graph, chances: Value) =>
  graph.cast(graph.op('Mul', [chances, graph.float(255)]), TYPE.uint8)

/** For each cell of a `grid` over the view, the chance from 0 to 255 that a person is there. */
function people() {
  const graph = new Graph()
  const file = packageFile('selfieSegmentation', 'selfie_segmentation.tflite')
  const picture = view(graph, COLOURS)
  const [chances = ''] = embedTflite(graph, file, picture)
  const grid = graph.input('grid', TYPE.int64, [4])
  const fitted = graph.op('Resize', [chances, '', '', grid], { mode: 'linear' })
  return graph.finish({ chances: asBytes(graph, fitted) })
}

/** For a square crop of one body: its landmarks, whether it is there, and its mask. */
function pose() {
  const graph = new Graph()
  const file = packageFile('pose', 'pose_landmark_full.tflite')
  const [landmarks = '', presence = '', logits = ''] = embedTflite(
    graph,
    file,
    view(graph, COLOURS)
  )
  return graph.finish({
    landmarks,
    presence,
    chances: asBytes(graph, graph.op('Sigmoid', [logits])),
  })
}

export const peopleGraphs = { people, pose }
