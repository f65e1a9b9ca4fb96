import { COCO_CLASSES } from '../../../src/lib/detect/objects/categories'
import { embedTfjs } from '../convert/tfjs'
import { anchorRows } from '../convert/weights'
import { Graph } from '../onnx/graph'
import { packageFile } from '../packages'
import { BGR, finishDetector, view } from './pieces'

const COLOURS = {
  planes: BGR,
  mean: [103.53, 116.28, 123.675],
  spread: [57.375, 57.12, 58.395],
}
/** Each cell of a map has a logit for each class, and then these bins for each side. */
const [CLASSES, BINS] = [80, 11]
const MAPS = ['Add_29', 'Add_33', 'Add_37']
const RESIZES = { resize: 2, resize_1: 2, resize_2: 0.5, resize_3: 0.5 }

const nodeName = (name: string) => `PartitionedCall/${name}`

/**
 * NanoDet, with an anchor for each category in each cell. A row has the distances to the
 * left, top, right and bottom, in cells.
 */
function objects() {
  const graph = new Graph()
  const files = {
    json: packageFile('humanModels', 'models/nanodet.json'),
    weights: packageFile('humanModels', 'models/nanodet.bin'),
  }
  const resizes = Object.fromEntries(
    Object.entries(RESIZES).map(([name, factor]) => [
      nodeName(`${name}/ResizeBilinear`),
      factor,
    ])
  )
  const picture = view(graph, COLOURS, COLOURS.mean[0])
  const node = embedTfjs(graph, files, 'input_1', picture, resizes)
  const length = CLASSES + 4 * BINS
  const cells = graph.op(
    'Concat',
    MAPS.map((name) => anchorRows(graph, node(nodeName(name)), length)),
    { axis: 1 }
  )
  const logits = Object.values(COCO_CLASSES).map((classes) =>
    graph.op(
      'ReduceMax',
      [graph.op('Gather', [cells, graph.ints(classes)], { axis: 2 })],
      {
        axes: [2],
      }
    )
  )
  const bins = graph.reshape(graph.slice(cells, 2, CLASSES, length), [-1, BINS])
  const distances = graph.op('MatMul', [
    graph.op('Softmax', [bins], { axis: 1 }),
    graph.floats(Array.from({ length: BINS }, (_, bin) => bin)),
  ])
  const rows = graph.op('Tile', [
    graph.reshape(distances, [-1, 4]),
    graph.ints([1, logits.length]),
  ])
  return finishDetector(
    graph,
    graph.reshape(rows, [1, -1, 4]),
    graph.op('Concat', logits, { axis: 2 })
  )
}

export const objectGraphs = { objects }
